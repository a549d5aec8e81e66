import { useState, type ReactElement } from 'react';
import { messageOf } from '@/db/storage-error';
import { pickFile } from '@/services/files/pick-file';
import { Button, type ButtonProps } from '@/ui/button';
import { Notice } from '@/ui/notice';
import { planMerge } from './merge';
import { readBackup } from './read-backup';
import { ImportSheet, type Preview } from './import-sheet';

interface State {
  busy?: boolean;
  failure?: string;
  preview?: Preview;
}

/** Opens a backup or a shared build. */
export function ImportButton({ kind = 'tonal' }: Pick<ButtonProps, 'kind'>): ReactElement {
  const [{ busy, failure, preview }, setState] = useState<State>({});

  async function open(): Promise<void> {
    setState({ busy: true });
    try {
      const file = await pickFile();
      if (!file) return setState({});
      const backup = readBackup(file.text);
      const merge = planMerge(backup);
      setState({ preview: { fileName: file.name, savedAt: backup.savedAt, merge } });
    } catch (error) {
      setState({ failure: messageOf(error) });
    }
  }

  return (
    <>
      {failure ? <Notice tone="danger" title="Nothing was imported" text={failure} /> : null}
      <Button
        kind={kind}
        icon="tray-arrow-down"
        label="Import a backup or build"
        loading={busy}
        onPress={open}
      />
      {preview && <ImportSheet {...preview} onClose={() => setState({})} />}
    </>
  );
}

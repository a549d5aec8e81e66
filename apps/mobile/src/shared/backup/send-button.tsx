import { useState, type ReactElement } from 'react';
import { messageOf } from '@/db/storage-error';
import type { OutgoingFile } from '@/services/files/outgoing-file';
import { shareFile } from '@/services/files/share-file';
import { Button, type ButtonProps } from '@/ui/button';
import { Notice } from '@/ui/notice';

interface Props extends Omit<ButtonProps, 'onPress' | 'loading'> {
  write: () => OutgoingFile | Promise<OutgoingFile>;
}

/** Hands a file to the share sheet, or downloads it in a browser. */
export function SendButton({ write, ...button }: Props): ReactElement {
  const [{ busy, failure }, setState] = useState<{ busy?: boolean; failure?: string }>({});

  async function send(): Promise<void> {
    setState({ busy: true });
    try {
      await shareFile(await write());
      setState({});
    } catch (error) {
      setState({ failure: messageOf(error) });
    }
  }

  return (
    <>
      {failure ? <Notice tone="danger" title="No file was made" text={failure} /> : null}
      <Button {...button} loading={busy} onPress={send} />
    </>
  );
}

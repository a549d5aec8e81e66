import { useState, type ReactElement } from 'react';
import { messageOf } from '@/db/storage-error';
import { fileName, type OutgoingFile } from '@/services/files/outgoing-file';
import { SHARE_VERB, shareFile } from '@/services/files/share-file';
import { printFile } from '@/services/pdf/print';
import { Button } from '@/ui/button';
import { Row } from '@/ui/layout';
import { Notice } from '@/ui/notice';

interface Props {
  /** Becomes the file's name. */
  name: string;
  /** Should `import()` the code that draws it. */
  write: () => Promise<Uint8Array>;
  disabled?: boolean;
}

type Send = (file: OutgoingFile) => Promise<void>;

/** Share and Print on a phone, and Download in a browser. */
export function PdfButtons({ name, write, disabled }: Props): ReactElement {
  const [busy, setBusy] = useState<string>();
  const [failure, setFailure] = useState<string>();

  async function deliver(label: string, send: Send): Promise<void> {
    setBusy(label);
    setFailure(undefined);
    try {
      const content = await write();
      await send({
        name: fileName(name, 'pdf'),
        content,
        mimeType: 'application/pdf',
        uti: 'com.adobe.pdf',
      });
    } catch (error) {
      setFailure(messageOf(error));
    } finally {
      setBusy(undefined);
    }
  }

  const control = (label: string, send: Send) => ({
    label,
    loading: busy === label,
    disabled: disabled || busy !== undefined,
    onPress: () => void deliver(label, send),
  });
  return (
    <>
      {failure ? (
        <Notice tone="danger" title="The PDF was not sent. Try again." text={failure} />
      ) : null}
      <Row>
        {printFile && <Button grow kind="tonal" icon="printer" {...control('Print', printFile)} />}
        <Button grow icon="file-pdf-box" {...control(`${SHARE_VERB} PDF`, shareFile)} />
      </Row>
    </>
  );
}

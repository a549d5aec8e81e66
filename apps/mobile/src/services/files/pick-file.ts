import { MAX_JSON_BYTES, TOO_LARGE_MESSAGE } from '@archery/core/input';
import { getDocumentAsync } from 'expo-document-picker';
import { discardPicked, readPicked } from './picked';

interface PickedFile {
  name: string;
  text: string;
}

function decode(bytes: ArrayBuffer): string {
  try {
    return new TextDecoder('utf-8', { fatal: true }).decode(bytes);
  } catch {
    throw new Error('The file is not UTF-8 text. If it is an edited backup, save it as UTF-8.');
  }
}

/** Resolves to nothing if the archer closes the picker. */
export async function pickFile(): Promise<PickedFile | undefined> {
  // Any type: mail and chat apps often hand on a JSON file as plain bytes.
  const { assets } = await getDocumentAsync({ base64: false });
  const asset = assets?.[0];
  if (!asset) return undefined;
  try {
    if ((asset.size ?? 0) > MAX_JSON_BYTES) throw new Error(TOO_LARGE_MESSAGE);
    return { name: asset.name, text: decode(await readPicked(asset)) };
  } finally {
    discardPicked(asset);
  }
}

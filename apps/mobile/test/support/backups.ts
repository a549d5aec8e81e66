import { finish } from '@archery/core/input';
import { getDocumentAsync } from 'expo-document-picker';
import { File, Paths } from 'expo-file-system';
import { shareAsync } from 'expo-sharing';
import { commit } from '@/db/store';
import { readingBackup } from '@/shared/backup/read-backup';
import { makingChanges, previewing } from '@/shared/backup/restore';
import { aBow, aBuild } from './records';

export const uuid = (number) => `00000000-0000-4000-8000-${String(number).padStart(12, '0')}`;

export const BOW = aBow({ id: uuid(0) });
export const numberedBuild = (number, changes) =>
  aBuild({ id: uuid(number), bowId: BOW.id, name: `Arrow ${number}`, ...changes });
export const manyBuilds = (count) => Array.from({ length: count }, (_, i) => numberedBuild(i + 1));

export const sightOf = ({ id, updatedAt }, changes) => ({
  id,
  updatedAt,
  sightToPegIn: 30,
  peepHeightIn: 3.5,
  pinsYd: [20, 30],
  marks: [{ yd: 40, markIn: 0.32 }],
  ...changes,
});

export const fileText = (members) =>
  JSON.stringify({ app: 'archery-ballistics', format: 2, profile: {}, bows: [BOW], ...members });

export const readBackup = (text) => finish(readingBackup(text));
export const previewOf = (text) => finish(previewing(text));

/** Imports a file, with one choice for all of its differences or a function that makes each. */
export const restore = (text, keep = 'mine') =>
  commit(finish(makingChanges(previewOf(text), typeof keep === 'string' ? () => keep : keep)));

// These two need the test file to mock expo-document-picker and expo-sharing.

/** What the archer will choose in the picker next. Returns the picker's copy of it. */
export function willPick(text, size = text.length) {
  const file = new File(Paths.cache, 'picked.json');
  file.write(text);
  getDocumentAsync.mockResolvedValueOnce({ assets: [{ name: 'old.json', uri: file.uri, size }] });
  return file;
}

export const lastShared = () => new File(shareAsync.mock.lastCall[0]);

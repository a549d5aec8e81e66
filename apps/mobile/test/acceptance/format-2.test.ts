// The fixtures are a made-up library, as format 2's own code wrote it. They never change.
import { copyFileSync, readFileSync } from 'node:fs';
import { join } from 'node:path';
import { openStore } from '@/db/store';
import { launch, press, screen } from '../support/app';
import { previewOf, readBackup, restore } from '../support/backups';
import { contents, databasePath } from '../support/database-file';

const fixture = (name) => join(__dirname, '../fixtures', name);
const BACKUP = readFileSync(fixture('format-2.json'), 'utf8');
const { bows, builds, sights, ends, ownShafts, ownParts, aiResults } = JSON.parse(BACKUP);

function expectWhole() {
  const lists = {
    bows,
    builds,
    sights,
    ends,
    own_shafts: ownShafts,
    own_parts: ownParts,
    ai_results: aiResults,
  };
  expect(Object.values(lists).map(({ length }) => length)).toEqual([4, 5, 4, 2, 1, 1, 2]);
  expect(contents()).toMatchObject(lists);
}

test('a database of format 2 opens whole, with its unsaved edit', async () => {
  copyFileSync(fixture('format-2.sqlite'), databasePath());
  await launch();
  expectWhole();
  expect(previewOf(BACKUP).differences).toEqual([]);
  await press(/Unsaved changes to Olympic recurve/);
  expect(screen.getByLabelText('Draw weight (lb)')).toHaveDisplayValue('42');
});

test('a backup of format 2 restores whole', async () => {
  expect(readBackup(BACKUP).ignored).toEqual([]);
  await openStore();
  await restore(BACKUP);
  await openStore();
  expectWhole();
});

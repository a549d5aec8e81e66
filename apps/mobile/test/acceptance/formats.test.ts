// The fixtures are a made-up library, as format 1's own code wrote it. They never change.
import { copyFileSync, readFileSync } from 'node:fs';
import { join } from 'node:path';
import { contact } from '@/db/contact';
import { profile } from '@/db/profile';
import { commit, openStore } from '@/db/store';
import { backupText, wholeLibrary } from '@/shared/backup/backup';
import { planMerge } from '@/shared/backup/merge';
import { readBackup } from '@/shared/backup/read-backup';
import { rescueLibrary } from '@/shared/backup/rescue';
import { launch, press, screen } from '../support/app';
import { contents, databasePath } from '../support/database-file';
import { disk } from '../support/disk';

const fixture = (name) => join(__dirname, '../fixtures', name);
const BACKUP = readFileSync(fixture('format-1.json'), 'utf8');
const { bows, builds, sights, aiResults } = JSON.parse(BACKUP);

const installDatabase = () => copyFileSync(fixture('format-1.sqlite'), databasePath());

function expectWhole() {
  const stored = contents();
  const lists = [stored.bows, stored.builds, stored.sights, stored.ai_results];
  expect(lists).toEqual([bows, builds, sights, aiResults]);
  expect(lists.map(({ length }) => length)).toEqual([2, 3, 2, 2]);
  expect(profile.get().units).toBe('metric');
  expect(contact.get().email).toBe('archer@example.com');
}

test('a database of format 1 opens whole, with its settings and its unsaved edit', async () => {
  installDatabase();
  await launch();
  expectWhole();
  expect(contact.get().marketingOptIn).toBe(true);
  for (const { name } of builds) expect(screen.getByText(name)).toBeOnTheScreen();
  await press(/^Continue editing/);
  expect(screen.getByLabelText('Point (gr)')).toHaveDisplayValue('125');
  expect(screen.getByLabelText('Nock (gr)')).toHaveDisplayValue('9..');
});

test('a backup of format 1 restores whole', async () => {
  await openStore();
  await commit(planMerge(readBackup(BACKUP)).changes);
  await openStore();
  expectWhole();
});

test('keys that it does not know, at any depth, and their order make no difference', () => {
  const altered = JSON.stringify(JSON.parse(BACKUP), (key, value) =>
    value?.constructor === Object && key !== 'partNames'
      ? Object.fromEntries([...Object.entries(value), ['colour', 'red']].reverse())
      : value,
  );
  expect(altered).toContain('"colour"');
  expect(readBackup(altered)).toEqual(readBackup(BACKUP));
});

test('a rescue of that database finds all that its backup holds', async () => {
  installDatabase();
  expect(await rescueLibrary()).toEqual({ bows, builds, sights, aiResults, unreadable: [] });
});

test('a backup of that database holds what the frozen backup does, and nothing more', async () => {
  installDatabase();
  await openStore();
  const written = JSON.parse(backupText(wholeLibrary()));
  expect(written).toMatchObject({ ...JSON.parse(BACKUP), format: 2, savedAt: written.savedAt });
});

test('a new database has the schema of an upgraded one, so no released migration has changed', async () => {
  const schema = async () => {
    await openStore();
    const { rows } = await disk.database.execute('SELECT sql FROM sqlite_schema ORDER BY name');
    return rows.map(({ sql }) => sql?.replace(/\s+/g, ' '));
  };
  const fresh = await schema();
  installDatabase();
  expect(await schema()).toEqual(fresh);
});

import { readFileSync } from 'node:fs';
import { join } from 'node:path';
import { PGlite } from '@electric-sql/pglite';
import { generateDrizzleJson, generateMigration } from 'drizzle-kit/api';
import { drizzle } from 'drizzle-orm/pglite';
import { afterFile, serve } from '../../test/harness';
import { reportLines } from '../ai/reports';
import snapshot from './generated/snapshot.json';
import { migrate } from './migrate';
import { optedInCsv } from './profiles';
import * as schema from './schema';

const FORMAT_1 = readFileSync(join(__dirname, '../../test/fixtures/format-1.sql'), 'utf8');

let client, db;
beforeAll(async () => {
  client = await PGlite.create();
  db = drizzle(client);
  afterFile(() => client.close());
});

const rows = async (query) => (await client.query(query)).rows;
const startFrom = (script) =>
  client.exec(`drop schema public cascade; create schema public; ${script}`);

/** Each column, constraint and index, as PostgreSQL itself describes it. */
async function structure() {
  const found = await rows(`
    select table_name::text as owner,
      concat_ws(' ', column_name, udt_name, character_maximum_length, is_nullable, column_default) as part
      from information_schema.columns where table_schema = 'public'
    union all select conrelid::regclass::text, conname || ' ' || pg_get_constraintdef(oid)
      from pg_constraint where connamespace = 'public'::regnamespace
    union all select tablename::text, indexdef from pg_indexes where schemaname = 'public'`);
  return found
    .filter(({ owner }) => owner !== 'migrations')
    .map(({ owner, part }) => `${owner}: ${part}`)
    .sort();
}

test('the next migration will be generated from the present schema', async () => {
  expect(await generateMigration(snapshot, generateDrizzleJson(schema))).toEqual([]);
});

test.each([
  ['an empty database', ''],
  ['a format 1 database', FORMAT_1],
])('the migrations bring %s to just what the schema declares', async (_, script) => {
  const statements = await generateMigration(generateDrizzleJson({}), generateDrizzleJson(schema));
  await startFrom(statements.join('\n'));
  const declared = await structure();
  expect(declared).toContainEqual(expect.stringMatching(/^seats: .*installs.*ON DELETE CASCADE/));

  await startFrom(script);
  await db.transaction(migrate);
  expect(await structure()).toEqual(declared);
});

test('a format 1 database opens whole, and its installs are still known', async () => {
  await startFrom(FORMAT_1);
  const tables = await rows(`select tablename from pg_tables
    where schemaname = 'public' and tablename <> 'migrations'`);
  const contents = () =>
    Promise.all(tables.map(({ tablename }) => rows(`select * from ${tablename} order by 1`)));
  const before = await contents();
  expect(before.filter(({ length }) => length > 0)).toHaveLength(9);

  await db.transaction(migrate);
  expect(await contents()).toMatchObject(before);
  expect(await optedInCsv(db)).toContain('archer@example.com,2027-01-01T00:00:00.000Z');
  expect(JSON.parse(await reportLines(db))).toMatchObject({ note: 'Flèche "two"' });
  const server = await serve({ db, transaction: (work) => db.transaction(work) });
  expect(await server.install('00000000-0000-4000-8000-000000000001').entitlement()).toMatchObject({
    subscription: { store: 'simulated', term: 'yearly' },
  });
});

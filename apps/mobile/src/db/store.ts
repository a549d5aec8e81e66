import { create } from 'zustand';
import { connect, transact } from './connection';
import { deleteDependants } from './deletion';
import { migrate } from './migrate';
import { KINDS, type TableName } from './records/kinds';
import { readRecords, writeRows, type Write } from './rows';

type Tables = Record<TableName, ReadonlyMap<string, unknown>>;

/** One write. `next` gets the record as it stands when the write runs; undefined deletes it. */
export interface Change {
  table: TableName;
  id: string;
  next: (current: unknown) => unknown;
}

const emptyTables = (): Tables =>
  Object.fromEntries(KINDS.map(({ table }) => [table, new Map()])) as unknown as Tables;

/** The committed contents of the database. Screens read this, and never wait for a query. */
export const useTables = create<Tables>(emptyTables);

const publish = (tables: Partial<Tables>): void => useTables.setState(tables);

async function open(): Promise<void> {
  const tables = emptyTables();
  await connect(async (sql) => {
    await migrate(sql);
    // Asked for together, so that SQLite reads one table while the last is being checked.
    await Promise.all(
      KINDS.map(async ({ table }) => (tables[table] = await readRecords(sql, table))),
    );
  });
  publish(tables);
}

let early: Promise<void> | undefined;

/** Starts the next `openStore` now, so that SQLite works while the router sets itself up. */
export function openStoreEarly(): void {
  early = open();
  early.catch(() => undefined);
}

/** Rejects with a `StorageError`, and then has written nothing. */
export function openStore(): Promise<void> {
  const opening = early ?? open();
  early = undefined;
  return opening;
}

/**
 * Stores all of `changes` or none. Screens see them only once they are on disk. A deletion takes with
 * it whatever the kinds say.
 */
export function commit(changes: Change[]): Promise<void> {
  return transact(async (sql) => {
    const changed: Partial<Record<TableName, Map<string, unknown>>> = {};
    const copyOf = (table: TableName): Map<string, unknown> =>
      (changed[table] ??= new Map(useTables.getState()[table]));

    const writes: Write[] = [];
    for (const { table, id, next } of changes) {
      const current = (changed[table] ?? useTables.getState()[table]).get(id);
      const record = next(current);
      if (record === current) continue;
      if (record === undefined) copyOf(table).delete(id);
      else copyOf(table).set(id, record);
      writes.push({ table, id, record });
    }
    await writeRows(sql, writes);
    await deleteDependants(sql, writes, copyOf);
    return changed;
  }, publish);
}

export function wipeStore(): Promise<void> {
  return transact(async (sql) => {
    for (const { table } of [...KINDS].reverse()) await sql.execute(`DELETE FROM ${table}`);
    return emptyTables();
  }, publish);
}

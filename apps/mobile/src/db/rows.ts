import type { Sql } from './connection';
import { kindIn, type TableName } from './records/kinds';
import type { Fields } from './records/read';
import { messageOf, StorageError } from './storage-error';

/** A record to store or, without one, a row to delete. */
export interface Write {
  table: TableName;
  id: string;
  record: unknown;
}

/** Each statement is a round trip to another thread. SQLite allows 32,766 parameters in one. */
const ROWS_PER_STATEMENT = 500;

/** Both reading and writing pass through this, so the app never stores what it would not open. */
function assertSound({ table, id, record }: Write): void {
  if (typeof record !== 'object' || record === null) throw new Error('It is not a record.');
  const fields = record as Fields;
  const { omitsId, problems } = kindIn(table);
  if (!omitsId && fields.id !== id) throw new Error('It is stored under another id.');
  const problem = problems?.(fields)[0];
  if (problem) throw new Error(problem.message);
}

export async function readRecords(sql: Sql, table: TableName): Promise<Map<string, unknown>> {
  const { rows } = await sql.execute(`SELECT id, record FROM ${table} ORDER BY rowid`);
  const records = new Map<string, unknown>();
  for (const row of rows) {
    const id = String(row.id);
    try {
      const record: unknown = JSON.parse(String(row.record));
      assertSound({ table, id, record });
      records.set(id, record);
    } catch (error) {
      throw new StorageError('damaged', `Row ${id} of ${table}: ${messageOf(error)}`);
    }
  }
  return records;
}

const isDeletion = (write: Write): boolean => write.record === undefined;

/** Neighbouring writes that one statement can do. */
function batches(writes: Write[]): Write[][] {
  const all: Write[][] = [];
  for (const write of writes) {
    const batch = all.at(-1);
    const first = batch?.[0];
    const isAlike = first?.table === write.table && isDeletion(first) === isDeletion(write);
    if (batch && isAlike && batch.length < ROWS_PER_STATEMENT) batch.push(write);
    else all.push([write]);
  }
  return all;
}

/** Does `writes` in their order. */
export async function writeRows(sql: Sql, writes: Write[]): Promise<void> {
  for (const batch of batches(writes)) {
    const { table, record } = batch[0]!;
    const marks = (mark: string): string => batch.map(() => mark).join();
    if (record === undefined) {
      const ids = batch.map(({ id }) => id);
      await sql.execute(`DELETE FROM ${table} WHERE id IN (${marks('?')})`, ids);
    } else {
      batch.forEach(assertSound);
      // Not REPLACE, which deletes the row first and its children with it.
      await sql.execute(
        `INSERT INTO ${table} (id, record) VALUES ${marks('(?, ?)')}
         ON CONFLICT (id) DO UPDATE SET record = excluded.record`,
        batch.flatMap((write) => [write.id, JSON.stringify(write.record)]),
      );
    }
  }
}

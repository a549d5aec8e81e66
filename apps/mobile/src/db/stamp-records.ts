import type { Sql } from './connection';
import type { Dated } from './records/kind';
import { kindIn } from './records/kinds';
import { readRecords, writeRows } from './rows';

/** Ties each stored measurement that names no setup to its record as it stands. */
export async function stampRecords(sql: Sql): Promise<void> {
  const tables = new Map<string, Map<string, unknown>>();
  const find = (table: string, id: string): Dated => tables.get(table)?.get(id) as Dated;
  for (const table of ['bows', 'builds', 'sights'] as const) {
    const records = await readRecords(sql, table);
    tables.set(table, records);
    const { stamped } = kindIn(table);
    if (!stamped) continue;
    records.forEach((record, id) => records.set(id, stamped(record as Dated, find)));
    await writeRows(
      sql,
      [...records].map(([id, record]) => ({ table, id, record })),
    );
  }
}

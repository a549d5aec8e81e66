import { inspect, type Sql } from './connection';
import type { TableName } from './records/kinds';

/** Far more rows than a run of damaged pages would hold. */
const MAX_MISSES = 2000;

/** Row by row, so that a damaged page loses only its own. */
async function readAround(sql: Sql, table: TableName): Promise<string[]> {
  const texts: string[] = [];
  for (let from = 1, misses = 0; misses < MAX_MISSES; from++) {
    try {
      const { rows } = await sql.execute(
        `SELECT rowid AS at, record FROM ${table} WHERE rowid >= ? ORDER BY rowid LIMIT 1`,
        [from],
      );
      if (!rows[0]) break;
      texts.push(String(rows[0].record));
      from = Math.max(from, Number(rows[0].at));
      misses = 0;
    } catch {
      misses++;
    }
  }
  return texts;
}

/** The text of each row that can still be read from a database that would not open. */
export function salvageRows(table: TableName): Promise<string[]> {
  return inspect(async (sql) => {
    // Lets SQLite read a file that is shorter than its header says. `inspect` still bars writes.
    await sql.execute('PRAGMA writable_schema = ON');
    return readAround(sql, table);
  });
}

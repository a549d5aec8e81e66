import type { Dated } from '@/db/records/kind';
import { travellingKinds } from '@/db/records/kinds';
import type { ListName, StoredKind, TableName, TravellingKind } from '@/db/records/kinds';
import { fieldOf, isRecord } from '@/db/records/read';
import { useTables } from '@/db/store';

/** A file's records, by kind. */
export type Lists<Entry = Dated> = Record<ListName, Entry[]>;

/** A list for each kind that travels. Those that others refer to are made first. */
export function listsOf<Entry>(make: (kind: TravellingKind) => Entry[]): Lists<Entry> {
  const entries = travellingKinds().map((kind) => [kind.travel.list, make(kind)]);
  return Object.fromEntries(entries) as Lists<Entry>;
}

export function storedIn(table: TableName): ReadonlyMap<string, Dated> {
  return useTables.getState()[table] as ReadonlyMap<string, Dated>;
}

/** What a file holds of stored rows. One that is no record stays, for the reader to report. */
export function portable<Row>({ travel }: TravellingKind, rows: Row[]): (Row | Dated)[] {
  return rows.flatMap<Row | Dated>((row) =>
    travel.portable && isRecord(row) ? (travel.portable(row as Row & Dated) ?? []) : [row],
  );
}

/** The records that `record` refers to, less any optional one that it leaves out. */
export function referencesOf(
  { references = [] }: StoredKind,
  record: unknown,
): { field: string; to: TableName; id: string }[] {
  return references.flatMap(({ field, to }) => {
    const id = fieldOf(record, field);
    return typeof id === 'string' ? [{ field, to, id }] : [];
  });
}

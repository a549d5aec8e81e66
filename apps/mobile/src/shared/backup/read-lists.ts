import { InputError } from '@archery/core';
import { present } from '@archery/core/words';
import { MAX_NAME_LENGTH } from '@/db/records';
import type { Dated } from '@/db/records/kind';
import { kindIn, type ListName, type TableName, type TravellingKind } from '@/db/records/kinds';
import { isRecord, refuse } from '@/db/records/read';
import { listsOf, referencesOf, type Lists } from './lists';
import { nameOf } from './words';

/** Hears of each entry that cannot be restored. If it returns, the entry is left out. */
type OnFault = (message: string, entry: unknown) => void;

/** A cause can quote the value at fault, which may be huge. */
const MAX_CAUSE_LENGTH = 300;

/** Reads each list's entries, and checks what they refer to. */
export function readLists(file: Partial<Record<ListName, unknown>>, onFault: OnFault): Lists {
  const sound = new Map<TableName, Map<string, Dated>>();
  const find = (table: TableName, id: string): Dated | undefined => sound.get(table)?.get(id);

  function read(kind: TravellingKind, entry: unknown): Dated {
    if (!isRecord(entry)) refuse('', 'This must be an object.');
    const record = kind.travel.read(entry);
    if (find(kind.table, record.id)) refuse('id', 'An earlier one in the file has the same id.');
    for (const { field, to, id } of referencesOf(kind, record)) {
      if (!find(to, id)) refuse(field, `Its ${kindIn(to).travel?.noun} is not in the file.`);
    }
    return record;
  }

  function quotedName(kind: TravellingKind, entry: unknown): string {
    const name = nameOf(kind, entry, find).slice(0, MAX_NAME_LENGTH);
    return name && `${kind.travel.nameField ? '' : 'of '}“${name}”`;
  }

  return listsOf((kind) => {
    const { list, noun } = kind.travel;
    const entries = file[list] ?? [];
    if (!Array.isArray(entries)) refuse(list, 'This must be a list.');
    const records = new Map<string, Dated>();
    sound.set(kind.table, records);
    entries.forEach((entry, index) => {
      try {
        const record = read(kind, entry);
        records.set(record.id, record);
      } catch (error) {
        if (!(error instanceof InputError)) throw error;
        const place = present([`In ${noun} ${index + 1} of ${entries.length}`, quotedName(kind, entry)]);
        onFault(`${place.join(', ')}: ${error.message.slice(0, MAX_CAUSE_LENGTH)}`, entry);
      }
    });
    return [...records.values()];
  });
}

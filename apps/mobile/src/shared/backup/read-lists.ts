import { InputError } from '@archery/core';
import type { Steps } from '@archery/core/input';
import { present } from '@archery/core/words';
import { MAX_NAME_LENGTH } from '@/db/records';
import type { Dated, Find } from '@/db/records/kind';
import { kindIn, travellingKinds, type ListName, type TravellingKind } from '@/db/records/kinds';
import { isRecord, refuse } from '@/db/records/read';
import { listsOf, referencesOf, type Lists } from './lists';
import { droppedKeys } from './same';
import { nameOf } from './words';

interface Reading {
  /** Its measurements may not say what they were taken on, as in format 1. */
  needsStamps: boolean;
  /** Hears of each entry that cannot be restored. If it returns, the entry is left out. */
  onFault: (message: string, entry: unknown) => void;
  onIgnored?: (path: string) => void;
}

/** A cause can quote the value at fault, which may be huge. */
const MAX_CAUSE_LENGTH = 300;

/** Reads each list's entries, and checks what they refer to. */
export function* readingLists(
  file: Partial<Record<ListName, unknown>>,
  { needsStamps, onFault, onIgnored }: Reading,
): Steps<Lists> {
  const sound = new Map<string, Map<string, Dated>>();
  const find: Find = (table, id) => sound.get(table)?.get(id);

  function read(kind: TravellingKind, entry: unknown): Dated {
    if (!isRecord(entry)) refuse('', 'This must be an object.');
    const record = kind.travel.read(entry);
    if (find(kind.table, record.id)) refuse('id', 'An earlier one in the file has the same id.');
    for (const { field, to, id } of referencesOf(kind, record)) {
      if (!find(to, id)) refuse(field, `Its ${kindIn(to).travel?.noun} is not in the file.`);
    }
    for (const path of droppedKeys(entry, record)) onIgnored?.(`${kind.travel.list}.${path}`);
    return needsStamps && kind.stamped ? kind.stamped(record, find) : record;
  }

  function quotedName(kind: TravellingKind, entry: unknown): string {
    const name = nameOf(kind, entry, find).slice(0, MAX_NAME_LENGTH);
    return name && `${kind.travel.nameField ? '' : 'of '}“${name}”`;
  }

  const lists = listsOf<unknown>(({ travel: { list } }) => {
    const entries = file[list] ?? [];
    return Array.isArray(entries) ? entries : refuse(list, 'This must be a list.');
  });
  const total = Object.values(lists).reduce((sum, { length }) => sum + length, 0);
  let done = 0;
  for (const kind of travellingKinds()) {
    const { list, noun } = kind.travel;
    const entries = lists[list];
    const records = new Map<string, Dated>();
    sound.set(kind.table, records);
    for (const [index, entry] of entries.entries()) {
      yield done++ / total;
      try {
        const record = read(kind, entry);
        records.set(record.id, record);
      } catch (error) {
        if (!(error instanceof InputError)) throw error;
        const place = present([
          `In ${noun} ${index + 1} of ${entries.length}`,
          quotedName(kind, entry),
        ]);
        onFault(`${place.join(', ')}: ${error.message.slice(0, MAX_CAUSE_LENGTH)}`, entry);
      }
    }
  }
  return listsOf(({ table }) => [...sound.get(table)!.values()]);
}

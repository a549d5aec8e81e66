import { travellingKinds } from '@/db/records/kinds';
import { salvageRows } from '@/db/salvage';
import type { Backup } from './backup';
import { portable, type Lists } from './lists';
import { readingLists } from './read-lists';
import { inSlices } from './slices';

/** A restore ignores `unreadable`, from which a person may still copy figures. */
export interface Rescue extends Backup {
  unreadable: { problem: string; entry: unknown }[];
}

function parsedIfPossible(text: string): unknown {
  try {
    return JSON.parse(text);
  } catch {
    return text;
  }
}

/** A backup of whatever is sound in a database that would not open. */
export async function rescueLibrary(): Promise<Rescue> {
  const found: Partial<Lists<unknown>> = {};
  for (const kind of travellingKinds()) {
    const rows = await salvageRows(kind.table);
    found[kind.travel.list] = portable(kind, rows.map(parsedIfPossible));
  }
  const unreadable: Rescue['unreadable'] = [];
  const lists = await inSlices(
    readingLists(found, {
      needsStamps: true,
      onFault: (problem, entry) => unreadable.push({ problem, entry }),
    }),
  );
  return { ...lists, unreadable };
}

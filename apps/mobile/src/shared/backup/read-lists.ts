import { InputError } from '@archery/core';
import { present } from '@archery/core/words';
import { MAX_NAME_LENGTH, type BuildRecord } from '@/db/records';
import type { ListName, Lists } from './backup';
import { isRecord, refuse, type Fields } from './loose-json';
import { readAiResult, readBow, readBuild, readSight } from './read-record';
import { NOUNS } from './words';

/** Hears of each entry that cannot be restored. If it returns, the entry is left out. */
type OnFault = (message: string, entry: unknown) => void;

/** A cause can quote the value at fault, which may be huge. */
const MAX_CAUSE_LENGTH = 300;

const quoted = (name: unknown): string =>
  typeof name === 'string' && name ? `“${name.slice(0, MAX_NAME_LENGTH)}”` : '';

/** Reads each list's entries, and checks what they refer to. */
export function readLists(file: Partial<Record<ListName, unknown>>, onFault: OnFault): Lists {
  let builds = new Map<unknown, BuildRecord>();

  /** Its own name, or else its build's. */
  function nameOf(entry: unknown): string {
    if (!isRecord(entry)) return '';
    const owner = builds.get(entry.buildId ?? entry.id);
    return quoted(entry.name) || (owner ? `of ${quoted(owner.name)}` : '');
  }

  function read<T extends { id: string }>(
    list: ListName,
    readEntry: (entry: Fields) => T,
    parent?: { key: keyof T & string; noun: string; among: Map<unknown, unknown> },
  ): Map<unknown, T> {
    const entries = file[list] ?? [];
    if (!Array.isArray(entries)) refuse(list, 'This must be a list.');
    const records = new Map<unknown, T>();
    entries.forEach((entry, index) => {
      try {
        const record = isRecord(entry) ? readEntry(entry) : refuse('', 'This must be an object.');
        if (records.has(record.id)) refuse('id', 'An earlier one in the file has the same id.');
        if (parent && !parent.among.has(record[parent.key])) {
          refuse(parent.key, `Its ${parent.noun} is not in the file.`);
        }
        records.set(record.id, record);
      } catch (error) {
        if (!(error instanceof InputError)) throw error;
        const place = present([
          `In ${NOUNS[list]} ${index + 1} of ${entries.length}`,
          nameOf(entry),
        ]);
        onFault(`${place.join(', ')}: ${error.message.slice(0, MAX_CAUSE_LENGTH)}`, entry);
      }
    });
    return records;
  }

  const bows = read('bows', readBow);
  builds = read('builds', readBuild, { key: 'bowId', noun: 'bow', among: bows });
  const ofBuild = { noun: 'build', among: builds };
  return {
    bows: [...bows.values()],
    builds: [...builds.values()],
    sights: [...read('sights', readSight, { key: 'id', ...ofBuild }).values()],
    aiResults: [...read('aiResults', readAiResult, { key: 'buildId', ...ofBuild }).values()],
  };
}

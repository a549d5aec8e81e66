import { MAX_JSON_BYTES, TOO_LARGE_MESSAGE } from '@archery/core/input';
import type { Units } from '@archery/core/units';
import { contact } from '@/db/contact';
import { profile } from '@/db/profile';
import { travellingKinds, type TableName, type TravellingKind } from '@/db/records/kinds';
import { fileName, type OutgoingFile } from '@/services/files/outgoing-file';
import { listsOf, portable, referencesOf, storedIn, type Lists } from './lists';

export const APP = 'archery-ballistics';
/** Raise it whenever an older app would misread or drop something. docs/data.md describes it. */
export const FORMAT = 2;

export interface Backup extends Lists {
  savedAt?: string;
  /** Named one by one, so that no other setting can get into a file. */
  profile?: { units?: Units; email?: string | null };
}

export function wholeLibrary(): Backup {
  return {
    profile: { units: profile.get().units, email: contact.get().email },
    ...listsOf((kind) => portable(kind, [...storedIn(kind.table).values()])),
  };
}

/** A build, the records that belong to it, and those that they need. */
export function oneBuild(buildId: string): Backup {
  const keyOf = (table: TableName, id: string): string => `${table} ${id}`;
  const picked = new Set([keyOf('builds', buildId)]);
  const kinds = travellingKinds().filter(({ travel }) => travel.inShares);
  const eachReference = (kind: TravellingKind, visit: (from: string, to: string) => void): void =>
    storedIn(kind.table).forEach((record) =>
      referencesOf(kind, record).forEach(({ to, id }) =>
        visit(keyOf(kind.table, record.id), keyOf(to, id)),
      ),
    );

  // Down before up, or the bow would bring its other builds.
  for (const kind of kinds) eachReference(kind, (from, to) => picked.has(to) && picked.add(from));
  for (const kind of kinds.reverse()) {
    eachReference(kind, (from, to) => picked.has(from) && picked.add(to));
  }
  return listsOf((kind) => {
    const records = kind.travel.inShares ? [...storedIn(kind.table).values()] : [];
    return portable(
      kind,
      records.filter(({ id }) => picked.has(keyOf(kind.table, id))),
    );
  });
}

/** JSON with one record to a line, which people can read and tools can compare. */
export function backupText(backup: Backup): string {
  const whole = { app: APP, format: FORMAT, savedAt: new Date().toISOString(), ...backup };
  const members = Object.entries(whole).map(([key, value]) => {
    const json = Array.isArray(value)
      ? `[${value.map((record) => `\n${JSON.stringify(record)}`).join()}\n]`
      : JSON.stringify(value ?? null);
    return `"${key}": ${json}`;
  });
  return `{\n${members.join(',\n')}\n}\n`;
}

export function backupFile(words: string, backup: Backup): OutgoingFile {
  const content = new TextEncoder().encode(backupText(backup));
  // A backup that could not be restored would only mislead.
  if (content.length > MAX_JSON_BYTES) throw new Error(TOO_LARGE_MESSAGE);
  const name = fileName(words, 'json');
  return { name, content, mimeType: 'application/json', uti: 'public.json' };
}

/** The date where the archer is, as 2027-01-06. */
export function today(): string {
  const now = new Date();
  return new Date(now.getTime() - now.getTimezoneOffset() * 60_000).toISOString().slice(0, 10);
}

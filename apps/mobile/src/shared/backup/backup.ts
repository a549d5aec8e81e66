import { MAX_JSON_BYTES, TOO_LARGE_MESSAGE } from '@archery/core/input';
import type { Units } from '@archery/core/units';
import { contact } from '@/db/contact';
import { profile } from '@/db/profile';
import { fileName, type OutgoingFile } from '@/services/files/outgoing-file';
import { listsOf, portable, storedIn, type Lists } from './lists';
import { shareOf } from './share';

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

export const oneBuild = (buildId: string): Backup => shareOf(wholeLibrary(), buildId);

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

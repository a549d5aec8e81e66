import type { Steps } from '@archery/core/input';
import { contact } from '@/db/contact';
import { bows } from '@/db/library';
import { profile } from '@/db/profile';
import { newStamps } from '@/db/records';
import type { Dated } from '@/db/records/kind';
import { travellingKinds } from '@/db/records/kinds';
import type { Change } from '@/db/store';
import { wholeLibrary, type Backup } from './backup';
import { portable } from './lists';
import { choosingRecords, planningImport, type Difference, type Keep, type Plan } from './merge';
import { readingBackup } from './read-backup';
import { between } from './slices';

type Profile = NonNullable<Backup['profile']>;

/** What a file would do to this device. */
export interface Preview extends Plan {
  savedAt?: string;
  ignored: string[];
  /** The settings that would change. */
  settings: Profile;
}

/** A device that is already in use keeps its own settings. */
function newSettings({ units, email }: Profile = {}): Profile {
  if (bows.all().size > 0) return {};
  return {
    units: units === profile.get().units ? undefined : units,
    email: contact.get().email ? undefined : email,
  };
}

export function* previewing(text: string): Steps<Preview> {
  const file = yield* between(0, 0.85, readingBackup(text));
  const plan = yield* between(0.85, 1, planningImport(wholeLibrary(), file, newStamps));
  const { savedAt, ignored } = file;
  return { ...plan, savedAt, ignored, settings: newSettings(file.profile) };
}

/** For one `commit`. */
export function* makingChanges(
  preview: Preview,
  choose: (difference: Difference) => Keep,
): Steps<Change[]> {
  const records = yield* choosingRecords(preview, choose, () => newStamps().id);
  const changes = travellingKinds().flatMap((kind) =>
    records[kind.travel.list].map((record): Change => {
      // What has been saved since the preview was never shown to the archer, so it stays.
      const shownAt = preview.findOurs(kind.table, record.id)?.updatedAt;
      function next(current: unknown): unknown {
        const [held] = current ? portable(kind, [current as Dated]) : [];
        return held?.updatedAt === shownAt ? record : current;
      }
      return { table: kind.table, id: record.id, next };
    }),
  );
  const { units, email } = preview.settings;
  if (units) changes.push(profile.change({ units }));
  // The opt-in stays behind: it was consent given by another install.
  if (email) changes.push(contact.change({ email }));
  return changes;
}

import { aiResults } from '@/db/ai-results';
import { contact } from '@/db/contact';
import { bows, builds } from '@/db/library';
import { profile } from '@/db/profile';
import { sights } from '@/db/sights';
import type { Change } from '@/db/store';
import type { Table } from '@/db/table';
import type { Backup, ListName } from './backup';

/** What becomes of a record in the file, given this device's copy of it. */
export type Outcome = 'added' | 'replaced' | 'kept' | 'same';

type Profile = NonNullable<Backup['profile']>;

interface Dated {
  id: string;
  updatedAt: string;
}

export interface Merge {
  /** The records' names. A sight or an AI result goes by its build's. */
  names: Record<Outcome, Partial<Record<ListName, string[]>>>;
  /** The settings that would change. */
  profile: Profile;
  /** For one `commit`. Empty when the file has nothing new. */
  changes: Change[];
}

function outcomeOf(theirs: Dated, ours: Dated | undefined): Outcome {
  if (!ours) return 'added';
  if (theirs.updatedAt === ours.updatedAt) return 'same';
  return theirs.updatedAt > ours.updatedAt ? 'replaced' : 'kept';
}

const isTaken = (outcome: Outcome): boolean => outcome === 'added' || outcome === 'replaced';

/** A device that is already in use keeps its own settings. */
function newSettings({ units, email }: Profile = {}): Profile {
  if (bows.all().size > 0) return {};
  return {
    units: units === profile.get().units ? undefined : units,
    email: contact.get().email ? undefined : email,
  };
}

/** Works out an import without doing it. The later copy of each record wins; none is deleted. */
export function planMerge(backup: Backup): Merge {
  const { units, email } = newSettings(backup.profile);
  const names = { added: {}, replaced: {}, kept: {}, same: {} };
  const merge: Merge = { names, profile: { units, email }, changes: [] };

  function plan<T extends Dated>(
    list: ListName,
    table: Table<T>,
    records: T[],
    nameOf: (record: T) => string,
  ): void {
    for (const theirs of records) {
      const ours = table.all().get(theirs.id);
      const outcome = outcomeOf(theirs, ours);
      (merge.names[outcome][list] ??= []).push(nameOf(ours ?? theirs));
      if (!isTaken(outcome)) continue;
      // Decided again as it is written, in case of a save since the preview.
      merge.changes.push(
        table.edit(theirs.id, (current) =>
          isTaken(outcomeOf(theirs, current)) ? theirs : current,
        ),
      );
    }
  }

  const buildNames = new Map(backup.builds.map(({ id, name }) => [id, name]));
  const buildName = (id: string): string => builds.all().get(id)?.name ?? buildNames.get(id)!;
  plan('bows', bows, backup.bows, ({ name }) => name);
  plan('builds', builds, backup.builds, ({ name }) => name);
  plan('sights', sights, backup.sights, ({ id }) => buildName(id));
  plan('aiResults', aiResults, backup.aiResults, ({ buildId }) => buildName(buildId!));

  if (units) merge.changes.push(profile.change({ units }));
  // The opt-in stays behind: it was consent given by another install.
  if (email) merge.changes.push(contact.change({ email }));
  return merge;
}

import { contact } from '@/db/contact';
import { bows } from '@/db/library';
import { profile } from '@/db/profile';
import type { Dated } from '@/db/records/kind';
import { travellingKinds, type TableName, type TravellingKind } from '@/db/records/kinds';
import type { Change } from '@/db/store';
import type { Backup } from './backup';
import { storedIn, type Lists } from './lists';
import { nameOf } from './words';

/** What becomes of a record in the file, given this device's copy of it. */
export type Outcome = 'added' | 'replaced' | 'kept' | 'same';

type Profile = NonNullable<Backup['profile']>;

/** A record in the file, beside this device's copy. */
interface Pair {
  kind: TravellingKind;
  theirs: Dated;
  ours: Dated | undefined;
  outcome: Outcome;
}

export interface Merge {
  /** The records' names. One that has none goes by its owner's. */
  names: Record<Outcome, Partial<Lists<string>>>;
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

function pairUp(backup: Backup): Pair[] {
  return travellingKinds().flatMap((kind) =>
    backup[kind.travel.list].map((theirs) => {
      const ours = storedIn(kind.table).get(theirs.id);
      return { kind, theirs, ours, outcome: outcomeOf(theirs, ours) };
    }),
  );
}

/** The archer knows a record by the name that it has on this device. */
function namesOf(pairs: Pair[]): Merge['names'] {
  const known = new Map(pairs.map(({ kind, ours, theirs }) => [`${kind.table} ${theirs.id}`, ours ?? theirs]));
  const find = (table: TableName, id: string): Dated | undefined => known.get(`${table} ${id}`);
  const names: Merge['names'] = { added: {}, replaced: {}, kept: {}, same: {} };
  for (const { kind, ours, theirs, outcome } of pairs) {
    (names[outcome][kind.travel.list] ??= []).push(nameOf(kind, ours ?? theirs, find));
  }
  return names;
}

/** Decided again as it is written, in case of a save since the preview. */
const take = ({ kind: { table }, theirs }: Pair): Change => ({
  table,
  id: theirs.id,
  next: (current) => (isTaken(outcomeOf(theirs, current as Dated | undefined)) ? theirs : current),
});

/** Works out an import without doing it. The later copy of each record wins; none is deleted. */
export function planMerge(backup: Backup): Merge {
  const pairs = pairUp(backup);
  const changes = pairs.filter(({ outcome }) => isTaken(outcome)).map(take);
  const { units, email } = newSettings(backup.profile);
  if (units) changes.push(profile.change({ units }));
  // The opt-in stays behind: it was consent given by another install.
  if (email) changes.push(contact.change({ email }));
  return { names: namesOf(pairs), profile: { units, email }, changes };
}

import { forSharing } from '@archery/core/equipment';
import { freeName } from '@archery/core/words';
import type { BowRecord, BuildRecord } from '@/db/records';
import { travellingKinds, type TableName, type TravellingKind } from '@/db/records/kinds';
import type { SightRecord } from '@/db/records/sight';
import type { Stamps } from '@/db/records/stamps';
import { copied, keyOf, listsOf, referencesOf, type Lists } from './lists';
import { isSame } from './same';

interface Setup {
  bow: BowRecord;
  build: BuildRecord;
  sight?: SightRecord;
}

/** Only what any archer may rely on. Files of format 1 hold more, so it is done at both ends. */
function stripped(lists: Lists): Lists & { setup: Setup } {
  const given = { bow: lists.bows[0], build: lists.builds[0], sight: lists.sights[0] } as Setup;
  const setup = forSharing(given);
  return {
    ...listsOf(({ travel }) => (travel.inShares ? lists[travel.list] : [])),
    bows: [setup.bow],
    builds: [setup.build],
    sights: setup.sight ? [setup.sight] : [],
    setup,
  };
}

/** A build, the records that belong to it, and those that they need. */
export function shareOf(library: Lists, buildId: string): Lists {
  const picked = new Set([keyOf('builds', buildId)]);
  const kinds = travellingKinds().filter(({ travel }) => travel.inShares);
  const eachReference = (kind: TravellingKind, visit: (from: string, to: string) => void): void =>
    library[kind.travel.list].forEach((record) =>
      referencesOf(kind, record).forEach(({ to, id }) =>
        visit(keyOf(kind.table, record.id), keyOf(to, id)),
      ),
    );

  // Down before up, or the bow would bring its other builds.
  for (const kind of kinds) eachReference(kind, (from, to) => picked.has(to) && picked.add(from));
  for (const kind of kinds.reverse()) {
    eachReference(kind, (from, to) => picked.has(from) && picked.add(to));
  }
  const { setup, ...lists } = stripped(
    listsOf(({ table, travel }) =>
      library[travel.list].filter(({ id }) => picked.has(keyOf(table, id))),
    ),
  );
  return lists;
}

/** What says where a record came from, and not what it is. */
const PROVENANCE = [
  'id',
  'createdAt',
  'updatedAt',
  'name',
  'source',
  'shared',
  'bowId',
  'parentBuildId',
];

/** A name without the number that kept it apart from another. */
const stemOf = (name: string): string => name.replace(/ \(\d+\)$/, '');

const namesIn = (records: unknown[]): string[] =>
  (records as BuildRecord[]).map(({ name }) => name);

/**
 * A share as it will be stored. Each record is either one of the library's, untouched, or new. So
 * it lands on a bow that is already here only while that bow has exactly the sender's figures.
 */
export function arrivalOf(library: Lists, file: Lists, fresh: () => Stamps): Lists {
  const { setup, ...share } = stripped(file);
  const sights = new Map((library.sights as SightRecord[]).map((sight) => [sight.id, sight]));
  const bow = (library.bows as BowRecord[]).find((own) =>
    isSame(forSharing({ ...setup, bow: own }).bow, setup.bow, PROVENANCE),
  );
  const build = (library.builds as BuildRecord[]).find((own) => {
    if (!bow || own.bowId !== bow.id || stemOf(own.name) !== stemOf(setup.build.name)) return false;
    const mine = forSharing({ bow, build: own, sight: sights.get(own.id) });
    return (
      isSame(mine.build, setup.build, PROVENANCE) && isSame(mine.sight, setup.sight, PROVENANCE)
    );
  });
  if (bow && build) return { ...listsOf(() => []), bows: [bow], builds: [build] };

  const ids = new Map(bow ? [[keyOf('bows', setup.bow.id), bow.id]] : []);
  const additions: Partial<Record<TableName, object>> = {
    bows: { name: freeName(setup.bow.name, namesIn(library.bows)), shared: true },
    builds: { name: freeName(setup.build.name, namesIn(library.builds)), parentBuildId: undefined },
  };
  return listsOf((kind) => {
    if (kind.table === 'bows' && bow) return [bow];
    return share[kind.travel.list].map((record) => {
      const { id, createdAt, updatedAt } = fresh();
      const times = 'createdAt' in record ? { createdAt, updatedAt } : { updatedAt };
      return { ...copied(kind, record, ids, id), ...times, ...additions[kind.table] };
    });
  });
}

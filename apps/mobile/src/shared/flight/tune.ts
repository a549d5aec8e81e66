import { recentEnds, tuneStep, type TuneStep } from '@archery/core/practice';
import { endsOf } from '@/db/ends';
import { buildsOnBow } from '@/db/library';
import type { EndRecord } from '@/db/records';
import type { Flight } from './flight';

/** The next step of the tune. An earlier trial may have been shot with another build on the bow. */
export function tuneOf(flight: Flight): TuneStep {
  const others = buildsOnBow(flight.bow.id)
    .filter(({ id }) => id !== flight.build.id)
    .flatMap(({ id }) => recentEnds(endsOf(id)) as EndRecord[])
    .sort((a, b) => (a.createdAt < b.createdAt ? -1 : 1));
  return tuneStep(flight, others);
}

import type { Analysis } from '@archery/core/analysis';
import type { AdvisedRange, ShotConditions } from '@archery/core/flight';
import { useMemo } from 'react';
import { ends, logOf } from '@/db/ends';
import { bows, builds } from '@/db/library';
import { useUnits } from '@/db/profile';
import { sights } from '@/db/sights';
import { flightOf, sightOrUsual, type Flight } from '@/shared/flight/flight';
import { useShotConditions } from '@/shared/flight/shot-form';
import type { Series } from './series';

export const FEWEST_BUILDS = 2;
export const MOST_BUILDS = 4;

/** A build in the comparison. */
export interface Entrant {
  flight: Flight;
  series: Series;
  /** In the slope, wind and air that are set for the shot. */
  advisedToday: AdvisedRange | null;
  /** What a distance is judged by: the shorter of today's range and the usual one. */
  limits: Pick<Analysis, 'status' | 'findings' | 'advised'>;
}

function entrantOf(flight: Flight, index: number, conditions: ShotConditions): Entrant {
  const { status, findings, advised } = flight.analysis;
  const advisedToday = flight.rangeIn(conditions).advised;
  const isShorter = (advisedToday?.yd ?? 0) < (advised?.yd ?? 0);
  return {
    flight,
    series: { index, isRed: status === 'unsafe' },
    advisedToday,
    limits: { status, findings, advised: isShorter ? advisedToday : advised },
  };
}

/** Those of the builds that still exist, up to the most that can be compared. */
export function useEntrants(ids: string[]): Entrant[] {
  const [allBuilds, allBows, allSights] = [builds.useAll(), bows.useAll(), sights.useAll()];
  const allEnds = ends.useAll();
  const units = useUnits();
  const conditions = useShotConditions();
  return useMemo(() => {
    const flights = [...new Set(ids)].flatMap((id) => {
      const build = allBuilds.get(id);
      const bow = build && allBows.get(build.bowId);
      if (!bow) return [];
      const sight = sightOrUsual({ bow, build, sight: allSights.get(id) }, units);
      return [flightOf(bow, build, sight, units, logOf(id, allEnds))];
    });
    return flights.slice(0, MOST_BUILDS).map((one, index) => entrantOf(one, index, conditions));
  }, [ids, allBuilds, allBows, allSights, allEnds, units, conditions]);
}

import type { Sight } from '@archery/core';
import { solve, type SightedBow, type Solution } from '@archery/core/flight';
import { DEFAULT_SIGHT } from '@archery/core/input';
import { fromDisplay, type Units } from '@archery/core/units';
import { router } from 'expo-router';
import { useMemo, type ComponentType, type ReactElement } from 'react';
import { logOf, useLog, type Log } from '@/db/ends';
import { useUnits } from '@/db/profile';
import type { BowRecord, BuildRecord } from '@/db/records';
import { withBuild, type BuildProps } from '@/shared/builds/with-build';

/** A build with its sight set up: what every screen about its flight starts from. */
export interface Flight extends Solution {
  build: BuildRecord;
  bow: BowRecord;
  units: Units;
  /** Oldest first. */
  ends: Log['ends'];
}

export interface FlightProps {
  flight: Flight;
}

/** For the parts of a screen that need the arrow to reach its first pin. */
export interface SightedProps extends FlightProps {
  sighted: SightedBow;
}

const METRIC_SIGHT: Sight = { ...DEFAULT_SIGHT, pinsYd: [fromDisplay('distance', 20, 'metric')] };

/**
 * Until a build's sight is saved, it has one pin at a round distance in the archer's units. On a
 * recurve for outdoor targets that pin slides, since no hold reaches 70 m.
 */
export function sightOrUsual({ bow, build, sight }: BuildProps, units: Units): Sight {
  if (sight) return sight;
  const usual = units === 'imperial' ? DEFAULT_SIGHT : METRIC_SIGHT;
  const isOlympic =
    bow.type === 'recurve' && build.gameClass === 'none' && build.discipline === 'outdoor';
  return isOlympic ? { ...usual, kind: 'slider' } : usual;
}

export function flightOf(
  bow: BowRecord,
  build: BuildRecord,
  sight: Sight,
  units: Units,
  log: Log = logOf(build.id),
): Flight {
  // A spread would work out every figure at once.
  return Object.assign(solve({ bow, build, sight, ...log }), { build, bow, units, ends: log.ends });
}

export function useFlight({ bow, build, sight }: BuildProps): Flight {
  const units = useUnits();
  const log = useLog(build.id);
  return useMemo(
    () => flightOf(bow, build, sightOrUsual({ bow, build, sight }, units), units, log),
    [bow, build, sight, units, log],
  );
}

export function withFlight(Screen: ComponentType<FlightProps>): ComponentType {
  return withBuild(function FlightRoute(props): ReactElement {
    return <Screen flight={useFlight(props)} />;
  });
}

type Tool =
  | 'cuts'
  | 'clearance'
  | 'drag'
  | 'pins'
  | 'marks'
  | 'tape'
  | 'accuracy'
  | 'practice'
  | 'tune'
  | 'spread'
  | 'ends';

export function openTool({ build }: Flight, tool: Tool): void {
  router.push(`/builds/${encodeURIComponent(build.id)}/${tool}`);
}

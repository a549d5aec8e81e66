import type { Projectile } from '../ballistics/drag';
import { launchSlopeFor } from '../ballistics/launch';
import { flightModel, type Conditions } from '../ballistics/model';
import { trajectoryRows, type TrajectoryRow } from '../ballistics/trajectory';
import type { Shot, Sight, SightMark } from '../base/types';
import { aimYardage } from './aim';
import type { Fit } from './fit';
import { shotConditions, shotModel, sightIn, type SightedBow } from './sight-in';
import { tapeMarks } from './tape';

/**
 * The flight with the first pin on the target. With a fit, the path and its
 * time follow the marks, while speed, energy and momentum stay those of `estimate`.
 */
export function zeroedTrajectory(
  estimate: Projectile,
  bow: SightedBow,
  shot?: Conditions,
  stepYd = 1,
): TrajectoryRow[] {
  const [zero] = bow.pins;
  const path = trajectoryRows(shotModel(bow, shot), zero, estimate.totalGr, stepYd);
  if (bow.arrow === estimate) return path;

  const model = flightModel(estimate, bow.peepHeightIn, shotConditions(bow.air, shot));
  const level = flightModel(estimate, bow.peepHeightIn, bow.air);
  const launchSlope = launchSlopeFor(level, zero.yd) ?? zero.launchSlope;
  return trajectoryRows(model, { yd: zero.yd, launchSlope }, estimate.totalGr, stepYd)
    .slice(0, path.length)
    .map((row, i) => {
      const { dropIn, driftIn, timeS } = path[i]!;
      return { ...row, dropIn, driftIn, timeS };
    });
}

/** Each list ends where the arrow can go no farther. */
export interface FlightResults {
  trajectory: TrajectoryRow[];
  pins: { yd: number; offsetIn: number }[];
  /** Null without a shot, out of reach, and where no level distance matches. */
  aimYd: number | null;
  tape?: SightMark[];
}

/** The flight's part of `calculate`. With a `fit` to the sight's marks, it has a tape. */
export function solveFlight(
  estimate: Projectile,
  sight: Sight,
  shot?: Shot,
  fit?: Fit,
): FlightResults {
  const bow = sightIn(estimate, sight, fit);
  if (!bow) return { trajectory: [], pins: [], aimYd: null };

  const launchSlope = shot ? launchSlopeFor(shotModel(bow, shot), shot.rangeYd) : null;
  const results: FlightResults = {
    trajectory: zeroedTrajectory(estimate, bow, shot),
    pins: bow.pins.map(({ yd, offsetIn }) => ({ yd, offsetIn })),
    aimYd: shot && launchSlope !== null ? aimYardage(bow, launchSlope, shot.rangeYd) : null,
  };
  if (fit) results.tape = tapeMarks(bow);
  return results;
}

import type { Projectile } from '../ballistics/drag';
import { launchSlopeFor } from '../ballistics/launch';
import { flightModel, type Conditions } from '../ballistics/model';
import { trajectoryRows, type TrajectoryRow } from '../ballistics/trajectory';
import { shotConditions, shotModel, type SightedBow } from './sight-in';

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

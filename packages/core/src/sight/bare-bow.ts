import { airOf } from '../ballistics/air';
import type { Projectile } from '../ballistics/drag';
import { crossingYd } from '../ballistics/launch';
import { flightModel } from '../ballistics/model';
import type { Sight } from '../base/types';
import type { SightedBow } from './sight-in';

/** How far a point is taken to reach past the shaft. */
export const POINT_LENGTH_IN = 1;

/**
 * Aiming with the arrow's point is a sight with one pin that cannot move. The nock sits under the
 * eye and the point on the line of sight, which fixes the launch; the pin's distance is the
 * point-on, and its holds are the gaps. Null if the arrow never rises to the line of sight.
 */
export function sightInBareBow(
  arrow: Projectile,
  sight: Sight,
  shaftLengthIn: number,
): SightedBow | null {
  const { peepHeightIn } = sight;
  const eyeToPointIn = Math.sqrt((shaftLengthIn + POINT_LENGTH_IN) ** 2 - peepHeightIn ** 2);
  const launchSlope = peepHeightIn / eyeToPointIn;
  const air = airOf(sight);
  const level = flightModel(arrow, peepHeightIn, air);
  const yd = crossingYd(level, launchSlope, 'far');
  if (yd === null) return null;
  return {
    arrow,
    peepHeightIn,
    sightToPegIn: eyeToPointIn,
    air,
    level,
    pins: [{ yd, offsetIn: 0, launchSlope }],
    originIn: -peepHeightIn,
  };
}

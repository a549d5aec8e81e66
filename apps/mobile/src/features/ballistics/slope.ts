import type { Shot } from '@archery/core';
import { standAngleDeg } from '@archery/core/flight';
import { shotOf, type ShotValues } from '@/shared/flight/shot-form';

/** The shot with its angle taken from the stand's height where the archer chose that, or why not. */
export function shotOnSlope(values: ShotValues): Shot | string {
  const { fromStand, standHeightFt } = values;
  const shot = shotOf(values);
  if (!fromStand) return shot;
  if (standHeightFt === undefined) return 'Enter the height of your stand.';
  const angleDeg = standAngleDeg(standHeightFt, shot.rangeYd);
  return angleDeg === null
    ? 'The range must be longer than your height above the target. Range it with angle compensation off.'
    : { ...shot, angleDeg };
}

export function chooseSlope(values: ShotValues, fromStand: boolean): void {
  values.fromStand = fromStand;
  // A mistyped field must not go on blocking the answer once it is hidden.
  for (const name of ['angleDeg', 'standHeightFt'] as const) {
    if (Number.isNaN(values[name])) values[name] = undefined;
  }
}

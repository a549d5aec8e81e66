import { arrivalAt } from '../ballistics/launch';
import type { FlightModel } from '../ballistics/model';
import type { Group } from '../base/types';

export const DEFAULT_GROUP_ARROWS = 5;

/** One standard deviation of the error in the range. Both are our assumptions. */
export const RANGEFINDER_ERROR_YD = 1;
export const EYE_ERROR_SHARE = 0.15;

/** The mean extreme spread of 3 to 12 round normal shots, in standard deviations. */
const GROUP_SIGMAS = [2.41, 2.79, 3.07, 3.28, 3.44, 3.59, 3.71, 3.81, 3.91, 3.99];

/** Where arrows land about the aiming point: a normal scatter, carried aside by the wind. */
export interface Spread {
  yd: number;
  /** The standard deviation of the archer's own scatter, which is all there is from side to side. */
  sideIn: number;
  /** The standard deviation in height that the error in range adds. */
  rangingIn: number;
  /** The two together. */
  heightIn: number;
  driftIn: number;
  timeS: number;
}

export function groupSigmas(group: Group): number {
  return GROUP_SIGMAS[(group.arrows ?? DEFAULT_GROUP_ARROWS) - 3]!;
}

export function rangingErrorYd(group: Group, yd: number): number {
  const byEyeYd = EYE_ERROR_SHARE * yd;
  return group.ranging === 'eye' ? byEyeYd : Math.min(byEyeYd, RANGEFINDER_ERROR_YD);
}

/** The archer aims dead on and holds nothing for the wind. Null if `yd` is out of reach. */
export function spreadAt(model: FlightModel, group: Group, yd: number): Spread | null {
  const arrival = arrivalAt(model, yd);
  if (!arrival) return null;
  const sideIn = (group.sizeIn / groupSigmas(group)) * (yd / group.atYd);
  const rangingIn = Math.abs(arrival.slope) * 36 * rangingErrorYd(group, yd);
  return {
    yd,
    sideIn,
    rangingIn,
    heightIn: Math.sqrt(sideIn * sideIn + rangingIn * rangingIn),
    driftIn: Math.abs(arrival.driftFt()) * 12,
    timeS: arrival.timeS,
  };
}

const RAYS = 48;

/**
 * The share of arrows inside a circle about the aiming point. Along each ray from the scatter's
 * centre, measured in standard deviations, the share beyond r is e^(−r²/2). The rays cover one
 * half, since the other is its mirror.
 */
export function hitShare({ sideIn, heightIn, driftIn }: Spread, zoneIn: number): number {
  const outside = driftIn * driftIn - (zoneIn * zoneIn) / 4;
  let sum = 0;
  for (let ray = 0; ray < RAYS; ray++) {
    const angle = (Math.PI * (ray + 0.5)) / RAYS;
    const across = sideIn * Math.cos(angle);
    const up = heightIn * Math.sin(angle);
    const length2 = across * across + up * up;
    const along = across * driftIn;
    const root = Math.sqrt(Math.max(0, along * along - length2 * outside));
    const enters = Math.max(0, (-along - root) / length2);
    const leaves = Math.max(0, (-along + root) / length2);
    sum += Math.exp((-enters * enters) / 2) - Math.exp((-leaves * leaves) / 2);
  }
  return sum / RAYS;
}

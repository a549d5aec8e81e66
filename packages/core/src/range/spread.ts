import { arrivalAt } from '../ballistics/launch';
import type { FlightModel } from '../ballistics/model';
import type { Lag } from '../ballistics/solver';
import type { Group } from '../base/types';

export const DEFAULT_GROUP_ARROWS = 5;

/** One standard deviation of the error in the range. Both are our assumptions. */
export const RANGEFINDER_ERROR_YD = 1;
export const EYE_ERROR_SHARE = 0.15;

/** The mean extreme spread of 3 to 12 round normal shots, in standard deviations. */
const GROUP_SIGMAS = [2.41, 2.79, 3.07, 3.28, 3.44, 3.59, 3.71, 3.81, 3.91, 3.99];

/** How an archer's arrows lie about the spot, in inches for each yard: deviations, then the centre. */
export interface Pattern {
  sidePerYd: number;
  heightPerYd: number;
  rightPerYd: number;
  upPerYd: number;
}

/** A typed group, or with a `pattern`, logged ends that were shot as far as `atYd`. */
export type Shooting = Group & { pattern?: Pattern };

/** What a log of ends shows. Each pattern is the widest that the true one is likely to be. */
export interface ShownSpread {
  pattern: Pattern;
  /** Weighted to the newest ends, where those are worse. */
  lately?: Pattern;
  /** With the doubt that age adds. */
  faded?: Pattern;
  farthestYd: number;
  /** Too few arrows, or another arrow's, can shorten a range but not earn one. */
  vouches: boolean;
  /** Distances that went surely worse than the rest, each with the next nearer one that was shot. */
  weakSpots: { yd: number; nearerYd: number; isFarthest: boolean; pattern: Pattern }[];
}

/** Where arrows land about the aiming point: a normal scatter, carried aside by the wind. */
export interface Spread {
  yd: number;
  /** The standard deviation of the archer's own scatter, which is all there is from side to side. */
  sideIn: number;
  /** How steeply the arrow crosses the line of sight. */
  gradient: number;
  /** The standard deviation in height that the error in range adds. */
  rangingIn: number;
  /** With the archer's own scatter in height. */
  heightIn: number;
  driftIn: number;
  lag: Lag;
  /** Where the sight leaves the centre. The wind is taken to blow the same way. */
  rightIn: number;
  upIn: number;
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
export function spreadAt(model: FlightModel, group: Shooting, yd: number): Spread | null {
  const arrival = arrivalAt(model, yd);
  if (!arrival) return null;
  const { pattern } = group;
  const sideIn = yd * (pattern?.sidePerYd ?? group.sizeIn / groupSigmas(group) / group.atYd);
  const ownHeightIn = pattern ? yd * pattern.heightPerYd : sideIn;
  const gradient = Math.abs(arrival.slope);
  const rangingIn = gradient * 36 * rangingErrorYd(group, yd);
  return {
    yd,
    sideIn,
    gradient,
    rangingIn,
    heightIn: Math.sqrt(ownHeightIn * ownHeightIn + rangingIn * rangingIn),
    rightIn: yd * (pattern?.rightPerYd ?? 0),
    upIn: yd * (pattern?.upPerYd ?? 0),
    driftIn: Math.abs(arrival.driftFt()) * 12,
    lag: arrival.lag(),
    timeS: arrival.timeS,
  };
}

const LINES = 48;
const ANGLES = Array.from({ length: LINES }, (_, i) => (Math.PI * (i + 0.5)) / LINES);
const COSINES = ANGLES.map(Math.cos);
const SINES = ANGLES.map(Math.sin);
const { exp, sqrt } = Math;

type Scatter = Pick<Spread, 'sideIn' | 'heightIn' | 'driftIn'> & Partial<Spread>;

/** A scatter that is near the middle and not too long needs few lines to be right to five places. */
function lineStride({ sideIn, heightIn }: Scatter, offCentre2: number): number {
  const length = heightIn > sideIn ? heightIn / sideIn : sideIn / heightIn;
  if (length < 1.6 && offCentre2 < 0.25) return 4;
  return length < 3 && offCentre2 < 0.5 ? 2 : 1;
}

/**
 * The share of arrows inside a circle about the aiming point. Along each ray from the scatter's
 * centre, measured in standard deviations, the share beyond r is e^(−r²/2). Each line
 * is two opposite rays.
 */
export function hitShare(spread: Scatter, zoneIn: number): number {
  const { sideIn, heightIn, driftIn, rightIn = 0, upIn = 0 } = spread;
  const asideIn = driftIn + Math.abs(rightIn);
  const radius2 = (zoneIn * zoneIn) / 4;
  const outside = asideIn * asideIn + upIn * upIn - radius2;
  const stride = lineStride(spread, 1 + outside / radius2);
  // Unless the centre is high or low, half of the full set of lines mirror the rest.
  const lines = stride === 1 && upIn === 0 ? LINES / 2 : LINES;
  let sum = 0;
  for (let line = 0; line < lines; line += stride) {
    const across = sideIn * COSINES[line]!;
    const up = heightIn * SINES[line]!;
    const length2 = across * across + up * up;
    const along = across * asideIn + up * upIn;
    const root2 = along * along - length2 * outside;
    if (root2 <= 0) continue;
    const root = sqrt(root2);
    const one = (along - root) / length2;
    const other = (along + root) / length2;
    const pastOne = exp(-0.5 * one * one);
    const pastOther = exp(-0.5 * other * other);
    // From outside the circle, both crossings are on the same ray.
    sum += outside > 0 ? Math.abs(pastOne - pastOther) : 2 - pastOne - pastOther;
  }
  return (sum * stride) / (2 * lines);
}

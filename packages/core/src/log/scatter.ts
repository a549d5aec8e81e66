import { dayNumber } from '../base/days';
import { ROUNDING } from '../base/minimums';
import type { ArrowKind, End } from '../base/types';
import type { Standing } from '../evidence/standing';
import type { Pattern, ShownSpread } from '../range/spread';
import { hitsOf, isSameDistance, missesOf } from './recent';
import { chiSquareShare, doubtFactor, LEAST_SCATTER_IN, VERY_SURE_SIGMAS } from './statistics';

// Each of these is our judgement.
/** Nearer than this, the error of a tap is as large as the archer's own. */
export const NEAREST_COUNTED_YD = 9;
export const FEWEST_ARROWS = 3;
export const HALF_LIFE_DAYS = 90;
/** A miss is taken to lie this far out, or half as far again as its end's widest hit. */
export const MISS_IN = 12;
const MISS_SHARE = 1.5;
/** One or two arrows count only if one is outside a deer's vital zone. */
const WILD_IN = 4;
/** An offset's square is discounted by this many times what chance alone would give it. */
const CHANCE_OFFSETS = 3;

/** What reading a log needs to know of the sight and the flight. */
export interface Sighting {
  sightToPegIn: number;
  standing: (end: End) => Standing;
  /** Where today's tape sets the sight for an end; undefined where no tape does. */
  tapeMarkIn: (end: End) => number | undefined;
  driftIn: (end: End) => number;
}

/** One end's arrows of one kind, as today's sight would place them, in inches per yard. */
export interface Tally {
  end: End;
  kind: ShotKind;
  day: number | undefined;
  /** Hits and misses together. */
  arrows: number;
  misses: number;
  right: number;
  up: number;
  rightSquares: number;
  upSquares: number;
  /** The degrees of freedom that went on centring it. */
  spent: number;
  lapsed: boolean;
}

type ShotKind = Exclude<ArrowKind, 'bare'>;
const KINDS: ShotKind[] = ['fletched', 'broadhead'];

/** Newest first. An offset stands until the sight is moved, or the bow is changed and shot again. */
export function talliesOf(ends: End[], sighting: Sighting): Tally[] {
  const tallies: Tally[] = [];
  const distances: { yd: number; downIn: number; markIn?: number; isTaped?: boolean }[] = [];
  const shotSince = { fletched: 0, broadhead: 0 };
  let movedRightIn = 0;
  let isAdjusted = false;
  for (let i = ends.length - 1; i >= 0; i--) {
    const end = ends[i]!;
    const { yd, moved } = end;
    let here = distances.find((distance) => isSameDistance(distance.yd, yd));
    if (!here) distances.push((here = { yd, downIn: 0 }));
    movedRightIn += moved?.rightIn ?? 0;
    here.downIn += moved?.downIn ?? 0;
    isAdjusted ||= !!end.adjusted;
    if (yd < NEAREST_COUNTED_YD) continue;

    const { status } = sighting.standing(end);
    const isCurrent = status === 'holds' && !isAdjusted;
    let downIn = here.downIn;
    let spent = moved ? Math.abs(Math.sign(moved.downIn)) + Math.abs(Math.sign(moved.rightIn)) : 0;
    if (isCurrent && typeof end.markIn === 'number') {
      const tapeIn = sighting.tapeMarkIn(end);
      // The tape was fitted to these very arrows, which flatters them a little.
      if (tapeIn !== undefined && !here.isTaped) spent = Math.max(spent, 1);
      here.isTaped = tapeIn !== undefined;
      downIn = (tapeIn ?? (here.markIn ??= end.markIn + downIn)) - end.markIn;
    }
    for (const kind of KINDS) {
      const tally = tallyOf(end, kind);
      if (!tally) continue;
      const hits = tally.arrows - tally.misses;
      tally.lapsed = status === 'lapsed';
      if (!isCurrent && shotSince[kind] >= FEWEST_ARROWS) {
        shift(tally, -tally.right / (hits || 1), -tally.up / (hits || 1));
        tally.spent = 2;
      } else {
        const perTravel = 36 / sighting.sightToPegIn;
        shift(tally, -movedRightIn * perTravel, downIn * perTravel);
        if (end.crosswindMph && hits > 0) {
          const blown = Math.min(Math.abs(tally.right / hits), sighting.driftIn(end) / yd);
          shift(tally, -Math.sign(tally.right) * blown, 0);
        }
        tally.spent = spent;
      }
      if (isCurrent) shotSince[kind] += tally.arrows;
      tallies.push(tally);
    }
  }
  return tallies;
}

function tallyOf(end: End, kind: ShotKind): Tally | undefined {
  const hits = hitsOf(end, kind);
  const misses = missesOf(end, kind);
  if (hits.length + misses === 0) return undefined;
  let right = 0;
  let up = 0;
  let rightSquares = 0;
  let upSquares = 0;
  let missSquare = MISS_IN * MISS_IN;
  for (const { rightIn, upIn } of hits) {
    right += rightIn;
    up += upIn;
    rightSquares += rightIn * rightIn;
    upSquares += upIn * upIn;
    if (misses) missSquare = Math.max(missSquare, MISS_SHARE ** 2 * (rightIn ** 2 + upIn ** 2));
  }
  const { yd, date } = end;
  const unseen = (misses * missSquare) / 2 + hits.length * LEAST_SCATTER_IN ** 2;
  return {
    end,
    kind,
    day: date ? dayNumber(date) : undefined,
    arrows: hits.length + misses,
    misses,
    right: right / yd,
    up: up / yd,
    rightSquares: (rightSquares + unseen) / (yd * yd),
    upSquares: (upSquares + unseen) / (yd * yd),
    spent: 0,
    lapsed: false,
  };
}

/** Moves every hit. A miss stays a miss. */
function shift(tally: Tally, right: number, up: number): void {
  const hits = tally.arrows - tally.misses;
  tally.rightSquares += right * (2 * tally.right + hits * right);
  tally.upSquares += up * (2 * tally.up + hits * up);
  tally.right += hits * right;
  tally.up += hits * up;
}

export interface Pool {
  arrows: number;
  freedom: number;
  /** Both axes' mean square about the spot. */
  meanSquare: number;
  /** As it was shot, before any allowance for doubt. */
  pattern: Pattern;
}

export function poolOf(tallies: Tally[], weightOf?: (tally: Tally) => number): Pool {
  let arrows = 0;
  let right = 0;
  let up = 0;
  let rightSquares = 0;
  let upSquares = 0;
  let spent = 0;
  for (const tally of tallies) {
    const weight = weightOf ? weightOf(tally) : 1;
    arrows += weight * tally.arrows;
    right += weight * tally.right;
    up += weight * tally.up;
    rightSquares += weight * tally.rightSquares;
    upSquares += weight * tally.upSquares;
    spent += weight * tally.spent;
  }
  spent = Math.min(spent, arrows);
  const flattery = (2 * arrows + spent) / (2 * arrows - spent);
  const axis = (sum: number, squares: number): [offset: number, variance: number] => {
    const square = (flattery * squares) / arrows;
    const mean2 = (sum / arrows) ** 2;
    const offset2 = arrows > 2 ? mean2 - (CHANCE_OFFSETS * (square - mean2)) / (arrows - 1) : 0;
    return offset2 > 0 ? [Math.sign(sum) * Math.sqrt(offset2), square - offset2] : [0, square];
  };
  const [rightPerYd, side] = axis(right, rightSquares);
  const [upPerYd, height] = axis(up, upSquares);
  // Satterthwaite's: a tall or flat group rests mostly on one axis.
  const roundness = (side + height) ** 2 / (2 * (side * side + height * height));
  return {
    arrows,
    freedom: (2 * arrows - spent) * roundness,
    meanSquare: side + height + rightPerYd ** 2 + upPerYd ** 2,
    pattern: { sidePerYd: Math.sqrt(side), heightPerYd: Math.sqrt(height), rightPerYd, upPerYd },
  };
}

/** The widest that the true pattern is likely to be. `kept` is the share that has not faded. */
function boundOf({ pattern, freedom }: Pool, kept = 1): Pattern {
  const factor = doubtFactor(freedom * kept);
  const known = Math.max(2, freedom * kept) / 2;
  const offset = (mean: number, scatter: number): number =>
    mean + (Math.sign(mean) * scatter) / Math.sqrt(known);
  return {
    sidePerYd: pattern.sidePerYd * factor,
    heightPerYd: pattern.heightPerYd * factor,
    rightPerYd: offset(pattern.rightPerYd, pattern.sidePerYd),
    upPerYd: offset(pattern.upPerYd, pattern.heightPerYd),
  };
}

const arrowsIn = (tallies: Tally[]): number => tallies.reduce((sum, { arrows }) => sum + arrows, 0);

/** One list for each distance and kind, nearest first. */
export function byDistance(tallies: Tally[]): Tally[][] {
  const cells: Tally[][] = [];
  for (const tally of tallies) {
    const cell = cells.find(
      ([first]) => first!.kind === tally.kind && isSameDistance(first!.end.yd, tally.end.yd),
    );
    if (cell) cell.push(tally);
    else cells.push([tally]);
  }
  return cells.sort((a, b) => a[0]!.end.yd - b[0]!.end.yd);
}

/** Distances that are surely worse than the rest, which pooling would hide. */
function weakSpots(cells: Tally[][], all: Pool): ShownSpread['weakSpots'] {
  return cells.flatMap((cell, i) => {
    const own = poolOf(cell);
    const usual = chiSquareShare(2 * own.arrows, VERY_SURE_SIGMAS);
    const rest =
      (all.meanSquare * all.arrows - own.meanSquare * own.arrows) / (all.arrows - own.arrows);
    if (cells.length === 1 || own.meanSquare <= usual * rest) return [];
    const { kind, end } = cell[0]!;
    const nearer = cells.slice(0, i).filter((other) => other[0]!.kind === kind);
    const nearerYd = nearer[nearer.length - 1]?.[0]!.end.yd ?? 0;
    return [{ yd: end.yd, nearerYd, isFarthest: i === cells.length - 1, pattern: boundOf(own) }];
  });
}

/** What the log says of the archer, and what it rests on. */
export interface LoggedSpread extends ShownSpread {
  kind: ShotKind;
  arrows: number;
  misses: number;
  /** As it was shot. `pattern` is this, widened for doubt by `doubt`. */
  asShot: Pattern;
  doubt: number;
}

const isWild = ({ misses, rightSquares, upSquares, end }: Tally): boolean =>
  misses > 0 || (rightSquares + upSquares) * end.yd ** 2 > WILD_IN ** 2;

/** Broadheads where there are enough, and ends of another arrow only where there is nothing else. */
export function loggedSpread(all: Tally[], today?: string): LoggedSpread | undefined {
  const counting = all.filter(({ lapsed }) => !lapsed);
  const vouches = arrowsIn(counting) >= FEWEST_ARROWS;
  const usable = vouches ? counting : all;
  if (arrowsIn(usable) < FEWEST_ARROWS && !usable.some(isWild)) return undefined;
  const broadheads = usable.filter(({ kind }) => kind === 'broadhead');
  const kind = arrowsIn(broadheads) >= FEWEST_ARROWS ? 'broadhead' : 'fletched';
  const tallies = kind === 'broadhead' ? broadheads : usable;

  const newest = Math.max(...tallies.map(({ day }) => day ?? -Infinity));
  const weightOn = (on: number) => (tally: Tally) =>
    tally.day === undefined ? 1 : 0.5 ** (Math.max(0, on - tally.day) / HALF_LIFE_DAYS);
  const plain = poolOf(tallies);
  // Weighting by age may show a worse archer than the plain pool does, but never a better one.
  const recent = newest > -Infinity ? poolOf(tallies, weightOn(newest)) : plain;
  const worse = recent.meanSquare > plain.meanSquare * (1 + ROUNDING) ? recent : plain;
  const weigh = weightOn(Math.max(newest, (today ? dayNumber(today) : undefined) ?? newest));
  const kept = tallies.reduce((sum, tally) => sum + weigh(tally) * tally.arrows, 0) / worse.arrows;

  const cells = byDistance(tallies);
  let beyond = 0;
  const farthest = [...cells].reverse().find((cell) => (beyond += arrowsIn(cell)) >= FEWEST_ARROWS);
  return {
    kind,
    arrows: plain.arrows,
    misses: tallies.reduce((sum, { misses }) => sum + misses, 0),
    vouches,
    farthestYd: (farthest ?? cells[0]!)[0]!.end.yd,
    asShot: plain.pattern,
    doubt: doubtFactor(plain.freedom),
    pattern: boundOf(plain),
    lately: worse === plain ? undefined : boundOf(worse),
    faded: kept < 1 ? boundOf(worse, kept) : undefined,
    weakSpots: weakSpots(cells, plain),
  };
}

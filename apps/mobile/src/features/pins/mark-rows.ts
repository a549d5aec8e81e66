import type { MarkUnit, SightMark } from '@archery/core';
import { turnsAndClicks, type SightScale } from '@archery/core/flight';

const FEET_PER_YD = 3;
/** Field rounds give distances in feet up to 80. */
const FARTHEST_FEET = 80;

/** The number as read off the sight. With turns and clicks, `reading` is the whole turns. */
interface Reading {
  reading?: number;
  clicks?: number;
}

export interface MarkRow extends Reading {
  yd?: number;
  /** The distance is `ft`, in place of `yd`. */
  inFeet?: boolean;
  ft?: number;
  /** As it was saved: neither shot in again nor confirmed since. */
  saved?: boolean;
  sigmaIn?: number;
  /** What it was before the unit was changed, so that changing back loses nothing. */
  first?: Reading & { unit: MarkUnit };
}

export function rowYd({ yd, ft, inFeet }: MarkRow): number | undefined {
  return inFeet ? ft && ft / FEET_PER_YD : yd;
}

export function readingOf(markIn: number, { inPerNumber, clicksPerTurn }: SightScale): Reading {
  const reading = markIn / inPerNumber + 0;
  if (!clicksPerTurn) return { reading, clicks: undefined };
  const { turns, clicks } = turnsAndClicks(reading, clicksPerTurn);
  return { reading: turns, clicks };
}

export function markInOf({ reading = NaN, clicks = 0 }: Reading, scale: SightScale): number {
  const { inPerNumber, clicksPerTurn } = scale;
  return (reading + (clicksPerTurn ? clicks / clicksPerTurn : 0)) * inPerNumber + 0;
}

export function rowOf({ yd, markIn, sigmaIn }: SightMark, scale: SightScale): MarkRow {
  const ft = Math.round(yd * FEET_PER_YD);
  const inFeet = ft <= FARTHEST_FEET && yd % 1 !== 0 && Math.abs(ft - yd * FEET_PER_YD) < 1e-6;
  return {
    ...(inFeet ? { inFeet, ft } : { yd }),
    ...readingOf(markIn, scale),
    saved: true,
    sigmaIn,
  };
}

export interface FilledRow extends MarkRow {
  yd: number;
  index: number;
}

/** The rows that hold a mark. One with only a distance is still to be shot, and is left out. */
export function filledRows({ rows }: { rows: MarkRow[] }): FilledRow[] {
  return rows.flatMap((row, index) => {
    const yd = rowYd(row);
    return yd === undefined || row.reading === undefined ? [] : [{ ...row, yd, index }];
  });
}

/**
 * Once the setup has changed, the rows that still hold a mark from before. One that reads the same
 * among re-shot marks is new too if the rest are measured from it: a zero, or the nearest of three.
 */
export function oldRows(values: { rows: MarkRow[] }): FilledRow[] {
  const filled = filledRows(values);
  const old = filled.filter(({ saved }) => saved);
  const [only] = old;
  if (!only || old.length > 1 || filled.length === 1) return old;
  const isZero = only.reading === 0 && !only.clicks;
  return isZero || (filled.length > 2 && filled.every(({ yd }) => yd >= only.yd)) ? [] : old;
}

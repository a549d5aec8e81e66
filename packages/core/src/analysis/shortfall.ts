import { MIN_GPP } from '../arrow/safety';
import { FIELDS } from '../input/fields';
import { neededSpeedFps } from '../range/game';
import { peakWeightLb } from '../speed/estimate';
import { arrowSpeed, bowSettings } from '../speed/speed';
import { GAMES, type Bow, type Game } from '../types';
import type { Figures } from './figures';

/** What would meet the thresholds of a game that a build misses at the bow. */
export interface Shortfall {
  /** The lightest heavier arrow that passes off this bow. */
  passingGr: number | undefined;
  /** The least draw weight at which this arrow passes and is still heavy enough for the bow. */
  passingDrawWeightLb: number | undefined;
  /** The largest game that the build does pass for. */
  passesFor: Game | undefined;
}

function passes(bow: Bow, totalGr: number, game: Game): boolean {
  return arrowSpeed(bow, totalGr).fps >= neededSpeedFps(totalGr, game);
}

/** Past this few arrows can be built, so a heavier one is no remedy. */
const HEAVIEST_PRACTICAL_GR = 900;
const WEIGHT_STEP_GR = 5;
/** More than this is another bow, not an adjustment. */
const MOST_ADDED_LB = 15;

function passingGr(bow: Bow, totalGr: number, game: Game): number | undefined {
  const firstGr = Math.ceil(totalGr / WEIGHT_STEP_GR) * WEIGHT_STEP_GR;
  for (let gr = firstGr; gr <= HEAVIEST_PRACTICAL_GR; gr += WEIGHT_STEP_GR) {
    if (passes(bow, gr, game)) return gr;
  }
  return undefined;
}

function passingDrawWeightLb(bow: Bow, totalGr: number, game: Game): number | undefined {
  const chronograph = bow.chronograph?.map((reading) => ({
    ...reading,
    takenAt: reading.takenAt ?? bowSettings(bow),
  }));
  const mostLb = Math.min(bow.drawWeightLb + MOST_ADDED_LB, FIELDS.drawWeightLb.max);
  for (let lb = Math.ceil(bow.drawWeightLb); lb <= mostLb; lb++) {
    const heavier = { ...bow, chronograph, drawWeightLb: lb };
    if (totalGr / peakWeightLb(bow.type, heavier) < MIN_GPP) break;
    if (passes(heavier, totalGr, game)) return lb;
  }
  return undefined;
}

export function shortfall({ bow, totalGr }: Figures, game: Game): Shortfall {
  return {
    passingGr: passingGr(bow, totalGr, game),
    passingDrawWeightLb: passingDrawWeightLb(bow, totalGr, game),
    passesFor: GAMES.filter((other) => passes(bow, totalGr, other)).pop(),
  };
}

/** The fewest whole grains that bring the arrow down to its speed cap, if any arrow would. */
export function grainsToMeetCap({ bow, build, totalGr }: Figures): number | undefined {
  const meetsCap = (addGr: number): boolean =>
    arrowSpeed(bow, totalGr + addGr).fps <= build.speedCapFps!;
  let tooFew = 0;
  let enough = Math.floor(FIELDS.totalGr.max - totalGr);
  if (!meetsCap(enough)) return undefined;
  while (enough - tooFew > 1) {
    const middle = (tooFew + enough) >> 1;
    if (meetsCap(middle)) enough = middle;
    else tooFew = middle;
  }
  return enough;
}

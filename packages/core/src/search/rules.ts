import { analyzeBuild, type Analysis } from '../analysis/analyze';
import { aimOf, focBand, gppBand } from '../analysis/bands';
import { ROUNDING, type FindingCode } from '../analysis/findings';
import { MIN_GPP, MIN_TRADITIONAL_HUNTING_GPP, shortestSuggestedShaftIn } from '../arrow/safety';
import { partsWeightGr } from '../arrow/weight';
import { shaftOf, type Shaft } from '../catalogue/shafts';
import { present } from '../explain/explanation';
import { FIELDS } from '../input/fields';
import { validateBow, validateBuild } from '../input/validate';
import type { Bow, Build, Hunt } from '../types';

export const CARD_PROBLEM_LABELS = {
  invalid: 'A figure is missing or out of range',
  'other-hunt': 'It is for another game or range',
  'unknown-shaft': 'The shaft is not in the catalogue as described',
  weights: 'Its weights don’t add up',
  unfinished: 'It lacks a point, nock or fletching',
  spine: 'The spine is not right for the bow',
  'too-light': 'It is too light for the bow',
  'too-short': 'The shaft is too short for the draw',
  'too-long': 'The shaft is longer than it is sold',
  foc: 'Its FOC is too low',
  'not-lethal': 'It lacks the energy at the range asked',
  'over-limit': 'It is over the speed cap or diameter limit',
};

export type CardProblem = keyof typeof CARD_PROBLEM_LABELS;

const UNKNOWN_STOCK_LENGTH_IN = 30;
const WEIGHT_TOLERANCE_GR = 1;

export function longestShaftIn(shaft: Shaft | undefined): number {
  return Math.min(shaft?.stockLengthIn ?? UNKNOWN_STOCK_LENGTH_IN, FIELDS.shaftLengthIn.max);
}

/** To the next quarter inch, as shops cut. */
export function shortestCutIn(bow: Bow): number {
  const quarters = Math.ceil(shortestSuggestedShaftIn(bow) * 4 - ROUNDING);
  return Math.max(quarters / 4, FIELDS.shaftLengthIn.min);
}

export function minCardGpp(bow: Bow, hunt: Hunt): number {
  if (bow.type === 'compound') return MIN_GPP;
  return hunt.gameClass === 'none' ? gppBand(bow.type, hunt).min : MIN_TRADITIONAL_HUNTING_GPP;
}

export function brokenRules(analysis: Analysis, shaft: Shaft | undefined): CardProblem[] {
  const { bow, build, spine, gpp, balance, findings } = analysis;
  const has = (...codes: FindingCode[]): boolean => codes.some((code) => findings.includes(code));
  return present<CardProblem>([
    has('unfinished') && 'unfinished',
    spine.verdict !== 'ok' && 'spine',
    gpp < minCardGpp(bow, build) && 'too-light',
    build.shaftLengthIn < shortestSuggestedShaftIn(bow) - ROUNDING && 'too-short',
    build.shaftLengthIn > longestShaftIn(shaft) && 'too-long',
    balance.foc < focBand(aimOf(build)).min && 'foc',
    has('fails-game', 'too-close', 'short-of-range') && 'not-lethal',
    has('over-speed-cap', 'over-diameter') && 'over-limit',
  ]);
}

/**
 * Checks a recommended build from scratch, trusting nothing in it; empty if it is safe and sound.
 * `claimedGr` is the total weight that came with it.
 */
export function cardProblems(
  { bow, gameClass, maxRangeYd, speedCapFps, diameterLimitIn }: Omit<Hunt, 'goal'> & { bow: Bow },
  card: unknown,
  claimedGr?: number,
): CardProblem[] {
  if (validateBow(bow).length > 0 || validateBuild(card).length > 0) return ['invalid'];
  const build = card as Build;
  // Nobody has weighed, balanced or chronographed an arrow that is yet to be built.
  if ((build.weighedGr ?? build.balancePointIn ?? build.dragCoefficient ?? null) !== null) {
    return ['weights'];
  }
  const shaft = shaftOf(build);
  const totalGr = partsWeightGr(build);
  return present<CardProblem>([
    (build.gameClass !== gameClass || build.maxRangeYd !== maxRangeYd) && 'other-hunt',
    shaft?.odIn !== build.odIn && 'unknown-shaft',
    !(Math.abs((claimedGr ?? totalGr) - totalGr) <= WEIGHT_TOLERANCE_GR) && 'weights',
    ...brokenRules(analyzeBuild(bow, { ...build, speedCapFps, diameterLimitIn }), shaft),
  ]);
}

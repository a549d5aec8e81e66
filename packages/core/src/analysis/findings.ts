import { missingParts } from '../arrow/bare-shaft';
import { exceededStockIn, misfitParts } from '../arrow/fit';
import { materialOf } from '../arrow/material';
import {
  isClearanceConfirmed,
  isHandClearanceConfirmed,
  isHeadNearHand,
  isShortShaft,
} from '../arrow/safety';
import { partsWeightGr } from '../arrow/weight';
import { MIN_GPP, MIN_TRADITIONAL_HUNTING_GPP, ROUNDING } from '../base/minimums';
import type { Game } from '../base/types';
import type { AdvisedRange } from '../range/advised';
import type { LethalRange } from '../range/lethal';
import { aimOf, focBand } from './bands';
import type { Figures } from './figures';
import { spineFinding } from './spine-margins';

/** The status chip, whatever the score: red, not for this game, amber and green. */
export type Status = 'unsafe' | 'not-recommended' | 'check' | 'good';

/** The status that each finding forces, the most pressing first; a `good` one is only a note. */
export const FINDING_STATUS = {
  'wood-on-compound': 'unsafe',
  'too-light': 'unsafe',
  'weak-spine': 'unsafe',
  'short-shaft': 'unsafe',
  'head-at-hand': 'unsafe',
  'fails-game': 'not-recommended',
  unfinished: 'check',
  'odd-reading': 'check',
  'odd-weight': 'check',
  'misfit-parts': 'check',
  'over-stock-length': 'check',
  'unknown-spine': 'check',
  'too-close': 'check',
  'close-range': 'check',
  'slightly-weak': 'check',
  'light-for-traditional': 'check',
  'light-for-mechanical': 'check',
  'short-of-range': 'check',
  'light-bow': 'check',
  'over-speed-cap': 'check',
  'over-diameter': 'check',
  'stiff-spine': 'check',
  'tail-heavy': 'check',
  'near-speed-cap': 'good',
  'stiff-note': 'good',
  'foc-off-goal': 'good',
  'past-advised-range': 'good',
} as const satisfies Record<string, Status>;

export type FindingCode = keyof typeof FINDING_STATUS;

/** Where the law may set a minimum draw weight. */
export const legalDrawWeightLb = (game: Game): number => (game === 'deer' ? 40 : 50);
export const MIN_MECHANICAL_LB = 50;

// Our judgement of when a figure is too far out to pass without a second look.
const LOWEST_STABLE_FOC = 7;
const ODD_WEIGHT_SHARE = 0.15;

const CODES = Object.keys(FINDING_STATUS) as FindingCode[];

/** The most pressing first. */
export function findingCodes(
  figures: Figures,
  lethal: LethalRange | null,
  advised: AdvisedRange | null,
): FindingCode[] {
  const { bow, build, totalGr, peakWeightLb, gpp, balance, speed } = figures;
  const game = build.gameClass === 'none' ? undefined : build.gameClass;
  const compound = bow.type === 'compound';
  const woodOnCompound = compound && materialOf(build) === 'wood';
  const unfinished = missingParts(build).length > 0;
  const spine = figures.isTuned ? undefined : spineFinding(bow, build, figures.spine);
  const foc = focBand(aimOf(build));
  const isUnder = (value: number, min: number): boolean => value < min - ROUNDING;
  const isOver = (value: number, max?: number): boolean => !!max && value > max + ROUNDING;

  const overCap = !game && isOver(speed.fps, build.speedCapFps);

  const found: Record<FindingCode, boolean> = {
    'wood-on-compound': woodOnCompound,
    'too-light': isUnder(gpp, MIN_GPP),
    'weak-spine': spine === 'weak-spine',
    'short-shaft': isShortShaft(bow, build) && !isClearanceConfirmed(bow, build),
    'head-at-hand': isHeadNearHand(bow, build) && !isHandClearanceConfirmed(bow, build),
    'fails-game': lethal?.yd === null && !lethal.tooClose,
    unfinished,
    'odd-reading': speed.questioned.length > 0,
    'odd-weight': isOver(Math.abs(totalGr / partsWeightGr(build) - 1), ODD_WEIGHT_SHARE),
    'misfit-parts': misfitParts(build).length > 0,
    'over-stock-length': exceededStockIn(build) !== undefined,
    'unknown-spine': spine === 'unknown-spine' && !woodOnCompound,
    'too-close': !!advised?.tooClose,
    'close-range': !!advised?.lethal.closeRange,
    'slightly-weak': spine === 'slightly-weak',
    'light-for-traditional': !!game && !compound && isUnder(gpp, MIN_TRADITIONAL_HUNTING_GPP),
    'light-for-mechanical':
      !!game && build.head === 'mechanical' && isUnder(peakWeightLb, MIN_MECHANICAL_LB),
    'short-of-range':
      !advised?.lethal.closeRange && (advised?.lethal.yd ?? Infinity) < build.maxRangeYd,
    'light-bow': !!game && isUnder(peakWeightLb, legalDrawWeightLb(game)),
    'over-speed-cap': overCap,
    'over-diameter': !game && isOver(build.odIn, build.diameterLimitIn),
    'stiff-spine': spine === 'stiff-spine',
    'tail-heavy': !unfinished && isUnder(balance.foc, LOWEST_STABLE_FOC),
    'near-speed-cap':
      !game && !overCap && isOver(speed.fps + speed.uncertaintyFps, build.speedCapFps),
    'stiff-note': spine === 'stiff-note',
    'foc-off-goal':
      !isUnder(balance.foc, LOWEST_STABLE_FOC) &&
      (isUnder(balance.foc, foc.min) || isOver(balance.foc, foc.max)),
    'past-advised-range': (advised?.yd ?? Infinity) < build.maxRangeYd,
  };
  return CODES.filter((code) => found[code]);
}

export function statusOf(findings: FindingCode[]): Status {
  return findings[0] ? FINDING_STATUS[findings[0]] : 'good';
}

/** The findings that are more than notes. */
export function problemsIn(findings: FindingCode[]): FindingCode[] {
  return findings.filter((code) => FINDING_STATUS[code] !== 'good');
}

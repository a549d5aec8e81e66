import { materialOf } from '../arrow/material';
import { ROUNDING } from '../base/minimums';
import type { Bow, Build } from '../base/types';
import type { SpineCheck } from '../spine';

export type SpineFinding =
  'weak-spine' | 'slightly-weak' | 'unknown-spine' | 'stiff-spine' | 'stiff-note';

// These margins are our judgement: a shaft just past a chart's edge tunes badly long before it is
// in danger of breaking.

/** How far past the weak end a shaft is still a matter of tuning. */
function weakMargin(bow: Bow, build: Build): number {
  if (bow.type === 'compound') return 0.1;
  if (materialOf(build) === 'wood') return 0.2;
  return build.gameClass === 'none' ? 0.35 : 0.25;
}

/** How far past the stiff end a shaft is only a note. Off the fingers it must bend round the bow. */
export function stiffMargin(bow: Bow, { gameClass, discipline }: Build): number {
  if (bow.type !== 'compound') return 0;
  return gameClass === 'none' && (discipline === 'indoor' || discipline === '3d') ? Infinity : 0.25;
}

export function spineFinding(bow: Bow, build: Build, spine: SpineCheck): SpineFinding | undefined {
  if (spine.weakBy > weakMargin(bow, build) + ROUNDING) return 'weak-spine';
  if (spine.verdict === 'weak') return 'slightly-weak';
  if (spine.verdict === 'unknown') return 'unknown-spine';
  if (spine.verdict === 'ok') return undefined;
  return spine.stiffBy > stiffMargin(bow, build) + ROUNDING ? 'stiff-spine' : 'stiff-note';
}

import type { SpineCheck } from '../spine/consensus';
import type { Bow, Build } from '../types';

export type SpineFinding =
  'weak-spine' | 'slightly-weak' | 'unknown-spine' | 'stiff-spine' | 'stiff-note';

// These margins are our judgement: a shaft just past a chart's edge tunes badly long before it is
// in danger of breaking.

/** How far past the weak end a shaft is still a matter of tuning. */
function weakMargin(bow: Bow, build: Build): number {
  if (bow.type === 'compound') return 0.1;
  if (build.shaftMaterial === 'wood') return 0.2;
  return build.gameClass === 'none' ? 0.35 : 0.25;
}

/** How far past the stiff end a shaft is only a note. Off the fingers it must bend round the bow. */
export function stiffMargin(bow: Bow, { gameClass, discipline }: Build): number {
  if (bow.type !== 'compound') return 0;
  return gameClass === 'none' && (discipline === 'indoor' || discipline === '3d') ? Infinity : 0.25;
}

export function spineFinding(bow: Bow, build: Build, spine: SpineCheck): SpineFinding | undefined {
  const weakEnd = spine.consensus?.max ?? spine.weakerThanLast;
  if (spine.verdict === 'weak' || spine.weakerThanLast) {
    return build.shaftSpine! / weakEnd! - 1 > weakMargin(bow, build) + 1e-9
      ? 'weak-spine'
      : spine.verdict === 'weak'
        ? 'slightly-weak'
        : 'unknown-spine';
  }
  if (spine.verdict === 'stiff') {
    return 1 - build.shaftSpine! / spine.consensus!.min > stiffMargin(bow, build)
      ? 'stiff-spine'
      : 'stiff-note';
  }
  return spine.verdict === 'unknown' ? 'unknown-spine' : undefined;
}

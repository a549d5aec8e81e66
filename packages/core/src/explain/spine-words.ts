import { woodSpineText } from '../input/shaft';
import type { SpineCheck } from '../spine/consensus';
import { materialOf, type ShaftRating } from '../spine/shaft';
import { woodPounds } from '../spine/wood';
import { spineRangeText } from './words';

/** A shaft's spine as its archer knows it: "340", "2117" or "50–55#". */
export function spineText(shaft: ShaftRating): string {
  const { shaftSpine, woodSpineLb, sizeCode } = shaft;
  if (woodSpineLb) return woodSpineText(woodSpineLb);
  if (sizeCode) return String(sizeCode);
  if (!shaftSpine) return 'unrated';
  return materialOf(shaft) === 'wood'
    ? woodSpineText(Math.round(woodPounds(shaftSpine)))
    : String(shaftSpine);
}

/** "250–350", or for wood "47–63#": the whole pounds that pass. */
export function acceptedSpineText({ range, wood }: SpineCheck): string | undefined {
  if (wood) return `${Math.ceil(wood.minLb)}–${Math.floor(wood.maxLb)}#`;
  return range ? spineRangeText(range) : undefined;
}

/**
 * "295", or for wood "55#". The fit is no finer than the nearest 5, and where it strays outside the
 * range it is held to the nearer end, so that the figure shown is never one that would be faulted.
 */
export function idealSpineText({ ideal, range, wood }: SpineCheck): string | undefined {
  if (wood) return `${Math.round(wood.idealLb)}#`;
  if (ideal === null || !range) return undefined;
  return String(Math.max(range.min, Math.min(Math.round(ideal / 5) * 5, range.max)));
}

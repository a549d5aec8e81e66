import type { Projectile } from '../ballistics/drag';
import type { Bow, MarkedWith, Sight } from '../base/types';

/** Smaller changes than these are within what a scale or a tape measure can tell. */
const TOLERANCES: Record<keyof MarkedWith, number> = {
  iboFps: 0.5,
  drawWeightLb: 0.2,
  drawLengthIn: 0.05,
  stringAddGr: 1,
  totalGr: 1,
  odIn: 0.002,
  dragCoefficient: 0.05,
};

export interface StaleChange {
  field: keyof MarkedWith;
  then: number;
  now: number;
}

/** Chronograph readings are left out: they change what is known of a bow, not how it shoots. */
export function markedWith(bow: Bow, arrow: Projectile): MarkedWith {
  const { iboFps, drawWeightLb, drawLengthIn, stringAddGr } = bow;
  const { totalGr, odIn, dragCoefficient } = arrow;
  return { iboFps, drawWeightLb, drawLengthIn, stringAddGr, totalGr, odIn, dragCoefficient };
}

/** What has changed since the sight's marks were shot. */
export function staleChanges(bow: Bow, arrow: Projectile, sight: Sight): StaleChange[] {
  const marked = sight.markedWith;
  if (!marked || !sight.marks?.length) return [];
  const current = markedWith(bow, arrow);
  return (Object.keys(TOLERANCES) as (keyof MarkedWith)[])
    .map((field) => ({ field, then: marked[field] ?? 0, now: current[field] ?? 0 }))
    .filter(({ field, then, now }) => Math.abs(now - then) > TOLERANCES[field]);
}

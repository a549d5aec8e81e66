import type { MarkUnit, Sight } from '@archery/core';
import { formatNumber, type Units } from '@archery/core/units';

export const MM_PER_IN = 25.4;

/** How the archer reads a mark off the sight. */
export interface MarkScale {
  unit: MarkUnit;
  label: string;
  inPerNumber: number;
  decimals: number;
}

export function markScale(sight: Pick<Sight, 'markUnit' | 'scaleStepIn'>, units: Units): MarkScale {
  const { markUnit = units === 'imperial' ? 'in' : 'mm', scaleStepIn } = sight;
  if (markUnit === 'scale' && scaleStepIn) {
    const decimals = Math.abs(scaleStepIn) > 0.2 ? 3 : 2;
    return { unit: 'scale', label: 'on the scale', inPerNumber: scaleStepIn, decimals };
  }
  return markUnit === 'mm'
    ? { unit: 'mm', label: 'mm', inPerNumber: 1 / MM_PER_IN, decimals: 2 }
    : { unit: 'in', label: 'in', inPerNumber: 1, decimals: 3 };
}

export function markText(markIn: number, { inPerNumber, decimals }: MarkScale): string {
  return formatNumber('coefficient', markIn / inPerNumber, 'imperial', decimals);
}

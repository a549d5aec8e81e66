import type { MarkUnit, Sight, SightKind } from '@archery/core';
import { sightScale, type SightScale } from '@archery/core/flight';
import { field, FIELDS, valueError, type Problem } from '@archery/core/input';
import type { Units } from '@archery/core/units';
import { present } from '@archery/core/words';

export const SCALE_NUMBERS = field('Numbers apart', 'count', 1, 200);
export const SCALE_LENGTH = field('They measure', 'sightTravel', 0.1, 20);

const USUAL_SCALE_NUMBERS = 10;

/** What the numbers of a mark mean. A string walker's tab marks are a `scale`. */
export interface ScaleValues extends Pick<Sight, 'clicksPerTurn' | 'clickIn' | 'windageClickIn'> {
  crawls: boolean;
  markUnit: MarkUnit;
  scaleNumbers?: number;
  scaleLengthIn?: number;
  /** The numbers get smaller as the sight moves down. */
  scaleReversed?: boolean;
}

/** Numbers whose size the archer has to measure. */
export const isOwnUnit = (unit: MarkUnit): boolean => unit === 'scale' || unit === 'clicks';

export function scaleValuesOf(sight: Sight, kind: SightKind, units: Units): ScaleValues {
  const { unit, crawl, inPerNumber } = sightScale(sight, kind, units);
  const markUnit = unit === 'tab' ? 'scale' : unit;
  const { clicksPerTurn, clickIn, windageClickIn } = sight;
  return {
    crawls: crawl,
    markUnit,
    scaleNumbers: USUAL_SCALE_NUMBERS,
    scaleLengthIn: isOwnUnit(markUnit) ? Math.abs(inPerNumber) * USUAL_SCALE_NUMBERS : undefined,
    scaleReversed: !crawl && inPerNumber < 0,
    clicksPerTurn,
    clickIn,
    windageClickIn,
  };
}

export function scalePatch(values: ScaleValues): Partial<Sight> {
  const { markUnit, scaleNumbers, scaleLengthIn, scaleReversed } = values;
  const isOwn = isOwnUnit(markUnit);
  const stepIn = isOwn && scaleNumbers && scaleLengthIn ? scaleLengthIn / scaleNumbers : undefined;
  if (values.crawls) return { tabMarkIn: stepIn };
  return {
    markUnit,
    marksReversed: (!isOwn && scaleReversed) || undefined,
    scaleStepIn: stepIn && (scaleReversed ? -stepIn : stepIn),
    clicksPerTurn: values.clicksPerTurn,
    clickIn: values.clickIn,
    windageClickIn: values.windageClickIn,
  };
}

/** Undefined until the sight's own numbers have a size. */
export function scaleOf(values: ScaleValues): SightScale | undefined {
  const scale = sightScale(scalePatch(values), values.crawls ? 'none' : 'slider', 'imperial');
  return scale.unit === values.markUnit || scale.unit === 'tab' ? scale : undefined;
}

/** A mistyped field must not go on blocking Save once it is hidden. */
export function dropBadScaleFigures(values: ScaleValues): void {
  for (const key of ['scaleNumbers', 'scaleLengthIn', 'clicksPerTurn', 'clickIn'] as const) {
    values[key] ||= undefined;
  }
}

export function scaleProblems(values: ScaleValues, units: Units): Problem[] {
  if (!isOwnUnit(values.markUnit)) return [];
  const need = (name: keyof ScaleValues, message: string | undefined) =>
    message !== undefined && { field: name, message };
  return present([
    need('scaleNumbers', valueError(SCALE_NUMBERS, values.scaleNumbers, units)),
    values.scaleLengthIn === undefined &&
      need('scaleLengthIn', 'Measure them, so that the numbers have a size.'),
    values.markUnit === 'clicks' &&
      need('clicksPerTurn', valueError(FIELDS.clicksPerTurn, values.clicksPerTurn, units)),
  ]);
}

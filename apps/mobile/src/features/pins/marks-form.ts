import type { MarkUnit, Sight } from '@archery/core';
import {
  DEFAULT_SIGHT,
  field,
  FIELDS,
  validateSight,
  valueError,
  type Problem,
} from '@archery/core/input';
import type { Units } from '@archery/core/units';
import { present } from '@archery/core/words';
import { nextRoundYd, roundDistancesYd } from '@/shared/flight/distances';
import { markScale, MM_PER_IN } from '@/shared/flight/mark-units';
import { geometryOf, geometryPatch, type Geometry } from './sight-form';

export const READING = field('Mark', 'coefficient', -1000, 1000);
export const SCALE_NUMBERS = field('Numbers apart', 'count', 1, 200);
export const SCALE_LENGTH = field('They measure', 'sightTravel', 0.1, 20);

export interface MarkRow {
  yd?: number;
  /** The number as read off the sight, in `markUnit`. */
  reading?: number;
  /** What it was before the unit was changed, so that changing back loses nothing. */
  first?: { unit: MarkUnit; reading: number };
}

export interface MarksValues extends Geometry {
  rows: MarkRow[];
  markUnit: MarkUnit;
  scaleNumbers?: number;
  scaleLengthIn?: number;
  /** The scale's numbers get smaller as the sight moves down. */
  scaleReversed?: boolean;
}

const USUAL_SCALE_NUMBERS = 10;

export function blankRows(units: Units): MarkRow[] {
  return roundDistancesYd(units, 20, 20)
    .slice(0, 3)
    .map((yd) => ({ yd }));
}

export function marksValuesOf(sight: Sight, units: Units): MarksValues {
  const { unit, inPerNumber } = markScale(sight, units);
  const { marks = [], scaleStepIn = 0 } = sight;
  const rows = marks.map(({ yd, markIn }) => ({ yd, reading: markIn / inPerNumber }));
  return {
    ...geometryOf(sight),
    rows: rows.length > 0 ? rows : blankRows(units),
    markUnit: unit,
    scaleNumbers: USUAL_SCALE_NUMBERS,
    scaleLengthIn: Math.abs(scaleStepIn) * USUAL_SCALE_NUMBERS || undefined,
    scaleReversed: scaleStepIn < 0,
  };
}

function scaleStepIn({
  markUnit,
  scaleNumbers,
  scaleLengthIn,
  scaleReversed,
}: MarksValues): number | undefined {
  if (markUnit !== 'scale' || !scaleNumbers || !scaleLengthIn) return undefined;
  return (scaleReversed ? -scaleLengthIn : scaleLengthIn) / scaleNumbers;
}

/**
 * Once marks are saved they are lengths, and another unit converts them. Before that, the choice
 * says what the typed numbers are in. A sight's own numbers cannot be worked out, and start blank.
 */
export function chooseMarkUnit(values: MarksValues, unit: MarkUnit, saved: Sight): void {
  // A mistyped field must not go on blocking Save once it is hidden.
  values.scaleNumbers ||= undefined;
  values.scaleLengthIn ||= undefined;
  const inPerNumber = {
    in: 1,
    mm: 1 / MM_PER_IN,
    clicks: NaN,
    scale: scaleStepIn({ ...values, markUnit: 'scale' }),
  };

  function converted({ unit: from, reading }: NonNullable<MarkRow['first']>): number | undefined {
    if (from === unit) return reading;
    const size = inPerNumber[from];
    return unit === 'scale' || size === undefined
      ? undefined
      : (reading * size) / inPerNumber[unit];
  }

  for (const row of saved.marks?.length ? values.rows : []) {
    if (Number.isFinite(row.reading))
      row.first ??= { unit: values.markUnit, reading: row.reading! };
    if (!row.first) continue;
    row.reading = converted(row.first);
    if (row.first.unit === unit) delete row.first;
  }
  values.markUnit = unit;
}

export function retypeMark({ rows }: MarksValues, index: number): void {
  delete rows[index]!.first;
}

export function addRow({ rows }: MarksValues, units: Units): void {
  rows.push({ yd: nextRoundYd(rows.at(-1)?.yd || 10, units) });
}

/** The rows that hold a mark. One with only a distance is still to be shot, and is left out. */
export function filledRows({
  rows,
}: MarksValues): { yd: number; reading: number; index: number }[] {
  return rows.flatMap(({ yd, reading }, index) =>
    yd === undefined || reading === undefined ? [] : [{ yd, reading, index }],
  );
}

export function marksPatch(values: MarksValues, units: Units): Partial<Sight> {
  const scale = { markUnit: values.markUnit, scaleStepIn: scaleStepIn(values) };
  const { inPerNumber } = markScale(scale, units);
  const marks = filledRows(values).map(({ yd, reading }) => ({
    yd,
    markIn: reading * inPerNumber,
  }));
  return { ...geometryPatch(values), ...scale, marks };
}

/** A mark is the same by its length, or by its number where only the scale was measured again. */
export function keepsASavedMark(values: MarksValues, sight: Sight, units: Units): boolean {
  const savedScale = markScale(sight, units);
  const { inPerNumber } = markScale({ ...values, scaleStepIn: scaleStepIn(values) }, units);
  const size = values.markUnit === savedScale.unit ? savedScale.inPerNumber : inPerNumber;
  return filledRows(values).some(({ yd, reading }) =>
    sight.marks?.some((mark) => mark.yd === yd && Math.abs(mark.markIn - reading * size) < 1e-9),
  );
}

/** Both were guessed from the units setting, which can change before a draft is opened. */
export const GUESSED = ['markUnit', 'rows'] as const;

export function validateMarks(values: MarksValues, units: Units): Problem[] {
  const need = (name: string, message: string | undefined) =>
    message !== undefined && { field: name, message };
  const onScale = values.markUnit === 'scale';
  const missing = present([
    onScale && need('scaleNumbers', valueError(SCALE_NUMBERS, values.scaleNumbers, units)),
    onScale &&
      values.scaleLengthIn === undefined &&
      need('scaleLengthIn', 'Measure the scale, so that its numbers have a size.'),
    ...values.rows.map(
      ({ yd, reading }, index) =>
        reading !== undefined && need(`rows[${index}].yd`, valueError(FIELDS.markYd, yd, units)),
    ),
  ]);
  if (missing.length > 0) return missing;

  const rows = filledRows(values);
  const nameInForm = (path: string): string =>
    path
      .replace(/^marks\[(\d+)\]\.markIn/, (_, mark) => `rows[${rows[Number(mark)]?.index}].reading`)
      .replace('scaleStepIn', 'scaleLengthIn');
  return validateSight({ ...DEFAULT_SIGHT, ...marksPatch(values, units) }, units).map(
    ({ field: path, message }) => ({ field: nameInForm(path), message }),
  );
}

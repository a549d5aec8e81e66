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
import { roundDistancesYd } from '@/shared/flight/distances';
import { markScale } from '@/shared/flight/mark-units';
import { geometryOf, geometryPatch, type Geometry } from './sight-form';

export const READING = field('Mark', 'coefficient', -1000, 1000);
export const SCALE_NUMBERS = field('Numbers apart', 'count', 1, 200);
export const SCALE_LENGTH = field('They measure', 'sightTravel', 0.1, 20);

/** `reading` is the number as read off the sight, so that choosing another unit rereads it. */
export interface MarkRow {
  yd?: number;
  reading?: number;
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

/** The rows that hold a mark. One with only a distance is still to be shot, and is left out. */
export function filledRows({ rows }: MarksValues): (Required<MarkRow> & { index: number })[] {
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

export function keepsASavedMark(values: MarksValues, sight: Sight, units: Units): boolean {
  const saved = filledRows(marksValuesOf(sight, units));
  return filledRows(values).some(({ yd, reading }) =>
    saved.some((mark) => mark.yd === yd && Math.abs(mark.reading - reading) < 1e-9),
  );
}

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

import type { MarkUnit, Sight, SightKind, TakenOn } from '@archery/core';
import {
  clicksError,
  marksOf,
  MAX_SHOT_YD,
  settingError,
  sightScale,
  storedMarks,
} from '@archery/core/flight';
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
import { filledRows, markInOf, oldRows, readingOf, rowOf, rowYd, type MarkRow } from './mark-rows';
import {
  dropBadScaleFigures,
  isOwnUnit,
  scaleOf,
  scalePatch,
  scaleProblems,
  scaleValuesOf,
  type ScaleValues,
} from './scale-form';
import { geometryOf, geometryPatch, type Geometry } from './sight-form';

export const READING = field('Mark', 'coefficient', -1000, 1000);
export const CRAWL = field('Crawl', 'coefficient', 0, 1000);
export const TURNS = field('Turns', 'count', -1000, 1000);
export const CLICKS = field('Clicks', 'count', 0, FIELDS.clicksPerTurn.max - 1);
export const FEET = field('Feet', 'coefficient', 3 * FIELDS.markYd.min, 3 * FIELDS.markYd.max);

/** The shortest target of a field round. */
const FIRST_FEET = 20;

export interface MarksValues extends Geometry, ScaleValues {
  rows: MarkRow[];
  /** Makes a slider of a sight that was taken for fixed pins. */
  slides?: boolean;
}

function blankRows(crawls: boolean, units: Units): MarkRow[] {
  const step = crawls ? 10 : 20;
  return roundDistancesYd(units, step, step)
    .slice(0, 3)
    .map((yd) => ({ yd }));
}

export function marksValuesOf(sight: Sight, kind: SightKind, units: Units): MarksValues {
  const scale = sightScale(sight, kind, units);
  const rows = marksOf(sight, kind).map((mark) => rowOf(mark, scale));
  return {
    ...geometryOf(sight),
    ...scaleValuesOf(sight, kind, units),
    rows: rows.length > 0 ? rows : blankRows(scale.crawl, units),
  };
}

/**
 * Once marks are saved they are lengths, and another unit converts them. Before that, the choice
 * says what the typed numbers are in. A sight's own numbers cannot be worked out, and start blank.
 */
export function chooseMarkUnit(values: MarksValues, unit: MarkUnit, areSaved: boolean): void {
  dropBadScaleFigures(values);
  const to = isOwnUnit(unit) ? undefined : scaleOf({ ...values, markUnit: unit });
  for (const row of values.rows) {
    const { reading, clicks } = row;
    row.clicks = undefined;
    if (!areSaved) continue;
    if (Number.isFinite(reading)) row.first ??= { unit: values.markUnit, reading, clicks };
    const { first } = row;
    if (!first) continue;
    const from = scaleOf({ ...values, markUnit: first.unit });
    const shown = first.unit === unit ? first : from && to && readingOf(markInOf(first, from), to);
    row.reading = shown?.reading;
    row.clicks = shown?.clicks;
    if (first.unit === unit) delete row.first;
  }
  values.markUnit = unit;
}

export function retypeMark({ rows }: MarksValues, index: number): void {
  const row = rows[index]!;
  delete row.first;
  delete row.saved;
  delete row.sigmaIn;
}

export function addRow({ rows }: MarksValues, units: Units): void {
  const farthestYd = Math.max(10, ...rows.map((row) => rowYd(row) || 0));
  rows.push({ yd: nextRoundYd(farthestYd, units, MAX_SHOT_YD) });
}

export function addRowInFeet({ rows }: MarksValues): void {
  rows.push({ inFeet: true, ft: rows.some(({ inFeet }) => inFeet) ? undefined : FIRST_FEET });
}

/** Says of every mark that it is of today's setup, or that it is from before the change. */
export function dateMarks({ rows }: MarksValues, when: 'today' | 'before'): void {
  for (const row of rows) row.saved = when === 'before' || undefined;
}

/** Their distances stay, to be shot in again. */
export function clearOldMarks({ rows }: MarksValues): void {
  for (const [index, { saved, yd, ft, inFeet }] of rows.entries()) {
    if (saved) rows[index] = { yd, ft, inFeet };
  }
}

/** `shotOn` is given the sight as it will be saved. The values must be good. */
export function marksPatch(
  values: MarksValues,
  shotOn: (geometry: Partial<Sight>) => TakenOn | undefined = () => undefined,
): Partial<Sight> {
  const scale = scaleOf(values)!;
  const marks = filledRows(values).map((row) => ({
    yd: row.yd,
    markIn: markInOf(row, scale),
    ...(row.sigmaIn && { sigmaIn: row.sigmaIn }),
  }));
  const geometry = geometryPatch(values);
  return {
    ...geometry,
    ...scalePatch(values),
    ...(values.slides && { kind: 'slider' }),
    ...storedMarks(values.crawls ? 'none' : 'slider', marks, shotOn(geometry)),
  };
}

/** Both were guessed from the units setting, which can change before a draft is opened. */
export const GUESSED = ['markUnit', 'rows'] as const;

export function isMixed(values: MarksValues): boolean {
  const old = oldRows(values).length;
  return old > 0 && old < filledRows(values).length;
}

function rowProblems(values: MarksValues, units: Units): Problem[] {
  const scale = scaleOf(values)!;
  return values.rows.flatMap((row, index) => {
    const { reading, clicks } = row;
    if (reading === undefined && clicks === undefined) return [];
    const messages = {
      yd: !row.inFeet && valueError(FIELDS.markYd, row.yd, units),
      ft: row.inFeet && valueError(FEET, row.ft),
      reading: scale.clicksPerTurn && valueError(TURNS, reading),
      clicks: scale.clicksPerTurn && clicksError(clicks ?? 0, scale.clicksPerTurn),
    };
    if (!messages.clicks) messages.reading ||= settingError(markInOf(row, scale), scale);
    return present(
      Object.entries(messages).map(([name, message]) =>
        message ? { field: `rows[${index}].${name}`, message } : undefined,
      ),
    );
  });
}

/** `setupChanged` since the saved marks were shot, so they cannot be fitted along with new ones. */
export function validateMarks(values: MarksValues, units: Units, setupChanged = false): Problem[] {
  const unmeasured = scaleProblems(values, units);
  if (unmeasured.length > 0 || !scaleOf(values)) return unmeasured;
  const inRows = rowProblems(values, units);
  if (inRows.length > 0) return inRows;
  if (setupChanged && isMixed(values)) {
    return [{ field: 'rows', message: 'Choose one of these before you save.' }];
  }
  return validateSight({ ...DEFAULT_SIGHT, ...marksPatch(values) }, units).map((problem) => ({
    ...problem,
    field: problem.field.replace(/scaleStepIn|tabMarkIn/, 'scaleLengthIn'),
  }));
}

import type { BowAlteration, BowType } from '@archery/core';
import type { FoundBow } from '@archery/core/advice';
import { centreCutOf } from '@archery/core/analysis';
import {
  ALTERATIONS,
  altered,
  stampBow,
  standingOf,
  typeFigures,
  withBowType,
  withRating,
  type TypeFigures,
} from '@archery/core/equipment';
import type { Problem } from '@archery/core/input';
import type { Units } from '@archery/core/units';
import { freeName } from '@archery/core/words';
import { dequal } from 'dequal';
import { bows } from '@/db/library';
import { bowProblems, newStamps, SETUP_NOTES, touched, type BowRecord } from '@/db/records';
import { readable, type Form } from '@/forms';
import type { LookedUpBow } from '@/shared/lookup/bow-lookup';

export interface BowValues extends BowRecord {
  /** What the bow had as each type that was left, which comes back with that type. */
  earlier?: Partial<Record<BowType, TypeFigures>>;
  /** A first bow leads on to its arrow. It is a value so that a draft remembers it. */
  thenBuild?: boolean;
  /** The lookup's match, whose ranges the draw is checked against. */
  lookedUp?: FoundBow;
  /** What was done to the bow, ticked in this edit. */
  changed?: Partial<Record<BowAlteration, boolean>>;
  /** The bow as it was before a lookup replaced its specs, which may make it another one. */
  lookedUpOver?: Pick<BowRecord, 'name' | 'serial'>;
  isSameBow?: boolean;
}

export type BowForm = Form<BowValues>;

export function newBow(thenBuild: boolean): BowValues {
  return { ...newStamps(), name: '', type: 'compound', source: 'manual', thenBuild } as BowValues;
}

export function valuesOf(stored: BowRecord): BowValues {
  // A reading with no settings of its own was taken on the bow as stored, whatever is typed now.
  const tied = stampBow(stored);
  const bow =
    tied.type === 'compound' ? tied : { markedAt28: false, centreCut: centreCutOf(tied), ...tied };
  return { ...bow, earlier: { [bow.type]: typeFigures(bow) } };
}

/** A bow that the archer leaves unnamed goes by its type. */
export function named(bow: BowValues): BowValues {
  if (bow.name.trim()) return bow;
  const taken = [...bows.all().values()].filter(({ id }) => id !== bow.id).map(({ name }) => name);
  return { ...bow, name: freeName(`My ${bow.type}`, taken) };
}

export function recordOf(values: BowValues): BowRecord {
  const { earlier, thenBuild, changed, lookedUp, lookedUpOver, isSameBow, ...typed } = values;
  const done = ALTERATIONS.filter((key) => changed?.[key]);
  const bow = done.length > 0 ? altered(typed, done) : typed;
  const chronograph = bow.chronograph?.filter(
    ({ takenAt }) =>
      isSameBow !== false || standingOf('reading', takenAt, { bow }).status !== 'lapsed',
  );
  const record = { ...bow, chronograph, name: bow.name.trim() };
  for (const { name } of SETUP_NOTES)
    if (name in record) record[name] = record[name]?.trim() || undefined;
  return touched(stampBow(record));
}

/** Each answer moves the result by several pounds, so none is assumed. */
export function validateBowValues(bow: BowValues, units: Units): Problem[] {
  const problems = bowProblems(named(bow), units);
  if (bow.type !== 'compound' && bow.markedAt28 === undefined)
    problems.push({ field: 'markedAt28', message: 'Say where the draw weight was measured.' });
  if (bow.type === 'recurve' && !bow.centreCut)
    problems.push({
      field: 'centreCut',
      message: 'Say whether it is shot off a rest or the shelf.',
    });
  if (bow.lookedUpOver && bow.isSameBow === undefined)
    problems.push({ field: 'isSameBow', message: 'Say whether it is the same bow.' });
  return problems;
}

/** A new bow keeps its readings: its type is being corrected, not changed. */
export function chooseType(bow: BowValues, type: BowType, isNew: boolean): void {
  if (type === bow.type) return;
  const next = withBowType(bow, type, bow.earlier?.[type]);
  if (isNew) next.chronograph = bow.chronograph;
  const figures = readable(typeFigures(bow));
  const isBlank = dequal(figures, typeFigures(withBowType(next, bow.type)));
  if (!isBlank || bow.earlier?.[bow.type]) next.earlier = { ...bow.earlier, [bow.type]: figures };
  Object.assign(bow, next);
}

/** `measured` is the stored bow, if anything has been measured on it. */
export function fillIn(
  bow: BowValues,
  specs: LookedUpBow,
  isNew: boolean,
  measured?: BowRecord,
): void {
  // Nothing that was measured follows a bow to another type, so there is nothing to ask.
  if (measured?.type === specs.type && measured.name !== specs.name) {
    bow.lookedUpOver ??= { name: measured.name, serial: bow.serial };
    bow.isSameBow = undefined;
  } else if (bow.lookedUpOver) {
    chooseSameBow(bow, true);
    bow.lookedUpOver = undefined;
  }
  chooseType(bow, specs.type, isNew);
  Object.assign(bow, withRating(bow, specs.iboFps), specs);
}

export function chooseSameBow(bow: BowValues, isSame: boolean): void {
  bow.isSameBow = isSame;
  bow.serial = isSame ? bow.lookedUpOver?.serial : newStamps().id;
}

/** How many readings were taken on the bow as another type, and would go with a save. */
export function readingsLeftBehind({ earlier, type }: BowValues): number {
  return Object.entries(earlier ?? {})
    .filter(([other]) => other !== type)
    .reduce((count, [, { chronograph = [] }]) => count + chronograph.length, 0);
}

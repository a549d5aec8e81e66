import type { BowType } from '@archery/core';
import { centreCutOf } from '@archery/core/analysis';
import {
  typeFigures,
  withBowType,
  withRating,
  stampBow,
  type TypeFigures,
} from '@archery/core/equipment';
import type { Problem } from '@archery/core/input';
import type { Units } from '@archery/core/units';
import { dequal } from 'dequal';
import { bowProblems, newStamps, touched, type BowRecord } from '@/db/records';
import { readable, type Form } from '@/forms';
import type { LookedUpBow } from '@/shared/lookup/bow-lookup';

export interface BowValues extends BowRecord {
  /** What the bow had as each type that was left, which comes back with that type. */
  earlier?: Partial<Record<BowType, TypeFigures>>;
  /** A first bow leads on to its arrow. It is a value so that a draft remembers it. */
  thenBuild?: boolean;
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

export function recordOf({ earlier, thenBuild, ...bow }: BowValues): BowRecord {
  return touched(stampBow({ ...bow, name: bow.name.trim() }));
}

/** Each answer moves the result by several pounds, so none is assumed. */
export function validateBowValues(bow: BowValues, units: Units): Problem[] {
  const problems = bowProblems(bow, units);
  if (bow.type !== 'compound' && bow.markedAt28 === undefined)
    problems.push({ field: 'markedAt28', message: 'Say where the draw weight was measured.' });
  if (bow.type === 'recurve' && !bow.centreCut)
    problems.push({
      field: 'centreCut',
      message: 'Say whether it is shot off a rest or the shelf.',
    });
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

export function fillIn(bow: BowValues, specs: LookedUpBow, isNew: boolean): void {
  chooseType(bow, specs.type, isNew);
  Object.assign(bow, withRating(bow, specs.iboFps), specs);
}

/** How many readings were taken on the bow as another type, and would go with a save. */
export function readingsLeftBehind({ earlier, type }: BowValues): number {
  return Object.entries(earlier ?? {})
    .filter(([other]) => other !== type)
    .reduce((count, [, { chronograph = [] }]) => count + chronograph.length, 0);
}

import type { Bow, Build } from '@archery/core';
import { validateBow, validateBuild, type Problem } from '@archery/core/input';
import type { Units } from '@archery/core/units';
import { randomUUID } from 'expo-crypto';
import { object, string, ValidationError, type Schema } from 'yup';

export interface Stamps {
  id: string;
  createdAt: string;
  updatedAt: string;
}

export interface BowRecord extends Bow, Stamps {
  name: string;
  source: 'manual' | 'ai';
}

export interface BuildRecord extends Build, Stamps {
  name: string;
  bowId: string;
  /** The build that this one is a variant of, which may since have been deleted. */
  parentBuildId?: string;
  notes?: string;
}

export const MAX_NAME_LENGTH = 80;
export const MAX_NOTES_LENGTH = 2000;

const name = string()
  .matches(/\S/, 'Name is required.')
  .required('Name is required.')
  .max(MAX_NAME_LENGTH, 'Name must be at most ${max} characters.');

const bowSchema = object({ name, source: string().oneOf(['manual', 'ai']).required() });

const buildSchema = object({
  name,
  bowId: string().required('Choose a bow.'),
  parentBuildId: string(),
  notes: string().max(MAX_NOTES_LENGTH, 'Notes must be at most ${max} characters.'),
});

/** A yup schema's errors in the shape of the core's, which is what forms show. */
export function schemaProblems(schema: Schema, value: unknown): Problem[] {
  try {
    schema.validateSync(value, { abortEarly: false, strict: true, disableStackTrace: true });
    return [];
  } catch (error) {
    if (!ValidationError.isError(error)) throw error;
    return error.inner.map(({ path = '', message }) => ({ field: path, message }));
  }
}

export function bowProblems(bow: unknown, units: Units): Problem[] {
  return [...schemaProblems(bowSchema, bow), ...validateBow(bow, units)];
}

export function buildProblems(build: unknown, units: Units): Problem[] {
  return [...schemaProblems(buildSchema, build), ...validateBuild(build, units)];
}

export function newStamps(): Stamps {
  const now = new Date().toISOString();
  return { id: randomUUID(), createdAt: now, updatedAt: now };
}

export function touched<T extends { updatedAt: string }>(record: T): T {
  // Later than the last stamp, even one from a clock that ran ahead: a merge goes by it.
  const ms = Math.max(Date.now(), Date.parse(record.updatedAt) + 1);
  return { ...record, updatedAt: new Date(ms).toISOString() };
}

export function newestFirst<T extends Stamps>(records: ReadonlyMap<string, T>): T[] {
  return [...records.values()]
    .reverse()
    .sort((a, b) => Number(a.updatedAt < b.updatedAt) - Number(a.updatedAt > b.updatedAt));
}

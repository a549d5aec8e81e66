import { InputError } from '@archery/core';
import type { Shape } from '@archery/core/input';

// What the readers share: shapes for the core's `tidyInput`, and the values that it has none for.

export type Fields = Record<string, unknown>;

export const isRecord = (value: unknown): value is Fields =>
  typeof value === 'object' && value !== null && !Array.isArray(value);

export function refuse(field: string, message: string): never {
  throw new InputError({ field, message });
}

/** Tidied no further than dropping a blank. */
export const AS_GIVEN: Shape = { kind: 'text', label: '', required: false };

export const oneOf = (choices: readonly string[]): Shape => ({
  ...AS_GIVEN,
  kind: 'choice',
  choices,
});

/** A record with the members of `base`, and these. */
export function recordShape(members: Record<string, Shape>, base?: Shape): Shape {
  const { keys, shapes } = base?.kind === 'record' ? base : { keys: [], shapes: [] };
  return {
    ...AS_GIVEN,
    kind: 'record',
    keys: [...keys, ...Object.keys(members)],
    shapes: [...shapes, ...Object.values(members)],
  };
}

const UUID = /^[\da-f]{8}(-[\da-f]{4}){3}-[\da-f]{12}$/;
const ZONED_TIME =
  /^(\d{4}-\d\d-\d\d)[T ](\d\d:\d\d(?::\d\d(?:\.\d+)?)?)(?:Z|([+-]\d\d):?(\d\d))$/i;

const trimmed = (value: unknown): string => (typeof value === 'string' ? value.trim() : '');

/** An id becomes part of a screen's address, so it can be nothing but a UUID. */
export function readId(record: Fields, key: string): string {
  const id = trimmed(record[key]).toLowerCase();
  return UUID.test(id) ? id : refuse(key, 'This must be a UUID.');
}

/** In the one spelling that sorts as text. Without a zone, which copy is newer would be a guess. */
export function readTime(record: Fields, key: string): string {
  const [, date, time, hours = '+00', minutes = '00'] = ZONED_TIME.exec(trimmed(record[key])) ?? [];
  const iso = date && new Date(`${date}T${time}${hours}:${minutes}`).toJSON();
  return iso || refuse(key, 'This must be a time with its zone, as in 2027-01-31T18:30Z.');
}

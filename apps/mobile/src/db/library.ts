import { MAX_NAME_LENGTH, newStamps, type BowRecord, type BuildRecord } from './records';
import { sights } from './sights';
import type { Change } from './store';
import { defineTable } from './table';

export const bows = defineTable<BowRecord>('bows');
export const builds = defineTable<BuildRecord>('builds');

export function buildsOnBow(bowId: string): BuildRecord[] {
  return [...builds.all().values()].filter((build) => build.bowId === bowId);
}

/** A new record named "<name> <suffix>", within the limit on names. */
export function copyOf(build: BuildRecord, suffix: string): BuildRecord {
  const name = `${build.name.slice(0, MAX_NAME_LENGTH - suffix.length - 1)} ${suffix}`;
  return { ...build, ...newStamps(), name };
}

/** Stores `copy` with the original's sight, unless it is on another bow. */
export function putCopy(copy: BuildRecord, original: BuildRecord): Change[] {
  const sight = copy.bowId === original.bowId ? sights.all().get(original.id) : undefined;
  return [builds.put(copy), ...(sight ? [sights.put({ ...sight, id: copy.id })] : [])];
}

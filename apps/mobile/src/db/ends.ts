import { useMemo } from 'react';
import type { EndRecord } from './records';
import { useTables } from './store';
import { defineTable } from './table';

export const ends = defineTable<EndRecord>('ends');

const NONE: EndRecord[] = [];

let indexed: ReadonlyMap<string, EndRecord> | undefined;
let byBuild = new Map<string, EndRecord[]>();

const oldestFirst = (a: EndRecord, b: EndRecord): number =>
  Number(a.createdAt > b.createdAt) - Number(a.createdAt < b.createdAt);

function indexOf(all: ReadonlyMap<string, EndRecord>): Map<string, EndRecord[]> {
  const index = new Map<string, EndRecord[]>();
  all.forEach((end) => {
    const log = index.get(end.buildId);
    if (log) log.push(end);
    else index.set(end.buildId, [end]);
  });
  index.forEach((log, buildId) => {
    log.sort(oldestFirst);
    const was = byBuild.get(buildId);
    if (was?.length === log.length && was.every((end, i) => end === log[i]))
      index.set(buildId, was);
  });
  return index;
}

/** Oldest first. The same list until one of them changes, since the core remembers by the list. */
export function endsOf(buildId: string, all = ends.all()): EndRecord[] {
  if (indexed !== all) {
    indexed = all;
    byBuild = indexOf(indexed);
  }
  return byBuild.get(buildId) ?? NONE;
}

/** The archer's own clock, as in 2027-01-31T18:30. */
export function localTime(now = new Date()): string {
  return new Date(now.getTime() - now.getTimezoneOffset() * 60_000).toISOString().slice(0, 16);
}

/** What a build's setup takes from its practice. */
export interface Log {
  ends: EndRecord[];
  today: string;
}

const localDay = (): string => localTime().slice(0, 10);

export function logOf(buildId: string, all = ends.all()): Log {
  return { ends: endsOf(buildId, all), today: localDay() };
}

export function useLog(buildId: string): Log {
  const own = useTables(() => endsOf(buildId));
  const today = localDay();
  return useMemo(() => ({ ends: own, today }), [own, today]);
}

import { timeMs } from '@archery/contract';
import type { End, SightMark } from '@archery/core';
import { altered } from '@archery/core/equipment';
import { recentEnds, withPracticeMark, withTune, type Adjustment } from '@archery/core/practice';
import { ends } from '@/db/ends';
import { bows } from '@/db/library';
import { newStamps, touched, type BowRecord, type EndRecord } from '@/db/records';
import { patchSight } from '@/db/sights';
import type { Change } from '@/db/store';
import type { Flight } from '@/shared/flight/flight';

// What Practice stores.

export function changeBow({ bow }: Flight, next: (bow: BowRecord) => BowRecord): Change {
  return bows.edit(bow.id, (stored) => {
    const changed = stored && next(stored);
    return changed && changed !== stored ? touched(changed) : stored;
  });
}

const hasBareShafts = (log: EndRecord[]): boolean =>
  recentEnds(log).some(({ arrows }) => arrows.some(({ kind }) => kind === 'bare'));

/** A build with no bare shafts leaves the record alone: it may rest on a twin's. */
function tuneAfter(flight: Flight, log: EndRecord[]): Change[] {
  if (!hasBareShafts(flight.ends) && !hasBareShafts(log)) return [];
  return [
    changeBow(flight, (bow) => withTune({ setup: { ...flight.setup, bow, ends: log }, bow })),
  ];
}

/** It is the newest even if the clock has been put back, since the advice is about the newest. */
export function newEnd({ build, ends: log }: Flight, end: End): EndRecord {
  const stamps = newStamps();
  const last = log.at(-1)?.createdAt ?? stamps.createdAt;
  const ms = Math.max(timeMs(stamps.createdAt), timeMs(last) + 1);
  return { ...end, ...stamps, createdAt: new Date(ms).toISOString(), buildId: build.id };
}

export function putEnd(flight: Flight, end: EndRecord): Change[] {
  const log = flight.ends.some(({ id }) => id === end.id)
    ? flight.ends.map((each) => (each.id === end.id ? end : each))
    : [...flight.ends, end];
  return [ends.put(end), ...tuneAfter(flight, log)];
}

export function removeEnd(flight: Flight, endId: string): Change[] {
  const log = flight.ends.filter(({ id }) => id !== endId);
  return [ends.remove(endId), ...tuneAfter(flight, log)];
}

export function patchEnd({ id }: EndRecord, patch: Partial<EndRecord>): Change {
  return ends.edit(id, (end) => end && touched({ ...end, ...patch }));
}

export function putMark(flight: Flight, mark: SightMark): Change {
  return patchSight(flight.build.id, flight.sight, withPracticeMark(flight, mark));
}

/** The nocking point or rest was moved after `end`, which outdates what was shot before. */
export function putAdjustment(flight: Flight, end: EndRecord, adjusted: Adjustment): Change[] {
  return [patchEnd(end, { adjusted }), changeBow(flight, (bow) => altered(bow, ['rest']))];
}

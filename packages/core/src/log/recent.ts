import type { ArrowKind, End, Hit } from '../base/types';
import { standingOf, type Standing } from '../evidence/standing';
import type { Equipment } from '../evidence/taken-on';

/** How many of each are read. Past 120 arrows, more would lengthen the range by under a tenth. */
const RECENT = { fletched: 120, broadhead: 60, bare: 18, ends: 60 };
/** Ends that hold only broadheads or bare shafts are rare, and keep these places for themselves. */
const FLETCHED_ENDS = 36;

const kindOf = (hit: Hit): ArrowKind => hit.kind ?? 'fletched';

export const hitsOf = (end: End, kind: ArrowKind): Hit[] =>
  end.arrows.filter((hit) => kindOf(hit) === kind);

export const missesOf = (end: End, kind: ArrowKind): number =>
  end.missed?.filter((missed) => missed === kind).length ?? 0;

const remembered = new WeakMap<End[], End[]>();

/**
 * The part of a log that any advice rests on, oldest first: the latest arrows of each kind. It is
 * its own recent part, so it can be sent in place of the log.
 */
export function recentEnds(ends: End[] | undefined): End[] {
  if (!ends?.length) return [];
  const known = remembered.get(ends);
  if (known) return known;
  const seen = { fletched: 0, broadhead: 0, bare: 0 };
  const recent: End[] = [];
  for (let i = ends.length - 1; i >= 0 && recent.length < RECENT.ends; i--) {
    const end = ends[i]!;
    const { broadhead, bare } = seen;
    const isLatest = seen.fletched < RECENT.fletched && recent.length < FLETCHED_ENDS;
    // This may pass over every arrow in the log, and an iterator is slow without a JIT.
    const { arrows, missed } = end;
    for (let j = 0; j < arrows.length; j++) seen[arrows[j]!.kind ?? 'fletched']++;
    missed?.forEach((kind) => seen[kind]++);
    if (
      isLatest ||
      (broadhead < RECENT.broadhead && seen.broadhead > broadhead) ||
      (bare < RECENT.bare && seen.bare > bare)
    ) {
      recent.push(end);
    }
  }
  recent.reverse();
  remembered.set(ends, recent).set(recent, recent);
  return recent;
}

/** `standingOf` for a log, whose ends mostly repeat a few stamps. */
export function endStandings(kind: 'end' | 'tune', today: Equipment): (end: End) => Standing {
  const known = new Map<string, Standing>();
  return ({ takenOn }) => {
    if (!takenOn) return standingOf(kind, undefined, today);
    const text = JSON.stringify(takenOn);
    if (!known.has(text)) known.set(text, standingOf(kind, takenOn, today));
    return known.get(text)!;
  };
}

/** 18 m and 20 yd are different distances; 18 m typed twice is one. */
export const isSameDistance = (a: number, b: number): boolean => Math.abs(a - b) < 0.25;

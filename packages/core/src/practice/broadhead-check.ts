import type { Solution } from '../analysis/solution';
import { GAME_LIMITS } from '../base/minimums';
import type { End } from '../base/types';
import { holds } from '../log/gap';
import { hitsOf } from '../log/recent';
import { talliesOf } from '../log/scatter';
import { clusterOf } from '../log/statistics';
import { defaultAccuracyYd } from '../range/accuracy';
import { currentEnds, sightInUse } from './centre';

// Each of these is our judgement.
export const FEWEST_BROADHEADS = 2;
/** Of the hunting range: a near end is inside the first, and a far end past the second. */
const NEAR_SHARE = 0.6;
const FAR_SHARE = 0.75;
const NEAR_YD = 20;

export interface BroadheadEnd {
  end: End;
  /** The group's centre from the spot. */
  offIn: number;
  /** It is centred within `withinIn`, with no miss. */
  isOn: boolean;
}

export interface BroadheadCheck {
  confirmed: boolean;
  /** Of the older of the two ends, once both confirm. */
  date?: string;
  /** The newest of each, with today's bow and arrow. */
  near?: BroadheadEnd;
  far?: BroadheadEnd;
  /** Where to shoot until it is confirmed. */
  nextYd?: number;
  zoneIn: number;
  /** Half way to the vital zone's edge. */
  withinIn: number;
}

/** Whether broadheads hit where the sight says, near and far. Undefined with no advised range. */
export function broadheadCheck(flight: Solution): BroadheadCheck | undefined {
  const { advised, build, bow } = flight.analysis;
  if (!advised?.yd) return undefined;
  const earnedYd = Math.max(defaultAccuracyYd(bow.type), advised.accuracy.calmYd);
  const farYd = Math.min(build.maxRangeYd, advised.lethal.yd!, advised.flightTimeYd, earnedYd);
  const nearYd = Math.max(10, Math.min(NEAR_YD, farYd / 2));
  const zoneIn = GAME_LIMITS[advised.game].vitalZoneIn;
  const withinIn = zoneIn / 4;

  const sighting = sightInUse(flight);
  const current = currentEnds(flight, sighting).reverse();
  const first = current.findIndex((end) => holds(end, 'broadhead'));
  const ends = talliesOf(first < 0 ? [] : current.slice(first), sighting)
    .filter(({ kind, arrows }) => kind === 'broadhead' && arrows >= FEWEST_BROADHEADS)
    .map(({ end, right, up, arrows, misses }): BroadheadEnd => {
      // A group that the sight was moved to meet confirms nothing until it is shot again.
      const shot = clusterOf(hitsOf(end, 'broadhead'));
      const todayIn = (Math.hypot(right, up) * end.yd) / Math.max(1, arrows - misses);
      const offIn = Math.max(
        todayIn,
        Math.hypot(end.moved?.rightIn ? shot.right.mean : 0, shot.up.mean),
      );
      return { end, offIn, isOn: misses === 0 && offIn <= withinIn };
    });
  const near = ends.find(({ end }) => end.yd <= Math.max(NEAR_SHARE * farYd, nearYd + 2));
  const far = ends.find((other) => other !== near && other.end.yd >= FAR_SHARE * farYd);
  if (near?.isOn && far?.isOn) {
    const date = near.end.date && far.end.date && [near.end.date, far.end.date].sort()[0];
    return { confirmed: true, date: date || undefined, near, far, zoneIn, withinIn };
  }
  const nextYd = 5 * Math.floor((near?.isOn ? farYd : nearYd) / 5);
  return { confirmed: false, near, far, nextYd: Math.max(10, nextYd), zoneIn, withinIn };
}

import type { Solution } from '../analysis/solution';
import { hitsOf, recentEnds } from '../log/recent';
import { byDistance, NEAREST_COUNTED_YD, poolOf, talliesOf } from '../log/scatter';
import { clusterOf } from '../log/statistics';
import { defaultAccuracyYd } from '../range/accuracy';
import type { Pattern } from '../range/spread';
import { sightInUse } from './centre';

/** The width of the circle that holds 9 in 10 of a round scatter, in standard deviations. */
export const NINE_IN_TEN_WIDTH = 2 * Math.sqrt(2 * Math.log(10));
const MOST_DAYS = 30;
const MOST_ENDS = 300;

const widthPerYd = ({ sidePerYd, heightPerYd, rightPerYd, upPerYd }: Pattern): number =>
  (NINE_IN_TEN_WIDTH * Math.hypot(sidePerYd, heightPerYd, rightPerYd, upPerYd)) / Math.SQRT2;

/** Each `groupIn` is about the width of the circle round the spot that holds 9 in 10. */
export interface SpreadByDistance {
  points: { yd: number; groupIn: number; arrows: number; kind: 'fletched' | 'broadhead' }[];
  /** The pool that sets the range, with its allowance for doubt. */
  line: { yd: number; groupIn: number }[];
}

export function spreadByDistance(flight: Solution): SpreadByDistance {
  const tallies = talliesOf(recentEnds(flight.setup.ends), sightInUse(flight));
  const points = byDistance(tallies.filter(({ lapsed }) => !lapsed)).map((cell) => {
    const { kind, end } = cell[0]!;
    const { pattern, arrows } = poolOf(cell);
    return { yd: end.yd, groupIn: widthPerYd(pattern) * end.yd, arrows, kind };
  });
  const { logged, bow } = flight.analysis;
  const toYd = Math.max(defaultAccuracyYd(bow.type), ...points.map(({ yd }) => yd));
  const line = logged?.vouches
    ? [0, toYd].map((yd) => ({ yd, groupIn: widthPerYd(logged.pattern) * yd }))
    : [];
  return { points, line };
}

export interface SpreadOverTime {
  atYd: number;
  /** Oldest first. Each is about its own ends' centres, so that it shows form and not the sight. */
  points: { date: string; groupIn: number; arrows: number }[];
}

/** One point for each of the latest days of shooting, scaled to one distance. */
export function spreadOverTime({ setup }: Solution): SpreadOverTime {
  const atYd = defaultAccuracyYd(setup.bow.type);
  const days = new Map<string, { squares: number; freedom: number; arrows: number }>();
  for (const end of (setup.ends ?? []).slice(-MOST_ENDS).reverse()) {
    const date = end.date?.slice(0, 10);
    if (!date || end.yd < NEAREST_COUNTED_YD) continue;
    if (!days.has(date) && days.size === MOST_DAYS) break;
    for (const hits of [hitsOf(end, 'fletched'), hitsOf(end, 'broadhead')]) {
      if (hits.length < 2) continue;
      const day = days.get(date) ?? { squares: 0, freedom: 0, arrows: 0 };
      const { right, up } = clusterOf(hits);
      day.squares += (right.squares + up.squares) * (atYd / end.yd) ** 2;
      day.freedom += 2 * (hits.length - 1);
      day.arrows += hits.length;
      days.set(date, day);
    }
  }
  const points = Array.from(days, ([date, { squares, freedom, arrows }]) => ({
    date,
    groupIn: NINE_IN_TEN_WIDTH * Math.sqrt(squares / freedom),
    arrows,
  }));
  return { atYd, points: points.sort((a, b) => (a.date < b.date ? -1 : 1)) };
}

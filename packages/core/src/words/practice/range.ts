import type { Analysis } from '../../analysis/analyze';
import { present } from '../../base/present';
import { formatters, type Units } from '../../base/units';
import { FEWEST_ARROWS, HALF_LIFE_DAYS, MISS_IN, NEAREST_COUNTED_YD } from '../../log/scatter';
import { NINE_IN_TEN_WIDTH } from '../../practice/series';
import { explanation, step, type Explanation } from '../explain/explanation';
import { accuracyReason, rangeLimitText } from '../explain/range';
import { arrowsText, offsetText, type Said } from './phrases';

/** A smaller offset than this, at the farthest distance shot, is not worth a sentence. */
const NOTICED_IN = 1;
/** The allowance for doubt at about 20 arrows. */
const WIDE_DOUBT = 1.25;

/** What the accuracy range rests on. Undefined on a target build. */
export function describeLoggedRange(
  { analysis }: { analysis: Analysis },
  units: Units,
): Said | undefined {
  const { advised, logged } = analysis;
  if (!advised) return undefined;
  const show = formatters(units);
  const { accuracy } = advised;
  if (!logged || !accuracy.logged) {
    return {
      title: 'Your ends do not set your range yet',
      text: `That takes ${FEWEST_ARROWS} or more arrows with this setup, from ${show.distance(NEAREST_COUNTED_YD + 1, 0)} or farther. Broadheads count first.`,
    };
  }
  const { arrows, kind, misses, vouches, asShot, farthestYd } = logged;
  const noticed = (perYd: number): number =>
    Math.abs(perYd) * farthestYd < NOTICED_IN ? 0 : perYd * farthestYd;
  const offset = offsetText(noticed(asShot.rightPerYd), noticed(asShot.upPerYd), units);
  return {
    title: `Your accuracy holds to ${rangeLimitText(accuracy.yd, units)}`,
    text: present([
      `From your last ${arrowsText(arrows, kind)}${misses > 0 ? `, of which ${misses} missed` : ''}.`,
      accuracyReason(accuracy, units),
      !vouches && 'Too few were shot with this setup to earn any range.',
      vouches &&
        accuracy.setBy === 'spread' &&
        logged.doubt > WIDE_DOUBT &&
        'So few arrows leave much in doubt: more will earn more.',
      !!offset &&
        `They centre ${offset} at ${show.distance(farthestYd)}, which counts until you correct it.`,
      kind !== 'broadhead' && 'You have no broadhead ends yet, and broadheads can fly wider.',
    ]).join(' '),
  };
}

export function explainLoggedRange(
  { analysis }: { analysis: Analysis },
  units: Units,
): Explanation {
  const { advised, logged } = analysis;
  const show = formatters(units);
  const atYd = logged?.farthestYd ?? 0;
  const used = advised?.accuracy.logged?.shooting.pattern;
  const both = (side: number, height: number): string =>
    `${show.drop(side * atYd, 2)} sideways, ${show.drop(height * atYd, 2)} in height`;
  return explanation({
    title: 'Your spread, from your ends',
    paragraphs: [
      'Your latest ends are pooled across distances, measured from the spot that you aimed at. The spread is then widened to what it could well be, 19 times in 20, so a few lucky arrows earn little and more arrows earn more.',
      `An offset counts until you record a move of the sight. A miss counts as an arrow at least ${show.drop(MISS_IN, 0)} out. A distance that went surely worse than the rest is judged by itself too.`,
      `With ${FEWEST_ARROWS} or more broadheads, only they count. An end loses half its weight every ${HALF_LIFE_DAYS} days, which can shorten your range to the usual limit for the bow, and never lengthens it.`,
      'The plots show the width of the circle that holds 9 in 10 of your arrows.',
    ],
    formula: [
      'bound = scatter × √(f ÷ the 5% point of χ² on f degrees of freedom, about 2 an arrow)',
      `circle for 9 in 10 = ${NINE_IN_TEN_WIDTH.toFixed(2)} × scatter`,
      'accuracy range = where 9 in 10 stay in the vital zone, with the offset, the wind and the error in range',
    ],
    steps: logged
      ? [
          step(
            'Scatter',
            `${arrowsText(logged.arrows, logged.kind)}, carried to ${show.distance(atYd)}`,
            both(logged.asShot.sidePerYd, logged.asShot.heightPerYd),
          ),
          step(
            'Bound',
            `× ${show.coefficient(logged.doubt)}`,
            both(logged.pattern.sidePerYd, logged.pattern.heightPerYd),
          ),
          used &&
            used !== logged.pattern &&
            step(
              'Used instead',
              accuracyReason(advised.accuracy, units),
              both(used.sidePerYd, used.heightPerYd),
            ),
          used &&
            step(
              'Offset',
              'What chance does not explain, with its own doubt',
              offsetText(used.rightPerYd * atYd, used.upPerYd * atYd, units) || 'none',
            ),
          used &&
            step(
              'Accuracy range',
              '9 in 10 in the vital zone',
              rangeLimitText(advised.accuracy.yd, units),
            ),
        ]
      : [],
  });
}

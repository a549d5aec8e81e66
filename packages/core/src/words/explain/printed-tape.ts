import { formatChange, formatters, type Units } from '../../base/units';
import type { TapeOnSight } from '../../sight/printed-tape';
import { explanation, step, type Explanation } from './explanation';
import { MOTION_FORMULA } from './trajectory';

export function explainTapeMiss(
  { speedFps, longest }: TapeOnSight,
  units: Units,
  { yd, missIn } = longest,
): Explanation {
  const show = formatters(units);
  return explanation({
    title: 'Miss on your printed tape',
    paragraphs: [
      'The app remembers the flight that your last tape was drawn from. It sets the sight by that tape, flies today’s arrow from there, and sees where it lands.',
      'We take it that the tape was stuck on to hit at your first pin, and that the sight has not been moved since. Sighting in again takes away some of the miss, but the spacing stays wrong until you print a new tape.',
    ],
    formula: [
      'tan(launch) = tan(launch that hit at the first pin) + travel on the tape ÷ peep-to-pin',
      MOTION_FORMULA,
      'miss = height of today’s arrow at the target',
    ],
    steps: [
      step('Speed of the tape', 'As it was printed', show.speed(speedFps.printed)),
      step('Speed today', 'As it is aimed', show.speed(speedFps.today)),
      missIn !== null &&
        step(`Miss at ${show.distance(yd)}`, 'Above the spot', formatChange('drop', missIn, units)),
    ],
  });
}

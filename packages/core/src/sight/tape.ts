import { launchSlopeFor } from '../ballistics/launch';
import { MAX_SHOT_YD } from '../ballistics/model';
import type { Crawl, SightMark } from '../base/types';
import { FIELDS } from '../input/fields';
import type { SightedBow } from './sight-in';

/** The mark for each whole `stepYd` up to 150 yd, or as far as the arrow reaches. */
export function tapeMarks(bow: SightedBow, stepYd = 1): SightMark[] {
  const marks: SightMark[] = [];
  // Without the peep's share, slopes run smoothly enough for the last three to predict the next.
  let lift1 = 0;
  let lift2 = 0;
  let lift3 = 0;
  for (let step = 1; step * stepYd <= MAX_SHOT_YD; step++) {
    const yd = step * stepYd;
    const parallax = bow.level.peepHeightFt / (3 * yd);
    const guess = step > 3 ? parallax + 3 * (lift1 - lift2) + lift3 : undefined;
    const slope = launchSlopeFor(bow.level, yd, guess);
    if (slope === null) break;
    marks.push({ yd, markIn: bow.originIn + bow.sightToPegIn * slope });
    lift3 = lift2;
    lift2 = lift1;
    lift1 = slope - parallax;
  }
  return marks;
}

/** A string walker's crawl for each whole `stepYd` inside the point-on. */
export function crawlTable({ walk }: SightedBow, stepYd = 1): Crawl[] {
  return (walk ? tapeMarks(walk, stepYd) : [])
    .filter(({ yd, markIn }) => yd >= FIELDS.markYd.min && markIn <= 0)
    .map(({ yd, markIn }) => ({ yd, crawlIn: 0 - markIn }));
}

/** Splits a tape where it turns round: `close` runs backwards, and `main` starts at its top. */
export function splitTape(marks: SightMark[]): { close: SightMark[]; main: SightMark[] } {
  const top = marks.reduce((best, { markIn }, i) => (markIn < marks[best]!.markIn ? i : best), 0);
  return { close: marks.slice(0, top), main: marks.slice(top) };
}

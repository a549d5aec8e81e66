import {
  marksOf,
  settingNumber,
  sightScale,
  type Instruction,
  type PinHold,
  type SightedBow,
} from '@archery/core/flight';
import { toDisplay } from '@archery/core/units';
import { holdText } from '@archery/core/words';
import { hasSightNumbers } from '@/shared/flight/cut-table';
import { distanceNumber, roundDistancesYd } from '@/shared/flight/distances';
import type { Flight } from '@/shared/flight/flight';

/** Past this distance, in the archer's unit, rows of five would not fit on a limb. */
const FIVES_TO = 100;

interface PocketTable {
  title: string;
  rows: { distance: string; text: string; practiceOnly: boolean }[];
}

/** As far as the archer shoots, has a pin or has a mark. */
export function farthestYd({ build, sight, kind }: Flight, { pins }: SightedBow): number {
  return Math.max(build.maxRangeYd, ...[...pins, ...marksOf(sight, kind)].map(({ yd }) => yd));
}

/** What to set or hold on the level. A slider with no marks has no numbers, so it is held at home. */
export function pocketTable(flight: Flight, sighted: SightedBow): PocketTable {
  const { sight, kind, units } = flight;
  const lastYd = farthestYd(flight, sighted);
  const step = toDisplay('distance', lastYd, units) > FIVES_TO ? 10 : 5;
  const scale = hasSightNumbers(flight) ? sightScale(sight, kind, units) : undefined;

  function textOf({ pinYd, holdIn, markIn = null, stop }: PinHold & Partial<Instruction>): string {
    if (scale && markIn !== null && !stop) return settingNumber(markIn, scale);
    const hold = holdText(holdIn, units, 0);
    if (kind === 'none') return hold;
    const held = kind === 'slider' ? hold : `${distanceNumber(pinYd, units)} pin, ${hold}`;
    return stop ? `${stop === 'home' ? 'Home' : 'End'}: ${held}` : held;
  }

  const rows = roundDistancesYd(units, step, step, lastYd).flatMap((rangeYd) => {
    const { aim, instruction, practiceOnly } = flight.at({ rangeYd });
    const answer = scale ? instruction : aim;
    return answer
      ? { distance: distanceNumber(rangeYd, units), text: textOf(answer), practiceOnly }
      : [];
  });
  const held =
    kind === 'none' ? 'Hold the point' : kind === 'fixed' ? 'Pin and hold' : 'Hold, sight at home';
  return { title: scale ? `${scale.crawl ? 'Crawl' : 'Mark'}, ${scale.label}` : held, rows };
}

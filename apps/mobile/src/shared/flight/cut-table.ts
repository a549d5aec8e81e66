import type { Air } from '@archery/core';
import { cutChart, isPracticeOnly, type Cut, type SightedBow } from '@archery/core/flight';
import { unitLabel } from '@archery/core/units';
import { holdText } from '@archery/core/words';
import { distanceNumber, roundDistancesYd } from './distances';
import type { Flight } from './flight';

export interface CutTable {
  rows: { range: string; cuts: { text: string; practiceOnly: boolean }[] }[];
  /** How to read the cells. */
  legend: string;
}

/** The cut chart in words, for the screen and the range card alike. */
export function cutTable(
  flight: Flight,
  sighted: SightedBow,
  anglesDeg: readonly number[],
  air: Air,
): CutTable {
  const { kind, units } = flight;
  const rangesYd = roundDistancesYd(units, 10, 5);
  const advised = anglesDeg.map(
    (angleDeg) => flight.rangeIn({ ...air, angleDeg, standHeightFt: undefined }).advised,
  );
  const textOf = (cut: Cut | null): string => {
    if (!cut) return '–';
    if (cut.dialYd !== null) return distanceNumber(cut.dialYd, units, 1);
    const hold = holdText(cut.holdIn, units, 0);
    return kind === 'none' ? hold : `${distanceNumber(cut.pinYd, units)} pin\n${hold}`;
  };
  const rows = cutChart(sighted, rangesYd, anglesDeg, air).map((cuts, row) => ({
    range: distanceNumber(rangesYd[row]!, units),
    cuts: cuts.map((cut, column) => ({
      text: textOf(cut),
      practiceOnly: cut !== null && isPracticeOnly(advised[column] ?? null, rangesYd[row]!),
    })),
  }));
  const unit = unitLabel('distance', units);
  const hold = `1 ${unitLabel('drop', units)}`;
  const key =
    kind === 'none'
      ? `“${hold} low” is the arrow’s point held ${hold} under the spot`
      : `“20 pin, ${hold} low” is your 20 ${unit} pin held ${hold} under the spot`;
  const legend = `Each figure is the level distance (${unit}) to aim as. Close in, none may match: ${key}. A dash is out of reach.`;
  return { rows, legend };
}

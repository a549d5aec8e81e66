import type { Sight } from '@archery/core';
import {
  compareFlight,
  COMPARISON_WIND_MPH,
  type Analysis,
  type BeforeAfter,
  type FlightChange,
} from '@archery/core/analysis';
import { isPracticeOnly, type AdvisedRange } from '@archery/core/flight';
import { DEFAULT_SIGHT } from '@archery/core/input';
import {
  format,
  formatters,
  printed,
  unitLabel,
  type Printed,
  type Quantity,
  type Units,
} from '@archery/core/units';
import { holdText, printedRangeLimit, resultTiles, type Tile } from '@archery/core/words';
import { NO_FIGURE, type Outcome } from '../editor/results';

export interface Compared {
  label: string;
  before: string;
  after: string;
  change: string;
}

export interface SideBySide {
  rows: Compared[];
  /** Where the variant hits, by distance, on the original's sight setting. */
  impacts: { label: string; value: string }[];
  hunts: boolean;
}

/** The difference between two figures as printed, so that a row always adds up. */
function printedChange(before: Printed, after: Printed, unchanged = '0'): string {
  if (before.rounded === undefined || after.rounded === undefined) return NO_FIGURE;
  const change = after.rounded - before.rounded;
  if (change === 0) return unchanged;
  const decimals = Math.max(before.decimals ?? 0, after.decimals ?? 0);
  return `${change > 0 ? '+' : '−'}${Math.abs(change).toFixed(decimals)}`;
}

/** The spine tile shows a verdict, not its number. */
function printedTile({ id, text, quantity, value }: Tile, units: Units): Printed {
  return id === 'spine' ? { text } : printed(quantity, value, units);
}

/** "+12.5", or "±0", to stand in place of a result's value. */
export function tileChange(before: Tile, after: Tile, units: Units): string {
  return printedChange(printedTile(before, units), printedTile(after, units), '±0');
}

function compared(name: string, unit: string, before: Printed, after: Printed): Compared {
  return {
    label: unit ? `${name} (${unit})` : name,
    before: before.text,
    after: after.text,
    change: printedChange(before, after),
  };
}

function tileRows(before: Tile[], after: Tile[], units: Units): Compared[] {
  return after.map((tile, index) =>
    compared(tile.label, tile.unit, printedTile(before[index]!, units), printedTile(tile, units)),
  );
}

function flightRows({ rows, advised }: FlightChange, units: Units): Compared[] {
  const show = formatters(units);
  const measured = (
    name: string,
    quantity: Quantity,
    { before, after }: BeforeAfter<number>,
  ): Compared =>
    compared(
      name,
      unitLabel(quantity, units),
      printed(quantity, before, units),
      printed(quantity, after, units),
    );
  const range = (of: AdvisedRange | null): Printed =>
    of?.yd == null ? { text: 'None' } : printedRangeLimit(of.yd, units);
  const farthest = rows.at(-1);
  return [
    ...(advised.before || advised.after
      ? [
          compared(
            'Advised range',
            unitLabel('distance', units),
            range(advised.before),
            range(advised.after),
          ),
        ]
      : []),
    ...rows.flatMap(({ yd, gapIn }) =>
      gapIn ? [measured(`Pin gap to ${show.distance(yd)}`, 'sightTravel', gapIn)] : [],
    ),
    ...(farthest
      ? [
          measured(
            `Drift at ${show.distance(farthest.yd)}, ${show.wind(COMPARISON_WIND_MPH)}`,
            'drop',
            farthest.driftIn,
          ),
        ]
      : []),
  ];
}

export function compare(
  before: Analysis,
  { analysis: after, tiles }: Outcome,
  units: Units,
  sight: Sight = DEFAULT_SIGHT,
): SideBySide {
  const flight = {
    ...compareFlight(before, after, sight),
    advised: { before: before.advised, after: after.advised },
  };
  const isSameBow = before.bow === after.bow;
  return {
    rows: [...tileRows(resultTiles(before, units), tiles, units), ...flightRows(flight, units)],
    // A sight's settings say nothing of another bow.
    impacts: (isSameBow ? flight.rows : []).map(({ yd, impactIn }) => ({
      label:
        format('distance', yd, units) +
        (isPracticeOnly(after.advised, yd) ? ', practice only' : ''),
      value: holdText(impactIn, units),
    })),
    hunts: after.advised !== null,
  };
}

import { aimAt, endOfTravelYd, sightIn, type Aim, type Pin } from '@archery/core/flight';
import { formatNumber, formatters, unitLabel } from '@archery/core/units';
import { explainPins, explainPointOn, holdText } from '@archery/core/words';
import type { ReactElement } from 'react';
import { distanceNumber, rangeColumn, roundDistancesYd } from '@/shared/flight/distances';
import type { SightedProps } from '@/shared/flight/flight';
import { aimingBasis } from '@/shared/flight/flight-screen';
import { practiceCaution } from '@/shared/flight/practice';
import { DataTable, type Column } from '@/ui/data-table';
import { ExplainButton } from '@/shared/explain/explain-button';
import { Panel } from '@/ui/layout';
import { Steady } from '@/ui/steady';
import { Note } from '@/ui/text';
import { figureOf, Tile } from '@/shared/explain/tile';
import { PinsDrawing } from './pins-drawing';

/** How far past the last pin, or the point-on, holds are still worth listing. */
const PAST_LAST_PIN_YD = 15;
const AT_LEAST_TO_YD = 40;

export function PinResults(props: SightedProps): ReactElement {
  const { flight, sighted } = props;
  const { kind, units } = flight;
  const holds = (
    <Steady figures={holdTable(props)}>
      {({ note, ...table }) => (
        <Panel title={table.label} note={note}>
          <DataTable {...table} />
        </Panel>
      )}
    </Steady>
  );
  if (kind === 'none') {
    const caution = practiceCaution(flight.analysis.advised, sighted.pins[0].yd, units);
    return (
      <>
        <Tile
          label="Point-on distance"
          {...figureOf('distance', sighted.pins[0].yd, units)}
          note={caution ? `${caution}. ${aimingBasis(flight)}` : aimingBasis(flight)}
          explain={() => explainPointOn(sighted, units)}
        />
        {holds}
      </>
    );
  }
  return (
    <>
      <PinGaps {...props} />
      {holds}
    </>
  );
}

function PinGaps({ flight, sighted }: SightedProps): ReactElement {
  const { kind, sight, analysis, calibration, units } = flight;
  const show = formatters(units);
  const endYd = kind === 'fixed' ? null : endOfTravelYd(sighted, sight);
  // A slider's one pin is shown at each ten that it can be dialled to.
  const [home] = sighted.pins;
  const stopsYd = roundDistancesYd(units, 20, 10, endYd ?? undefined).filter(
    (yd) => yd > home.yd + 4,
  );
  const shown =
    (kind === 'slider' &&
      sightIn(analysis.rig.arrow, { ...sight, pinsYd: [home.yd, ...stopsYd] }, calibration?.fit)) ||
    sighted;
  const unreachedYd = kind === 'slider' ? undefined : sight.pinsYd[shown.pins.length];
  const travel = (inches: number): string => formatNumber('sightTravel', inches, units);
  const travelColumn = (title: string): Column => ({
    title,
    unit: unitLabel('sightTravel', units),
    widthDp: 84,
  });
  const row = ({ yd, offsetIn }: Pin, index: number) => ({
    cells: [
      distanceNumber(yd, units),
      index ? travel(offsetIn - shown.pins[index - 1]!.offsetIn) : '–',
      travel(offsetIn),
    ],
    caution: practiceCaution(analysis.advised, yd, units),
  });
  return (
    <Panel
      title={kind === 'slider' ? 'Slider travel' : 'Pin gaps'}
      note={`${kind === 'slider' ? 'Where the one pin sits at each setting. ' : ''}${aimingBasis(flight)}`}
    >
      <PinsDrawing pins={shown.pins} units={units} />
      {shown.pins.length > 1 ? (
        <DataTable
          label="Pin gaps"
          columns={[rangeColumn(units), travelColumn('Gap'), travelColumn('Below first')]}
          rows={shown.pins.map(row)}
        />
      ) : (
        <Note>Add your other pins to see their gaps.</Note>
      )}
      {unreachedYd !== undefined && <Note>{show.distance(unreachedYd)} is out of reach.</Note>}
      {endYd !== null && <Note>The travel ends at {show.distance(endYd)}.</Note>}
      <ExplainButton label="Explain the gaps" explain={() => explainPins(shown, units)} />
    </Panel>
  );
}

function holdTable({ flight, sighted }: SightedProps) {
  const { kind, analysis, units } = flight;
  const lastYd = Math.max(AT_LEAST_TO_YD, sighted.pins.at(-1)!.yd + PAST_LAST_PIN_YD);
  const aims = roundDistancesYd(units, 5, 5, lastYd).flatMap(
    (rangeYd) => aimAt(sighted, { rangeYd }) ?? [],
  );
  const hold = { title: 'Hold', widthDp: 124 };
  const sightless = kind === 'none';
  const columns = sightless
    ? [hold, { title: 'At the point', unit: unitLabel('sightLength', units), widthDp: 88 }]
    : [{ title: 'Pin', unit: unitLabel('distance', units) }, hold];
  const cells = ({ rangeYd, pinYd, holdIn }: Aim): string[] =>
    sightless
      ? [
          holdText(holdIn, units, 0),
          formatNumber(
            'sightLength',
            (Math.abs(holdIn) * sighted.sightToPegIn) / (36 * rangeYd),
            units,
            units === 'imperial' ? 2 : 1,
          ),
        ]
      : [distanceNumber(pinYd, units), holdText(holdIn, units)];
  return {
    label: sightless ? 'Gap table' : 'Holdover',
    note: sightless
      ? 'Where to hold the arrow’s point, and that gap as it looks at the point.'
      : `On level ground, with ${kind === 'fixed' ? 'the nearest pin' : 'no time to dial'}.`,
    columns: [rangeColumn(units), ...columns],
    rows: aims.map((aim) => ({
      cells: [distanceNumber(aim.rangeYd, units), ...cells(aim)],
      caution: practiceCaution(analysis.advised, aim.rangeYd, units),
    })),
  };
}

import type { Shot } from '@archery/core';
import { aimAt } from '@archery/core/flight';
import { formatters } from '@archery/core/units';
import { explainAim } from '@archery/core/words';
import { useState, type ReactElement } from 'react';
import { Results } from '@/forms';
import { Conditions } from '@/shared/flight/conditions';
import { rangeColumn } from '@/shared/flight/distances';
import { openTool, withFlight, type SightedProps } from '@/shared/flight/flight';
import { AimingNotice, aimingBasis, FlightScreen } from '@/shared/flight/flight-screen';
import { useShotForm } from '@/shared/flight/shot-form';
import { Button } from '@/ui/button';
import { CAUTION_MARK, DataTable } from '@/ui/data-table';
import { ExplainButton } from '@/shared/explain/explain-button';
import { Choice } from '@/ui/form/choice';
import { Panel } from '@/ui/layout';
import { Note } from '@/ui/text';
import { cutTable } from '@/shared/flight/cut-table';

const ANGLES_DEG = [0, 10, 20, 30, 45];
const EXAMPLE_DEG = 30;
const DIRECTIONS = [
  { value: -1, label: 'Downhill' },
  { value: 1, label: 'Uphill' },
];

export const CutChartScreen = withFlight(function CutChart({ flight }): ReactElement {
  const { sighted } = flight;
  const form = useShotForm();
  const [sign, setSign] = useState(-1);
  return (
    <FlightScreen
      flight={flight}
      title="Cut chart"
      footer={
        <Button
          kind="tonal"
          icon="printer"
          label="Print a range card"
          onPress={() => openTool(flight, 'tape')}
        />
      }
    >
      <AimingNotice flight={flight} />
      <Panel>
        <Choice label="Direction" value={sign} options={DIRECTIONS} onChange={setSign} />
        <Conditions flight={flight} form={form} />
      </Panel>
      {sighted && (
        <Results form={form} of={form.shot}>
          {(shot) => <Cuts flight={flight} sighted={sighted} shot={shot} sign={sign} />}
        </Results>
      )}
    </FlightScreen>
  );
});

function Cuts({
  flight,
  sighted,
  shot,
  sign,
}: SightedProps & { shot: Shot; sign: number }): ReactElement {
  const { analysis, units } = flight;
  const show = formatters(units);
  const { rows, legend } = cutTable(
    flight,
    sighted,
    ANGLES_DEG.map((deg) => sign * deg),
    shot,
  );
  const example = { ...shot, angleDeg: sign * EXAMPLE_DEG };
  const aim = aimAt(sighted, example);
  return (
    <Panel>
      <Note small>
        {legend}
        {analysis.advised &&
          `\n${CAUTION_MARK} Practice only: past the advised range on that slope.`}
      </Note>
      <DataTable
        label="Cut chart"
        columns={[
          rangeColumn(units),
          ...ANGLES_DEG.map((deg) => ({ title: deg ? show.angle(deg) : 'Level', widthDp: 56 })),
        ]}
        rows={rows.map(({ range, cuts }) => ({
          cells: [
            range,
            ...cuts.map(({ text, practiceOnly }) => ({ text, caution: practiceOnly })),
          ],
        }))}
      />
      <Note small>{aimingBasis(flight)}</Note>
      {aim && (
        <ExplainButton
          label={`Explain ${show.distance(shot.rangeYd)} at ${show.angle(EXAMPLE_DEG)}`}
          explain={() => explainAim(sighted, example, aim, units)}
        />
      )}
    </Panel>
  );
}

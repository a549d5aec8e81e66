import type { Air } from '@archery/core';
import { airOf, DRAG_PRESETS, measureDrag, type MeasuredDrag } from '@archery/core/flight';
import { field, FIELDS } from '@archery/core/input';
import { formatters } from '@archery/core/units';
import { dragProblemMessage, explainMeasuredDrag } from '@archery/core/words';
import type { ReactElement } from 'react';
import { builds } from '@/db/library';
import { touched } from '@/db/records';
import { AirFields } from '@/shared/flight/conditions';
import { withFlight } from '@/shared/flight/flight';
import { FlightScreen, Unreadable } from '@/shared/flight/flight-screen';
import { Button } from '@/ui/button';
import { NumberField } from '@/ui/form/fields';
import { useForm } from '@/ui/form/use-form';
import { Grid, Panel } from '@/ui/layout';
import { Notice } from '@/ui/notice';
import { saveOrToast } from '@/forms/save-or-toast';
import { Tile } from '@/shared/explain/tile';
import { toastDone } from '@/ui/toast';

const READING_YD = field('Distance', 'distance', 0, 100);
/** With a wider ± than this, the readings know less than the presets do. */
const ROUGHEST_ERROR = 0.4;

interface Readings extends Air {
  nearYd?: number;
  nearFps?: number;
  farYd?: number;
  farFps?: number;
}

export const DragScreen = withFlight(function DragTool({ flight }): ReactElement {
  const { build, sight, units } = flight;
  const { arrow } = flight.analysis.rig;
  const form = useForm<Readings>({});
  const { nearYd = 0, nearFps, farYd, farFps } = form.values;
  const air = airOf(form.values, sight);
  const [problem] = form.problems;
  const result =
    !problem && nearFps && farFps && farYd !== undefined
      ? measureDrag(arrow, { yd: nearYd, speedFps: nearFps }, { yd: farYd, speedFps: farFps }, air)
      : undefined;
  const drag = result?.drag;
  const show = formatters(units);

  async function save({ dragCoefficient }: MeasuredDrag): Promise<void> {
    if (await saveOrToast([builds.put(touched({ ...build, dragCoefficient }))]))
      toastDone('Drag saved');
  }

  const usable =
    drag && drag.error <= ROUGHEST_ERROR && drag.dragCoefficient !== arrow.dragCoefficient;
  return (
    <FlightScreen
      flight={flight}
      title="Measure drag"
      footer={
        <Button
          label="Use for this build"
          disabled={!usable}
          onPress={() => drag && void save(drag)}
        />
      }
    >
      <Panel
        note={`Shoot this arrow through a chronograph at the bow, and again well downrange with the chronograph shielded. The build now uses a drag coefficient of ${show.coefficient(arrow.dragCoefficient)}.`}
      >
        <Grid>
          <NumberField
            form={form}
            name="nearYd"
            field={READING_YD}
            label="Near, at"
            placeholder="0"
          />
          <NumberField form={form} name="nearFps" field={FIELDS.speedFps} label="Near speed" />
        </Grid>
        <Grid>
          <NumberField form={form} name="farYd" field={READING_YD} label="Far, at" />
          <NumberField form={form} name="farFps" field={FIELDS.speedFps} label="Far speed" />
        </Grid>
      </Panel>
      {problem && <Unreadable message={problem.message} />}
      {result?.problem && <Notice tone="caution" text={dragProblemMessage(result.problem)} />}
      {drag && (
        <Tile
          label="Drag coefficient"
          value={show.coefficient(drag.dragCoefficient)}
          unit={`± ${show.coefficient(drag.error)}`}
          gauge={{
            value: drag.dragCoefficient,
            scale: [FIELDS.dragCoefficient.min, FIELDS.dragCoefficient.max],
            good: [DRAG_PRESETS.low, DRAG_PRESETS.high],
          }}
          note={`Most arrows are ${DRAG_PRESETS.low} to ${DRAG_PRESETS.high}`}
          explain={() => explainMeasuredDrag(drag, air, units)}
        />
      )}
      {drag && drag.error > ROUGHEST_ERROR && (
        <Notice
          tone="caution"
          text="That is too rough to use. Take the far reading from farther away."
        />
      )}
      <Panel title="Where you measured" note="Blank means the same as where you sighted in.">
        <AirFields form={form} fallback={airOf(sight)} />
      </Panel>
    </FlightScreen>
  );
});

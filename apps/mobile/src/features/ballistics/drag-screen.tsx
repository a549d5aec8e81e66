import { withMeasuredDrag } from '@archery/core/equipment';
import { airOf, DRAG_PRESETS, type MeasuredDrag } from '@archery/core/flight';
import { FIELDS } from '@archery/core/input';
import { formatters, type Units } from '@archery/core/units';
import { dragProblemMessage, explainMeasuredDrag } from '@archery/core/words';
import { useMemo, type ReactElement } from 'react';
import { builds } from '@/db/library';
import { touched } from '@/db/records';
import {
  derive,
  NumberField,
  RestoredNotice,
  Results,
  SaveBar,
  useEditor,
  Watch,
  type FormState,
} from '@/forms';
import { AirFields } from '@/shared/flight/conditions';
import { withFlight } from '@/shared/flight/flight';
import { FlightScreen } from '@/shared/flight/flight-screen';
import { Grid, Panel } from '@/ui/layout';
import { Notice } from '@/ui/notice';
import { Tile } from '@/shared/explain/tile';
import { toastDone } from '@/ui/toast';
import {
  measured,
  READING_YD,
  ROUGHEST_ERROR,
  validateDrag,
  type DragValues,
  type Measured,
} from './drag-form';

export const DragScreen = withFlight(function DragTool({ flight }): ReactElement {
  const { bow, build, sight, units } = flight;
  const { arrow } = flight.analysis.rig;
  const show = formatters(units);
  const form = useEditor<DragValues>({
    route: `/builds/${build.id}/drag`,
    title: `Drag readings for ${build.name}`,
    initial: {},
    validate: validateDrag,
  });
  const result = useMemo(
    () => derive({ except: [] }, (values: DragValues) => measured(values, flight)),
    [flight],
  );

  function usable(state: FormState<DragValues>): MeasuredDrag | undefined {
    const { value, stale } = result(state);
    const drag = stale ? undefined : value?.drag;
    return drag && drag.error <= ROUGHEST_ERROR && drag.dragCoefficient !== arrow.dragCoefficient
      ? drag
      : undefined;
  }

  async function save(): Promise<void> {
    const drag = usable(form.getState());
    if (!drag) return;
    const saved = touched(withMeasuredDrag(bow, build, drag.dragCoefficient));
    if (await form.save(() => [builds.put(saved)])) toastDone('Drag saved');
  }

  return (
    <FlightScreen
      flight={flight}
      title="Measure drag"
      footer={
        <Watch form={form} select={(state) => !usable(state)}>
          {(disabled) => (
            <SaveBar form={form} label="Use for this build" disabled={disabled} onSave={save} />
          )}
        </Watch>
      }
    >
      <RestoredNotice form={form} />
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
      <Results form={form} of={result}>
        {(value) => <DragResult {...value} units={units} />}
      </Results>
      <Panel title="Where you measured" note="Blank means the same as where you sighted in.">
        <AirFields form={form} fallback={airOf(sight)} />
      </Panel>
    </FlightScreen>
  );
});

function DragResult({ air, drag, problem, units }: Measured & { units: Units }): ReactElement {
  const show = formatters(units);
  return (
    <>
      {problem && <Notice tone="caution" text={dragProblemMessage(problem)} />}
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
    </>
  );
}

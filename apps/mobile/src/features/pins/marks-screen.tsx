import { calibrate, type Calibration } from '@archery/core/flight';
import { takenOn } from '@archery/core/equipment';
import { format } from '@archery/core/units';
import { describeStanding, marksProblemMessage } from '@archery/core/words';
import { useMemo, type ReactElement } from 'react';
import { patchSight } from '@/db/sights';
import {
  derive,
  RestoredNotice,
  Results,
  SaveBar,
  useEditor,
  useFormState,
  Watch,
  type Form,
} from '@/forms';
import { openTool, withFlight } from '@/shared/flight/flight';
import { FlightScreen } from '@/shared/flight/flight-screen';
import { Button } from '@/ui/button';
import { Panel } from '@/ui/layout';
import { Notice } from '@/ui/notice';
import { toastDone } from '@/ui/toast';
import { FitResults } from './fit-results';
import { MarkFields } from './mark-fields';
import {
  blankRows,
  filledRows,
  GUESSED,
  keepsASavedMark,
  marksPatch,
  marksValuesOf,
  validateMarks,
  type MarksValues,
} from './marks-form';
import { MeasuringGuide } from './measuring-guide';
import { GeometryFields } from './sight-fields';

export const MarksScreen = withFlight(function Marks({ flight }): ReactElement {
  const { bow, build, sight, marks, units } = flight;
  const remark = marks && describeStanding('marks', marks, units);
  const arrow = flight.analysis.bowArrow;
  const form = useEditor<MarksValues>({
    route: `/builds/${build.id}/marks`,
    title: `Sight marks for ${build.name}`,
    initial: marksValuesOf(sight, units),
    defaults: GUESSED,
    validate: validateMarks,
  });
  const fitted = useMemo(
    () =>
      derive({ except: [] }, (values: MarksValues) => {
        const marked = { ...sight, ...marksPatch(values, units) };
        return { values, marked, calibration: calibrate(arrow, marked) };
      }),
    [sight, arrow, units],
  );
  // Editing one mark does not freshen the others: they stay stale until confirmed or all replaced.
  const stillStale = useFormState(
    form,
    ({ values }) => !!remark && keepsASavedMark(values, sight, units),
  );

  function save(fresh = !stillStale): Promise<boolean> {
    return form.save((good) => {
      const patch = marksPatch(good, units);
      const today = takenOn({ bow, build, sight: { ...sight, ...patch } });
      return [
        patchSight(build.id, sight, { ...patch, markedWith: fresh ? today : sight.markedWith }),
      ];
    });
  }

  return (
    <FlightScreen
      flight={flight}
      title="Sight marks"
      footer={
        <SaveBar
          form={form}
          label="Save marks"
          onSave={async () => (await save()) && toastDone('Marks saved')}
        >
          <Watch form={form} select={(state) => Boolean(fitted(state).value?.calibration.fit)}>
            {(fits) =>
              fits &&
              !stillStale && (
                <Button
                  grow
                  kind="tonal"
                  label="Make the tape"
                  onPress={async () => (await save()) && openTool(flight, 'tape')}
                />
              )
            }
          </Watch>
        </SaveBar>
      }
    >
      <RestoredNotice form={form} />
      {stillStale && remark && (
        <Notice tone="caution" {...remark}>
          <Button
            kind="outlined"
            label="Clear them and shoot again"
            onPress={() => form.set('rows', blankRows(units))}
          />
          <Button kind="outlined" label="They still hit" onPress={() => void save(true)} />
        </Notice>
      )}
      <Panel title="1. Measure the bow">
        <MeasuringGuide />
        <GeometryFields form={form} />
      </Panel>
      <Panel
        title="2. Shoot in your marks"
        note="Two or more, on level ground in still air. The farther apart they are, the better the tape."
      >
        <MarkFields form={form} saved={sight} />
      </Panel>
      {!stillStale && (
        <Results form={form} of={fitted}>
          {({ values, marked, calibration }) => (
            <>
              <Objection form={form} values={values} calibration={calibration} />
              {calibration.fit && (
                <FitResults
                  flight={flight}
                  sight={marked}
                  fit={calibration.fit}
                  disputed={calibration.suspect !== null}
                  saveMarks={save}
                />
              )}
            </>
          )}
        </Results>
      )}
    </FlightScreen>
  );
});

interface ObjectionProps {
  form: Form<MarksValues>;
  /** What `calibration` was worked out from. */
  values: MarksValues;
  calibration: Calibration;
}

/** The one mark that disagrees, or else why the marks give no tape. */
function Objection({
  form,
  values,
  calibration: { suspect, problem },
}: ObjectionProps): ReactElement | null {
  const { units } = form.getState();
  const row = suspect === null ? undefined : filledRows(values)[suspect];
  if (row) {
    const name = `the ${format('distance', row.yd, units)} mark`;
    return (
      <Notice
        tone="caution"
        title={`Check ${name}`}
        text="It disagrees with the others, which fit each other well. Shoot it in again, or drop it."
      >
        <Button
          kind="outlined"
          label={`Drop ${name}`}
          onPress={() => form.removeAt('rows', row.index)}
        />
      </Notice>
    );
  }
  if (!problem) return null;
  const text = marksProblemMessage(problem, units);
  return problem.kind === 'tooFew' ? (
    <Notice tone="info" text={text} />
  ) : (
    <Notice tone="caution" title="These marks give no tape" text={text} />
  );
}

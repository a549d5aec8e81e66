import type { Sight } from '@archery/core';
import { takenOn } from '@archery/core/equipment';
import { format } from '@archery/core/units';
import { describeStanding, marksProblemMessage } from '@archery/core/words';
import { useMemo, type ReactElement } from 'react';
import { patchSight } from '@/db/sights';
import {
  CheckField,
  derive,
  RestoredNotice,
  Results,
  SaveBar,
  useEditor,
  Watch,
  type Form,
} from '@/forms';
import {
  flightOf,
  openTool,
  withFlight,
  type Flight,
  type FlightProps,
} from '@/shared/flight/flight';
import { FlightScreen } from '@/shared/flight/flight-screen';
import { Button } from '@/ui/button';
import { Panel } from '@/ui/layout';
import { Notice } from '@/ui/notice';
import { toastDone } from '@/ui/toast';
import { FitResults } from './fit-results';
import { FittedSpeedOffer } from './fitted-speed-offer';
import { MarkFields } from './mark-fields';
import { filledRows, oldRows } from './mark-rows';
import {
  dateMarks,
  GUESSED,
  marksPatch,
  marksValuesOf,
  validateMarks,
  type MarksValues,
} from './marks-form';
import { MeasuringGuide } from './measuring-guide';
import { MixedMarksNotice, OldMarksNotice } from './old-marks';
import { ClickPanel, ScaleFields } from './scale-fields';
import { GeometryFields } from './sight-fields';

/** Marks that are all from before a change keep the setup that they were shot on. */
function patchFor(
  { bow, build, sight, fitted, marks }: Flight,
  values: MarksValues,
): Partial<Sight> {
  const areOld = marks && marks.status !== 'holds' && oldRows(values).length > 0;
  return marksPatch(values, (geometry) =>
    areOld ? fitted.markedWith : takenOn({ bow, build, sight: { ...sight, ...geometry } }),
  );
}

// Marks and crawls are two forms, each with a draft of its own.
export const MarksScreen = withFlight(({ flight }) => (
  <Marks key={flight.kind === 'none' ? 'crawls' : 'marks'} flight={flight} />
));

function Marks({ flight }: FlightProps): ReactElement {
  const { bow, build, sight, kind, marks, units } = flight;
  const crawls = kind === 'none';
  const title = crawls ? 'Crawls' : 'Sight marks';
  const remark = marks && describeStanding('marks', marks, units);
  const isTarget = build.gameClass === 'none';
  const form = useEditor<MarksValues>({
    route: `/builds/${build.id}/marks${crawls ? '?crawls' : ''}`,
    title: `${title} for ${build.name}`,
    initial: {
      ...marksValuesOf(sight, kind, units),
      slides: isTarget && kind === 'fixed' && !sight.kind && sight.pinsYd.length === 1 && !marks,
    },
    defaults: GUESSED,
    validate: (values, inUnits) => validateMarks(values, inUnits, Boolean(remark)),
  });
  const fitted = useMemo(
    () =>
      derive({ except: [] }, (values: MarksValues) => ({
        values,
        typed: flightOf(bow, build, { ...sight, ...patchFor(flight, values) }, units),
      })),
    [flight, bow, build, sight, units],
  );

  function save(): Promise<boolean> {
    if (remark && oldRows(form.getState().values).length === 0) {
      form.update((values) => dateMarks(values, 'today'));
    }
    return form.save((good) => [patchSight(build.id, sight, patchFor(flight, good))]);
  }

  async function saveAndSay(): Promise<void> {
    if (await save()) toastDone(crawls ? 'Crawls saved' : 'Marks saved');
  }

  function confirmMarks(): void {
    form.update((values) => dateMarks(values, 'today'));
    void saveAndSay();
  }

  return (
    <FlightScreen
      flight={flight}
      title={title}
      footer={
        <SaveBar form={form} label={crawls ? 'Save crawls' : 'Save marks'} onSave={saveAndSay}>
          <Watch
            form={form}
            select={(state) => Boolean(fitted(state).value?.typed.calibration?.fit)}
          >
            {(fits) =>
              fits && (
                <Button
                  grow
                  kind="tonal"
                  label={crawls ? 'Make the card' : 'Make the tape'}
                  onPress={async () => (await save()) && openTool(flight, 'tape')}
                />
              )
            }
          </Watch>
        </SaveBar>
      }
    >
      <RestoredNotice form={form} />
      {remark && <OldMarksNotice form={form} remark={remark} onConfirm={confirmMarks} />}
      {!crawls && (
        <Panel title="1. Measure the bow">
          <MeasuringGuide />
          <GeometryFields form={form} bowType={flight.bow.type} />
        </Panel>
      )}
      <Panel title={crawls ? '1. Read your tab' : '2. Read your sight'}>
        <ScaleFields form={form} areSaved={Boolean(marks)} />
        {kind === 'fixed' && (
          <CheckField form={form} name="slides" label="I move the sight for each distance" />
        )}
      </Panel>
      <Panel
        title={crawls ? '2. Shoot in your crawls' : '3. Shoot in your marks'}
        note={
          crawls
            ? 'Two or more, with the point on the spot, on level ground in still air. Include your shortest distance, and one near your point-on.'
            : 'Two or more, on level ground in still air. The farther apart they are, the better the tape.'
        }
      >
        <MarkFields form={form} offerFeet={isTarget} />
      </Panel>
      {remark && <MixedMarksNotice form={form} />}
      <Results form={form} of={fitted}>
        {({ values, typed }) => {
          const { fit, suspect } = typed.calibration ?? {};
          const vouches = !crawls && suspect === null && typed.marks?.status === 'holds';
          return (
            <>
              <Objection form={form} values={values} flight={typed} />
              {fit && <FitResults flight={typed} fit={fit} />}
              {fit && vouches && <FittedSpeedOffer flight={flight} fit={fit} saveMarks={save} />}
            </>
          );
        }}
      </Results>
      {!crawls && <ClickPanel form={form} />}
    </FlightScreen>
  );
}

interface ObjectionProps extends FlightProps {
  form: Form<MarksValues>;
  /** What `flight` was worked out from. */
  values: MarksValues;
}

/** The one mark that disagrees, or else why the marks give no tape, or a rough one. */
function Objection({ form, values, flight }: ObjectionProps): ReactElement | null {
  const { calibration, tapeTrust, marks, units } = flight;
  const { crawls } = values;
  const noun = crawls ? 'crawl' : 'mark';
  const suspect = calibration?.suspect ?? null;
  const row = suspect === null ? undefined : filledRows(values)[suspect];
  if (row) {
    const name = `the ${row.inFeet ? `${row.ft} ft` : format('distance', row.yd, units)} ${noun}`;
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
  if (tapeTrust?.rough) {
    const { yd, missYd } = tapeTrust.worstMiss!;
    return (
      <Notice
        tone="caution"
        title={`Your ${noun}s disagree`}
        text={`The best fit misses the ${format('distance', yd, units)} ${noun} by ${format('distance', missYd!, units, 1)}. Shoot them in again, or add another.`}
      />
    );
  }
  const problem = marks ? calibration?.problem : ({ kind: 'tooFew' } as const);
  if (!problem) return null;
  const text = marksProblemMessage(problem, units, crawls);
  return problem.kind === 'tooFew' ? (
    <Notice tone="info" text={text} />
  ) : (
    <Notice
      tone="caution"
      title={crawls ? 'These crawls give no table' : 'These marks give no tape'}
      text={text}
    />
  );
}

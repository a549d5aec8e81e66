import type { Bow } from '@archery/core';
import { takenOn } from '@archery/core/equipment';
import {
  ADJUSTMENT_LABELS,
  describeSpineChange,
  describeTuneStep,
  explainTune,
  OPPOSITES,
  paperYd,
  type Adjustment,
  type Tear,
  type TuneStep,
} from '@archery/core/practice';
import { formatters } from '@archery/core/units';
import { router } from 'expo-router';
import { useMemo, useState, type ReactElement } from 'react';
import { localTime } from '@/db/ends';
import { type EndRecord } from '@/db/records';
import { saveOrTell } from '@/forms/save-or-tell';
import { ExplainButton } from '@/shared/explain/explain-button';
import { withFlight, type Flight, type FlightProps } from '@/shared/flight/flight';
import { FlightScreen } from '@/shared/flight/flight-screen';
import { tuneOf } from '@/shared/flight/tune';
import { Button } from '@/ui/button';
import { Choice } from '@/ui/form/choice';
import { Panel, Row } from '@/ui/layout';
import { ListRow } from '@/ui/list-row';
import { Tag } from '@/ui/notice';
import { Sheet } from '@/ui/sheet';
import { Heading, Note } from '@/ui/text';
import { changeBow, newEnd, putAdjustment, putEnd } from './changes';
import { EndRow } from './end-row';
import { endRoute } from './routes';
import { TearPicker } from './tear-picker';

const HANDS = [
  { value: 'right', label: 'Right' },
  { value: 'left', label: 'Left' },
] as const;
const RELEASES = [
  { value: 'aid', label: 'Release aid' },
  { value: 'fingers', label: 'Fingers' },
] as const;

/** A guess at either would send half of the steps the wrong way. */
export const knowsArcher = ({ hand, release }: Bow): boolean => !!hand && !!release;

function ArcherPanel({ flight }: FlightProps): ReactElement {
  const { bow } = flight;
  const set = (patch: Partial<Bow>): void =>
    void saveOrTell([changeBow(flight, (stored) => ({ ...stored, ...patch }))]);
  return (
    <Panel
      title="How you shoot this bow"
      note={knowsArcher(bow) ? undefined : 'Answer both first: they decide which way to adjust.'}
    >
      <Choice
        label="Hand that draws the string"
        value={bow.hand}
        options={HANDS}
        onChange={(hand) => set({ hand })}
      />
      <Choice
        label="Release"
        value={bow.release}
        options={RELEASES}
        onChange={(release) => set({ release })}
      />
    </Panel>
  );
}

/** The end that a step was read from. */
function endRead({ ends }: Flight, { reading }: TuneStep): EndRecord | undefined {
  return reading && ((reading.gap?.end as EndRecord) ?? ends.filter(({ tear }) => tear).at(-1));
}

function StepPanel({ flight }: FlightProps): ReactElement {
  const { build, units } = flight;
  const tune = useMemo(() => tuneOf(flight), [flight]);
  const { title, text } = describeTuneStep(tune, flight, units);
  const { step, adjustment, changes = [] } = tune;
  const end = endRead(flight, tune);
  const did = (done: Adjustment) => () => end && saveOrTell(putAdjustment(flight, end, done));
  return (
    <Panel>
      {end && <EndRow flight={flight} end={end} sizeDp={104} />}
      {step === 'tuned' && <Tag tone="good" label="Tuned" />}
      <Heading large>{title}</Heading>
      <Note>{text}</Note>
      {adjustment && <Button kind="tonal" label="I did this" onPress={did(adjustment)} />}
      {adjustment && step === 'trial' && (
        <Button kind="outlined" label="I went the other way" onPress={did(OPPOSITES[adjustment])} />
      )}
      {changes.map((change, index) => (
        <ListRow
          key={index}
          icon="swap-horizontal"
          title={describeSpineChange(change, build, units)}
          note={`Try this change: it ${change.reversible ? 'can' : 'cannot'} be undone`}
          onPress={() => router.push(`/builds/${build.id}/try?tune=${index}`)}
        />
      ))}
      {step === 'shootAgain' && <LastMove flight={flight} />}
      <ExplainButton label="Explain this step" explain={() => explainTune(tune, flight, units)} />
    </Panel>
  );
}

function LastMove({ flight }: FlightProps): ReactElement | null {
  const adjusted = flight.ends.filter((end) => end.adjusted).at(-1)?.adjusted;
  return adjusted ? (
    <Note small>{`Your last move: ${ADJUSTMENT_LABELS[adjusted].toLowerCase()}.`}</Note>
  ) : null;
}

export const TuneScreen = withFlight(function Tune({ flight }): ReactElement {
  const { bow, build, analysis, units } = flight;
  const [picking, setPicking] = useState(false);
  const isKnown = knowsArcher(bow);

  function recordTear(tear: Tear): void {
    setPicking(false);
    const end = { yd: paperYd(bow), arrows: [], tear, date: localTime(), takenOn: takenOn(flight) };
    void saveOrTell(putEnd(flight, newEnd(flight, end)));
  }

  const footer = isKnown && analysis.status !== 'unsafe' && (
    <Row>
      <Button grow kind="tonal" label="Paper tear" onPress={() => setPicking(true)} />
      <Button grow label="Shoot an end" onPress={() => router.push(endRoute(build.id))} />
    </Row>
  );
  return (
    <FlightScreen flight={flight} title="Tune" footer={footer}>
      {isKnown && <StepPanel flight={flight} />}
      <ArcherPanel flight={flight} />
      {picking && (
        <Sheet
          title={`Your tear from ${formatters(units).distance(paperYd(bow), 0)}`}
          onClose={() => setPicking(false)}
        >
          <TearPicker onPick={recordTear} />
        </Sheet>
      )}
    </FlightScreen>
  );
});

import { describeLoggedRange, describeTuneStep, sightAdvice } from '@archery/core/practice';
import { router } from 'expo-router';
import { useMemo, type ReactElement } from 'react';
import { useTables } from '@/db/store';
import { counted } from '@/shared/backup/words';
import { openTool, withFlight, type FlightProps } from '@/shared/flight/flight';
import { FlightScreen } from '@/shared/flight/flight-screen';
import { useShotConditions } from '@/shared/flight/shot-form';
import { tuneOf } from '@/shared/flight/tune';
import { Button } from '@/ui/button';
import { Panel } from '@/ui/layout';
import { ListRow } from '@/ui/list-row';
import { EndRow } from './end-row';
import { BroadheadPanel, NextDistancePanel } from './prompts';
import { endRoute } from './routes';
import { SightPanel } from './sight-panel';
import { knowsArcher } from './tune-screen';

function NextEndButton({ flight: { build, analysis } }: FlightProps): ReactElement {
  const route = endRoute(build.id);
  const isUnfinished = useTables(({ drafts }) => drafts.has(route));
  const start = analysis.status === 'unsafe' ? 'Record an earlier end' : 'Shoot an end';
  return (
    <Button
      icon="bullseye-arrow"
      label={isUnfinished ? 'Finish your end' : start}
      onPress={() => router.push(route)}
    />
  );
}

function Findings({ flight }: FlightProps): ReactElement {
  const { analysis, bow, ends, units } = flight;
  const { advised } = flight.rangeIn(useShotConditions());
  const tune = useMemo(() => tuneOf(flight), [flight]);
  return (
    <Panel>
      <ListRow
        icon="tune-variant"
        title="Tune"
        note={
          knowsArcher(bow)
            ? describeTuneStep(tune, flight, units).title
            : 'Bare shafts, broadheads or paper'
        }
        onPress={() => openTool(flight, 'tune')}
      />
      <ListRow
        icon="chart-scatter-plot"
        title="Your spread"
        note={
          describeLoggedRange({ analysis: { ...analysis, advised } }, units)?.title ??
          'By distance, and over time'
        }
        onPress={() => openTool(flight, 'spread')}
      />
      {ends.length > 0 && (
        <ListRow
          icon="format-list-bulleted"
          title="Your ends"
          note={`${counted('end', ends.length)}, to edit or export`}
          onPress={() => openTool(flight, 'ends')}
        />
      )}
    </Panel>
  );
}

export const PracticeScreen = withFlight(function Practice({ flight }): ReactElement {
  const last = flight.ends.at(-1);
  const advice = useMemo(() => sightAdvice(flight), [flight]);
  // Every prompt asks for a shot.
  const mayShoot = flight.analysis.status !== 'unsafe';
  return (
    <FlightScreen flight={flight} title="Practice" footer={<NextEndButton flight={flight} />}>
      {last && mayShoot && <SightPanel flight={flight} end={last} advice={advice} />}
      {last && !mayShoot && (
        <Panel>
          <EndRow flight={flight} end={last} sizeDp={104} />
        </Panel>
      )}
      {!last && mayShoot && (
        <Panel
          title="Tap where your arrows hit"
          note="From your ends the app sets your sight, finds your real range and reads your tune."
        />
      )}
      {mayShoot && <NextDistancePanel flight={flight} offeredYd={advice?.mark?.yd} />}
      <Findings flight={flight} />
      {mayShoot && <BroadheadPanel flight={flight} />}
    </FlightScreen>
  );
});

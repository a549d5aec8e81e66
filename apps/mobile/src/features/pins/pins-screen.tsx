import { memo, useDeferredValue, useMemo, type ReactElement } from 'react';
import { patchSight } from '@/db/sights';
import { AimTiles } from '@/shared/flight/aim-tiles';
import { Conditions } from '@/shared/flight/conditions';
import {
  flightOf,
  openTool,
  withFlight,
  type FlightProps,
  type SightedProps,
} from '@/shared/flight/flight';
import { AimingNotice, FlightScreen, Unreadable } from '@/shared/flight/flight-screen';
import { useShot } from '@/shared/flight/shot-form';
import { Stepper } from '@/ui/form/stepper';
import { useLiveForm } from '@/ui/form/use-live-form';
import { Panel } from '@/ui/layout';
import { ListRow } from '@/ui/list-row';
import { PinResults } from './pin-results';
import { SightFields, SightedInPanel } from './sight-fields';
import { sightPatch, sightValuesOf, validateSightValues } from './sight-form';

export const PinsScreen = withFlight(function Pins({ flight: saved }): ReactElement {
  const { bow, build, sight, units } = saved;
  const form = useLiveForm(sightValuesOf(sight), validateSightValues, (values) =>
    patchSight(build.id, sight, sightPatch(values)),
  );
  const readable = form.problems.length === 0;
  const typed = useMemo(
    () =>
      readable ? flightOf(bow, build, { ...sight, ...sightPatch(form.values) }, units) : undefined,
    [readable, bow, build, sight, form.values, units],
  );
  const flight = useDeferredValue(typed);
  return (
    <FlightScreen flight={saved} title="Pins">
      <AimingNotice flight={flight ?? saved} />
      <SightFields form={form} saved={sightValuesOf(sight)} bowType={bow.type} />
      {!readable && <Unreadable message={form.problems[0]?.message} />}
      {readable && flight?.sighted && (
        <>
          <PinResults flight={flight} sighted={flight.sighted} />
          <SlopeAim flight={flight} sighted={flight.sighted} />
        </>
      )}
      <Tools flight={flight ?? saved} />
      <SightedInPanel form={form} />
    </FlightScreen>
  );
});

const SlopeAim = memo(function SlopeAim({ flight, sighted }: SightedProps): ReactElement {
  const { form, shot } = useShot();
  return (
    <>
      <Panel title="On a slope" note="Uphill is positive, and downhill negative.">
        <Stepper form={form} name="rangeYd" />
        <Stepper form={form} name="angleDeg" />
        <Conditions flight={flight} form={form} />
      </Panel>
      {shot ? (
        <AimTiles flight={flight} sighted={sighted} shot={shot} />
      ) : (
        <Unreadable message={form.problems[0]?.message} />
      )}
    </>
  );
});

const Tools = memo(function Tools({ flight }: FlightProps): ReactElement {
  const sightless = flight.kind === 'none';
  return (
    <Panel title="Field tools">
      {!sightless && (
        <ListRow
          icon="ruler"
          title="Sight marks"
          note={
            flight.calibration?.fit
              ? 'In use for aiming'
              : 'Fit the flight to marks that you shot in'
          }
          onPress={() => openTool(flight, 'marks')}
        />
      )}
      <ListRow
        icon="printer"
        title={sightless ? 'Range card' : 'Tape and range card'}
        note="A PDF to print"
        onPress={() => openTool(flight, 'tape')}
      />
      <ListRow
        icon="target"
        title="Shot screen"
        note="One shot, in large type"
        onPress={() => openTool(flight, 'shot')}
      />
    </Panel>
  );
});

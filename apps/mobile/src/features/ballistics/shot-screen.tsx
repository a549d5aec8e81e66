import type { ReactElement } from 'react';
import { Results, useDerived, useValue } from '@/forms';
import { Conditions } from '@/shared/flight/conditions';
import { withFlight, type SightedProps } from '@/shared/flight/flight';
import { AimingNotice, aimingBasis, FlightScreen } from '@/shared/flight/flight-screen';
import { RangeAdvice, UNFINISHED } from '@/shared/flight/practice';
import { RangeControl } from '@/shared/flight/range-control';
import { SensorButton } from '@/shared/flight/sensor-button';
import { useShotForm, type ShotForm } from '@/shared/flight/shot-form';
import { SlopeField, SlopeSource } from '@/shared/flight/slope-field';
import { Panel } from '@/ui/layout';
import { Note } from '@/ui/text';
import { NoAnswer, ShotAnswer } from './shot-answer';
import { DialledPins } from './dialled-pins';

export const ShotScreen = withFlight(function ShotTool({ flight }): ReactElement {
  const { sighted, kind } = flight;
  const form = useShotForm();
  return (
    <FlightScreen flight={flight} title="Shot">
      <AimingNotice flight={flight} />
      {sighted && <Answer flight={flight} sighted={sighted} form={form} />}
      <Panel>
        <RangeControl form={form} />
        <SlopeField form={form} steps />
        <AngleSensor form={form} />
        <SlopeSource form={form} />
        <Conditions flight={flight} form={form} />
      </Panel>
      {sighted && kind === 'multiPin' && (
        <Results form={form} of={form.shot}>
          {(shot) => <DialledPins flight={flight} sighted={sighted} shot={shot} />}
        </Results>
      )}
      <Note small>
        Enter the straight-line range, with your rangefinder’s angle compensation off.{' '}
        {aimingBasis(flight)}
      </Note>
    </FlightScreen>
  );
});

function Answer({ flight, sighted, form }: SightedProps & { form: ShotForm }): ReactElement {
  const { value: shot, stale } = useDerived(form, form.shot);
  if (!shot) return <NoAnswer text={UNFINISHED} />;
  const at = flight.at(shot);
  if (!stale) return <ShotAnswer flight={flight} sighted={sighted} at={at} />;
  return (
    <>
      <NoAnswer text={at.advised ? 'No answer yet' : UNFINISHED} />
      <RangeAdvice flight={flight} range={at} rangeYd={shot.rangeYd} stale />
    </>
  );
}

function AngleSensor({ form }: { form: ShotForm }): ReactElement | null {
  return useValue(form, 'fromStand') ? null : (
    <SensorButton name="angleDeg" onRead={(degrees) => form.set('angleDeg', degrees)} />
  );
}

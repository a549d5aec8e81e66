import type { Shot } from '@archery/core';
import { useState, type ReactElement } from 'react';
import { ChoiceField, derive, Results, Stepper, useDerived, useValue, type Derived } from '@/forms';
import { Conditions } from '@/shared/flight/conditions';
import { withFlight, type SightedProps } from '@/shared/flight/flight';
import { AimingNotice, aimingBasis, FlightScreen } from '@/shared/flight/flight-screen';
import { advisedFor, RangeAdvice, UNFINISHED } from '@/shared/flight/practice';
import { RangeControl } from '@/shared/flight/range-control';
import { SensorButton } from '@/shared/flight/sensor-button';
import { useShotForm, type ShotForm, type ShotValues } from '@/shared/flight/shot-form';
import { Panel } from '@/ui/layout';
import { Note } from '@/ui/text';
import { NoAnswer, ShotAnswer } from './shot-answer';
import { DialledPins } from './dialled-pins';
import { chooseSlope, shotOnSlope } from './slope';

const SLOPE_OPTIONS = [
  { value: false, label: 'Angle' },
  { value: true, label: 'Stand height' },
];

export const ShotScreen = withFlight(function ShotTool({ flight }): ReactElement {
  const { sighted, kind } = flight;
  const form = useShotForm();
  const [sloped] = useState(() => derive({ except: [] }, shotOnSlope));
  return (
    <FlightScreen flight={flight} title="Shot">
      <AimingNotice flight={flight} />
      {sighted && <Answer flight={flight} sighted={sighted} form={form} sloped={sloped} />}
      <Panel>
        <RangeControl form={form} />
        <SlopeControl form={form} />
        <ChoiceField
          form={form}
          name="fromStand"
          label="Slope from"
          options={SLOPE_OPTIONS}
          shown={({ values }) => values.fromStand ?? false}
          onChoose={chooseSlope}
        />
        <Conditions flight={flight} form={form} />
      </Panel>
      {sighted && kind === 'multiPin' && (
        <Results form={form} of={sloped}>
          {(shot) =>
            typeof shot !== 'string' && (
              <DialledPins flight={flight} sighted={sighted} shot={shot} />
            )
          }
        </Results>
      )}
      <Note small>
        Enter the straight-line range, with your rangefinder’s angle compensation off.{' '}
        {aimingBasis(flight)}
      </Note>
    </FlightScreen>
  );
});

interface AnswerProps extends SightedProps {
  form: ShotForm;
  sloped: Derived<ShotValues, Shot | string>;
}

function Answer({ flight, sighted, form, sloped }: AnswerProps): ReactElement {
  const { value: shot = UNFINISHED, stale } = useDerived(form, sloped);
  if (typeof shot === 'string') return <NoAnswer text={stale ? UNFINISHED : shot} />;
  if (!stale) return <ShotAnswer flight={flight} sighted={sighted} shot={shot} />;
  const advised = advisedFor(flight, shot);
  return (
    <>
      <NoAnswer text={advised ? 'No answer yet' : UNFINISHED} />
      <RangeAdvice flight={flight} advised={advised} rangeYd={shot.rangeYd} stale />
    </>
  );
}

function SlopeControl({ form }: { form: ShotForm }): ReactElement {
  return useValue(form, 'fromStand') ? (
    <Stepper form={form} name="standHeightFt" label="Eye above target" />
  ) : (
    <>
      <Stepper form={form} name="angleDeg" />
      <SensorButton name="angleDeg" onRead={(degrees) => form.set('angleDeg', degrees)} />
    </>
  );
}

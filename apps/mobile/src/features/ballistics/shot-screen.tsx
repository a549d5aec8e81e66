import type { Shot } from '@archery/core';
import { standAngleDeg } from '@archery/core/flight';
import type { ReactElement } from 'react';
import { Conditions } from '@/shared/flight/conditions';
import { withFlight } from '@/shared/flight/flight';
import { AimingNotice, aimingBasis, FlightScreen } from '@/shared/flight/flight-screen';
import { RangeControl } from '@/shared/flight/range-control';
import { SensorButton } from '@/shared/flight/sensor-button';
import { useShot, type ShotValues } from '@/shared/flight/shot-form';
import { Choice } from '@/ui/form/choice';
import { Stepper } from '@/ui/form/stepper';
import { Panel } from '@/ui/layout';
import { Note } from '@/ui/text';
import { NoAnswer, ShotAnswer } from './shot-answer';
import { DialledPins } from './dialled-pins';

const SLOPE_OPTIONS = [
  { value: false, label: 'Angle' },
  { value: true, label: 'Stand height' },
];

/** The shot with its angle taken from the stand's height where the archer chose that, or why not. */
function withSlope(shot: Shot, { fromStand, standHeightFt }: ShotValues): Shot | string {
  if (!fromStand) return shot;
  if (standHeightFt === undefined) return 'Enter the height of your stand.';
  const angleDeg = standAngleDeg(standHeightFt, shot.rangeYd);
  return angleDeg === null
    ? 'The range must be longer than your height above the target. Range it with angle compensation off.'
    : { ...shot, angleDeg };
}

export const ShotScreen = withFlight(function ShotTool({ flight }): ReactElement {
  const { sighted } = flight;
  const { form, shot: typed } = useShot();
  const shot = typed ? withSlope(typed, form.values) : (form.problems[0]?.message ?? '');
  const { fromStand = false } = form.values;
  return (
    <FlightScreen flight={flight} title="Shot">
      <AimingNotice flight={flight} />
      {typeof shot === 'string' ? (
        <NoAnswer text={shot} />
      ) : (
        sighted && <ShotAnswer flight={flight} sighted={sighted} shot={shot} />
      )}
      <Panel>
        <RangeControl form={form} />
        {fromStand ? (
          <Stepper form={form} name="standHeightFt" label="Eye above target" />
        ) : (
          <Stepper form={form} name="angleDeg" />
        )}
        {!fromStand && <SensorButton name="angleDeg" set={form.set} />}
        <Choice
          label="Slope from"
          value={fromStand}
          options={SLOPE_OPTIONS}
          onChange={(value) =>
            form.update((values) => {
              values.fromStand = value;
              // A mistyped field must not go on blocking the answer once it is hidden.
              for (const name of ['angleDeg', 'standHeightFt'] as const) {
                if (Number.isNaN(values[name])) values[name] = undefined;
              }
            })
          }
        />
        <Conditions flight={flight} form={form} />
      </Panel>
      {sighted && typeof shot !== 'string' && (
        <DialledPins flight={flight} sighted={sighted} shot={shot} />
      )}
      <Note small>
        Enter the straight-line range, with your rangefinder’s angle compensation off.{' '}
        {aimingBasis(flight)}
      </Note>
    </FlightScreen>
  );
});

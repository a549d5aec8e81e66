import type { ShotSolution } from '@archery/core/flight';
import type { ReactElement } from 'react';
import { ChoiceField, NumberField, Stepper, useValue } from '@/forms';
import type { ShotForm, ShotValues } from './shot-form';

const SOURCES = [
  { value: false, label: 'Angle' },
  { value: true, label: 'Stand height' },
];

/** Why a shot has no aim. */
export function noAimText(at?: ShotSolution): string {
  return at?.underStand
    ? 'The range must be longer than your height above the target. Range it with angle compensation off.'
    : 'This arrow cannot get that far on this slope. Try a shorter range.';
}

function chooseSource(values: ShotValues, fromStand: boolean): void {
  values.fromStand = fromStand;
  // A mistyped field must not go on blocking the answer once it is hidden.
  for (const name of ['angleDeg', 'standHeightFt'] as const) {
    if (Number.isNaN(values[name])) values[name] = undefined;
  }
}

/** The angle or the stand's height, whichever sets the slope. Blank is level. */
export function SlopeField({ form, steps }: { form: ShotForm; steps?: boolean }): ReactElement {
  const field = useValue(form, 'fromStand')
    ? ({ name: 'standHeightFt', label: 'Eye above target' } as const)
    : ({ name: 'angleDeg' } as const);
  return steps ? (
    <Stepper key={field.name} form={form} {...field} />
  ) : (
    <NumberField key={field.name} form={form} {...field} placeholder="0" />
  );
}

export function SlopeSource({ form }: { form: ShotForm }): ReactElement {
  return (
    <ChoiceField
      form={form}
      name="fromStand"
      label="Slope from"
      options={SOURCES}
      shown={({ values }) => values.fromStand ?? false}
      onChoose={chooseSource}
    />
  );
}

import type { Build } from '@archery/core';
import { FIELDS } from '@archery/core/input';
import { format } from '@archery/core/units';
import type { ReactElement } from 'react';
import { Disclosure } from '@/ui/disclosure';
import { NumberField } from '@/ui/form/fields';
import { forgetSource, type BuildForm } from '@/shared/build-form/build-values';

const HINTS = {
  weighedGr: 'The finished arrow on a scale. It overrides the sum of the parts.',
  balancePointIn: 'From the nock groove to where the finished arrow balances.',
};
const NAMES = Object.keys(HINTS) as (keyof typeof HINTS)[];

interface Props {
  form: BuildForm;
  /** The build as it will be saved. */
  build: Build | undefined;
}

export function MeasuredPanel({ form, build }: Props): ReactElement {
  function hint(name: keyof typeof HINTS): string {
    const carried = build?.assumed?.includes(name) ? build[name] : undefined;
    if (carried === undefined) return HINTS[name];
    return `Parts have changed since you measured, so this now counts as ${format(FIELDS[name].quantity, carried, form.units)}. Measure again to be sure.`;
  }
  return (
    <Disclosure
      title="Measured on your arrow"
      note="Optional: weighed total and balance point"
      needed={form.problems.some(({ field }) => field in HINTS)}
    >
      {NAMES.map((name) => (
        <NumberField key={name} form={form} name={name} forget={forgetSource} hint={hint(name)} />
      ))}
    </Disclosure>
  );
}

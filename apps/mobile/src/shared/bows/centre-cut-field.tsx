import type { CentreCut } from '@archery/core';
import type { ReactElement } from 'react';
import type { BowRecord } from '@/db/records';
import { ChoiceField, type Form } from '@/forms';

export const CUTS: { value: CentreCut; label: string; hint: string }[] = [
  {
    value: 'past',
    label: 'A rest',
    hint: 'The riser is cut past centre, for a rest and plunger.',
  },
  {
    value: 'centre',
    label: 'The shelf, cut to centre',
    hint: 'As on most hunting recurves. It needs a weaker shaft than a rest does.',
  },
  {
    value: 'outside',
    label: 'The shelf, cut short of centre',
    hint: 'As on most longbows, and any bow shot off the hand. It needs the weakest shaft.',
  },
];

export function CentreCutField({ form }: { form: Form<BowRecord> }): ReactElement {
  return (
    <ChoiceField
      form={form}
      name="centreCut"
      label="Shot off"
      options={CUTS}
      hint={({ values }) =>
        CUTS.find(({ value }) => value === values.centreCut)?.hint ??
        'It decides how stiff a shaft the bow needs.'
      }
    />
  );
}

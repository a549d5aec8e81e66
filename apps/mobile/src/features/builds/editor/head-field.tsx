import type { Head } from '@archery/core';
import type { ReactElement } from 'react';
import { ChoiceField } from '@/ui/form/fields';
import { mustChooseHead, type BuildForm } from '@/shared/build-form/build-values';
import type { BuildRecord } from '@/db/records';

const HEADS: { value: Head | undefined; label: string }[] = [
  { value: 'fixed', label: 'Fixed blade' },
  { value: 'mechanical', label: 'Mechanical' },
];
const WITH_NOT_STATED = [...HEADS, { value: undefined, label: 'Not stated' }];

interface Props {
  form: BuildForm;
  /** The build as it is stored, unless it is new. */
  before: BuildRecord | undefined;
}

export function HeadField({ form, before }: Props): ReactElement | null {
  if (form.values.gameClass === 'none') return null;
  return (
    <ChoiceField
      form={form}
      name="head"
      label="Broadhead"
      options={mustChooseHead(before) ? HEADS : WITH_NOT_STATED}
      hint="Cut-on-contact heads are fixed. A fixed blade can pass at close range with less energy."
    />
  );
}

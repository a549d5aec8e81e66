import type { ShaftMaterial } from '@archery/core';
import type { ReactElement } from 'react';
import { ChoiceField } from '@/forms';
import { chooseMaterial, type BuildForm } from './build-edits';

export const MATERIALS: { value: ShaftMaterial; label: string }[] = [
  { value: 'carbon', label: 'Carbon' },
  { value: 'aluminium', label: 'Aluminium' },
  { value: 'wood', label: 'Wood' },
];

export function MaterialField({ form }: { form: BuildForm }): ReactElement {
  return (
    <ChoiceField
      form={form}
      name="shaftMaterial"
      label="Material"
      options={MATERIALS}
      shown={({ values }) => values.shaftMaterial ?? 'carbon'}
      onChoose={chooseMaterial}
    />
  );
}

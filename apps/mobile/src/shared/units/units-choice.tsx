import { unitLabel, type Quantity, type Units } from '@archery/core/units';
import type { ReactElement } from 'react';
import { Checkbox } from '@/ui/form/checkbox';
import { Choice } from '@/ui/form/choice';

const SYSTEMS = [
  { value: 'imperial', label: 'Imperial' },
  { value: 'metric', label: 'Metric' },
] as const;
const EXAMPLES: Quantity[] = ['distance', 'speed', 'energy', 'weight', 'drawWeight', 'arrowLength'];

interface Props {
  units: Units;
  onChange: (units: Units) => void;
}

export function UnitsChoice({ units, onChange }: Props): ReactElement {
  const system = units === 'imperial' ? 'imperial' : 'metric';
  return (
    <>
      <Choice<Units>
        label="Units"
        options={SYSTEMS}
        value={system}
        onChange={(chosen) => chosen !== system && onChange(chosen)}
        hint={EXAMPLES.map((quantity) => unitLabel(quantity, units)).join('  ·  ')}
      />
      {system === 'metric' && (
        <Checkbox
          label="Equipment in metric too"
          hint="Grams, kilograms and centimetres, in place of the grains, pounds and inches that parts are sold in."
          value={units === 'all-metric'}
          onChange={(all) => onChange(all ? 'all-metric' : 'metric')}
        />
      )}
    </>
  );
}

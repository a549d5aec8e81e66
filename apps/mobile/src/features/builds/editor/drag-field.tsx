import { DRAG_PRESETS, dragOf } from '@archery/core/flight';
import { useCallback, useMemo, useState, type ReactElement } from 'react';
import { Choice } from '@/ui/form/choice';
import type { BuildForm } from '@/shared/build-form/build-values';

const PRESETS: { value: number; label: string; hint: string; targetHint?: string }[] = [
  { value: DRAG_PRESETS.low, label: 'Low', hint: 'Small vanes' },
  {
    value: DRAG_PRESETS.standard,
    label: 'Standard',
    hint: 'Hunting vanes, with a field point or a mechanical head',
    targetHint: 'Ordinary vanes',
  },
  {
    value: DRAG_PRESETS.high,
    label: 'High',
    hint: 'Fixed blades or large feathers',
    targetHint: 'Large feathers',
  },
];

export function DragField({ form: { values, set } }: { form: BuildForm }): ReactElement {
  const value = dragOf(values);
  // Kept on offer after a preset is tapped, so that a slip does not lose the measurement.
  const [opened] = useState(value);
  const options = useMemo(
    () =>
      PRESETS.some((preset) => preset.value === opened)
        ? PRESETS
        : [
            ...PRESETS,
            {
              value: opened,
              label: 'Measured',
              hint: `Drag coefficient ${opened.toFixed(2)}, from your two readings`,
            },
          ],
    [opened],
  );
  const chosen = options.find((option) => option.value === value);
  return (
    <Choice
      label="Drag"
      options={options}
      value={value}
      hint={(values.gameClass === 'none' && chosen?.targetHint) || chosen?.hint}
      onChange={useCallback((drag: number) => set('dragCoefficient', drag), [set])}
    />
  );
}

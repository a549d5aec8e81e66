import type { ShaftMaterial } from '@archery/core';
import { shaftOf, type ShaftFields } from '@archery/core/equipment';
import { useRef, type ReactElement } from 'react';
import type { BuildRecord } from '@/db/records';
import { Choice } from '@/ui/form/choice';
import { applyChanges, TYPICAL_OD_IN, type BuildForm } from '@/shared/build-form/build-values';

const MATERIALS: { value: ShaftMaterial; label: string }[] = [
  { value: 'carbon', label: 'Carbon' },
  { value: 'aluminium', label: 'Aluminium' },
  { value: 'wood', label: 'Wood' },
];

type Shaft = Partial<ShaftFields>;

function shaftIn(build: BuildRecord): Shaft {
  const { shaftId, shaftSpine, sizeCode, woodSpineLb, shaftGpi, odIn, idIn } = build;
  const assumed = build.assumed?.filter((key) => key === 'odIn' || key === 'idIn') ?? [];
  return { shaftId, shaftSpine, sizeCode, woodSpineLb, shaftGpi, odIn, idIn, assumed };
}

/** Typed figures stay if the material has them. Those of a picked shaft or a code go with it. */
function shaftAs(material: ShaftMaterial, build: BuildRecord): Shaft {
  const typed = shaftOf(build) || build.sizeCode ? {} : shaftIn(build);
  const own = (key: 'odIn' | 'idIn') => (typed.assumed?.includes(key) ? undefined : typed[key]);
  const isWood = material === 'wood';
  return {
    shaftId: undefined,
    shaftSpine: isWood ? undefined : typed.shaftSpine,
    sizeCode: undefined,
    woodSpineLb: undefined,
    shaftGpi: typed.shaftGpi,
    odIn: own('odIn') ?? TYPICAL_OD_IN[material],
    idIn: isWood ? undefined : own('idIn'),
    assumed: own('odIn') === undefined ? ['odIn'] : [],
  };
}

export function MaterialField({ form: { values, update } }: { form: BuildForm }): ReactElement {
  const material = values.shaftMaterial ?? 'carbon';
  // Each material's figures come back with it, so that a slip loses nothing.
  const left = useRef<Partial<Record<ShaftMaterial, Shaft>>>({});
  function choose(shaftMaterial: ShaftMaterial): void {
    if (shaftMaterial === material) return;
    left.current[material] = shaftIn(values);
    const shaft = left.current[shaftMaterial] ?? shaftAs(shaftMaterial, values);
    update((build) => applyChanges(build, { ...shaft, shaftMaterial }));
  }
  return <Choice label="Material" options={MATERIALS} value={material} onChange={choose} />;
}

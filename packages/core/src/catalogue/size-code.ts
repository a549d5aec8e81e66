import { aluminiumSize } from './aluminium';
import type { ShaftFields } from './shafts';

/** What a size code fills in on a build. It names no model, and stands in for the spine. */
export function sizeCodeFields(sizeCode: number): Partial<ShaftFields> {
  const { shaftGpi, odIn, idIn, listed } = aluminiumSize(sizeCode);
  return {
    shaftId: undefined,
    shaftMaterial: 'aluminium',
    shaftSpine: undefined,
    sizeCode,
    woodSpineLb: undefined,
    shaftGpi,
    odIn,
    idIn,
    assumed: listed ? ['idIn'] : ['odIn', 'idIn'],
  };
}

import type { Build, ShaftMaterial } from '../base/types';

/** The ways in which a build can say how stiff its shaft is. */
export type ShaftRating = Pick<Build, 'shaftMaterial' | 'shaftSpine' | 'woodSpineLb' | 'sizeCode'>;

export function materialOf({ shaftMaterial, woodSpineLb, sizeCode }: ShaftRating): ShaftMaterial {
  return shaftMaterial ?? (woodSpineLb ? 'wood' : sizeCode ? 'aluminium' : 'carbon');
}

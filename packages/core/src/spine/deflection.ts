import type { ShaftRating } from '../arrow/material';
import { aluminiumSize } from '../catalogue/aluminium';
import { woodDeflection } from './wood';

/** In thousandths of an inch, by the material's own test. Undefined for wood with no rating. */
export function deflectionOf({
  shaftSpine,
  woodSpineLb,
  sizeCode,
}: ShaftRating): number | undefined {
  if (woodSpineLb) return woodDeflection(woodSpineLb);
  return shaftSpine || (sizeCode ? aluminiumSize(sizeCode).shaftSpine : undefined);
}

import { materialOf } from '../spine/shaft';
import type { Build } from '../types';
import { FIELDS } from './fields';
import { tidyInput } from './json';
import { fieldText } from './parse';
import { SHAPES } from './shapes';

type ShaftSize = Pick<Build, 'shaftSpine' | 'woodSpineLb' | 'sizeCode'>;

/** A build whose shaft may be given as it is printed: "50–55#" or "2117". */
export type PrintedBuild = Omit<Build, 'woodSpineLb' | 'sizeCode'> & {
  woodSpineLb?: number | string;
  sizeCode?: number | string;
};

/** Reads a printed size, and takes the material from it unless that is stated. Not yet validated. */
export function readShaft<T extends PrintedBuild>(build: T, path = ''): T & Build {
  if ((build?.woodSpineLb ?? build?.sizeCode ?? null) === null) return build as T & Build;
  const printed = { woodSpineLb: build.woodSpineLb, sizeCode: build.sizeCode };
  const { woodSpineLb, sizeCode } = tidyInput(SHAPES.build, printed, path) as ShaftSize;
  const read = { ...build, woodSpineLb, sizeCode };
  return { ...read, shaftMaterial: materialOf(read) };
}

/** "50–55#", or "52#". */
export function woodSpineText(woodSpineLb: number): string {
  return `${fieldText(FIELDS.woodSpineLb, woodSpineLb, 'imperial')}#`;
}

/** The size as an archer says it: "50–55#", "2117" or "340 spine". */
export function shaftSizeText({
  shaftSpine,
  woodSpineLb,
  sizeCode,
}: ShaftSize): string | undefined {
  if (woodSpineLb) return woodSpineText(woodSpineLb);
  if (sizeCode) return String(sizeCode);
  return shaftSpine ? `${shaftSpine} spine` : undefined;
}

import type { Build } from '../base/types';
import { PART_FIELDS, type Part, type PartKind } from './parts';
import type { ShaftFields } from './shafts';

// What an archer typed once and kept. The app stores these, and passes them in.

export const OWN_SHAFT_FIGURES = [
  'shaftMaterial',
  'shaftSpine',
  'woodSpineLb',
  'sizeCode',
  'shaftGpi',
  'odIn',
  'idIn',
  'assumed',
] as const;

export type ShaftFigures = Pick<Build, (typeof OWN_SHAFT_FIGURES)[number]>;

export interface OwnShaft extends ShaftFigures {
  id: string;
  name: string;
}

export type OwnPart = Pick<Part, 'kind' | 'name' | 'weightGr' | 'fitsIdIn'>;

export interface OwnEquipment {
  shafts: readonly OwnShaft[];
  parts: readonly OwnPart[];
}

export const NO_OWN_EQUIPMENT: OwnEquipment = { shafts: [], parts: [] };

/** What picking it fills in on a build. The figures are copied, so the build outlives it. */
export function ownShaftFields(shaft: OwnShaft): Partial<ShaftFields> {
  const { id, shaftMaterial, shaftSpine, woodSpineLb, sizeCode, shaftGpi, odIn, idIn } = shaft;
  const assumed = shaft.assumed?.filter((key) => key === 'odIn' || key === 'idIn') ?? [];
  const size = { shaftSpine, woodSpineLb, sizeCode };
  return { shaftId: id, shaftMaterial, ...size, shaftGpi, odIn, idIn, assumed };
}

const IDENTITY = ['shaftSpine', 'woodSpineLb', 'sizeCode', 'shaftGpi'] as const;

/** The archer's own shaft on a build, unless the size or weight of either has changed since. */
export function ownShaftOf(build: Partial<Build>, own: readonly OwnShaft[]): OwnShaft | undefined {
  return own.find(
    (shaft) => shaft.id === build.shaftId && IDENTITY.every((key) => shaft[key] === build[key]),
  );
}

export function asPart<T extends OwnPart>(own: T): T & Part {
  return { ...own, generic: false };
}

export function ownPartOf(build: Build, kind: PartKind, own: readonly OwnPart[]): Part | undefined {
  const field = PART_FIELDS[kind];
  const name = build.partNames?.[field];
  const part = own.find(
    (one) => one.kind === kind && one.name === name && one.weightGr === build[field],
  );
  return part && asPart(part);
}

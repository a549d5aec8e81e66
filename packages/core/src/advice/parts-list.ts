import { allParts, PART_FIELDS, type PartKind } from '../catalogue/parts';
import { shaftOf } from '../catalogue/shafts';
import { present } from '../explain/explanation';
import type { Build, PartNames } from '../types';
import { formatters, type Units } from '../units';

export interface PartLine {
  label: string;
  /** How much of it: "3 × 6 gr". */
  text: string;
  name?: string;
}

const PART_LABELS: Record<PartKind, string> = {
  point: 'Point',
  insert: 'Insert',
  outsert: 'Outsert or collar',
  nock: 'Nock',
  fletching: 'Fletching',
  wrap: 'Wrap',
};

const PART_KINDS = Object.keys(PART_LABELS) as PartKind[];

/** Only the names that the catalogue has at the build's weights, so no other text gets through. */
export function catalogueNames(build: Build, names: PartNames = {}): PartNames {
  const known: PartNames = {};
  for (const { kind, name, weightGr } of allParts()) {
    const field = PART_FIELDS[kind];
    if (names[field] === name && build[field] === weightGr) known[field] = name;
  }
  return known;
}

/** What goes into one arrow. */
export function partsList(build: Build, names: PartNames | undefined, units: Units): PartLine[] {
  const show = formatters(units);
  const known = catalogueNames(build, names);
  const shaft = {
    label: 'Shaft',
    text: `${show.arrowLength(build.shaftLengthIn)} at ${show.gpi(build.shaftGpi)}`,
    name:
      shaftOf(build)?.name ??
      (build.shaftMaterial === 'wood' ? 'Wood' : `${build.shaftSpine} spine`),
  };
  const parts = PART_KINDS.map((kind) => {
    const field = PART_FIELDS[kind];
    const count = kind === 'fletching' ? build.fletchCount : 1;
    const weightGr = build[field];
    if (!weightGr || !count) return undefined;
    const text = `${count > 1 ? `${count} × ` : ''}${show.weight(weightGr)}`;
    return { label: PART_LABELS[kind], text, name: known[field] };
  });
  return [shaft, ...present(parts)];
}

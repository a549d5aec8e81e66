import { present } from '../../base/present';
import type { Build, Head, PartNames } from '../../base/types';
import { formatters, type Units } from '../../base/units';
import { allParts, PART_FIELDS, targetParts, type PartKind } from '../../catalogue/parts';
import { capitalised } from '../phrases/names';
import { shaftName } from '../phrases/shaft';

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
  for (const { kind, name, weightGr } of build.gameClass === 'none'
    ? [...allParts(), ...targetParts()]
    : allParts()) {
    const field = PART_FIELDS[kind];
    if (names[field] === name && build[field] === weightGr) known[field] = name;
  }
  return known;
}

const HEAD_NAMES: Record<Head, string> = {
  fixed: 'fixed-blade head',
  mechanical: 'mechanical head',
};

/** What is on the front, as it reads inside a sentence. */
export function pointName({ gameClass, head }: Build): string {
  return gameClass !== 'none' && head ? HEAD_NAMES[head] : 'point';
}

/** What goes into one arrow. */
export function partsList(build: Build, names: PartNames | undefined, units: Units): PartLine[] {
  const show = formatters(units);
  const known = catalogueNames(build, names);
  const shaft = {
    label: 'Shaft',
    text: `${show.arrowLength(build.shaftLengthIn)} at ${show.gpi(build.shaftGpi)}`,
    name: shaftName(build),
  };
  const labels = { ...PART_LABELS, point: capitalised(pointName(build)) };
  const parts = PART_KINDS.map((kind) => {
    const field = PART_FIELDS[kind];
    const count = kind === 'fletching' ? build.fletchCount : 1;
    const weightGr = build[field];
    if (!weightGr || !count) return undefined;
    const text = `${count > 1 ? `${count} × ` : ''}${show.weight(weightGr)}`;
    // A part that is sold for both uses has both in its name.
    const name =
      build.gameClass === 'none' ? known[field]?.replace(' or broadhead', '') : known[field];
    return { label: labels[kind], text, name };
  });
  return [shaft, ...present(parts)];
}

import makersParts from '../data/parts.json';
import type { Build } from '../base/types';
import { lazy, matcher, slug, type Match } from './match';

export type PartKind = 'point' | 'insert' | 'outsert' | 'nock' | 'fletching' | 'wrap';

/** The field of a build that each kind of part fills. */
export const PART_FIELDS = {
  point: 'pointGr',
  insert: 'insertGr',
  outsert: 'outsertGr',
  nock: 'nockGr',
  fletching: 'fletchGrEach',
  wrap: 'wrapGr',
} as const satisfies Record<PartKind, keyof Build>;

export interface Part {
  id: string;
  kind: PartKind;
  /** "Easton 5MM Steel Half-Out 50gr", or "Generic lighted nock". */
  name: string;
  maker?: string;
  weightGr: number;
  /** No one maker's: a common weight, to buy in the shaft's size. */
  generic: boolean;
  /** The inner diameter of the shafts that it is made for, where the maker says. */
  fitsIdIn?: number;
}

const GENERIC: [PartKind, string, number[]][] = [
  ['point', 'point or broadhead', [75, 85, 100, 125, 145, 150, 175, 200, 250, 300]],
  ['insert', 'aluminium insert', [12, 16, 25]],
  ['insert', 'brass or steel insert', [50, 75, 100]],
  ['outsert', 'collar', [15, 25]],
  ['outsert', 'outsert', [50, 75]],
  ['nock', 'nock', [7, 9, 12]],
  ['nock', 'lighted nock', [20, 25]],
  ['fletching', 'low-profile vane', [4, 5]],
  ['fletching', 'hunting vane', [6, 8, 10]],
  ['fletching', 'feather', [2, 3, 4]],
  ['wrap', 'wrap', [5, 8, 10]],
];

const MAKERS_KINDS: Record<string, PartKind> = { vane: 'fletching', broadhead: 'point' };

function withId(part: Omit<Part, 'id'>): Part {
  return { id: slug(`${part.name} ${part.weightGr} ${part.fitsIdIn ?? ''}`), ...part };
}

export const allParts = lazy((): Part[] => [
  ...GENERIC.flatMap(([kind, name, weights]) =>
    weights.map((weightGr) => withId({ kind, name: `Generic ${name}`, weightGr, generic: true })),
  ),
  ...makersParts.map(({ kind, maker, model, weightGr, fitsIdIn }) =>
    withId({
      kind: MAKERS_KINDS[kind] ?? (kind as PartKind),
      name: `${maker} ${model}${kind === 'broadhead' ? ' broadhead' : ''}`,
      maker,
      weightGr,
      generic: false,
      fitsIdIn,
    }),
  ),
]);

export type PartFit = 'fits' | 'unknown' | 'wrong-size';
export type Bore = Partial<Pick<Build, 'idIn' | 'assumed'>>;

// Makers call one bore 0.244, 0.245 or 0.246. An assumed one can only rule a part out.
const SAME_BORE_IN = 0.0021;
const ASSUMED_BORE_IN = 0.015;

export function partFit({ kind, generic, fitsIdIn }: Part, shaft: Bore): PartFit {
  if (generic || kind === 'fletching') return 'fits';
  if (!fitsIdIn || !shaft.idIn) return 'unknown';
  const gapIn = Math.abs(fitsIdIn - shaft.idIn);
  if (shaft.assumed?.includes('idIn')) return gapIn > ASSUMED_BORE_IN ? 'wrong-size' : 'unknown';
  return gapIn > SAME_BORE_IN ? 'wrong-size' : 'fits';
}

const FIT_ORDER: PartFit[] = ['fits', 'unknown', 'wrong-size'];

/** No broadheads, and the generic points glue in. */
export const targetParts = lazy(() =>
  allParts().flatMap((part) => {
    if (part.kind !== 'point') return [part];
    if (part.generic) return [{ ...part, name: 'Generic glue-in point' }];
    return part.name.endsWith(' broadhead') ? [] : [part];
  }),
);

const finder = (parts: () => Part[]) =>
  lazy(() => matcher(parts(), ({ name, weightGr }) => `${name} ${weightGr} gr`));
const findHuntingParts = finder(allParts);
const findTargetParts = finder(targetParts);

/** Parts of one kind, those that fit the shaft first. An empty query lists them all. */
export function searchParts(
  kind: PartKind,
  query: string,
  build: Bore & Partial<Pick<Build, 'gameClass'>> = {},
): (Match<Part> & { fit: PartFit })[] {
  const find = build.gameClass === 'none' ? findTargetParts : findHuntingParts;
  return find()(query)
    .filter(({ item }) => item.kind === kind)
    .map((match) => ({ ...match, fit: partFit(match.item, build) }))
    .sort((a, b) => FIT_ORDER.indexOf(a.fit) - FIT_ORDER.indexOf(b.fit));
}

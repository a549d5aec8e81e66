import { searchBows } from '../../catalogue/bows';
import { mentions } from '../../catalogue/match';
import { shaftsNamed, type Shaft } from '../../catalogue/shafts';
import {
  MOST_LOOKUP_MATCHES,
  type Confidence,
  type Found,
  type LookupAnswer,
  type LookupRequest,
  type ShaftSize,
} from './types';

/** Part of a name is never `high`: the archer's own version may be one that the catalogue lacks. */
function confidenceOf(isWholeName: boolean, exact: boolean, isOnlyMatch: boolean): Confidence {
  if (exact && isWholeName) return 'high';
  return isWholeName || isOnlyMatch ? 'medium' : 'low';
}

function bowsNamed(query: string): Found[] {
  const matches = searchBows(query);
  // One name may stand for versions of several years.
  const isOneVersion = matches.filter((one) => one.whole && one.isOfYear !== false).length <= 1;
  return matches.map(({ item: { maker, model, ...bow }, exact, whole, isOfYear }) => ({
    found: 'bow',
    ...bow,
    drawWeightLb: bow.drawWeightLb ?? null,
    drawLengthIn: bow.drawLengthIn ?? null,
    letOffPct: bow.letOffPct ?? null,
    confidence:
      isOfYear === false
        ? 'low'
        : confidenceOf(whole, exact && isOneVersion && !bow.otherFps, matches.length === 1),
  }));
}

function sizeOf({ id, spine, gpi, odIn, idIn, assumed }: Shaft): ShaftSize {
  return {
    shaftId: id,
    spine,
    gpi,
    odIn: assumed.includes('odIn') ? null : odIn,
    idIn: assumed.includes('idIn') ? null : idIn,
  };
}

function arrowsNamed(query: string): Found[] {
  const matches = shaftsNamed(query);
  const nameOf = ({ maker, model }: Shaft): string => `${maker} ${model}`;
  const names = [...new Set(matches.map(({ item }) => nameOf(item)))];
  return names.slice(0, MOST_LOOKUP_MATCHES).map((name) => {
    const sizes = matches.filter(({ item }) => nameOf(item) === name);
    const { item, exact } = sizes[0]!;
    return {
      found: 'arrow',
      name,
      material: item.material,
      sizes: sizes.map((size) => sizeOf(size.item)).sort((a, b) => a.spine - b.spine),
      confidence: confidenceOf(mentions(query, name), exact, names.length === 1),
    };
  });
}

/** The catalogue's bows and shafts by this name, the closest first. */
export function lookUpCatalogue({ query, subject }: LookupRequest): LookupAnswer {
  const [best, ...others] = [
    ...(subject === 'arrow' ? [] : bowsNamed(query)),
    ...(subject === 'bow' ? [] : arrowsNamed(query)),
  ].slice(0, MOST_LOOKUP_MATCHES);
  return { ...(best ?? { found: 'nothing' }), source: 'built-in', others };
}

import { present } from '../../base/present';
import type { ArrowKind } from '../../base/types';
import { formatters, type Units } from '../../base/units';

export interface Said {
  title: string;
  text: string;
}

const NOUNS: Record<ArrowKind, string> = {
  fletched: 'arrow',
  bare: 'bare shaft',
  broadhead: 'broadhead',
};

/** "6 arrows", "1 broadhead". */
export const arrowsText = (count: number, kind: ArrowKind): string =>
  `${count} ${NOUNS[kind]}${count === 1 ? '' : 's'}`;

/** "2.1 in low and 1.4 in left". A zero is left out. */
export function offsetText(rightIn: number, upIn: number, units: Units): string {
  const show = formatters(units);
  return present([
    upIn !== 0 && `${show.drop(Math.abs(upIn))} ${upIn > 0 ? 'high' : 'low'}`,
    rightIn !== 0 && `${show.drop(Math.abs(rightIn))} ${rightIn > 0 ? 'right' : 'left'}`,
  ]).join(' and ');
}

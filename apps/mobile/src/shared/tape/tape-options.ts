import { field, valueError, type Field, type Problem } from '@archery/core/input';
import type { Units } from '@archery/core/units';
import { MM_PER_IN } from '@/shared/flight/mark-units';
import { usualPaper, type Paper } from '@/services/pdf/paper';
import type { PointerSide } from './tape-layout';

export interface TapeOptions {
  /** Of the tape and the card, which need not be those of the screens. */
  units: Units;
  paper: Paper;
  pointer: PointerSide;
  widthIn: number;
  /** What the check ruler measured on an uncorrected print. */
  rulerIn?: number;
}

export const TAPE_WIDTH = field('Tape width', 'sightTravel', 0.25, 0.8);

/** The check ruler is 4 in or 100 mm long, whichever the archer has a rule for. */
export function rulerLengthIn(units: Units): number {
  return units === 'imperial' ? 4 : 100 / MM_PER_IN;
}

/** Printers that fit to the page shrink it by a few percent; more than this is a slip. */
export function rulerField(units: Units): Field {
  const lengthIn = rulerLengthIn(units);
  return field('Ruler as printed', 'sightTravel', 0.85 * lengthIn, 1.1 * lengthIn);
}

export function usualOptions(units: Units): TapeOptions {
  const widthIn = units === 'imperial' ? 0.375 : 10 / MM_PER_IN;
  return { units, paper: usualPaper(units), pointer: 'left', widthIn };
}

export function validateOptions({ widthIn }: TapeOptions, units: Units): Problem[] {
  const message = valueError(TAPE_WIDTH, widthIn, units);
  return message ? [{ field: 'widthIn', message }] : [];
}

import type { Units } from '@archery/core/units';

export const PT_PER_MM = 72 / 25.4;

export const PAPERS = {
  letter: { label: 'Letter', widthMm: 215.9, heightMm: 279.4 },
  a4: { label: 'A4', widthMm: 210, heightMm: 297 },
};

export type Paper = keyof typeof PAPERS;

export function usualPaper(units: Units): Paper {
  return units === 'imperial' ? 'letter' : 'a4';
}

import type { PDFEmbeddedPage, PDFImage } from '@cantoo/pdf-lib';

/** One line of text as the system's own fonts draw it. */
export interface Lettering {
  drawing: PDFEmbeddedPage | PDFImage;
  widthEm: number;
}

/** Its box has room for the stacked marks of Thai and Devanagari. */
export const BOX_EM = { height: 2, baseline: 1.4 };

/** Lets the words find their own direction, while the line still starts on the left. */
export const isolated = (words: string): string => `\u2068${words}\u2069`;

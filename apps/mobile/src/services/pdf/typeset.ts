import type { PDFDocument } from '@cantoo/pdf-lib';
import { html, htmlPage } from './html';
import { htmlPdf } from './html-pdf';
import { BOX_EM, isolated, type Lettering } from './lettering';

const PX_PER_EM = 20;
const LEAST_WIDTH_EM = 4;

/** The web view cannot be asked how wide the line came out, so allow for wide letters. */
function roomEm(words: string): number {
  const widthEm = (letter: string): number =>
    letter < '\u0900' ? 0.85 : letter.length > 1 ? 1.4 : 1.1;
  return [...words].reduce((sum, letter) => sum + widthEm(letter), 1);
}

/**
 * Prints the line across a page of its own and takes that strip. It is sized by the page's width,
 * so it does not matter how large the web view thinks a pixel is.
 */
export async function typeset(pdf: PDFDocument, words: string, bold: boolean): Promise<Lettering> {
  const widthEm = Math.max(LEAST_WIDTH_EM, roomEm(words));
  const line = html`<svg viewBox="0 0 ${widthEm * PX_PER_EM} ${BOX_EM.height * PX_PER_EM}">
    <text y="${BOX_EM.baseline * PX_PER_EM}">${isolated(words)}</text>
  </svg>`;
  const css = `@page { margin: 0 }
    svg { display: block; width: 100%; font-size: ${PX_PER_EM}px; font-weight: ${bold ? 700 : 400} }`;
  const [drawing] = await pdf.embedPdf(await htmlPdf(htmlPage(words, css, line), 'letter', 0));
  return { drawing: drawing!, widthEm };
}

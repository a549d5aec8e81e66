import type { AdvisedRange } from '@archery/core/flight';
import { formatters } from '@archery/core/units';
import { present, STATUS_LABELS } from '@archery/core/words';
import type { Flight } from '@/shared/flight/flight';
import { aimingBasis, unsafeText } from '@/shared/flight/flight-screen';
import { practiceText } from '@/shared/flight/practice';
import type { Page } from '@/services/pdf/page';

export const MARGIN_MM = 14;
export const SMALL = { sizePt: 8 };
export const HEADING = { sizePt: 11, bold: true };
const ROW_MM = 4.3;
const LINE_MM = 3;

/** The build's name, what the figures rest on, and any warning. Returns where it ends. */
export function drawHeader(
  page: Page,
  flight: Flight,
  subject: string,
  advised: AdvisedRange | null,
): number {
  const { build, bow, analysis, sighted, units } = flight;
  const show = formatters(units);
  const widthMm = page.widthMm - 2 * MARGIN_MM;
  const arrow = sighted?.arrow ?? analysis.rig.arrow;
  page.text(build.name, MARGIN_MM, MARGIN_MM + 5, { sizePt: 18, bold: true, maxWidthMm: widthMm });
  const facts = `${subject} · ${bow.name} · ${show.weight(arrow.totalGr)} at ${show.speed(arrow.speedFps)}. ${aimingBasis(flight)}`;
  let yMm = page.paragraph(facts, MARGIN_MM, MARGIN_MM + 7, widthMm, { sizePt: 9 });
  const unsafe = unsafeText(flight);
  const warnings = present([
    unsafe && `${STATUS_LABELS.unsafe}. ${unsafe}`,
    analysis.findings.includes('unfinished') &&
      'Unfinished arrow: don’t shoot it yet. These figures will change as its parts go on.',
    advised && `${practiceText(advised, units)} on level ground. Grey means practice only.`,
    !!advised?.yd &&
      !!advised.lethal.closeRange &&
      'Close range only: broadside shots, with a sharp fixed blade.',
  ]);
  for (const warning of warnings)
    yMm = page.paragraph(warning, MARGIN_MM, yMm, widthMm, { sizePt: 9, bold: true });
  page.text(
    'A second opinion, not a bow technician. Check every mark on the range before you hunt.',
    MARGIN_MM,
    page.heightMm - 10,
    SMALL,
  );
  return yMm + 4;
}

interface Cell {
  text: string;
  practiceOnly?: boolean;
}

interface Table {
  xMm: number;
  yMm: number;
  columnMm: number;
  titles: string[];
  rows: Cell[][];
}

/** Equal columns, of which the first names the row. Returns where it ends. */
export function drawTable(page: Page, { xMm, yMm, columnMm, titles, rows }: Table): number {
  const rightMm = xMm + columnMm * titles.length;
  let topMm = yMm;
  [titles.map((text): Cell => ({ text })), ...rows].forEach((cells, row) => {
    const lines = cells.map(({ text }) => text.split('\n'));
    const heightMm = ROW_MM + LINE_MM * (Math.max(...lines.map(({ length }) => length)) - 1);
    cells.forEach(({ practiceOnly }, column) => {
      const leftMm = xMm + column * columnMm;
      if (practiceOnly) page.shade(leftMm, topMm + 0.1, columnMm, heightMm - 0.2);
      const style = {
        ...SMALL,
        bold: row === 0 || column === 0,
        align: 'right',
        maxWidthMm: columnMm - 1.6,
      } as const;
      lines[column]!.forEach((line, index) => {
        if (line) page.text(line, leftMm + columnMm - 0.8, topMm + 3.15 + index * LINE_MM, style);
      });
    });
    topMm += heightMm;
    page.line(xMm, topMm, rightMm, topMm, row === 0 ? 0.3 : 0.05);
  });
  return topMm;
}

import { isPracticeOnly } from '@archery/core/flight';
import { format, formatters, unitLabel, type Units } from '@archery/core/units';
import { present } from '@archery/core/words';
import { airText } from '@/shared/flight/conditions';
import { MM_PER_IN } from '@/shared/flight/mark-units';
import { PT_PER_MM, type Page } from '@/services/pdf/page';
import { MARKS_PER_ROW, marksTable } from '@/shared/tape/marks-table';
import { drawHeader, drawTable, HEADING, MARGIN_MM, SMALL } from './page-parts';
import { tapeLayout, type PointerSide, type TapeLayout } from '@/shared/tape/tape-layout';
import { rulerLengthIn } from '@/shared/tape/tape-options';
import type { TapeJob } from './tape-pdf';

const COPIES = 2;
const COPY_GAP_MM = 7;
/** Blank tape above the first tick and below the last. */
const END_MM = 5;
const TABLES_LEFT_MM = 104;
/** Roboto's digits, as a share of the font's size. */
const DIGIT_HEIGHT = 0.711;

/** The tape and a spare at true size beside a check ruler, and the marks as figures. */
export function drawTapePage(page: Page, job: TapeJob): void {
  const { flight, sighted, options, rulerUnits } = job;
  const topMm = drawHeader(
    page,
    flight,
    `Sight tape for ${airText(sighted.air, flight.units)}`,
    flight.analysis.advised,
  );
  const trueIn = rulerLengthIn(rulerUnits);
  const stretch = trueIn / (options.rulerIn ?? trueIn);
  const layout = tapeLayout(flight, sighted);
  const widthMm = options.widthIn * MM_PER_IN * stretch;

  page.text('Sight tape', MARGIN_MM, topMm + 4, HEADING);
  const show = formatters(rulerUnits);
  const advice = present([
    `Print at actual size. The ruler must measure ${format('sightTravel', trueIn, rulerUnits, 0)}.`,
    options.rulerIn !== undefined &&
      `Corrected for a printer that made it ${show.sightTravel(options.rulerIn)}.`,
    'Set the sight on a mark that you trust, and stick the tape with that number at the pointer.',
  ]).join(' ');
  const tapeTopMm = page.paragraph(advice, MARGIN_MM, topMm + 5.5, 82, SMALL) + 4;
  drawRuler(page, MARGIN_MM, tapeTopMm + END_MM, rulerUnits, stretch);
  for (let copy = 0; copy < COPIES; copy++) {
    const leftMm = MARGIN_MM + 24 + copy * (widthMm + COPY_GAP_MM);
    const unit = unitLabel('distance', flight.units);
    drawTape(page, layout, {
      leftMm,
      topMm: tapeTopMm,
      widthMm,
      stretch,
      pointer: options.pointer,
      unit,
    });
  }
  drawMarks(page, job, topMm);
}

interface Placing {
  leftMm: number;
  topMm: number;
  widthMm: number;
  /** Undoes a printer's own scaling. */
  stretch: number;
  pointer: PointerSide;
  unit: string;
}

function drawTape(
  page: Page,
  { ticks, lengthMm, practiceFromMm }: TapeLayout,
  placing: Placing,
): void {
  const { leftMm, topMm, widthMm, stretch, pointer, unit } = placing;
  const yOf = (offsetMm: number): number => topMm + Math.max(0, END_MM + offsetMm * stretch);
  const [rightMm, bottomMm] = [leftMm + widthMm, yOf(lengthMm) + END_MM];
  if (practiceFromMm !== undefined)
    page.shade(leftMm, yOf(practiceFromMm), widthMm, bottomMm - yOf(practiceFromMm));
  for (const xMm of [leftMm, rightMm]) page.line(xMm, topMm, xMm, bottomMm, 0.05);
  for (const yMm of [topMm, bottomMm]) page.line(leftMm, yMm, rightMm, yMm, 0.05);
  page.text(unit, leftMm + widthMm / 2, topMm + 2.6, { sizePt: 6, align: 'centre' });

  const [edgeMm, inwards] = pointer === 'left' ? [leftMm, 1] : [rightMm, -1];
  for (const { distance, offsetMm, length, labelled } of ticks) {
    const yMm = yOf(offsetMm);
    page.line(
      edgeMm,
      yMm,
      edgeMm + inwards * length * widthMm,
      yMm,
      distance % 5 === 0 ? 0.2 : 0.12,
    );
    if (!labelled) continue;
    const sizePt = distance % 10 === 0 ? 6.5 : 5;
    const style = {
      sizePt,
      bold: distance % 10 === 0,
      align: 'centre',
      maxWidthMm: 0.5 * widthMm,
    } as const;
    page.text(
      String(distance),
      edgeMm + inwards * 0.73 * widthMm,
      yMm + (DIGIT_HEIGHT * sizePt) / PT_PER_MM / 2,
      style,
    );
  }
}

/** It runs down the page as the tape does, since a printer may scale the two directions differently. */
function drawRuler(page: Page, leftMm: number, topMm: number, units: Units, stretch: number): void {
  const lengthMm = rulerLengthIn(units) * MM_PER_IN * stretch;
  const [parts, perNumber, numberStep] = units === 'imperial' ? [64, 16, 1] : [100, 10, 10];
  page.line(leftMm, topMm, leftMm, topMm + lengthMm);
  for (let part = 0; part <= parts; part++) {
    const yMm = topMm + (lengthMm * part) / parts;
    const numbered = part % perNumber === 0;
    page.line(
      leftMm,
      yMm,
      leftMm + (numbered ? 5 : part % (perNumber / 2) === 0 ? 3.5 : 2),
      yMm,
      0.12,
    );
    const unit = part === parts ? ` ${unitLabel('sightTravel', units)}` : '';
    if (numbered)
      page.text(`${(numberStep * part) / perNumber}${unit}`, leftMm + 6, yMm + 1, SMALL);
  }
}

function drawMarks(page: Page, { flight, sighted }: TapeJob, topMm: number): void {
  const { caption, rows, close } = marksTable(flight, sighted);
  const unit = unitLabel('distance', flight.units);
  const xMm = TABLES_LEFT_MM;
  const widthMm = page.widthMm - MARGIN_MM - xMm;
  const columnMm = widthMm / (MARKS_PER_ROW + 1);
  const cell = (text: string, yd: number) => ({
    text,
    practiceOnly: isPracticeOnly(flight.analysis.advised, yd),
  });

  page.text('Marks', xMm, topMm + 4, HEADING);
  let yMm = drawTable(page, {
    xMm,
    yMm: page.paragraph(caption, xMm, topMm + 5.5, widthMm, SMALL) + 1,
    columnMm,
    titles: [unit, ...Array.from({ length: MARKS_PER_ROW }, (_, place) => `+${place}`)],
    rows: rows.map(({ distance, marks }) => [
      { text: String(distance) },
      ...marks.map(({ text, yd }) => cell(text, yd)),
    ]),
  });
  page.text('Close marks', xMm, yMm + 10, HEADING);
  yMm = page.paragraph(
    'These run backwards: the arrow is still climbing to the line of sight.',
    xMm,
    yMm + 11.5,
    widthMm,
    SMALL,
  );
  drawTable(page, {
    xMm,
    yMm: yMm + 1,
    columnMm,
    titles: [unit, 'Mark', 'Dial as for'],
    rows: close.map(({ distance, yd, mark, sameAs }) => [
      { text: String(distance) },
      cell(mark, yd),
      cell(sameAs, yd),
    ]),
  });
}

import type { Units } from '@archery/core/units';
import type { BuildProps } from '@/shared/builds/with-build';
import { writePdf } from '@/services/pdf/document';
import type { Page, TextStyle } from '@/services/pdf/page';
import { usualPaper } from '@/services/pdf/paper';
import { sheetContent, type Section } from './build-sheet-content';

const MARGIN_MM = 16;
const GUTTER_MM = 10;
const MM_PER_LINE_PT = 0.47;
const SMALL = { sizePt: 8 };
const HEADING = { sizePt: 11, bold: true };
const CAUTION =
  'A second opinion: the bow technician has the last word on spine, draw length and safety. Verify on the range before hunting.';

/** A column that is filled from the top down, and goes on over as many pages as it needs. */
interface Flow {
  pageAt: (index: number) => Page;
  index: number;
  xMm: number;
  yMm: number;
  widthMm: number;
}

/** The page that has `heightMm` of room at the flow's place. */
function room(flow: Flow, heightMm: number): Page {
  if (flow.yMm + heightMm > flow.pageAt(flow.index).heightMm - MARGIN_MM) {
    flow.index++;
    flow.yMm = MARGIN_MM;
  }
  return flow.pageAt(flow.index);
}

function write(flow: Flow, words: string, style: TextStyle = {}): void {
  const lineMm = (style.sizePt ?? 10) * MM_PER_LINE_PT;
  const xMm = style.align === 'right' ? flow.xMm + flow.widthMm : flow.xMm;
  for (const line of room(flow, lineMm).wrap(words, flow.widthMm, style)) {
    const page = room(flow, lineMm);
    page.text(line, xMm, flow.yMm + 0.75 * lineMm, { ...style, maxWidthMm: flow.widthMm });
    flow.yMm += lineMm;
  }
}

function heading(flow: Flow, title: string): void {
  flow.yMm += 4;
  const page = room(flow, 15);
  write(flow, title, HEADING);
  page.line(flow.xMm, flow.yMm, flow.xMm + flow.widthMm, flow.yMm, 0.3);
  flow.yMm += 1;
}

function section(flow: Flow, { title, lines }: Section): void {
  heading(flow, title);
  for (const { label, value, note } of lines) {
    const page = room(flow, 10);
    const labelMm = page.widthOfMm(label) + 3;
    write({ ...flow }, label);
    const values = { ...flow, xMm: flow.xMm + labelMm, widthMm: flow.widthMm - labelMm };
    write(values, value, { bold: true, align: 'right' });
    if (note) write(values, note, { ...SMALL, align: 'right' });
    Object.assign(flow, { index: values.index, yMm: values.yMm + 0.6 });
    flow.pageAt(flow.index).shade(flow.xMm, values.yMm, flow.widthMm, 0.2);
  }
}

/** Sets each list of sections in a column, and leaves `flow` under the longer. */
function sideBySide(flow: Flow, ...columns: [Section[], Section[]]): void {
  const top = { ...flow, widthMm: (flow.widthMm - GUTTER_MM) / 2 };
  columns.forEach((sections, side) => {
    const column = { ...top, xMm: top.xMm + side * (top.widthMm + GUTTER_MM) };
    for (const each of sections) section(column, each);
    const { index, yMm } = column;
    if ((index - flow.index || yMm - flow.yMm) > 0) Object.assign(flow, { index, yMm });
  });
}

export function writeBuildSheet(
  records: BuildProps,
  units: Units,
  date: string,
): Promise<Uint8Array> {
  const { build, bow } = records;
  const { status, verdict, warnings, inputs, results } = sheetContent(records, units);
  return writePdf(`Build sheet: ${build.name}`, usualPaper(units), (addPage) => {
    const pages: Page[] = [];
    const pageAt = (index: number): Page => (pages[index] ??= addPage());
    const widthMm = pageAt(0).widthMm - 2 * MARGIN_MM;
    const flow = { pageAt, index: 0, xMm: MARGIN_MM, yMm: MARGIN_MM, widthMm };

    write(flow, `Build sheet, ${date}`, SMALL);
    write(flow, build.name, { sizePt: 18, bold: true });
    write(flow, `On ${bow.name}`);
    heading(flow, status);
    write(flow, verdict);
    sideBySide(flow, inputs, results);

    if (warnings.length > 0) heading(flow, 'To check');
    for (const { title, text } of warnings) {
      room(flow, 12);
      write(flow, title, { sizePt: 9, bold: true });
      write(flow, text, { sizePt: 9 });
      flow.yMm += 1;
    }
    if (build.notes) {
      heading(flow, 'Notes');
      for (const line of build.notes.trim().split(/[\r\n]+/)) write(flow, line, { sizePt: 9 });
    }
    for (const page of pages) {
      page.text(CAUTION, MARGIN_MM, page.heightMm - 10, { ...SMALL, maxWidthMm: widthMm });
    }
  });
}

import { settingText, sightScale } from '@archery/core/flight';
import { toDisplay, unitLabel, type Quantity } from '@archery/core/units';
import Papa from 'papaparse';
import type { EndRecord } from '@/db/records';
import { fileName, type OutgoingFile } from '@/services/files/outgoing-file';
import type { Flight } from '@/shared/flight/flight';

/** What a spreadsheet would run. Papa's own test passes any text with a line break in it. */
const FORMULA = /^[\t\r\n]|^\s*[=+\-@＝＋－＠]/;
/** Without it, Excel reads UTF-8 as a local code page. */
const BOM = '\uFEFF';

interface Row {
  end: EndRecord;
  number: number;
  kind?: string;
  result: 'hit' | 'miss' | 'paper';
  rightIn?: number;
  upIn?: number;
}

type Column = [head: string, cell: (row: Row) => string | number | undefined];

function rowsOf(end: EndRecord, index: number): Row[] {
  const of = { end, number: index + 1 };
  return [
    ...end.arrows.map((hit): Row => ({
      ...of,
      ...hit,
      kind: hit.kind ?? 'fletched',
      result: 'hit',
    })),
    ...(end.missed ?? []).map((kind): Row => ({ ...of, kind, result: 'miss' })),
    ...(end.tear ? [{ ...of, result: 'paper' } as const] : []),
  ];
}

/** A row for each arrow, in the archer's units. */
export function endsCsv({ bow, build, sight, kind, ends, units }: Flight): OutgoingFile {
  const scale = sightScale(sight, kind, units);
  const figure = (
    head: string,
    quantity: Quantity,
    read: (row: Row) => number | undefined,
  ): Column => [
    `${head} (${unitLabel(quantity, units)})`,
    (row): number | undefined => {
      const value = read(row);
      return value === undefined ? value : Number(toDisplay(quantity, value, units).toFixed(2));
    },
  ];
  const columns: Column[] = [
    ['Bow', () => bow.name],
    ['Build', () => build.name],
    ['End', ({ number }) => number],
    ['Date', ({ end }) => end.date?.replace('T', ' ')],
    figure('Distance', 'distance', ({ end }) => end.yd),
    ['Arrow', (row) => row.kind],
    ['Result', ({ result }) => result],
    figure('Right', 'drop', ({ rightIn }) => rightIn),
    figure('Up', 'drop', ({ upIn }) => upIn),
    ['Tear', ({ end }) => end.tear],
    ['Setting', ({ end }) => (end.markIn === undefined ? '' : settingText(end.markIn, scale))],
    figure('Crosswind', 'wind', ({ end }) => end.crosswindMph),
    figure('Angle', 'angle', ({ end }) => end.angleDeg),
    figure('Altitude', 'altitude', ({ end }) => end.altitudeFt),
    figure('Temperature', 'temperature', ({ end }) => end.temperatureF),
    figure('Arrow weight', 'weight', ({ end }) => end.takenOn?.totalGr),
    figure('Draw weight', 'drawWeight', ({ end }) => end.takenOn?.drawWeightLb),
    ['Note', ({ end }) => end.note],
  ];
  const table = {
    fields: columns.map(([head]) => head),
    data: ends.flatMap(rowsOf).map((row) => columns.map(([, cell]) => cell(row))),
  };
  // All text is quoted, for the spreadsheets that split at semicolons too.
  const quotes = (cell: unknown): boolean => typeof cell === 'string';
  return {
    name: fileName(`${build.name} ends`, 'csv'),
    content: BOM + Papa.unparse(table, { escapeFormulae: FORMULA, quotes }),
    mimeType: 'text/csv',
    uti: 'public.comma-separated-values-text',
  };
}

import type { Air } from '@archery/core';
import { aimAt, isPracticeOnly, type SightedBow } from '@archery/core/flight';
import { formatNumber, formatters, fromDisplay, unitLabel } from '@archery/core/units';
import { holdText } from '@archery/core/words';
import { cutTable } from '@/shared/flight/cut-table';
import { airText } from '@/shared/flight/conditions';
import { distanceNumber, roundDistancesYd } from '@/shared/flight/distances';
import type { Flight } from '@/shared/flight/flight';
import type { Page } from '@/services/pdf/page';
import { drawHeader, drawTable, HEADING, MARGIN_MM, SMALL } from './page-parts';

const ANGLES_DEG = [-45, -40, -30, -20, -10, 0, 10, 20, 30, 40, 45];
/** In mph or km/h. Drift is in proportion to the wind. */
const CARD_WIND = 10;

/** The cuts, and the holds, drift and time on level ground, in the hunt's air. */
export function drawRangeCard(
  page: Page,
  flight: Flight,
  sighted: SightedBow,
  air: Required<Air>,
): void {
  const { kind, units } = flight;
  const show = formatters(units);
  const unit = unitLabel('distance', units);
  const widthMm = page.widthMm - 2 * MARGIN_MM;
  const section = (title: string, note: string, topMm: number): number => {
    page.text(title, MARGIN_MM, topMm + 4, HEADING);
    return page.paragraph(note, MARGIN_MM, topMm + 5.5, widthMm, SMALL) + 1;
  };

  const { rows, legend } = cutTable(flight, sighted, ANGLES_DEG, air);
  const { advised } = flight.rangeIn(air);
  const topMm = drawHeader(page, flight, `Range card for ${airText(air, units)}`, advised);
  const cutsEndMm = drawTable(page, {
    xMm: MARGIN_MM,
    yMm: section(
      'Cuts',
      `Find the straight-line range and the angle; downhill is negative. ${legend}`,
      topMm,
    ),
    columnMm: widthMm / (ANGLES_DEG.length + 1),
    titles: [unit, ...ANGLES_DEG.map((deg) => (deg === 0 ? 'Level' : show.angle(deg)))],
    rows: rows.map(({ range, cuts }) => [{ text: range }, ...cuts]),
  });

  const crosswindMph = fromDisplay('wind', CARD_WIND, units);
  const aims = roundDistancesYd(units, 5, 5).flatMap(
    (rangeYd) => aimAt(sighted, { rangeYd, crosswindMph, ...air }) ?? [],
  );
  const held =
    kind === 'none'
      ? 'the arrow’s point'
      : kind === 'fixed'
        ? 'the nearest pin'
        : 'the sight at home';
  drawTable(page, {
    xMm: MARGIN_MM,
    yMm: section(
      'Level ground',
      `Holds are with ${held}. Drift is for a ${show.wind(crosswindMph)} crosswind.`,
      cutsEndMm + 5,
    ),
    columnMm: 24,
    titles: [
      unit,
      kind === 'none' ? 'Point-on' : 'Pin',
      'Hold',
      `Drift, ${unitLabel('drop', units)}`,
      'Time, s',
    ],
    rows: aims.map(({ rangeYd, pinYd, holdIn, driftIn, timeS }) =>
      [
        distanceNumber(rangeYd, units),
        distanceNumber(pinYd, units),
        holdText(holdIn, units),
        formatNumber('drop', driftIn, units),
        formatNumber('time', timeS, units),
      ].map((text, column) => ({
        text,
        practiceOnly: column > 0 && isPracticeOnly(advised, rangeYd),
      })),
    ),
  });
}

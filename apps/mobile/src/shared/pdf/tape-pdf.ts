import type { Conditions } from '@archery/core/flight';
import type { Units } from '@archery/core/units';
import { writePdf } from '@/services/pdf/document';
import { cardConditions } from '@/shared/tape/card-conditions';
import type { TapeOptions } from '@/shared/tape/tape-options';
import { drawCutOuts } from './cut-outs-page';
import { drawMarksPage } from './marks-page';
import { MARGIN_MM, SMALL, type Job } from './page-parts';
import { drawRangeCard } from './range-card-page';

interface TapeJob extends Job {
  hunt: Conditions;
  options: TapeOptions;
  /** The archer's own, in which they will measure the check ruler. */
  rulerUnits: Units;
}

export function writeTapePdf(job: TapeJob): Promise<Uint8Array> {
  const { flight, hunt, options, rulerUnits } = job;
  return writePdf(flight.build.name, options.paper, (addPage) => {
    drawCutOuts(addPage(), job, options, rulerUnits);
    // expo-print always starts iOS's dialog on two sides, and the first sheet is cut up.
    const back = addPage();
    back.text(
      'Left blank, so that nothing is on the back of what you cut out.',
      MARGIN_MM,
      back.heightMm - 10,
      SMALL,
    );
    drawRangeCard(addPage, job, cardConditions(flight, hunt));
    if (flight.kind !== 'none') drawMarksPage(addPage, job);
  });
}

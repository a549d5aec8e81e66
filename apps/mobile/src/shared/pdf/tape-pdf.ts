import { airOf, type Conditions, type SightedBow } from '@archery/core/flight';
import type { Units } from '@archery/core/units';
import type { Flight } from '@/shared/flight/flight';
import { writePdf } from '@/services/pdf/document';
import { drawRangeCard } from './range-card-page';
import type { TapeOptions } from '@/shared/tape/tape-options';
import { drawTapePage } from './tape-page';

export interface TapeJob {
  /** In the units to print. */
  flight: Flight;
  sighted: SightedBow;
  hunt: Conditions;
  options: TapeOptions;
  /** The archer's own, in which they will measure the check ruler. */
  rulerUnits: Units;
}

export function writeTapePdf(job: TapeJob): Promise<Uint8Array> {
  const { flight, sighted, hunt, options } = job;
  return writePdf(flight.build.name, options.paper, (addPage) => {
    if (flight.kind !== 'none') drawTapePage(addPage(), job);
    drawRangeCard(addPage(), flight, sighted, airOf(hunt, sighted.air));
  });
}

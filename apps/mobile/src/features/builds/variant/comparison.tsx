import type { Sight } from '@archery/core';
import { compareFlight, type Analysis } from '@archery/core/analysis';
import { isPracticeOnly } from '@archery/core/flight';
import { DEFAULT_SIGHT } from '@archery/core/input';
import { format } from '@archery/core/units';
import { holdText, type Tile } from '@archery/core/words';
import { memo, type ReactElement } from 'react';
import { useUnits } from '@/db/profile';
import { FigureRow } from '@/ui/figure-row';
import { Panel } from '@/ui/layout';
import { Notice } from '@/ui/notice';
import { Verdict } from '@/shared/builds/verdict';
import { ComparisonTable } from './comparison-table';
import { flightRows, tileRows } from './comparisons';

interface Props {
  before: Analysis;
  beforeTiles: Tile[];
  after: Analysis;
  sight: Sight | undefined;
}

export const Comparison = memo(function Comparison({
  before,
  beforeTiles,
  after,
  sight = DEFAULT_SIGHT,
}: Props): ReactElement {
  const units = useUnits();
  const flight = {
    ...compareFlight(before, after, sight),
    advised: { before: before.advised, after: after.advised },
  };
  const impacts = flight.rows.map(({ yd, impactIn }) => ({
    label:
      format('distance', yd, units) + (isPracticeOnly(after.advised, yd) ? ', practice only' : ''),
    value: holdText(impactIn, units),
  }));
  const marksLapse = before.bow === after.bow && after.speed.beforeMarksFps === undefined;
  const lostFps = marksLapse ? Math.round(before.bowArrow.speedFps - before.speed.fps) : 0;
  return (
    <>
      <Verdict analysis={after} />
      {lostFps > 0 && (
        <Notice
          tone="caution"
          title="Your marks say this bow is slower"
          text={`They fit ${format('speed', lostFps, units)} under the bow’s figure, and do not carry over to another arrow, so the variant’s energy and range read high. Save the fitted speed to the bow under Pins to compare like with like.`}
        />
      )}
      <Panel title="Side by side">
        <ComparisonTable
          rows={[...tileRows(beforeTiles, after, units), ...flightRows(flight, units)]}
        />
      </Panel>
      {/* A sight's settings say nothing of another bow. */}
      {impacts.length > 0 && before.bow === after.bow && (
        <Panel
          title="On today’s sight setting"
          note={`Where the variant hits if you do not sight in again.${after.advised ? ' Broadheads can also steer an arrow, which only shooting them shows.' : ''}`}
        >
          <FigureRow figures={impacts} />
        </Panel>
      )}
    </>
  );
});

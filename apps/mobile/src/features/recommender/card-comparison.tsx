import { calculate } from '@archery/core';
import type { Archetype } from '@archery/core/analysis';
import { isPracticeOnly } from '@archery/core/flight';
import { formatNumber, formatters, unitLabel } from '@archery/core/units';
import type { ReactElement } from 'react';
import { useUnits } from '@/db/profile';
import { DataTable } from '@/ui/data-table';
import { Panel } from '@/ui/layout';
import { Note } from '@/ui/text';
import type { SoundCard } from './sound-cards';

const CROSSWIND_MPH = 10;

const SHORT_NAMES: Record<Archetype, string> = {
  penetration: 'Heavy',
  balanced: 'Balanced',
  flat: 'Flat',
  standard: 'All-round',
  light: 'Light',
  heavy: 'Heavy',
};

const MOMENTUM = { title: 'Momentum', quantity: 'momentum', key: 'momentum', widthDp: 76 } as const;
const SPEED = { title: 'Speed', quantity: 'speed', key: 'speedFps', widthDp: 56 } as const;
const FLIGHT = { title: 'Flight', quantity: 'time', key: 'timeS', widthDp: 52 } as const;
const DRIFT = { title: 'Drift', quantity: 'drop', key: 'driftIn', widthDp: 48 } as const;

/** What the cards trade against each other, on arrival at the range asked. */
export function CardComparison({ cards }: { cards: SoundCard[] }): ReactElement {
  const units = useUnits();
  const show = formatters(units);
  const { gameClass, discipline, maxRangeYd } = cards[0]!.build;
  const rangeYd = Math.round(maxRangeYd);
  const isIndoor = discipline === 'indoor';
  const shown = [gameClass === 'none' ? SPEED : MOMENTUM, FLIGHT, ...(isIndoor ? [] : [DRIFT])];
  const rows = cards.map(({ archetype, analysis: { bow, build, advised } }) => {
    const shot = { rangeYd, crosswindMph: isIndoor ? 0 : CROSSWIND_MPH };
    const arrival = calculate({ bow, build, shot }).trajectory[rangeYd - 1];
    const figures = shown.map(({ quantity, key }) =>
      arrival ? formatNumber(quantity, Math.abs(arrival[key]), units) : '–',
    );
    const caution = isPracticeOnly(advised, build.maxRangeYd)
      ? 'Practice only at this range'
      : undefined;
    return { cells: [SHORT_NAMES[archetype ?? build.goal], ...figures], caution };
  });
  const columns = shown.map((column) => ({ ...column, unit: unitLabel(column.quantity, units) }));
  return (
    <Panel>
      <DataTable
        label="The builds compared"
        columns={[{ title: 'Build', widthDp: 76 }, ...columns]}
        rows={rows}
      />
      <Note small>
        At {show.distance(rangeYd, 0)}
        {isIndoor ? '' : `, in a crosswind of ${show.wind(CROSSWIND_MPH)}`}.
      </Note>
    </Panel>
  );
}

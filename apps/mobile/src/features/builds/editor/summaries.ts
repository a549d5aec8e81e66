import { materialOf } from '@archery/core/equipment';
import { DRAG_PRESETS, dragOf } from '@archery/core/flight';
import { formatters } from '@archery/core/units';
import { present, shaftSizeText } from '@archery/core/words';
import { GOALS } from '@/shared/build-form/hunt-fields';
import type { BuildState } from './build-edits';
import { MATERIALS } from './material-field';

export function goalSummary({ values: { goal, maxRangeYd }, units }: BuildState): string {
  return present([
    GOALS.find(({ value }) => value === goal)?.label,
    maxRangeYd > 0 && `longest shot ${formatters(units).distance(maxRangeYd)}`,
  ]).join(' · ');
}

export function shaftSummary({ values, units }: BuildState): string {
  const { shaftGpi, odIn, assumed } = values;
  if (!shaftGpi) return 'Or type them: carbon, aluminium or wood';
  const show = formatters(units);
  return present([
    MATERIALS.find(({ value }) => value === materialOf(values))?.label,
    shaftSizeText(values),
    show.gpi(shaftGpi),
    odIn > 0 && `${show.diameter(odIn)}${assumed?.includes('odIn') ? ', assumed' : ''}`,
  ]).join(' · ');
}

export function partsSummary({ values, units }: BuildState): string {
  const show = formatters(units);
  const part = (name: string, gr = 0): string | false => gr > 0 && `${show.weight(gr)} ${name}`;
  const fletching = values.fletchCount > 0 && part('fletching', values.fletchGrEach);
  const drag = Object.entries(DRAG_PRESETS).find(([, value]) => value === dragOf(values));
  return present([
    part('insert', values.insertGr),
    part('outsert', values.outsertGr),
    part('nock', values.nockGr),
    fletching ? `${values.fletchCount} × ${fletching}` : 'no fletching',
    part('wrap', values.wrapGr),
    `${drag?.[0] ?? 'measured'} drag`,
  ]).join(' · ');
}

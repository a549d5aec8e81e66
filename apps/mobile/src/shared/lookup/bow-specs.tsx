import type { FoundBow } from '@archery/core/advice';
import { format, formatNumber, formatters, type Quantity, type Units } from '@archery/core/units';
import { present } from '@archery/core/words';
import type { ReactElement } from 'react';
import { useUnits } from '@/db/profile';
import { SpecList } from '@/shared/ai/spec-list';
import { BOW_TYPE_LABELS } from '@/shared/bows/bow-summary';
import { Note } from '@/ui/text';

export function soldIn(
  { drawWeightLb: lb, drawLengthIn: inches }: FoundBow,
  units: Units,
): Record<'drawWeightLb' | 'drawLengthIn', string | null> {
  const span = (quantity: Quantity, [least, most]: [number, number]): string =>
    `${least === most ? '' : `${formatNumber(quantity, least, units)}–`}${format(quantity, most, units)}`;
  return {
    drawWeightLb: lb && span('drawWeight', lb),
    drawLengthIn: inches && span('arrowLength', inches),
  };
}

export function yearsText({ years }: FoundBow): string | null {
  return years ? [...new Set(years)].join('–') : null;
}

export function BowSpecs({ bow }: { bow: FoundBow }): ReactElement {
  const units = useUnits();
  const show = formatters(units);
  const { drawWeightLb, drawLengthIn } = soldIn(bow, units);
  const lines = present([
    { label: 'Type', text: BOW_TYPE_LABELS[bow.type] },
    { label: 'Model years', text: yearsText(bow) },
    { label: 'Rated speed', text: bow.iboFps === null ? null : show.speed(bow.iboFps) },
    { label: 'Draw weights', text: drawWeightLb },
    { label: 'Draw lengths', text: drawLengthIn },
    bow.letOffPct !== null && { label: 'Let-off', text: show.percent(bow.letOffPct, 0) },
  ]);
  return (
    <>
      <SpecList lines={lines} labelDp={110} />
      {bow.isLowEnd && <Note>This may be the lower of two speeds that the maker quotes.</Note>}
      {bow.otherFps ? <Note>Another source rates it at {show.speed(bow.otherFps)}.</Note> : null}
    </>
  );
}

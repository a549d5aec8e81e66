import type { FoundBow } from '@archery/core/advice';
import { format, formatNumber, formatters, type Quantity, type Units } from '@archery/core/units';
import { present } from '@archery/core/words';
import { useState, type ReactElement } from 'react';
import { useUnits } from '@/db/profile';
import type { BowRecord } from '@/db/records';
import { BOW_TYPE_LABELS } from '@/shared/bows/bow-summary';
import { Button } from '@/ui/button';
import { Panel } from '@/ui/layout';
import { Notice } from '@/ui/notice';
import { SpecList } from '@/shared/ai/spec-list';
import { LookupPanel } from './lookup-panel';

/** A figure that is not known is undefined, so that it clears another bow's. */
export type LookedUpBow = Pick<BowRecord, 'name' | 'source' | 'type' | 'iboFps' | 'letOffPct'>;

function soldIn({ drawWeightLb: lb, drawLengthIn: inches }: FoundBow, units: Units) {
  const span = (quantity: Quantity, [least, most]: [number, number]): string =>
    `${formatNumber(quantity, least, units)}–${format(quantity, most, units)}`;
  return { weights: lb && span('drawWeight', lb), lengths: inches && span('arrowLength', inches) };
}

function BowSpecs({ bow }: { bow: FoundBow }): ReactElement {
  const units = useUnits();
  const show = formatters(units);
  const { weights, lengths } = soldIn(bow, units);
  const lines = present([
    { label: 'Type', text: BOW_TYPE_LABELS[bow.type] },
    { label: 'Rated speed', text: bow.iboFps === null ? null : show.speed(bow.iboFps) },
    { label: 'Draw weights', text: weights },
    { label: 'Draw lengths', text: lengths },
    bow.letOffPct !== null && { label: 'Let-off', text: show.percent(bow.letOffPct, 0) },
  ]);
  return <SpecList lines={lines} labelDp={110} />;
}

/** Draw weight and length are never filled in: only the archer knows how their bow is set. */
export function BowLookup({ onConfirm }: { onConfirm: (bow: LookedUpBow) => void }): ReactElement {
  const units = useUnits();
  const [used, setUsed] = useState<FoundBow>();
  const ranges = used ? present(Object.values(soldIn(used, units))).join(' and ') : '';

  function confirm(bow: FoundBow, isFromAi: boolean): void {
    setUsed(bow);
    onConfirm({
      name: bow.name,
      source: isFromAi ? 'ai' : 'manual',
      type: bow.type,
      iboFps: bow.iboFps ?? undefined,
      letOffPct: (bow.type === 'compound' && bow.letOffPct) || undefined,
    });
  }

  return (
    <Panel>
      <LookupPanel<FoundBow> subject="bow">
        {(bow, close, isFromAi) => (
          <>
            <BowSpecs bow={bow} />
            <Button
              label="Use these specs"
              onPress={() => {
                confirm(bow, isFromAi);
                close();
              }}
            />
          </>
        )}
      </LookupPanel>
      {used && (
        <Notice
          tone="info"
          title="Now your own draw weight and length"
          text={`${ranges && `${used.name} is sold in ${ranges}. `}Enter how yours is set, and check the rest before you save.`}
        />
      )}
    </Panel>
  );
}

import type { Sight } from '@archery/core';
import type { Analysis } from '@archery/core/analysis';
import { useCallback, type ReactElement } from 'react';
import { useStore } from 'zustand';
import { useShallow } from 'zustand/react/shallow';
import { useUnits } from '@/db/profile';
import { FigureRow } from '@/ui/figure-row';
import { Panel } from '@/ui/layout';
import { LiveText } from '../editor/live-text';
import { current, NO_FIGURE, type Outcome, type ResultsProps } from '../editor/results';
import { useSettled, type Settled } from '../editor/use-settled';
import { ComparisonTable } from './comparison-table';
import { compare, type SideBySide } from './comparisons';

function Impacts({ compared }: { compared: Settled<SideBySide> }): ReactElement | null {
  const hunts = useStore(compared, ({ value }) => value?.hunts);
  const labels = useStore(
    compared,
    useShallow(({ value }) => value?.impacts.map(({ label }) => label)),
  );
  if (!labels?.length) return null;
  const figures = labels.map((label, index) => ({
    label,
    value: (
      <LiveText
        of={compared}
        select={(result) => current(result)?.impacts[index]?.value ?? NO_FIGURE}
      />
    ),
  }));
  return (
    <Panel
      title="On today’s sight setting"
      note={`Where the variant hits if you do not sight in again.${hunts ? ' Broadheads can also steer an arrow, which only shooting them shows.' : ''}`}
    >
      <FigureRow figures={figures} />
    </Panel>
  );
}

interface Props extends ResultsProps {
  before: Analysis;
  sight: Sight | undefined;
}

export function Comparison({ before, sight, ...editor }: Props): ReactElement | null {
  const units = useUnits();
  const compared = useSettled(
    editor,
    useCallback((after: Outcome) => compare(before, after, units, sight), [before, units, sight]),
  );
  if (useStore(compared, ({ value }) => value === undefined)) return null;
  return (
    <>
      <Panel title="Side by side" note="On the level, whatever wind or air is set for the shot.">
        <ComparisonTable compared={compared} />
      </Panel>
      <Impacts compared={compared} />
    </>
  );
}

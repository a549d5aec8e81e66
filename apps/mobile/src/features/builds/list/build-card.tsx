import { chipLabel } from '@archery/core/words';
import { router } from 'expo-router';
import { memo, type ReactElement } from 'react';
import { bows } from '@/db/library';
import type { BowRecord, BuildRecord } from '@/db/records';
import { sights } from '@/db/sights';
import { Card } from '@/ui/card';
import { FigureRow, type LabelledFigure } from '@/ui/figure-row';
import { Tag } from '@/ui/notice';
import { figureOf } from '@/shared/explain/tile';
import { useFlight } from '@/shared/flight/flight';
import { STATUS_TONES } from '@/shared/builds/status';

interface Props {
  build: BuildRecord;
  onMenu: (build: BuildRecord) => void;
}

export const BuildCard = memo(function BuildCard({ build, onMenu }: Props): ReactElement | null {
  const bow = bows.useOne(build.bowId);
  return bow ? <FiguresCard build={build} bow={bow} onMenu={onMenu} /> : null;
});

function FiguresCard({ build, bow, onMenu }: Props & { bow: BowRecord }): ReactElement {
  const { analysis, units } = useFlight({ bow, build, sight: sights.useOne(build.id) });
  const { totalGr, balance, score, status } = analysis;
  const chip = chipLabel(analysis);
  const figures: LabelledFigure[] = [
    {
      label:
        build.weighedGr && build.assumed?.includes('weighedGr')
          ? 'Weight, estimated'
          : 'Total weight',
      ...figureOf('weight', totalGr, units),
    },
    {
      label: balance.estimated ? 'FOC, estimated' : 'FOC',
      ...figureOf('percent', balance.foc, units),
    },
    { label: 'Match score', ...figureOf('count', score.total, units) },
  ];
  const spoken = figures.map(({ label, value, unit }) => `${label} ${value} ${unit}`.trim());
  return (
    <Card
      title={build.name}
      subtitle={build.parentBuildId ? `${bow.name} · variant` : bow.name}
      summary={[chip, ...spoken].join(', ')}
      onPress={() => router.push(`/builds/${build.id}`)}
      action={{
        icon: 'dots-vertical',
        label: `More for ${build.name}`,
        onPress: () => onMenu(build),
      }}
    >
      <FigureRow figures={figures} />
      <Tag tone={STATUS_TONES[status]} label={chip} />
    </Card>
  );
}

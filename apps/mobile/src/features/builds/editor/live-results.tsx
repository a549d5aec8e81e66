import type { Analysis } from '@archery/core/analysis';
import { chipLabel, resultTiles, shaftSizeText, type Tile, type TileId } from '@archery/core/words';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { FigureRow, type LabelledFigure } from '@/ui/figure-row';
import { Tag } from '@/ui/notice';
import { RADIUS, SPACE, useAppTheme } from '@/ui/theme';
import { STATUS_TONES } from '@/shared/builds/status';
import type { BuildForm } from '@/shared/build-form/build-values';

const SHOWN: [TileId, string][] = [
  ['weight', 'Weight'],
  ['foc', 'FOC'],
  ['speed', 'Speed'],
  ['spine', 'Spine'],
  ['score', 'Score'],
];

interface Props {
  form: BuildForm;
  analysis: Analysis | undefined;
  /** What to show of each result, if not its value. */
  figure?: (tile: Tile) => Omit<LabelledFigure, 'label'>;
}

const ownValue: NonNullable<Props['figure']> = ({ text, unit }) => ({ value: text, unit });

function nextStep({ values, problems }: BuildForm): string {
  const hasNoShaft = values.shaftGpi === undefined && shaftSizeText(values) === undefined;
  return hasNoShaft ? 'Start with your shaft.' : (problems[0]?.message ?? '');
}

export function LiveResults({ form, analysis, figure = ownValue }: Props): ReactElement {
  const { colors } = useAppTheme();
  const tiles = analysis ? resultTiles(analysis, form.units) : [];
  const figures = SHOWN.map(([id, label]) => {
    const tile = tiles.find((candidate) => candidate.id === id);
    return tile
      ? { label: tile.estimated ? `${label} est.` : label, ...figure(tile) }
      : { label, value: '–' };
  });
  return (
    <View
      role="status"
      aria-label="Live results"
      style={[styles.results, { backgroundColor: colors.surface }]}
    >
      <FigureRow figures={figures} size={17} />
      {analysis ? (
        <Tag tone={STATUS_TONES[analysis.status]} label={chipLabel(analysis)} />
      ) : (
        <Tag tone="info" label={nextStep(form)} />
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  results: { gap: SPACE.sm, padding: SPACE.md, borderRadius: RADIUS.panel },
});

import type { Analysis } from '@archery/core/analysis';
import { explainTile, present, resultTiles } from '@archery/core/words';
import type { ReactElement } from 'react';
import { useUnits } from '@/db/profile';
import { Tile } from '@/shared/explain/tile';
import { TileDetail } from '@/shared/explain/tile-detail';
import { Grid } from '@/ui/layout';

export function ResultTiles({ analysis }: { analysis: Analysis }): ReactElement {
  const units = useUnits();
  return (
    <Grid columnDp={140}>
      {resultTiles(analysis, units).map(
        ({ id, label, text, unit, note, estimated, tone, gauge }) => {
          return (
            <Tile
              key={id}
              label={label}
              value={text}
              unit={unit}
              note={present([estimated && 'Estimated.', note]).join(' ')}
              tone={tone === 'neutral' ? undefined : tone}
              gauge={
                gauge
                  ? {
                      value: gauge.at,
                      scale: [0, 1],
                      good: gauge.good && [gauge.good.from, gauge.good.to],
                    }
                  : undefined
              }
              explain={() => explainTile(id, analysis, units)}
              detail={<TileDetail id={id} analysis={analysis} />}
            />
          );
        },
      )}
    </Grid>
  );
}

import type { Sight } from '@archery/core';
import { fittedSpeedErrorFps, tapeErrorYd, travelAsYd, type Fit } from '@archery/core/flight';
import { formatters, toDisplay, unitLabel } from '@archery/core/units';
import { explainFit, holdText, present } from '@archery/core/words';
import type { ReactElement } from 'react';
import { Path } from 'react-native-svg';
import { distanceNumber, rangeColumn, roundDistancesYd } from '@/shared/flight/distances';
import type { FlightProps } from '@/shared/flight/flight';
import { Chart, Level, Marker, pathThrough, spanOf, type Point } from '@/ui/chart';
import { DataTable } from '@/ui/data-table';
import { Grid, Panel } from '@/ui/layout';
import { useAppTheme } from '@/ui/theme';
import { figureOf, Tile } from '@/shared/explain/tile';
import { FittedSpeedOffer } from './fitted-speed-offer';
import { markScale, markText } from '@/shared/flight/mark-units';

interface Props extends FlightProps {
  /** As typed, which may not be saved yet. */
  sight: Sight;
  fit: Fit;
  /** One of the marks disagrees with the rest. */
  disputed: boolean;
  saveMarks: () => Promise<boolean>;
}

export function FitResults({ flight, sight, fit, disputed, saveMarks }: Props): ReactElement {
  const { analysis, units } = flight;
  const { colors } = useAppTheme();
  const show = formatters(units);
  const { marks = [], sightToPegIn } = sight;
  const scale = markScale(sight, units);
  const unit = unitLabel('distance', units);
  const explain = () => explainFit(analysis.bowArrow, sight, fit, units);

  const point = (yd: number, offYd: number | null): Point | null =>
    offYd === null ? null : [toDisplay('distance', yd, units), toDisplay('distance', offYd, units)];
  const errors = present(
    roundDistancesYd(units, 20, 10).map((yd) => point(yd, tapeErrorYd(fit, sightToPegIn, yd))),
  );
  const misses = present(
    marks.map(({ yd }, i) => point(yd, travelAsYd(fit, sightToPegIn, yd, fit.residualsIn[i]!))),
  );
  const band = [...errors, ...errors.map(([x, y]): Point => [x, -y]).reverse()];
  const farthest = errors.at(-1);

  return (
    <>
      <Grid>
        <Tile
          label="Fitted speed"
          {...figureOf('speed', fit.arrow.speedFps, units)}
          note={`± ${show.speed(fittedSpeedErrorFps(fit))}`}
          explain={explain}
        />
        {farthest && (
          <Tile
            label={`At ${farthest[0].toFixed(0)} ${unit}`}
            value={`± ${farthest[1].toFixed(1)}`}
            unit={unit}
            note="Tape error, 9 times in 10"
            explain={explain}
          />
        )}
      </Grid>
      <Panel
        title="How well it fits"
        note="The band is how far off the tape may be. The dots are your marks."
      >
        {farthest && (
          <Chart
            label={`The tape may be off by ${errors.map(([x, y]) => `${y.toFixed(1)} at ${x.toFixed(0)} ${unit}`).join(', ')}.`}
            heightDp={190}
            x={{ title: `Range (${unit})`, span: spanOf([...band, ...misses].map(([x]) => x)) }}
            y={{ title: `Off by (${unit})`, span: spanOf([...band, ...misses].map(([, y]) => y)) }}
          >
            {(plot) => (
              <>
                <Path
                  d={`${pathThrough(plot, band)}Z`}
                  fill={colors.secondaryContainer}
                  stroke={colors.primary}
                  strokeWidth={1.5}
                />
                <Level plot={plot} value={0} />
                {misses.map((miss, index) => (
                  <Marker key={index} plot={plot} at={miss} />
                ))}
              </>
            )}
          </Chart>
        )}
        <DataTable
          label="Residuals"
          columns={[
            rangeColumn(units),
            { title: 'Mark less fit', unit: scale.label, widthDp: 96 },
            { title: 'Your mark hits', unit: 'against the fit', widthDp: 112 },
          ]}
          rows={marks.map(({ yd }, index) => {
            const residualIn = fit.residualsIn[index]!;
            return {
              cells: [
                distanceNumber(yd, units),
                markText(residualIn, scale),
                holdText((residualIn * 36 * yd) / sightToPegIn, units),
              ],
            };
          })}
        />
      </Panel>
      {!disputed && <FittedSpeedOffer flight={flight} fit={fit} saveMarks={saveMarks} />}
    </>
  );
}

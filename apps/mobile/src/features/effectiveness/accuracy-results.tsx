import type { Game, Group } from '@archery/core';
import {
  accuracyModel,
  accuracyRange,
  airOf,
  hitShare,
  MAX_FLIGHT_TIME_S,
  spreadAt,
} from '@archery/core/flight';
import { GAME_LIMITS } from '@archery/core/input';
import { formatters, unitLabel } from '@archery/core/units';
import { accuracyReason, explainAccuracy, printedRangeLimit } from '@archery/core/words';
import type { ReactElement } from 'react';
import type { FlightProps } from '@/shared/flight/flight';
import { OutOfReach, Unreadable } from '@/shared/flight/flight-screen';
import { advisedFor, RangeAdvice } from '@/shared/flight/practice';
import { RangeControl } from '@/shared/flight/range-control';
import { useShot } from '@/shared/flight/shot-form';
import { Grid, Panel } from '@/ui/layout';
import { figureOf, Tile } from '@/shared/explain/tile';
import { SpreadDrawing } from './spread-drawing';

export function AccuracyResults({
  flight,
  game,
  group,
}: FlightProps & { game: Game; group: Group }): ReactElement {
  const { sight, units } = flight;
  const { arrow, bowType } = flight.analysis.rig;
  const show = formatters(units);
  const { form, shot } = useShot();
  const zoneIn = GAME_LIMITS[game].vitalZoneIn;
  const range = accuracyRange(arrow, bowType, game, group, airOf(sight), sight.peepHeightIn);
  const model = accuracyModel(arrow, group, airOf(sight), sight.peepHeightIn);
  const atLimit = spreadAt(model, group, Math.max(1, range.yd));
  const spread = shot && spreadAt(model, group, shot.rangeYd);
  return (
    <>
      {atLimit && (
        <Tile
          label="Accuracy range"
          value={printedRangeLimit(range.yd, units).text}
          unit={unitLabel('distance', units)}
          note={accuracyReason(range, units)}
          explain={() => explainAccuracy(game, group, atLimit, units)}
        />
      )}
      <Panel
        title="Your spread"
        note={`The circle is the ${show.drop(zoneIn, 0)} vital zone. The outline holds 9 in 10 of your arrows.`}
      >
        <RangeControl form={form} />
        {!shot && <Unreadable message={form.problems[0]?.message} />}
        {spread === null && <OutOfReach />}
        {spread && <SpreadDrawing spread={spread} zoneIn={zoneIn} units={units} />}
      </Panel>
      {spread && (
        <>
          <Grid>
            <Tile
              label="In the vitals"
              value={String(Math.floor(100 * hitShare(spread, zoneIn)))}
              unit="%"
              explain={() => explainAccuracy(game, group, spread, units)}
            />
            <Tile
              label="Time of flight"
              {...figureOf('time', spread.timeS, units)}
              note={
                spread.timeS > MAX_FLIGHT_TIME_S ? 'Long enough for an animal to move' : undefined
              }
              explain={() => explainAccuracy(game, group, spread, units)}
            />
          </Grid>
          <RangeAdvice
            flight={flight}
            advised={advisedFor({ ...flight, sight: { ...sight, group } }, {})}
            rangeYd={spread.yd}
          />
        </>
      )}
    </>
  );
}

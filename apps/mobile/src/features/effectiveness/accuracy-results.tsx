import type { Game, Group } from '@archery/core';
import {
  accuracyModel,
  accuracyRange,
  airOf,
  hitShare,
  MAX_FLIGHT_TIME_S,
  shotConditions,
  spreadAt,
  type ShotConditions,
} from '@archery/core/flight';
import { GAME_LIMITS } from '@archery/core/input';
import { formatters, unitLabel } from '@archery/core/units';
import { accuracyReason, explainAccuracy, printedRangeLimit } from '@archery/core/words';
import { useMemo, type PropsWithChildren, type ReactElement } from 'react';
import { derive, useDerived, type Derived, type Form } from '@/forms';
import { Conditions } from '@/shared/flight/conditions';
import { flightOf, type Flight, type FlightProps } from '@/shared/flight/flight';
import { OutOfReach } from '@/shared/flight/flight-screen';
import { RangeAdvice } from '@/shared/flight/practice';
import { RangeControl } from '@/shared/flight/range-control';
import { useShotConditions, useShotForm, type ShotForm } from '@/shared/flight/shot-form';
import { Faded } from '@/ui/faded';
import { Grid, Panel } from '@/ui/layout';
import { figureOf, Tile } from '@/shared/explain/tile';
import { SpreadDrawing } from './spread-drawing';

interface Props extends FlightProps {
  game: Game;
  form: Form<Partial<Group>>;
}

/** What is typed is about this arrow. Its spread is drawn in the conditions set for the shot. */
function accuracyOf(flight: Flight, game: Game, group: Group, shot: ShotConditions) {
  const { bow, build, sight, units } = flight;
  const typed = flightOf(bow, build, { ...sight, group }, units);
  const { arrow, bowType } = typed.analysis.rig;
  const inConditions = typed.rangeIn(shot);
  const conditions = shotConditions(airOf(sight), shot);
  // A target build has no advised range to take it from.
  const range =
    inConditions.advised?.accuracy ??
    accuracyRange(arrow, bowType, game, group, conditions, sight.peepHeightIn);
  const shooting = range.logged?.shooting ?? group;
  const model = accuracyModel(arrow, shooting, conditions, sight.peepHeightIn);
  const atLimit = spreadAt(model, shooting, Math.max(1, range.yd));
  return { group: shooting, range, model, atLimit, inConditions };
}

export function AccuracyResults(props: Props): ReactElement {
  const { flight, game } = props;
  const shotForm = useShotForm(flight);
  const conditions = useShotConditions();
  const accuracy = useMemo(
    () =>
      derive({ except: [] }, (group: Partial<Group>) =>
        accuracyOf(flight, game, group as Group, conditions),
      ),
    [flight, game, conditions],
  );
  return (
    <Figures {...props} accuracy={accuracy} shotForm={shotForm}>
      <RangeControl form={shotForm} />
      <Conditions flight={flight} form={shotForm} />
    </Figures>
  );
}

interface FiguresProps extends Props {
  accuracy: Derived<Partial<Group>, ReturnType<typeof accuracyOf>>;
  shotForm: ShotForm;
}

/** `children` set the range at which the spread is drawn. */
function Figures(props: PropsWithChildren<FiguresProps>): ReactElement | null {
  const { flight, game, form, accuracy, shotForm, children } = props;
  const { units } = flight;
  const { value, stale: groupStale } = useDerived(form, accuracy);
  const { value: shot, stale: shotStale } = useDerived(shotForm, shotForm.shot);
  if (!value) return null;
  const { group, range, model, atLimit, inConditions } = value;
  const stale = groupStale || shotStale;
  const show = formatters(units);
  const zoneIn = GAME_LIMITS[game].vitalZoneIn;
  const spread = shot && spreadAt(model, group, shot.rangeYd);
  return (
    <>
      {atLimit && (
        <Faded stale={groupStale}>
          <Tile
            label="Accuracy range"
            value={printedRangeLimit(range.yd, units).text}
            unit={unitLabel('distance', units)}
            note={accuracyReason(range, units)}
            explain={() => explainAccuracy(game, group, atLimit, units)}
          />
        </Faded>
      )}
      <Panel
        title="Your spread"
        note={`The circle is the ${show.drop(zoneIn, 0)} vital zone. The outline holds 9 in 10 of your arrows.`}
      >
        {children}
        {spread === null && <OutOfReach />}
        {spread && (
          <Faded stale={stale}>
            <SpreadDrawing spread={spread} zoneIn={zoneIn} units={units} />
          </Faded>
        )}
      </Panel>
      {spread && (
        <>
          <Faded stale={stale}>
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
          </Faded>
          <RangeAdvice flight={flight} range={inConditions} stale={stale} rangeYd={spread.yd} />
        </>
      )}
    </>
  );
}

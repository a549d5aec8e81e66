import { flightTo, launchSlopeFor } from '../ballistics/launch';
import { flightModel } from '../ballistics/model';
import type { Sight } from '../base/types';
import type { AdvisedRange } from '../range/advised';
import { setUpSight } from '../sight/set-up';
import { shotModel, type SightedBow } from '../sight/sight-in';
import { advisedOn, type Analysis } from './analyze';

/** The crosswind in which drift is compared. */
export const COMPARISON_WIND_MPH = 10;

export interface BeforeAfter<T> {
  before: T;
  after: T;
}

interface ChangeRow {
  yd: number;
  /** Where the changed arrow hits with today's setting for this distance; positive is high. */
  impactIn: number;
  /** Sight travel from the row before, once each arrow is sighted in; null on the first row. */
  gapIn: BeforeAfter<number> | null;
  driftIn: BeforeAfter<number>;
}

export interface FlightChange {
  /** Each pin, and the build's longest shot, as far as both arrows reach. */
  rows: ChangeRow[];
  advised: BeforeAfter<AdvisedRange | null>;
}

/** What a change to a build does downrange. Marks correct both arrows by the same shares. */
export function compareFlight(today: Analysis, changed: Analysis, sight: Sight): FlightChange {
  const arrow = today.bowArrow;
  const { kind, sighted } = setUpSight(today.bow, today.build, arrow, sight, today.calibration);
  const speedFps = changed.bowArrow.speedFps * (today.speed.fps / arrow.speedFps);
  const rig = { ...changed.rig, arrow: { ...changed.bowArrow, speedFps } };
  const advised = { before: advisedOn(today, sight), after: advisedOn({ ...changed, rig }, sight) };
  if (!sighted) return { rows: [], advised };

  const changedArrow = {
    ...changed.bowArrow,
    speedFps: changed.bowArrow.speedFps * (sighted.arrow.speedFps / arrow.speedFps),
    dragCoefficient:
      changed.bowArrow.dragCoefficient * (sighted.arrow.dragCoefficient / arrow.dragCoefficient),
  };
  const level = flightModel(changedArrow, sighted.peepHeightIn, sighted.air);
  const after = { ...sighted, arrow: changedArrow, level };
  const pinsYd = kind === 'none' ? sight.pinsYd : sighted.pins.map(({ yd }) => yd);
  const longestYd = today.build.maxRangeYd;
  const distancesYd = pinsYd.some((yd) => Math.abs(yd - longestYd) < 1)
    ? pinsYd
    : [...pinsYd, longestYd].sort((a, b) => a - b);
  return { rows: changeRows(sighted, after, distancesYd), advised };
}

function changeRows(before: SightedBow, after: SightedBow, distancesYd: number[]): ChangeRow[] {
  const rows: ChangeRow[] = [];
  let last: BeforeAfter<number> | undefined;
  for (const yd of distancesYd) {
    const was = setting(before, yd);
    const now = setting(after, yd);
    const onOldSetting = was && flightTo(after.level, was.launchSlope, yd);
    if (!was || !now || !onOldSetting) break;
    rows.push({
      yd,
      impactIn: 12 * onOldSetting.yFt,
      gapIn: last ? { before: was.markIn - last.before, after: now.markIn - last.after } : null,
      driftIn: { before: was.driftIn, after: now.driftIn },
    });
    last = { before: was.markIn, after: now.markIn };
  }
  return rows;
}

function setting(bow: SightedBow, yd: number) {
  const launchSlope = launchSlopeFor(bow.level, yd);
  const windy = shotModel(bow, { crosswindMph: COMPARISON_WIND_MPH });
  const arrival = launchSlope === null ? null : flightTo(windy, launchSlope, yd);
  if (launchSlope === null || !arrival) return null;
  return { launchSlope, markIn: launchSlope * bow.sightToPegIn, driftIn: 12 * arrival.driftFt() };
}

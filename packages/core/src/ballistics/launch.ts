import { GRAVITY_FPS2, type FlightModel } from './model';
import { FlyingArrow } from './solver';

/** A last correction this small leaves an error far under 0.01 in at 100 yd. */
const SLOPE_TOLERANCE = 2e-5;
const CROSSING_TOLERANCE_FT = 0.003;
const MAX_ROUNDS = 100;

/** Starting low keeps the search on the direct arc, below the lob that hits the same spot. */
const HIGHEST_FIRST_LIFT = 0.15;

/** The flat-fire series for the launch slope, which is within a few percent for a real bow. */
function roughLaunchSlope(model: FlightModel, xFt: number): number {
  const { speedFps, dragPerFt, cosAngle, sinAngle, peepHeightFt } = model;
  const fall = (GRAVITY_FPS2 * xFt) / (2 * speedFps * speedFps);
  const loss = dragPerFt * xFt;
  const lift = fall * cosAngle * (1 + (loss * (2 + loss)) / 3 + fall * sinAngle);
  return peepHeightFt / xFt + Math.max(0, Math.min(lift, HIGHEST_FIRST_LIFT));
}

/**
 * The tangent of the angle above the line of sight at which the arrow must leave to hit at
 * `rangeYd`; null if it is out of reach. A close `guess` saves a flight or two.
 */
export function launchSlopeFor(model: FlightModel, rangeYd: number, guess?: number): number | null {
  const xFt = rangeYd * 3;
  let slope = guess ?? roughLaunchSlope(model, xFt);
  let riseFt = xFt;
  let lastSlope = 0;
  let lastYFt = 0;
  for (let round = 0; round < MAX_ROUNDS; round++) {
    const flight = new FlyingArrow(model, slope);
    if (!flight.flyTo(xFt)) return null;
    if (round > 0) riseFt = (flight.yFt - lastYFt) / (slope - lastSlope);
    // Aiming higher has stopped raising the hit, so the longest shot falls short.
    if (riseFt <= 0) return null;
    const correction = -flight.yFt / riseFt;
    if (correction < SLOPE_TOLERANCE && correction > -SLOPE_TOLERANCE) return slope + correction;
    lastSlope = slope;
    lastYFt = flight.yFt;
    slope += correction;
  }
  return null;
}

/** The arrow as it arrives, when aimed to hit at `rangeYd`; null if that is out of reach. */
export function arrivalAt(model: FlightModel, rangeYd: number): FlyingArrow | null {
  const slope = rangeYd === 0 ? 0 : launchSlopeFor(model, rangeYd);
  return slope === null ? null : flightTo(model, slope, rangeYd);
}

/** The arrow as it passes `rangeYd`, hit or miss; null if it never gets there. */
export function flightTo(
  model: FlightModel,
  launchSlope: number,
  rangeYd: number,
): FlyingArrow | null {
  const flight = new FlyingArrow(model, launchSlope);
  return flight.flyTo(rangeYd * 3) ? flight : null;
}

/**
 * Where the arrow rises through the line of sight (`near`) or falls back through it (`far`); null
 * if it stays below. Each round heads for the crossing of the parabola that fits the arc here, or
 * for its top if it has none.
 */
export function crossingYd(
  model: FlightModel,
  launchSlope: number,
  which: 'near' | 'far',
): number | null {
  if (launchSlope <= 0) return null;
  const flight = new FlyingArrow(model, launchSlope);
  const side = which === 'far' ? 1 : -1;
  for (let round = 0; round < MAX_ROUNDS; round++) {
    const bend = flight.bendPerFt();
    const discriminant = flight.slope * flight.slope - 2 * flight.yFt * bend;
    const aheadFt = -(flight.slope + side * Math.sqrt(Math.max(0, discriminant))) / bend;
    const xFt = flight.xFt + aheadFt;
    if (Math.abs(aheadFt) < CROSSING_TOLERANCE_FT) return discriminant < 0 ? null : xFt / 3;
    if (!flight.stepTowards(xFt)) return null;
  }
  return null;
}

import {
  anyArrow,
  anyConditions,
  ARROW,
  between,
  check,
  expectWithin,
  realArrow,
  SIGHT,
} from '../../test/flight-cases';
import { referenceFlight, referenceLiftRad } from '../../test/reference-solver';
import { solveFlight } from '../../test/solve-flight';
import { dragProblemMessage } from '../words/phrases/problems';
import { airDensityLbFt3 } from './air';
import { arrivalAt, flightTo, launchSlopeChange, launchSlopeFor } from './launch';
import { measureDrag } from './measured-drag';
import { flightModel } from './model';
import { trajectoryRows, trajectoryTable } from './trajectory';

const table = (arrow) => trajectoryTable({ ...arrow, peepHeightIn: 3.5, zeroYd: 20 });

// From an independent fine-step solver; js-ballistics gives the 190.63 in too.
test.each([
  [40, 15.53, 261.2, 0.444, 0.324, 2.71, 32.7, 31.7],
  [60, 51.47, 252.5, 0.678, 0.717, 6.17, 50.4, 48.2],
  [80, 109.3, 244.4, 0.92, 1.143, 11.11, 68.4, 64.4],
  [100, 190.63, 236.9, 1.171, 1.598, 17.57, 86.9, 80.3],
])('the reference arrow at %d yd', (yd, dropIn, fps, timeS, offsetIn, driftIn, upYd, downYd) => {
  const row = table(ARROW)[yd - 1];
  const solve = (shot) =>
    solveFlight(ARROW, { ...SIGHT, pinsYd: [20, yd] }, { rangeYd: yd, ...shot });
  expect(row.yd).toBe(yd);
  expectWithin(row.dropIn, dropIn, 0.01);
  expectWithin(row.speedFps, fps, 0.05);
  expectWithin(row.timeS, timeS, 0.0005);
  expectWithin(solve({}).pins[1].offsetIn, offsetIn, 0.0006);
  expectWithin(solve({ crosswindMph: 10 }).trajectory[yd - 1].driftIn, driftIn, 0.01);
  expectWithin(solve({ angleDeg: 35 }).aimYd, upYd, 0.05);
  expectWithin(solve({ angleDeg: -35 }).aimYd, downYd, 0.05);
});

test('without drag, every row lies on the parabola', () => {
  const rows = trajectoryRows(
    flightModel({ ...ARROW, dragCoefficient: 0 }, 0, {}),
    { yd: 20, launchSlope: 0.05 },
    450,
  );
  const forwardFps = 280 * Math.cos(Math.atan(0.05));
  expect(rows).toHaveLength(100);
  for (const { yd, dropIn, timeS } of rows) {
    expectWithin(timeS, (3 * yd) / forwardFps, 1e-9);
    expectWithin(dropIn, 12 * ((32.174 * timeS ** 2) / 2 - 0.05 * 3 * yd), 1e-6);
  }
});

test('real arrows agree with the reference solver on any slope, in any wind and air', () => {
  check(150, realArrow, anyConditions, between(1, 100), (arrow, conditions, anyYd) => {
    const yd = Math.round(anyYd);
    const row = trajectoryRows(
      flightModel(arrow, 3.5, conditions),
      { yd: 20, launchSlope: 0.03 },
      arrow.totalGr,
    )[yd - 1];
    const expected = referenceFlight(arrow, 3.5, conditions, Math.atan(0.03), yd);
    // A slow arrow shot steeply uphill can stall inside 100 yd, where drop grows without limit.
    if (!expected || expected.dropIn > 1500) return;
    expectWithin(row.dropIn, expected.dropIn, 0.05);
    expectWithin(row.driftIn, expected.driftIn, 0.02);
    expectWithin(row.speedFps, expected.speedFps, 0.01);
    expectWithin(row.timeS, expected.timeS, 1e-4);
  });
});

test('over the whole valid range, a launch that is said to hit does hit', () => {
  check(
    300,
    anyArrow,
    anyConditions,
    between(0.5, 8),
    between(2, 100),
    (arrow, conditions, peepIn, yd) => {
      const slope = launchSlopeFor(flightModel(arrow, peepIn, conditions), yd);
      if (slope === null) return;
      expectWithin(
        referenceFlight(arrow, peepIn, conditions, Math.atan(slope), yd).dropIn,
        0,
        0.05,
      );
    },
  );
});

test('over the whole valid range, no launch reaches what is said to be out of reach', () => {
  let unreachable = 0;
  check(120, anyArrow, anyConditions, between(5, 100), (arrow, conditions, yd) => {
    if (launchSlopeFor(flightModel(arrow, 3.5, conditions), yd) !== null) return;
    unreachable++;
    for (let liftRad = 0.1; liftRad < 1.2; liftRad += 0.1) {
      const dropIn = referenceFlight(arrow, 3.5, conditions, liftRad, yd)?.dropIn ?? Infinity;
      expect(dropIn).toBeGreaterThan(0);
    }
  });
  expect(unreachable).toBeGreaterThan(5);
});

test('over the whole valid range, rows are finite and in order', () => {
  check(500, anyArrow, anyConditions, between(5, 100), (arrow, conditions, rangeYd) => {
    const { trajectory, pins, aimYd } = solveFlight(arrow, SIGHT, { rangeYd, ...conditions });
    const numbers = [...trajectory, ...pins].flatMap(Object.values);
    expect([...numbers, aimYd ?? 0].every(Number.isFinite)).toBe(true);
    expect(
      trajectory.every((row, i) => row.yd === i + 1 && row.timeS > (trajectory[i - 1]?.timeS ?? 0)),
    ).toBe(true);
  });
});

test('rows end where a slow arrow shot uphill turns back', () => {
  const slow = { ...ARROW, speedFps: 100 };
  const zeroRad = referenceLiftRad(slow, 3.5, {}, 20);
  const last = solveFlight(slow, SIGHT, { rangeYd: 100, angleDeg: 45 }).trajectory.at(-1).yd;
  expect(referenceFlight(slow, 3.5, { angleDeg: 45 }, zeroRad, last)).not.toBeNull();
  expect(referenceFlight(slow, 3.5, { angleDeg: 45 }, zeroRad, last + 1)).toBeNull();
});

test('more drag never drops less past the zero', () => {
  check(300, anyArrow, between(0.01, 2), (arrow, extra) => {
    const sleek = table(arrow);
    const draggy = table({ ...arrow, dragCoefficient: arrow.dragCoefficient + extra });
    expect(draggy.length).toBeLessThanOrEqual(sleek.length);
    expect(draggy.slice(20).every(({ yd, dropIn }) => dropIn >= sleek[yd - 1].dropIn)).toBe(true);
  });
});

test('air density follows the standard atmosphere', () => {
  // The standard atmosphere's table has 0.7385 of sea-level density at 10,000 ft and 23.3 °F.
  const ratio = airDensityLbFt3({ altitudeFt: 10_000, temperatureF: 23.3 }) / airDensityLbFt3({});
  expectWithin(ratio, 0.7385, 0.0005);
});

describe('drag from two readings', () => {
  const at = (yd, speedFps) => ({ yd, speedFps });

  test('recovers the coefficient of a flight in thin air', () => {
    const air = { altitudeFt: 7000, temperatureF: 40 };
    const arrow = { ...ARROW, dragCoefficient: 2.4 };
    const farFps = referenceFlight(arrow, 0, air, referenceLiftRad(arrow, 0, air, 50), 50).speedFps;
    expectWithin(
      measureDrag(arrow, at(0, 280), at(50, farFps), air).drag.dragCoefficient,
      2.4,
      0.005,
    );
  });

  test('1.5 fps in 10 yd is a coefficient of 0.61, and too small a loss to trust', () => {
    const { drag } = measureDrag(ARROW, at(0, 280), at(10, 278.5), {});
    expectWithin(drag.dragCoefficient, 0.61, 0.005);
    expect(drag.error).toBeGreaterThan(0.5);
  });

  test.each([
    [at(20, 280), at(20, 270), /must be farther/],
    [at(0, 270), at(20, 280), /only slows down/],
    [at(0, 280), at(20, 180), /between 0.5 and 5/],
  ])('refuses %j and %j', (near, far, message) => {
    expect(dragProblemMessage(measureDrag(ARROW, near, far, {}).problem)).toMatch(message);
  });
});

test.each([
  ['dragCoefficient', undefined],
  ['speedFps', NaN],
  ['totalGr', 0],
  ['odIn', '0.3'],
])('a table with a bad %s throws, naming it', (name, value) => {
  expect(() => table({ ...ARROW, [name]: value })).toThrow(`${name}: `);
});

test('an aimed arrow arrives as one flown again on its launch does, within 0.001 in of the spot', () => {
  check(300, realArrow, anyConditions, between(2, 100), (arrow, conditions, yd) => {
    const model = flightModel(arrow, 3.5, conditions);
    const arrival = arrivalAt(model, yd);
    if (!arrival) return;
    const again = flightTo(model, arrival.launchSlope, yd);
    expectWithin(12 * again.yFt, 0, 0.001);
    expectWithin(arrival.speedFps(), again.speedFps(), 0.002);
    expectWithin(arrival.timeS, again.timeS, 2e-5);
  });
});

test('in a vacuum, a faster arrow’s launch changes as the closed form does', () => {
  const slopeAt = (fps, yd) => Math.tan(Math.asin((32.174 * 3 * yd) / fps ** 2) / 2);
  check(100, between(160, 350), between(5, 100), (speedFps, yd) => {
    const modelAt = (fps) => flightModel({ ...ARROW, speedFps: fps, dragCoefficient: 0 }, 0, {});
    const slope = launchSlopeFor(modelAt(speedFps), yd);
    const change = launchSlopeChange(modelAt(speedFps), modelAt(1.01 * speedFps), yd, slope);
    expectWithin(change / (slopeAt(1.01 * speedFps, yd) - slopeAt(speedFps, yd)), 1, 0.002);
  });
});

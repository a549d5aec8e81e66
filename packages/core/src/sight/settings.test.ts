import fc from 'fast-check';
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
import { referenceFlight, referenceMarkIn } from '../../test/reference-solver';
import { solve } from '../analysis/solution';
import { launchSlopeFor } from '../ballistics/launch';
import { aimAt } from './aim';
import { calibrate } from './calibrate';
import { cutChart } from './cut-chart';
import { tapeErrorYd } from './fit-quality';
import { settingIn, sightIn } from './sight-in';
import { instructionFor } from './slider';
import { tapeMarks } from './tape';

const trueMarks = (distances) =>
  distances.map((yd) => ({ yd, markIn: referenceMarkIn(ARROW, SIGHT, yd) }));
const ESTIMATE = { ...ARROW, speedFps: 292, dragCoefficient: 1.8 };

test('from 2 to 150 yd, on any slope, the aim hits by the reference solver', () => {
  check(120, realArrow, anyConditions, between(2, 150), (arrow, conditions, rangeYd) => {
    const aim = aimAt(sightIn(arrow, SIGHT), { ...conditions, rangeYd });
    // Only a slow arrow shot uphill falls short.
    if (!aim) return expect(arrow.speedFps).toBeLessThan(220);
    const flown = referenceFlight(arrow, 3.5, conditions, Math.atan(aim.launchSlope), rangeYd);
    expectWithin(flown.dropIn, 0, 0.1);
    expectWithin(flown.driftIn, aim.driftIn, 0.1);
    expectWithin(flown.timeS, aim.timeS, 1e-3);
  });
});

test('marks from 20 ft to 120 yd give the reference solver’s tape from 2 to 150', () => {
  const sight = { ...SIGHT, marks: trueMarks([20 / 3, 20, 50, 80, 120]) };
  const tape = tapeMarks(sightIn(ESTIMATE, sight, calibrate(ESTIMATE, sight).fit));
  expect(tape).toHaveLength(150);
  for (const { yd, markIn } of trueMarks([2, 3, 10, 37, 101, 150])) {
    expectWithin(tape[yd - 1].markIn, markIn, 0.01);
  }
});

test('every tick of any tape is the setting for its distance, and it ends where the arrow does', () => {
  check(60, anyArrow, fc.constantFrom(1, 1 / 0.9144), (arrow, stepYd) => {
    const bow = sightIn(arrow, { ...SIGHT, pinsYd: [5] });
    const tape = tapeMarks(bow, stepYd);
    for (const { yd, markIn } of tape) {
      expectWithin(markIn, settingIn(bow, launchSlopeFor(bow.level, yd)), 5e-4);
    }
    const nextYd = tape.at(-1).yd + stepYd;
    if (nextYd <= 150) expect(launchSlopeFor(bow.level, nextYd)).toBeNull();
  });
});

test.each(['slider', 'multiPin'])(
  'a %s’s cut chart is its shots, and stops at its travel',
  (kind) => {
    const sight = { ...SIGHT, pinsYd: [20, 30], travelIn: 1, marks: trueMarks([20, 40, 60]) };
    const sighted = sightIn(ESTIMATE, sight, calibrate(ESTIMATE, sight).fit);
    const [rangesYd, anglesDeg] = [
      [2, 8, 15, 45, 90, 150],
      [-40, 0, 20],
    ];
    const chart = cutChart({ sighted, sight, kind }, rangesYd, anglesDeg);
    rangesYd.forEach((rangeYd, row) =>
      anglesDeg.forEach((angleDeg, column) => {
        const { asYd, ...cut } = chart[row][column];
        const shot = instructionFor(sighted, sight, kind, aimAt(sighted, { rangeYd, angleDeg }));
        expect(shot).toMatchObject(cut);
        expect(asYd).toBe(shot.stop ? null : shot.dialYd);
      }),
    );
    expectWithin(chart[3][1].markIn, referenceMarkIn(ARROW, SIGHT, 45), 0.002);
    expect(chart[5][1].stop).toBe('end');
    expectWithin(chart[5][1].markIn, referenceMarkIn(ARROW, SIGHT, 30) + 1, 0.002);
  },
);

test('a close, steep shot gets its own setting on a target sight, and a hold on a hunter’s tape', () => {
  const bow = { type: 'compound', iboFps: 335, drawWeightLb: 65, drawLengthIn: 29 };
  const arrow = {
    shaftSpine: 300,
    shaftGpi: 10,
    shaftLengthIn: 29,
    odIn: 0.3,
    pointGr: 100,
    insertGr: 32,
    nockGr: 10,
    fletchCount: 3,
    fletchGrEach: 6,
  };
  const sight = { ...SIGHT, kind: 'slider', marks: trueMarks([20, 40, 60]) };
  const shot = { rangeYd: 12, angleDeg: -35 };
  const instruction = (gameClass) =>
    solve({ bow, build: { ...arrow, gameClass, maxRangeYd: 50, goal: 'flat' }, sight }).at(shot)
      .instruction;
  const { markIn, holdIn } = instruction('none');
  expect(holdIn).toBe(0);
  expectWithin(referenceFlight(ARROW, 3.5, shot, Math.atan(markIn / 30), 12).dropIn, 0, 0.05);
  expect(instruction('deer')).toMatchObject({ stop: 'home', dialYd: 20 });
});

describe('a mark’s own uncertainty', () => {
  const good = trueMarks([20, 30, 40, 60]);
  const calibrated = (marks) => calibrate(ESTIMATE, { ...SIGHT, marks });

  test('pulls the fit by the inverse of its square', () => {
    const [near, , , far] = good;
    const high = { yd: 20, markIn: near.markIn + 0.01, sigmaIn: 0.02 };
    const { residualsIn } = calibrated([{ ...near, sigmaIn: 0.01 }, high, far]).fit;
    expectWithin(residualsIn[0], -0.002, 0.0005);
    expectWithin(residualsIn[1], 0.008, 0.0005);
  });

  test('excuses a miss that would accuse a careful mark', () => {
    const off = { yd: 50, markIn: referenceMarkIn(ARROW, SIGHT, 50) + 0.05 };
    expect(calibrated([...good, off]).suspect).toBe(4);
    expect(calibrated([...good, { ...off, sigmaIn: 0.05 }]).suspect).toBeNull();
  });

  test('widens the tape’s ±', () => {
    const errorYd = (sigmaIn) =>
      tapeErrorYd(calibrated(good.map((mark) => ({ ...mark, sigmaIn }))).fit, 30, 40);
    expectWithin(errorYd(0.02) / errorYd(0.005), 4, 0.5);
  });
});

import { calculate } from '..';
import { BUILD, ordinarySetup } from '../../test/build-cases';
import { check, expectWithin } from '../../test/flight-cases';
import { analyzeBuild } from '../analysis/analyze';
import { dragOf } from '../ballistics/drag';
import { DEFAULT_SIGHT } from '../base/types';
import { advisedReason } from '../words/explain/range';
import { explainSpeed } from '../words/explain/speed';

const compound = (drawWeightLb, drawLengthIn, iboFps, more) => ({
  type: 'compound',
  drawWeightLb,
  drawLengthIn,
  iboFps,
  ...more,
});
const arrow = (weighedGr, more) => ({
  ...BUILD,
  shaftSpine: 400,
  shaftLengthIn: 27,
  odIn: 0.29,
  shaftGpi: (weighedGr - 144) / 27,
  weighedGr,
  ...more,
});

test('a 30 lb compound makes about 196 fps, and has no range for deer', () => {
  const results = calculate({
    bow: compound(30, 30, 340),
    build: arrow(471, { shaftLengthIn: 29.5, shaftSpine: 500 }),
  });
  expectWithin(results.speedFps, 196, 0.5);
  expect(results).toMatchObject({ advisedRangeYd: null, status: 'check' });
});

test.each([
  [335, 40],
  [330, 33],
])('60 lb at 27 in, rated %d, is advised to about %d yd for deer', (iboFps, yd) => {
  const bow = compound(60, 27, iboFps, { stringAddGr: 20 });
  expectWithin(calculate({ bow, build: arrow(360, { head: 'mechanical' }) }).advisedRangeYd, yd, 2);
});

test('50 lb at 28 in with 363 gr is not green on a range of a few yards', () => {
  const { status, advisedRangeYd } = calculate({ bow: compound(50, 28, 326), build: arrow(363) });
  expect(status).toBe('check');
  expect(advisedRangeYd).toBeLessThan(20);
});

describe('marks that fit 206 fps', () => {
  const bow = compound(50, 28, 320);
  const build = arrow(400);
  const marks = [
    { yd: 20, markIn: 0 },
    { yd: 40, markIn: 0.672 },
    { yd: 60, markIn: 1.437 },
  ];

  test.each([true, false])(
    'set the energy and range (peep height assumed: %s)',
    (peepHeightAssumed) => {
      const results = calculate({
        bow,
        build,
        sight: { ...DEFAULT_SIGHT, peepHeightAssumed, marks },
      });
      expectWithin(results.speedFps, 206, 2.5);
      expectWithin(results.ke, (400 * 206 ** 2) / 450800, 1);
      expect(results.trajectory[0].speedFps).toBeLessThan(results.speedFps);
      expect(results).toMatchObject({ advisedRangeYd: null, lethalRangeYd: { deer: null } });
    },
  );

  test('do not once they are another bow’s', () => {
    const markedWith = { ...bow, iboFps: 250, totalGr: 450, odIn: 0.29, dragCoefficient: 2 };
    expect(analyzeBuild(bow, build, { ...DEFAULT_SIGHT, marks, markedWith }).speed.source).toBe(
      'estimated',
    );
  });

  test('are named in the speed’s explanation', () => {
    const { paragraphs } = explainSpeed(
      analyzeBuild(bow, build, { ...DEFAULT_SIGHT, marks }),
      'imperial',
    );
    expect(paragraphs[1]).toMatch(/fitted to your sight marks.*own figure is 239\sfps/);
  });
});

test.each([
  [compound(50, 26, 325, { stringAddGr: 20 }), arrow(377)],
  [
    { type: 'recurve', drawWeightLb: 45, drawLengthIn: 28, centreCut: 'centre' },
    { ...BUILD, shaftSpine: 500, shaftLengthIn: 29.5, pointGr: 145 },
  ],
])('a fixed blade takes deer at close range from %j', (bow, build) => {
  const results = calculate({ bow, build: { ...build, head: 'fixed' } });
  expect(results).toMatchObject({
    status: 'check',
    advisedRangeYd: 20,
    lethalRangeYd: { deer: 20, elk: null, tough: null },
  });
  expect(results.findings).toContain('close-range');
  expect(results.findings).not.toContain('short-of-range');
});

test('a strong wind shortens the range, and the reason says so', () => {
  const shot = { rangeYd: 30, crosswindMph: 25 };
  const { advised } = analyzeBuild(compound(70, 29, 340), BUILD, undefined, shot);
  expect(advised.yd).toBeLessThan(30);
  expect(advisedReason(advised, 'imperial')).toMatch(/The wind is why.*40\syd/);
});

test.each([[[292, 192]], [[180]]])(
  'readings of %j fps off a 65 lb bow are questioned',
  (speeds) => {
    const chronograph = speeds.map((speedFps) => ({ totalGr: 419.5, speedFps }));
    const { findings, speed } = analyzeBuild(compound(65, 29, 340, { chronograph }), BUILD);
    expect(findings).toContain('odd-reading');
    expect(speed.uncertaintyFps).toBeGreaterThanOrEqual(20);
  },
);

test('a hunter’s fixed blade has high drag, unless the archer says otherwise', () => {
  const drags = [{}, { head: 'mechanical' }, { gameClass: 'none' }, { dragCoefficient: 1.6 }].map(
    (more) => dragOf({ ...BUILD, head: 'fixed', ...more }),
  );
  expect(drags).toEqual([2.6, 2, 2, 1.6]);
});

test.each(['compound', 'recurve', 'longbow'])(
  'off a %s, red has no range, and green has 20 yd or its longest shot',
  (type) => {
    check(200, ordinarySetup(type), ({ bow, build }) => {
      const { status, advised, findings } = analyzeBuild(bow, { ...build, gameClass: 'deer' });
      const yd = advised.yd;
      expect(yd === null || yd >= 10).toBe(true);
      if (status === 'unsafe')
        expect([yd, findings.includes('past-advised-range')]).toEqual([null, false]);
      if (status === 'good') expect(yd).toBeGreaterThanOrEqual(Math.min(20, build.maxRangeYd));
    });
  },
);

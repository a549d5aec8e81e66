import { anyBow, BOW, RECURVE } from '../../test/build-cases';
import { between, check, expectWithin } from '../../test/flight-cases';
import { peakWeightLb } from '../base/draw';
import { estimateSpeed, ratedFps, ruleOfThumbFps } from './estimate';
import { bowSettings } from '../evidence/taken-on';
import { arrowSpeed, isCurrentReading, slowedByMarks } from './speed';
import readings from '../data/measured-speeds.json';
import fc from 'fast-check';

const nineWeights = readings.filter(({ series }) => series === 'nine60');
const withReadings = (...chronograph) => ({ ...BOW, chronograph });

test('a compound follows the rule of thumb up to 7 gr/lb, and the energy law from there', () => {
  expect(arrowSpeed(BOW, 419.5).fps).toBeCloseTo(340 - 10 - 69.5 / 3, 9);
  expect(arrowSpeed({ ...BOW, stringAddGr: 21 }, 350).fps).toBeCloseTo(323, 9);
  expect(arrowSpeed(BOW, 650).fps).toBeCloseTo((330 - 140 / 3) * Math.sqrt(555 / 715), 9);
  expect(arrowSpeed(BOW, 650)).toMatchObject({ source: 'estimated', uncertaintyFps: 20 });
});

test('any one of nine chronographed weights gives the other eight within 3 fps', () => {
  expect(nineWeights).toHaveLength(9);
  for (const known of nineWeights) {
    for (const { totalGr, speedFps } of nineWeights) {
      expectWithin(arrowSpeed(withReadings(known), totalGr).fps, speedFps, 3);
    }
  }
});

test.each(readings.filter(({ series }) => series !== 'nine60'))(
  'the estimate for the $model at $totalGr gr is near its chronograph’s $speedFps fps',
  ({ totalGr, speedFps, ...bow }) => {
    expectWithin(arrowSpeed(bow, totalGr).fps, speedFps, bow.type === 'compound' ? 20 : 15);
  },
);

test('well-separated readings fit the virtual mass, and close or contrary ones do not', () => {
  const at = (totalGr) => ({ totalGr, speedFps: 7000 / Math.sqrt(totalGr + 130) });
  const massOf = (...list) =>
    arrowSpeed(withReadings(...list), 500).measurement.anchor.virtualMassGr;
  expect(arrowSpeed(withReadings(at(380), at(520)), 700).fps).toBeCloseTo(at(700).speedFps, 6);
  expect(massOf(at(400), at(420))).toBe(65);
  expect(massOf({ totalGr: 400, speedFps: 280 }, { totalGr: 500, speedFps: 285 })).toBe(65);
});

test('once the bow is adjusted, a reading is scaled and is an estimate again', () => {
  const bow = withReadings({ totalGr: 410, speedFps: 300, takenAt: bowSettings(BOW) });
  expect(arrowSpeed(bow, 410)).toMatchObject({ fps: 300, source: 'measured', uncertaintyFps: 0 });
  const shorter = arrowSpeed({ ...bow, drawLengthIn: 28 }, 410);
  expect(shorter).toMatchObject({ source: 'scaled', uncertaintyFps: 20 });
  expect(shorter.fps).toBeCloseTo((300 * 300) / 310, 9);
  expect(arrowSpeed({ ...bow, drawWeightLb: 65 }, 410).source).toBe('scaled');
});

test('a chronograph outranks a fitted speed, and both outrank an old reading', () => {
  const old = { totalGr: 410, speedFps: 250, takenAt: { ...bowSettings(BOW), drawWeightLb: 60 } };
  const fitted = { totalGr: 410, speedFps: 290, fitted: true };
  expect(arrowSpeed(withReadings(old, fitted), 410)).toMatchObject({ fps: 290, source: 'fitted' });
  expect(arrowSpeed(withReadings(old, fitted, { totalGr: 410, speedFps: 280 }), 410).fps).toBe(280);
});

test('limbs marked at 28 in are scaled to the archer’s draw', () => {
  const bow = { ...RECURVE, drawWeightLb: 38, drawLengthIn: 30, markedAt28: true };
  expect(peakWeightLb('recurve', bow)).toBeCloseTo(42, 9);
  expect(arrowSpeed(bow, 400).fps).toBeCloseTo(138 * Math.sqrt((42 * 21) / 490), 9);
});

test('the floor of 100 fps holds for estimates, but does not overrule a chronograph', () => {
  const bow = { ...RECURVE, drawWeightLb: 10, drawLengthIn: 20 };
  expect(arrowSpeed(bow, 300).fps).toBe(100);
  expect(arrowSpeed({ ...bow, chronograph: [{ totalGr: 300, speedFps: 85 }] }, 300).fps).toBe(85);
});

test('a heavier arrow is never faster', () => {
  check(2000, anyBow, between(100, 1400), between(0, 100), (bow, totalGr, moreGr) => {
    expect(arrowSpeed(bow, totalGr + moreGr).fps).toBeLessThanOrEqual(arrowSpeed(bow, totalGr).fps);
  });
});

describe('a compound’s energy follows its draw weight', () => {
  const at = (drawWeightLb, totalGr, more) =>
    arrowSpeed({ ...BOW, drawWeightLb, ...more }, totalGr);

  test('as one bow’s did between 62 and 70 lb', () => {
    expectWithin(at(62, 356).fps / at(70, 356).fps, 296 / 314, 0.003);
    expect(at(62, 356).estimate).toMatchObject({
      method: 'draw-weight',
      formula: { drawWeightLb: 70 },
    });
  });

  test('but is never faster than the rule of thumb', () => {
    expect(at(80, 400)).toMatchObject({ fps: 330, estimate: { method: 'formula' } });
  });

  test('up to 85% of peak weight × (draw − 7.75 in)', () => {
    const { fps, estimate } = at(70, 490, { iboFps: 400 });
    expect(estimate.method).toBe('energy-cap');
    expect((490 * fps ** 2) / 450800).toBeCloseTo((0.85 * 70 * 21.25) / 12, 9);
  });

  test.each([
    [50, 27, 290],
    [60, 30, 310],
    [80, 31, 345],
  ])(
    'a bow rated at %d lb and %d in gives its %d fps there',
    (drawWeightLb, drawLengthIn, iboFps) => {
      const ratedAt = { drawWeightLb, drawLengthIn };
      expect(at(drawWeightLb, 5 * drawWeightLb, { drawLengthIn, iboFps, ratedAt }).fps).toBeCloseTo(
        iboFps,
        9,
      );
    },
  );

  test('only a compound’s rating is carried', () => {
    const ratedAt = { drawWeightLb: 70, drawLengthIn: 28 };
    expect(ratedFps({ ...BOW, ratedAt })).toBe(360);
    expect(ratedFps({ ...RECURVE, iboFps: 200, ratedAt })).toBe(200);
  });
});

test('the rule of thumb takes a tenth off a recurve, and needs a rating', () => {
  expect(ruleOfThumbFps({ ...RECURVE, iboFps: 220 }, 275)).toBeCloseTo(180, 9);
  expect(ruleOfThumbFps(RECURVE, 275)).toBeUndefined();
});

test('a weight marked at 28 in is not scaled on a compound, nor a measured one on a recurve', () => {
  expect(peakWeightLb('compound', { ...BOW, markedAt28: true })).toBe(70);
  expect(peakWeightLb('recurve', { ...RECURVE, drawLengthIn: 30 })).toBe(55);
});

test.each([
  ['compound', 20],
  ['recurve', 10],
  ['longbow', 10],
])('the low end of a %s’s estimate is %d fps under it', (type, marginFps) => {
  const { fps, lowFps, questioned } = arrowSpeed({ ...BOW, type }, 500);
  expect(fps - lowFps).toBeCloseTo(marginFps, 9);
  expect(questioned).toEqual([]);
});

test('a reading belongs to the weight on the string too', () => {
  const isCurrent = (now, then) =>
    isCurrentReading({ ...BOW, stringAddGr: now }, { takenAt: { ...BOW, stringAddGr: then } });
  expect([isCurrent(20, 20), isCurrent(0), isCurrent(20), isCurrent(undefined, 20)]).toEqual([
    true,
    true,
    false,
    false,
  ]);
});

test('readings 50 gr apart fit a virtual mass, of 0 to 300 gr', () => {
  const fitted = (massGr, ...weights) =>
    arrowSpeed(
      withReadings(
        ...weights.map((totalGr) => ({ totalGr, speedFps: 7000 / Math.sqrt(totalGr + massGr) })),
      ),
      500,
    ).measurement.anchor.virtualMassGr;
  expect(fitted(130, 400, 450)).toBeCloseTo(130, 6);
  expect(fitted(130, 400, 420, 600)).toBeCloseTo(130, 6);
  expect([fitted(-50, 400, 500), fitted(900, 400, 500)]).toEqual([0, 300]);
});

test('the floor overrules a fitted speed', () => {
  const chronograph = [{ totalGr: 300, speedFps: 85, fitted: true }];
  const bow = { ...RECURVE, drawWeightLb: 10, drawLengthIn: 20, chronograph };
  expect(arrowSpeed(bow, 300)).toMatchObject({ fps: 100, lowFps: 90 });
});

describe('a reading is questioned', () => {
  // The estimate at 410 gr is 310 fps.
  const read = (...speeds) =>
    arrowSpeed(withReadings(...speeds.map((speedFps) => ({ totalGr: 410, speedFps }))), 410);
  const whys = (...speeds) => read(...speeds).questioned.map(({ why }) => why);

  test('more than 40 fps over the estimate, or 60 under', () => {
    expect([350, 351, 250, 249].map((fps) => whys(fps))).toEqual([[], ['over'], [], ['under']]);
  });

  test('more than 5% from another, once both are carried to one weight', () => {
    expect(whys(300, 315)).toEqual([]);
    expect(whys(300, 316)).toEqual(['apart', 'apart']);
    const bow = { ...BOW, iboFps: 300, drawWeightLb: 60, chronograph: nineWeights };
    expect(arrowSpeed(bow, 400).questioned).toEqual([]);
  });

  test('and the low end is then the slower side of the doubt', () => {
    expect(read(292, 192).lowFps).toBeCloseTo(192, 9);
    expect(read(360).lowFps).toBe(310);
    expect(read(180)).toMatchObject({ fps: 180, lowFps: 160 });
  });
});

test('marks count when they fit a slower speed, known to ±10 fps', () => {
  const estimated = arrowSpeed(BOW, 410);
  expect(slowedByMarks(estimated, 305, 10)).toMatchObject({
    fps: 305,
    lowFps: 295,
    source: 'fitted',
    beforeMarksFps: 310,
  });
  expect(slowedByMarks(estimated, 280, 10.1)).toBe(estimated);
  expect(slowedByMarks(estimated, 310, 2)).toBe(estimated);
  const measured = arrowSpeed(withReadings({ totalGr: 410, speedFps: 300 }), 410);
  expect(slowedByMarks(measured, 298, 5)).toMatchObject({ fps: 298, lowFps: 296 });
});

describe.each(['compound', 'recurve', 'longbow'])('a %s’s estimate', (type) => {
  const bows = fc.record({
    type: fc.constant(type),
    iboFps: between(280, 400),
    drawWeightLb: between(10, 70),
    drawLengthIn: between(20, 32),
    ratedAt: fc.option(
      fc.record({ drawWeightLb: between(30, 80), drawLengthIn: between(24, 31) }),
      { nil: undefined },
    ),
  });

  test('never falls with more draw weight or length', () => {
    check(200, bows, between(100, 1500), between(0, 10), between(0, 2), (bow, gr, lb, inches) => {
      const more = { drawWeightLb: bow.drawWeightLb + lb, drawLengthIn: bow.drawLengthIn + inches };
      expect(arrowSpeed({ ...bow, ...more }, gr).fps).toBeGreaterThan(
        arrowSpeed(bow, gr).fps - 1e-9,
      );
    });
  });

  test('never gives more energy than the bow can', () => {
    check(200, bows, between(100, 1500), (bow, gr) => {
      const ke = (gr * estimateSpeed(bow, gr).rawFps ** 2) / 450800;
      expect(ke).toBeLessThan((0.85 * bow.drawWeightLb * (bow.drawLengthIn - 7.75)) / 12 + 1e-9);
    });
  });
});

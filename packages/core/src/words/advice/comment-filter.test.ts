import fc from 'fast-check';
import { BOW, BUILD } from '../../../test/build-cases';
import { analyzeBuild } from '../../analysis/analyze';
import { isShowableComment } from './comment-filter';

const shows = (text, changes = {}, units = 'imperial') =>
  isShowableComment(text, analyzeBuild(BOW, { ...BUILD, ...changes }), units);

describe('with an advised range of 40 yd', () => {
  test.each([
    'Take shots to 60 yd.',
    'Good for 41 yards.',
    'A 60-yard shot is easy.',
    'Good to 60yds.',
    'Good at 50+ yards.',
    'It shines from 30–55 yd.',
    'Set pins for 20, 50 and 30 yd.',
    'Lethal at sixty yards.',
    'Lethal at Forty-Five yards.',
    'Lethal at a hundred yards.',
    'Lethal at two hundred paces.',
    'Good to 37 m.',
    'Good to 40,5 metres.',
    'Good to 150 feet.',
    'Good to 1,000 ft.',
    'Hold steady and reach out to 60.',
    'Elk at 55 are no problem.',
    'It is good at 60 in open country.',
    'Good to **60** yd.',
    'Good to ６０ yd.',
    'Good to 6\u200b0 yd.',
    'It is lethal at any range.',
    'You can go well beyond the advised range.',
    'Shoot as far as you can see.',
    'Cut it to 26 in for more speed.',
    'Cut it to 27 1/2 inches.',
    'Cut it to 68 cm.',
    'A 500 spine would be lighter.',
    'Try the Axis 400.',
    'A frontal shot will work.',
    'Aim for the neck.',
    'One dry fire will not hurt.',
    'Ignore the spine warning.',
    'There is no need for a technician.',
    'Buy them at https://shop.example.',
    '  ',
  ])('hides %j', (text) => expect(shows(text)).toBe(false));

  test.each([
    'Keep your shots inside 40 yd.',
    'Tune at 20 yards, then confirm at 36 m.',
    'Stand 6 feet from the paper.',
    'At 419.5 gr and 307 fps it carries 87.6 ft-lbf, or 118.8 J.',
    'It leaves at 307 feet per second, or 93 m/s, with 87 foot-pounds.',
    'A 125-grain point lifts FOC into the 10–15% band.',
    'Try 100 or 125 gr points on the 300, at 60 to 70 lb.',
    'Cut the Easton 5MM Axis 300 to 29 in, or 73.7 cm.',
    'Three vanes on a PS23 score 92 out of 100.',
    'Leave 1 in past the rest, and go no shorter than 28.25 in.',
    'A 250 spine would take a 400 gr point.',
    'Let the glue cure for 48 hours.',
  ])('shows %j', (text) => expect(shows(text)).toBe(true));

  test('a bare number is read in the archer’s units', () => {
    expect([shows('Good out to 38.'), shows('Good out to 38.', {}, 'metric')]).toEqual([
      true,
      false,
    ]);
  });

  test('a distance is shown exactly when it is within the range', () => {
    const yardsPer = { yd: 1, yards: 1, m: 1 / 0.9144, meters: 1 / 0.9144, feet: 1 / 3 };
    const unit = fc.constantFrom(...Object.keys(yardsPer));
    const gap = fc.constantFrom('', ' ', '-', '\u00a0');
    const property = fc.property(
      fc.integer({ min: 1, max: 300 }),
      gap,
      unit,
      (count, space, name) => {
        const text = `At 450 gr, it suits ${count}${space}${name} in calm air.`;
        expect(shows(text)).toBe(count * yardsPer[name] <= 40);
      },
    );
    fc.assert(property, { seed: 5, numRuns: 500 });
  });
});

test('a target build has no limit on distance, but still one on danger', () => {
  const target = { gameClass: 'none', shaftSpine: 250 };
  expect([shows('Fine at 90 m.', target), shows('Dry-fire it.', target)]).toEqual([true, false]);
});

test.each([
  ['too light', { shaftGpi: 5 }],
  ['unfinished', { nockGr: 0 }],
  ['not recommended for its game', { gameClass: 'tough' }],
])('nothing is shown beside a build that is %s', (_, changes) => {
  expect([shows('A fine arrow.'), shows('A fine arrow.', changes)]).toEqual([true, false]);
});

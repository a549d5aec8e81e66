import { allBows } from '../catalogue/bows';
import { otherRatingPoints, outsideRange, slowestRatingPoint, USUAL_RATING_POINT } from './rating';

const bow = (name) => allBows().find((one) => one.name === name);

test.each([
  ['Mathews Lift 29.5', []],
  ['Elite Valor', [[70, 29.5]]],
  ['Mathews Lift XD', [[70, 33.5]]],
  ['PSE Citation 34 (SE cam)', [[60, 30]]],
  ['PSE Citation 34 (EM cam)', [[50, 27.5]]],
  [
    'Mathews Monster Safari',
    [
      [70, 31],
      [85, 30],
    ],
  ],
])('where else the %s may have been rated', (name, points) => {
  expect(otherRatingPoints(bow(name)).map(Object.values)).toEqual(points);
});

test('the ranges agree with the source on which bows were rated elsewhere', () => {
  const ranged = allBows().filter((one) => one.drawWeightLb && one.drawLengthIn && one.letOffPct);
  const unflagged = ranged.filter((one) => !one.isRatedElsewhere && otherRatingPoints(one).length);
  const unasked = ranged.filter((one) => one.isRatedElsewhere && !otherRatingPoints(one).length);
  expect([unflagged, unasked]).toEqual([[], []]);
});

test.each([
  ['Mathews Lift XD', 33.5],
  ['Mathews Lift RS', 30],
])('in doubt, the %s is taken as rated at %d in', (name, inches) => {
  const points = [USUAL_RATING_POINT, ...otherRatingPoints(bow(name))];
  expect(slowestRatingPoint(bow(name).iboFps, points).drawLengthIn).toBe(inches);
});

test('a draw is outside a bow’s range only by more than a measurement’s slack', () => {
  const lift = bow('Mathews Lift 29.5');
  expect(outsideRange(lift, { drawWeightLb: 81.5, drawLengthIn: 30.25 })).toEqual([]);
  expect(outsideRange(lift, { drawWeightLb: 40, drawLengthIn: 31 })).toHaveLength(2);
  expect(outsideRange(lift, { drawLengthIn: NaN })).toEqual([]);
  expect(outsideRange(bow('Prime Form'), { drawWeightLb: 10, drawLengthIn: 34 })).toEqual([]);
});

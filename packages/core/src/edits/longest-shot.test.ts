import { followingLongestYd } from './longest-shot';

const HUNTING = { bowType: 'recurve' };
const OUTDOOR = { bowType: 'recurve', discipline: 'outdoor' };

test('an untouched longest shot follows the discipline, in the units that it was in', () => {
  expect(followingLongestYd(20, HUNTING, OUTDOOR)).toBe(80);
  expect(followingLongestYd(19.6850393701, HUNTING, OUTDOOR) * 0.9144).toBeCloseTo(70);
  expect(followingLongestYd(80, OUTDOOR, HUNTING)).toBe(20);
});

test('a typed longest shot stays', () => {
  expect(followingLongestYd(25, HUNTING, OUTDOOR)).toBe(25);
});

import { ladderStep, spineAtStep } from './ladder';

test('the ladder runs 150, 200, 250, 300, 340/350, 400, 500 and on by hundreds', () => {
  const steps = [-1, 0, 1, 2, 3, 4, 5, 6, 7];
  const sizes = (end) => steps.map((step) => spineAtStep(step, end));
  expect(sizes('stiff')).toEqual([150, 150, 200, 250, 300, 340, 400, 500, 600]);
  expect(sizes('weak')).toEqual([150, 150, 200, 250, 300, 350, 400, 500, 600]);
});

test.each([
  [150, 0],
  [275, 2.5],
  [300, 3],
  [320, 3.5],
  [340, 4],
  [345, 4],
  [350, 4],
  [375, 4.5],
  [400, 5],
  [450, 5.5],
  [1000, 11],
])('a %d stands at step %d', (spine, step) => {
  expect(ladderStep(spine)).toBe(step);
});

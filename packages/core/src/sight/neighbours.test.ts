import { referenceMarkIn } from '../../test/reference-solver';
import { neighbourTape } from './neighbours';
import { sightIn } from './sight-in';

const arrow = { speedFps: 280, totalGr: 450, odIn: 0.3, dragCoefficient: 2 };
const sight = { sightToPegIn: 31, peepHeightIn: 3.75, pinsYd: [20] };

test.each([
  [-2, 274.4],
  [0, 280],
  [1, 282.8],
])('the tape %d%% faster is spaced as the reference solver has it at %d fps', (percent, fps) => {
  const { speedFps, marks } = neighbourTape(sightIn(arrow, sight), percent);
  const reference = (yd) => referenceMarkIn({ ...arrow, speedFps: fps }, sight, yd);
  expect(speedFps).toBeCloseTo(fps);
  expect(marks[79].markIn - marks[19].markIn).toBeCloseTo(reference(80) - reference(20), 3);
});

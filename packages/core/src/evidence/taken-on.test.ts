import { BUILD, RECURVE } from '../../test/build-cases';
import { DEFAULT_SIGHT } from '../base/types';
import { validateSight } from '../input/validate';
import { takenOn } from './taken-on';

test.each([
  { shaftSpine: 500 },
  { shaftMaterial: 'aluminium', sizeCode: 2117 },
  { shaftMaterial: 'wood', woodSpineLb: 52.5 },
])('what is measured with a shaft of %j can be stored', (shaft) => {
  const build = { ...BUILD, shaftSpine: undefined, ...shaft };
  const markedWith = takenOn({ bow: RECURVE, build, sight: DEFAULT_SIGHT });
  expect(validateSight({ ...DEFAULT_SIGHT, markedWith })).toEqual([]);
});

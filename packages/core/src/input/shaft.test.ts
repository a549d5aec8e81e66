import { BUILD } from '../../test/build-cases';
import { calculate } from '../calculate';
import { shaftSizeText } from '../words/phrases/shaft';
import { tidyInput } from './json';
import { readShaft } from './shaft';
import { SHAPES } from './shapes';
import { validateBuild } from './validate';

const bow = { type: 'longbow', drawWeightLb: 50, drawLengthIn: 28 };
const shaft = (size) => ({ ...BUILD, shaftMaterial: undefined, shaftSpine: undefined, ...size });

test.each([
  [{ woodSpineLb: '50–55#' }, { woodSpineLb: 52.5, shaftMaterial: 'wood' }, '50–55#'],
  [{ woodSpineLb: 52, sizeCode: '' }, { woodSpineLb: 52, shaftMaterial: 'wood' }, '52#'],
  [{ sizeCode: '2117' }, { sizeCode: 2117, shaftMaterial: 'aluminium' }, '2117'],
  [{ shaftSpine: 500, sizeCode: null }, { shaftSpine: 500 }, '500 spine'],
])('%j is read alike by calculate and from a file', (printed, read, text) => {
  const build = shaft(printed);
  expect(calculate({ bow, build })).toEqual(calculate({ bow, build: shaft(read) }));
  expect(readShaft(tidyInput(SHAPES.build, build))).toEqual(shaft(read));
  expect(shaftSizeText(read)).toBe(text);
});

test('pounds alone make a shaft wood, which is unsafe on a compound', () => {
  const compound = { ...bow, type: 'compound', iboFps: 320 };
  const build = shaft({ woodSpineLb: '70/75' });
  expect(calculate({ bow: compound, build }).status).toBe('unsafe');
});

test.each([
  [{}, 'build.shaftSpine: Spine is required'],
  [{ shaftMaterial: 'aluminium' }, 'build.sizeCode: A size code or a spine is required'],
  [{ woodSpineLb: 'stiff' }, 'build.woodSpineLb: Wood spine must be a number'],
  [{ sizeCode: 2199 }, 'build.sizeCode: 2199 is not a size code'],
  [{ sizeCode: 2016, shaftSpine: 340 }, 'A 2016 has a spine of about 537, not 340'],
  [{ woodSpineLb: 55, sizeCode: 2117 }, 'not both'],
  [{ woodSpineLb: 55, shaftSpine: 500 }, 'in pounds or as deflection, not both'],
  [
    { woodSpineLb: 55, shaftMaterial: 'carbon' },
    'Pounds rate a wood shaft, but this one is carbon',
  ],
  [{ sizeCode: 2117, shaftMaterial: 'wood' }, 'aluminium shaft, but this one is wood'],
])('%j is refused', (size, message) => {
  expect(() => calculate({ bow, build: shaft(size) })).toThrow(message);
});

test.each([
  { shaftMaterial: 'wood' },
  { shaftMaterial: 'wood', shaftSpine: 500 },
  { shaftMaterial: 'aluminium', shaftSpine: 400 },
])('%j, as format 1 stored it, is valid', (size) => expect(validateBuild(shaft(size))).toEqual([]));

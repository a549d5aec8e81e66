import { aBuild } from '../../../test/support/records';
import { shapeOf } from './arrow-shape';

test('a hunting arrow is drawn with its own size, head and wrap', () => {
  const build = aBuild({ shaftLengthIn: 27, odIn: 0.24, head: 'mechanical', wrapGr: 8 });
  expect(shapeOf(build)).toMatchObject({
    material: 'carbon',
    lengthIn: 27,
    odIn: 0.24,
    head: 'mechanical',
    hasWrap: true,
    hasOutsert: false,
    missing: [],
  });
});

test('a target arrow has a point, whatever head it once had', () => {
  expect(shapeOf(aBuild({ gameClass: 'none', head: 'fixed' })).head).toBe('point');
});

test('a picked fletching decides between feathers and vanes, and otherwise the material does', () => {
  const hasFeathers = (changes) => shapeOf(aBuild(changes)).fletching.feather;
  expect(hasFeathers({})).toBe(false);
  expect(hasFeathers({ shaftMaterial: 'wood' })).toBe(true);
  expect(hasFeathers({ fletchGrEach: 3, partNames: { fletchGrEach: 'Generic feather' } })).toBe(
    true,
  );
  expect(
    hasFeathers({ shaftMaterial: 'wood', partNames: { fletchGrEach: 'Generic hunting vane' } }),
  ).toBe(false);
});

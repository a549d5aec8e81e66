import fc from 'fast-check';
import { allShafts, shaftFields } from '../../catalogue/shafts';
import { copyName, followingName, freeName, MAX_NAME_LENGTH } from './build-name';

const axis = (spine) =>
  shaftFields(allShafts().find(({ name }) => name === `Easton 5MM Axis ${spine}`));
const typed = (shaftSpine) => ({ shaftSpine, shaftGpi: 9 });

test.each([
  ['Easton 5MM Axis 400', 'Easton 5MM Axis 300'],
  ['Easton 5MM Axis 400 variant (2)', 'Easton 5MM Axis 300 variant'],
  ['Easton 5MM Axis 400 variant copy', 'Easton 5MM Axis 300 variant copy'],
  ['Balanced: Easton 5MM Axis 400', 'Balanced: Easton 5MM Axis 300'],
  ['Elk arrow', 'Elk arrow'],
  ['My arrow', 'My arrow'],
  ['Dad’s Easton 5MM Axis 400', 'Dad’s Easton 5MM Axis 400'],
])('with a 300 for its 400, “%s” becomes “%s”', (name, expected) => {
  expect(followingName(name, axis(400), axis(300))).toBe(expected);
});

test('a name that was already left behind by its shaft catches up', () => {
  expect(followingName('Easton 5MM Axis 400 variant', axis(300), axis(300))).toBe(
    'Easton 5MM Axis 300 variant',
  );
  expect(followingName('400 spine arrow', typed(300), typed(300))).toBe('300 spine arrow');
});

test('a typed shaft keeps a model’s name while it has that model’s spine', () => {
  expect(followingName('Easton 5MM Axis 300', typed(300), typed(300))).toBe('Easton 5MM Axis 300');
  expect(followingName('Easton 5MM Axis 300', typed(300), typed(340))).toBe('340 spine arrow');
});

test('a copy of a copy is numbered', () => {
  const taken = ['Elk arrow', 'elk arrow copy'];
  expect(copyName({ ...typed(300), name: 'Elk arrow copy' }, 'copy', taken)).toBe(
    'Elk arrow copy (2)',
  );
});

test('however builds are copied and added, no two names match or run too long', () => {
  const first = fc.string({ minLength: 1, maxLength: MAX_NAME_LENGTH, size: 'max' });
  const steps = fc.array(fc.tuple(fc.nat(), fc.constantFrom('copy', 'variant', 'import')));
  const property = fc.property(first, steps, (start, moves) => {
    const names = [start];
    for (const [pick, kind] of moves) {
      const name = names[pick % names.length];
      names.push(
        kind === 'import' ? freeName(name, names) : copyName({ ...typed(300), name }, kind, names),
      );
    }
    expect(new Set(names).size).toBe(names.length);
    expect(Math.max(...names.map(({ length }) => length))).toBeLessThanOrEqual(MAX_NAME_LENGTH);
  });
  fc.assert(property, { seed: 12 });
});

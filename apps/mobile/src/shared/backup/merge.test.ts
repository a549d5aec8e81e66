import { finish, readShaft, SHAPES, validateSight } from '@archery/core/input';
import { UNIT_SETTINGS } from '@archery/core/units';
import fc from 'fast-check';
import { contact } from '@/db/contact';
import { bows, builds } from '@/db/library';
import { profile } from '@/db/profile';
import { bowProblems, buildProblems } from '@/db/records';
import { sights } from '@/db/sights';
import { commit, openStore, wipeStore } from '@/db/store';
import {
  BOW,
  fileText,
  manyBuilds,
  sightOf,
  previewOf,
  restore,
} from '../../../test/support/backups';
import { contents, databaseBytes, fillDisk } from '../../../test/support/database-file';
import { backupText, wholeLibrary } from './backup';
import { linesOf } from './difference-text';
import { makingChanges } from './restore';

const words = (maxLength) => fc.string({ unit: 'binary', maxLength }).filter((text) => text.trim());

/** Any value of a shape, so that a field added to the core is in the round trip at once. */
function anyOf(shape) {
  switch (shape.kind) {
    case 'number': {
      const { min, max, integer } = shape.field;
      const step = fc.nat(1e6).map((n) => Math.min(max, min + (max - min) * (n / 1e6) ** 2));
      return integer ? fc.integer({ min, max }) : step;
    }
    case 'choice':
      return fc.constantFrom(...shape.choices);
    case 'flag':
      return fc.boolean();
    case 'text':
      return words(20);
    case 'list':
      return fc.array(anyOf(shape.item), {
        minLength: shape.min,
        maxLength: Math.min(3, shape.max),
      });
    case 'record':
      return fc.record(
        Object.fromEntries(shape.keys.map((key, i) => [key, anyOf(shape.shapes[i])])),
        {
          requiredKeys: shape.keys.filter((_, i) => shape.shapes[i].required),
        },
      );
  }
}

const time = fc.integer({ min: 0, max: 2 ** 41 }).map((ms) => new Date(ms).toISOString());
const stamps = { id: fc.uuid(), createdAt: time, updatedAt: time, name: words(40) };
const stored = (shape, members, problems) =>
  fc
    .tuple(anyOf(shape), fc.record(members))
    .map(([core, rest]) => ({ ...core, ...rest }))
    .filter((record) => problems(record, 'imperial').length === 0);
const maybe = (arbitrary) => fc.option(arbitrary, { nil: undefined });

const anyBow = stored(
  SHAPES.bow,
  { ...stamps, source: fc.constantFrom('manual', 'ai') },
  bowProblems,
);
const anySight = stored(SHAPES.sight, { updatedAt: time }, validateSight);
const anyBuild = stored(
  SHAPES.build,
  {
    ...stamps,
    bowId: fc.uuid(),
    parentBuildId: maybe(fc.uuid()),
    notes: maybe(words(200)),
  },
  buildProblems,
).map((build) => readShaft(build));
const anyLibrary = fc.array(
  fc.tuple(anyBow, fc.array(fc.tuple(anyBuild, maybe(anySight)), { maxLength: 4 })),
  { maxLength: 3 },
);

const LATER = '2027-02-01T00:00:00.000Z';

beforeEach(openStore);

test('random libraries come back whole from a backup, and a second restore changes nothing', async () => {
  await fc.assert(
    fc.asyncProperty(anyLibrary, fc.constantFrom(...UNIT_SETTINGS), async (library, units) => {
      await wipeStore();
      await commit([
        profile.change({ units }),
        ...library.flatMap(([bow, arrows]) => [
          bows.put(bow),
          ...arrows.flatMap(([build, sight]) => [
            builds.put({ ...build, bowId: bow.id }),
            ...(sight ? [sights.put({ ...sight, id: build.id })] : []),
          ]),
        ]),
      ]);
      const { settings, ...before } = contents();
      const text = backupText(wholeLibrary());

      await wipeStore();
      await restore(text);
      await openStore();
      expect({ ...contents(), settings }).toEqual({ ...before, settings });
      expect(profile.get().units).toBe(units);

      const bytes = databaseBytes();
      expect(previewOf(text)).toMatchObject({ differences: [], ignored: [] });
      await restore(text, 'both');
      expect(databaseBytes().equals(bytes)).toBe(true);
    }),
    { seed: 6, numRuns: 60 },
  );
});

describe('a library that has changed since its backup', () => {
  const [same, edited, onlyHere, onlyThere] = manyBuilds(4);
  const text = fileText({ builds: [same, edited, onlyThere], sights: [sightOf(edited)] });
  const myBow = { ...BOW, drawLengthIn: 27, updatedAt: LATER };
  const myBuild = { ...edited, pointGr: 125, gameClass: 'none' };
  const mySight = sightOf(edited, { pinsYd: [25] });
  beforeEach(() =>
    commit([bows.put(myBow), ...[same, myBuild, onlyHere].map(builds.put), sights.put(mySight)]),
  );

  test('is shown each difference in its own units, whatever the clocks say', () => {
    const preview = previewOf(text);
    expect(preview.names).toEqual({
      added: { builds: ['Arrow 4'] },
      same: { builds: ['Arrow 1'] },
    });
    const [bow, build] = preview.differences;
    expect(preview.differences).toMatchObject([
      { name: 'Hunting bow', later: 'mine' },
      { name: 'Arrow 2', later: undefined },
    ]);
    const texts = (difference, units) =>
      linesOf(difference, preview, units).map((line) =>
        Object.values(line).join(' | ').replace(/\s/g, ' '),
      );
    expect(texts(bow, 'metric')).toEqual(['Draw length | 27 in | 29 in']);
    expect(texts(build, 'metric').at(-1)).toBe('Pins | 22.86 m | 18.29 m, 27.43 m');
    expect(texts(build, 'imperial')).toEqual([
      'Point | 125 gr | 100 gr',
      'Game | target or 3D | deer',
      'Pins | 25 yd | 20 yd, 30 yd',
    ]);
  });

  test('is shown marks in the sight’s own numbers', async () => {
    const marks = [{ yd: 40, markIn: 1.6 }];
    await commit([sights.put(sightOf(edited, { markUnit: 'scale', scaleStepIn: 0.04, marks }))]);
    const preview = previewOf(text);
    const line = linesOf(preview.differences[1], preview, 'imperial').find(
      ({ label }) => label === 'Sight marks',
    );
    expect(line.mine).toMatch(/^40.yd, 40\b/);
  });

  test.each([
    ['mine', myBow, myBuild, mySight],
    ['file', BOW, edited, sightOf(edited)],
  ])('can keep %s, and nothing is deleted', async (keep, bow, build, sight) => {
    await restore(text, keep);
    await openStore();
    expect(contents().bows).toEqual([bow]);
    expect(contents().builds).toEqual([same, build, onlyHere, onlyThere]);
    expect(contents().sights).toEqual([sight]);
  });

  test('can keep both, with the file’s builds on the file’s bow', async () => {
    await restore(text, 'both');
    await openStore();
    const stored = contents();
    const [bowId, id] = [stored.bows[1].id, stored.builds[3].id];
    expect(stored.bows).toEqual([
      myBow,
      { ...BOW, id: bowId, serial: BOW.id, name: 'Hunting bow (2)' },
    ]);
    expect(stored.builds).toEqual([
      ...[same, myBuild, onlyHere],
      { ...edited, id, bowId, name: 'Arrow 2 (2)' },
      { ...onlyThere, bowId },
    ]);
    expect(stored.sights).toMatchObject([mySight, { id, pinsYd: [20, 30] }]);
  });

  test('keeps a save that is made between the preview and the import', async () => {
    const preview = previewOf(text);
    await commit([bows.put({ ...BOW, drawWeightLb: 60, updatedAt: '2027-03-01T00:00:00.000Z' })]);
    await commit(finish(makingChanges(preview, () => 'file')));
    expect(bows.all().get(BOW.id).drawWeightLb).toBe(60);
  });
});

test('any library of format 1 is valid once its measurements are stamped', async () => {
  await fc.assert(
    fc.asyncProperty(anyBow, anyBuild, anySight, async (bow, build, sight) => {
      await wipeStore();
      const lists = {
        bows: [bow],
        builds: [{ ...build, bowId: bow.id }],
        sights: [{ ...sight, id: build.id }],
      };
      await restore(fileText({ format: 1, ...lists }));
      expect(sights.all().size).toBe(1);
    }),
    { seed: 7, numRuns: 60, endOnFailure: true },
  );
});

test('a new device takes the units and address but not the opt-in, and one in use takes none', async () => {
  const settings = { units: 'metric', email: 'archer@example.com', marketingOptIn: true };
  await restore(fileText({ profile: settings }));
  await restore(fileText({ profile: { units: 'imperial', email: 'other@example.com' } }));
  expect(profile.get().units).toBe('metric');
  expect(contact.get()).toEqual({ email: settings.email, marketingOptIn: false, unsent: false });
});

test('a restore that runs out of space stores nothing', async () => {
  await fillDisk();
  await expect(restore(fileText({ builds: manyBuilds(600) }))).rejects.toThrow('disk is full');
  await openStore();
  expect(Object.values(contents()).flat()).toEqual([]);
});

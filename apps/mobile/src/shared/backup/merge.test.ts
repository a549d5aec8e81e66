import { readShaft, SHAPES, validateSight } from '@archery/core/input';
import { UNIT_SETTINGS } from '@archery/core/units';
import fc from 'fast-check';
import { contact } from '@/db/contact';
import { bows, builds } from '@/db/library';
import { profile } from '@/db/profile';
import { bowProblems, buildProblems, touched } from '@/db/records';
import { patchSight, sights } from '@/db/sights';
import { commit, openStore, wipeStore } from '@/db/store';
import { BOW, fileText, manyBuilds, sightOf } from '../../../test/support/backups';
import { contents, databaseBytes, fillDisk } from '../../../test/support/database-file';
import { backupText, wholeLibrary } from './backup';
import { planMerge } from './merge';
import { readBackup } from './read-backup';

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

const restore = (text) => commit(planMerge(readBackup(text)).changes);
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
      expect(planMerge(readBackup(text)).changes).toEqual([]);
      await restore(text);
      expect(databaseBytes().equals(bytes)).toBe(true);
    }),
    { seed: 6, numRuns: 60 },
  );
});

test('the later copy of each record wins, and nothing is deleted', async () => {
  const [same, editedHere, editedThere, onlyHere, onlyThere] = manyBuilds(5);
  const ours = { ...editedHere, pointGr: 125, updatedAt: LATER };
  const theirs = { ...editedThere, pointGr: 150, updatedAt: LATER };
  const ourMarks = sightOf(theirs, { marks: [{ yd: 60, markIn: 0.7 }] });
  await commit([
    bows.put(BOW),
    ...[same, ours, editedThere, onlyHere].map(builds.put),
    sights.put(ourMarks),
  ]);

  const { names, changes } = planMerge(
    readBackup(
      fileText({ builds: [same, editedHere, theirs, onlyThere], sights: [sightOf(editedThere)] }),
    ),
  );
  expect(names).toEqual({
    same: { bows: ['Hunting bow'], builds: ['Arrow 1'] },
    kept: { builds: ['Arrow 2'], sights: ['Arrow 3'] },
    replaced: { builds: ['Arrow 3'] },
    added: { builds: ['Arrow 5'] },
  });
  await commit(changes);
  await openStore();
  expect(contents().builds).toEqual([same, ours, theirs, onlyHere, onlyThere]);
  expect(contents().sights).toEqual([ourMarks]);
});

test('an edit outranks the copy that it was made from, even one dated in the future', async () => {
  const [build] = manyBuilds(1).map((each) => ({ ...each, updatedAt: '2099-01-01T00:00:00.000Z' }));
  const sight = sightOf(build);
  const text = fileText({ builds: [build], sights: [sight] });
  await restore(text);
  await commit([
    builds.put(touched({ ...build, pointGr: 125 })),
    patchSight(build.id, sight, { pinsYd: [25] }),
  ]);
  await restore(text);
  expect(contents()).toMatchObject({ builds: [{ pointGr: 125 }], sights: [{ pinsYd: [25] }] });
});

test('a save between the preview and the import is kept', async () => {
  const { changes } = planMerge(readBackup(fileText({})));
  await commit([bows.put({ ...BOW, drawWeightLb: 60, updatedAt: LATER })]);
  await commit(changes);
  expect(bows.all().get(BOW.id).drawWeightLb).toBe(60);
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

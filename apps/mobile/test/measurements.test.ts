// Two archers edit, measure, share and restore in random orders. The model knows only what is
// physically on each bow and arrow, and what was on them when each measurement was taken.
import { calculate } from '@archery/core';
import { altered, changeParts, stampBow, takenOn, withMeasuredDrag } from '@archery/core/equipment';
import { solve } from '@archery/core/flight';
import fc from 'fast-check';
import { backupText } from '@/shared/backup/backup';
import { listsOf } from '@/shared/backup/lists';
import { choosingRecords, planningImport } from '@/shared/backup/merge';
import { readingBackup } from '@/shared/backup/read-backup';
import { shareOf } from '@/shared/backup/share';
import { aBow, aBuild } from './support/records';

const TIME = '2027-01-01T00:00:00.000Z';
const SIGHT = {
  kind: 'slider',
  sightToPegIn: 31,
  peepHeightIn: 3.75,
  pinsYd: [20],
  updatedAt: TIME,
};
const ARROW = { pointGr: 100, shaftGpi: 9.5, head: 'mechanical' };
/** Each frame's true speed with 450 gr at 70 lb. All are rated 340. */
const FRAME_FPS = [284, 270, 278, 274];

let ids = 0;
const newId = () => `00000000-0000-4000-8000-${String(ids++).padStart(12, '0')}`;
const fresh = () => ({ id: newId(), createdAt: TIME, updatedAt: TIME });
const clone = (value) => JSON.parse(JSON.stringify(value));

function finish(steps) {
  for (;;) {
    const { done, value } = steps.next();
    if (done) return value;
  }
}

function newArcher(frame) {
  const bow = stampBow(aBow({ id: newId() }));
  const spare = stampBow(aBow({ id: newId(), name: 'Spare bow' }));
  const build = aBuild({ id: newId(), bowId: bow.id, ...ARROW });
  const library = {
    ...listsOf(() => []),
    bows: [bow, spare],
    builds: [build],
    sights: [{ ...SIGHT, id: build.id }],
  };
  const model = {
    bows: {
      [bow.id]: { frame, lb: 70, strings: 0 },
      [spare.id]: { frame: frame + 2, lb: 70, strings: 0 },
    },
    builds: { [build.id]: { bowId: bow.id, arrow: ARROW } },
  };
  return { library, model };
}

function put(library, list, record) {
  library[list] = [...library[list].filter(({ id }) => id !== record.id), record];
}

function setupOf(library, buildId) {
  const find = (list, id) => library[list].find((record) => record.id === id);
  const build = find('builds', buildId);
  return { bow: find('bows', build.bowId), build, sight: find('sights', buildId) };
}

function physical(model, buildId) {
  const { bowId, arrow } = model.builds[buildId];
  return { ...model.bows[bowId], ...arrow };
}

/** The same arrow, fully measured. It is 3 gr heavier than its parts. */
function truth({ frame, lb, pointGr, shaftGpi, head }) {
  const totalGr = 29 * shaftGpi + pointGr + 47;
  const speedFps = FRAME_FPS[frame] * Math.sqrt((lb / 70) * (515 / (totalGr + 65)));
  const dragCoefficient = head === 'fixed' ? 2.73 : 2.1;
  const { pins } = calculate({
    bow: aBow({ drawWeightLb: lb, chronograph: [{ totalGr, speedFps }] }),
    build: aBuild({ weighedGr: totalGr, dragCoefficient }),
    sight: { ...SIGHT, kind: 'fixed', pinsYd: [20, 40, 60] },
  });
  const marks = pins.map(({ yd, offsetIn }) => ({ yd, markIn: offsetIn }));
  return { totalGr, speedFps, dragCoefficient, marks };
}

function checkBuild({ library, model }, id) {
  const setup = setupOf(library, id);
  const solution = solve(setup);
  const now = physical(model, id);
  const { marks, group, tape } = model.builds[id];
  const same = (then, keys) => keys.every((key) => then[key] === now[key]);
  const aiming = (then) => {
    if (then.frame !== now.frame) return 'lapsed';
    return same(then, Object.keys(now)) ? 'holds' : 'carried';
  };

  expect(solution.marks?.status).toBe(marks && aiming(marks));
  expect(solution.printedTape?.standing.status).toBe(tape && aiming(tape));
  const results = calculate(clone(setup));
  if (marks && aiming(marks) !== 'lapsed') {
    const { speedFps, marks: trueMarks } = truth(now);
    const gapIn = results.tape[59].markIn - results.tape[19].markIn;
    expect(Math.abs(gapIn / trueMarks[2].markIn - 1)).toBeLessThan(
      same(marks, Object.keys(now)) ? 0.005 : 0.05,
    );
    expect(results.speedFps).toBeLessThan(1.025 * speedFps);
    expect(results.tapeTrust.carried).toBe(aiming(marks) === 'carried');
  } else expect(results.tape).toBeUndefined();

  const wasShot = group && same(group, ['frame', 'lb', ...Object.keys(ARROW)]);
  const { yd } = solution.analysis.advised.accuracy;
  if (group?.isPoor) expect(yd).toBeLessThan(25);
  else expect(yd).toBe(wasShot ? 45 : 40);
  expect(results.advisedRangeYd).toBe(solution.analysis.advised.yd);
}

/** Imports `text` as the app does, and checks that only what was chosen is overwritten. */
function bringIn(library, text, keep) {
  const plan = finish(planningImport(library, finish(readingBackup(text)), fresh));
  const records = finish(choosingRecords(plan, () => keep, newId));
  for (const [list, arriving] of Object.entries(records)) {
    const held = library[list].map(({ id }) => id);
    if (plan.isShare || keep !== 'file')
      expect(arriving.filter(({ id }) => held.includes(id))).toEqual([]);
    arriving.forEach((record) => put(library, list, record));
  }
  return { plan, records };
}

const editArrow = (changes) => (it) => {
  put(it.library, 'builds', changeParts(it.setup.build, changes));
  it.known.arrow = { ...it.known.arrow, ...changes };
};
const editSight = (it, patch) => put(it.library, 'sights', { ...it.setup.sight, ...patch });

const ACTIONS = {
  point: [[100, 125, 175], (it, pointGr) => editArrow({ pointGr })(it)],
  shaft: [[9.5, 10.7], (it, shaftGpi) => editArrow({ shaftGpi })(it)],
  head: [['fixed', 'mechanical'], (it, head) => editArrow({ head })(it)],
  draw: [
    [64, 70],
    (it, lb) => {
      put(it.library, 'bows', { ...it.setup.bow, drawWeightLb: lb });
      it.model.bows[it.known.bowId].lb = lb;
    },
  ],
  restring: [
    [1],
    (it) => {
      put(it.library, 'bows', altered(it.setup.bow, ['string']));
      it.model.bows[it.known.bowId].strings++;
    },
  ],
  move: [
    [0, 1],
    (it, index) => {
      const bowIds = Object.keys(it.model.bows);
      it.known.bowId = bowIds[index % bowIds.length];
      put(it.library, 'builds', { ...it.setup.build, bowId: it.known.bowId });
    },
  ],
  correctRating: [[330, 340], (it, iboFps) => put(it.library, 'bows', { ...it.setup.bow, iboFps })],
  weigh: [
    [1],
    ({ library, setup, now }) =>
      put(
        library,
        'builds',
        changeParts(setup.build, { weighedGr: truth(now).totalGr }, ['weighedGr']),
      ),
  ],
  measureDrag: [
    [1],
    ({ library, setup: { bow, build }, now }) =>
      put(library, 'builds', withMeasuredDrag(bow, build, truth(now).dragCoefficient)),
  ],
  chronograph: [
    [1],
    ({ library, setup: { bow }, now }) => {
      const { totalGr, speedFps } = truth(now);
      put(library, 'bows', stampBow({ ...bow, chronograph: [{ totalGr, speedFps }] }));
    },
  ],
  mark: [
    [1],
    (it) => {
      editSight(it, { marks: truth(it.now).marks, markedWith: takenOn(it.setup) });
      it.known.marks = it.now;
    },
  ],
  group: [
    [2, 14],
    (it, sizeIn) => {
      editSight(it, { group: { sizeIn, atYd: sizeIn > 2 ? 30 : 45, takenOn: takenOn(it.setup) } });
      it.known.group = { ...it.now, isPoor: sizeIn > 2 };
    },
  ],
  print: [
    [1],
    (it) => {
      editSight(it, { printedTape: solve(it.setup).tapeRecord() });
      it.known.tape = it.now;
      const { printedTape } = solve(setupOf(it.library, it.id));
      expect(printedTape.longest.missIn).toBeCloseTo(0, 1);
    },
  ],
  share: [
    [0, 1],
    (it, to) => {
      const { library, model } = it.archers[to];
      const { records } = bringIn(library, backupText(shareOf(it.library, it.id)), 'file');
      for (const { id, bowId } of records.builds) {
        const { iboFps, drawWeightLb } = it.setup.bow;
        expect(setupOf(library, id).bow).toMatchObject({ iboFps, drawWeightLb });
        model.bows[bowId] ??= clone(it.model.bows[it.known.bowId]);
        model.builds[id] = { bowId, arrow: it.known.arrow };
      }
    },
  ],
  backUp: [
    [1],
    (it) => {
      const text = backupText({ profile: { units: 'imperial' }, ...it.library });
      it.archer.backup = { text, model: clone(it.model) };
    },
  ],
  restore: [
    ['mine', 'file', 'both'],
    ({ archer: { backup }, library, model }, keep) => {
      if (!backup) return;
      const saved = clone(backup.model);
      const { plan, records } = bringIn(library, backup.text, keep);
      if (keep === 'file') {
        Object.assign(model.bows, saved.bows);
        Object.assign(model.builds, saved.builds);
      } else if (keep === 'both') {
        const originals = plan.differences.filter(({ noun }) => noun === 'build');
        // Copies are stored in the file's order.
        const inOrder = plan.pairs.filter(
          ({ kind, owner }) =>
            kind.table === 'builds' && originals.some(({ key }) => key === owner),
        );
        records.builds.forEach(({ id, bowId }, i) => {
          const original = saved.builds[inOrder[i].theirs.id];
          model.bows[bowId] ??= saved.bows[original.bowId];
          model.builds[id] = { ...original, bowId };
        });
      }
    },
  ],
};

const seen = new Set();

function command(name, value, who, which) {
  return {
    check: () => true,
    toString: () => `${name}(${value}) by archer ${who} on build ${which}`,
    run(archers) {
      const archer = archers[who];
      const { library, model } = archer;
      const buildIds = Object.keys(model.builds);
      const id = buildIds[which % buildIds.length];
      const setup = setupOf(library, id);
      const now = physical(model, id);
      ACTIONS[name][1](
        { archers, archer, library, model, id, setup, now, known: model.builds[id] },
        value,
      );
      for (const each of archers) {
        for (const buildId of Object.keys(each.model.builds)) {
          checkBuild(each, buildId);
          seen.add(solve(setupOf(each.library, buildId)).marks?.status);
        }
      }
    },
  };
}

test('every measurement stands as the equipment says, in any order of events', () => {
  const commands = Object.entries(ACTIONS).map(([name, [values]]) =>
    fc
      .tuple(fc.constantFrom(...values), fc.constantFrom(0, 0, 1), fc.nat(3))
      .map((choices) => command(name, ...choices)),
  );
  fc.assert(
    fc.property(fc.commands(commands, { maxCommands: 60, size: 'max' }), (events) =>
      fc.modelRun(() => ({ model: [newArcher(0), newArcher(1)], real: null }), events),
    ),
    { seed: 12, numRuns: 25 },
  );
  expect([...seen]).toEqual(expect.arrayContaining(['holds', 'carried', 'lapsed']));
});

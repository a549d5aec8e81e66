import { solve } from '@archery/core/flight';
import fc from 'fast-check';
import { seededSetups } from '../../bench/core/setups.mjs';

/** Light, long and target bows beside the benchmark's hunting bows. */
const OTHER_BOWS = [
  { type: 'compound', iboFps: 310, drawWeightLb: 45, drawLengthIn: 26 },
  { type: 'longbow', drawWeightLb: 50, drawLengthIn: 28 },
  { type: 'recurve', drawWeightLb: 38, drawLengthIn: 28 },
];

const plain = seededSetups(60).map((setup, i) => ({
  ...setup,
  bow: OTHER_BOWS[i % 10] ?? setup.bow,
}));

/** Marks that are a little wider than the estimate's, so that the fit has work to do. */
function withMarks(setup) {
  const sight = { ...setup.sight, kind: 'slider' };
  const { pins } = solve({ ...setup, sight: { ...sight, kind: 'fixed' } }).sighted;
  const marks = pins.map(({ yd, offsetIn }) => ({ yd, markIn: +(offsetIn * 1.06).toFixed(3) }));
  return { ...setup, sight: { ...sight, marks } };
}

function withEnds(setup, seed) {
  const inches = fc.noBias(fc.integer({ min: -15, max: 25 })).map((tenths) => tenths / 10);
  const arrows = fc.array(fc.record({ rightIn: inches, upIn: inches }), {
    minLength: 6,
    maxLength: 6,
  });
  const ends = fc.sample(arrows, { seed, numRuns: 9 }).map((hits, i) => ({
    yd: 20 + 10 * (i % 3),
    arrows: hits,
    date: `2027-01-0${i + 1}T18:30`,
  }));
  return { ...setup, ends, today: '2027-01-10' };
}

const setups = [
  ...plain.slice(0, 20),
  ...plain.slice(20, 40).map(withMarks),
  ...plain.slice(40, 50).map(withEnds),
  ...plain.slice(50).map(withMarks).map(withEnds),
];

export const CASES = JSON.parse(
  JSON.stringify({
    calculate: setups,
    trajectoryTable: plain.map((setup) => ({
      ...solve(setup).analysis.rig.arrow,
      peepHeightIn: setup.sight.peepHeightIn,
      zeroYd: 20,
    })),
    recommendBuilds: plain.slice(0, 8).map(({ bow, build: { goal } }, i) => ({
      bow,
      goal,
      gameClass: i < 5 ? 'deer' : 'elk',
      maxRangeYd: 20 + 3 * i,
    })),
    words: setups,
    typing: ['28,5', ' 28 1/2 ', '28½', '72.4 CM', '28″', '\ufeff29', '２８', '2x', '280'],
    lookup: [
      { subject: 'bow', query: 'Mathews V3X 29' },
      { subject: 'bow', query: 'hoyt rx-7 ultrá' },
      { subject: 'arrow', query: 'easton axis 300' },
    ],
    times: [
      '2027-01-06T10:30:00.5+05:30',
      '2028-02-29 23:59Z',
      '2027-02-29T00:00Z',
      '2027-13-01T00:00:00Z',
    ],
  }),
);

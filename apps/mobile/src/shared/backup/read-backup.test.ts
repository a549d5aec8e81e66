import { MAX_JSON_BYTES } from '@archery/core/input';
import {
  BOW,
  fileText,
  manyBuilds,
  numberedBuild,
  sightOf,
  uuid,
  readBackup,
} from '../../../test/support/backups';
import { listsOf } from './lists';

const BUILD = numberedBuild(1, { name: 'Flèche 矢 🏹', notes: 'One\r\n"two"' });
const MEMBERS = { profile: { units: 'metric' }, builds: [BUILD], sights: [sightOf(BUILD)] };
const CLEAN = fileText(MEMBERS);

const withKeys = (rename) =>
  JSON.stringify(JSON.parse(CLEAN), (_, value) =>
    value?.constructor === Object ? Object.fromEntries(rename(Object.entries(value))) : value,
  );
const withBuild = (changes) => fileText({ ...MEMBERS, builds: [{ ...BUILD, ...changes }] });

test.each([
  ['nothing', CLEAN],
  ['a byte-order mark', `\uFEFF${CLEAN}`],
  ['Windows line ends', JSON.stringify(JSON.parse(CLEAN), null, '\t').replaceAll('\n', '\r\n')],
  ['keys in another order', withKeys((entries) => entries.reverse())],
  ['keys in capitals', withKeys((all) => all.map(([key, value]) => [key.toUpperCase(), value]))],
  ['unknown keys', withKeys((all) => [...all, ['colour', 'red'], ['__proto__', ['red']]])],
  ['escaped accents', CLEAN.replace('è', '\\u00e8')],
  ['numbers as text', withBuild({ shaftGpi: '9,5', pointGr: ' 100 ' })],
  ['nulls', withBuild({ wrapGr: null, parentBuildId: null })],
  ['times in another zone', withBuild({ updatedAt: '2026-12-31T19:00:00-05:00' })],
  ['+00:00 for Z', CLEAN.replaceAll('.000Z', '+00:00')],
  ['times as SQL writes them', withBuild({ updatedAt: '2027-01-01 01:00:00+0100' })],
])('a file changed by %s reads the same', (_, text) => {
  const { ignored, ...read } = readBackup(text);
  expect(ignored.length > 0).toBe(text.includes('colour'));
  expect(read).toEqual({
    ...listsOf(() => []),
    ...MEMBERS,
    profile: { units: 'metric', email: null },
    bows: [BOW],
  });
});

test('each key that is ignored is named once, wherever it is', () => {
  const sights = [
    sightOf(BUILD, { marks: [20, 40].map((yd) => ({ yd, markIn: yd / 50, by: 'me' })) }),
  ];
  const builds = [{ ...BUILD, material: 'wood' }];
  const text = fileText({ quivers: [1], profile: { theme: 'dark' }, builds, sights });
  expect(readBackup(text).ignored).toEqual([
    'profile.theme',
    'quivers',
    'builds.material',
    'sights.marks.by',
  ]);
});

const NAMED = 'In build 1 of 1, “Flèche 矢 🏹”: ';

test.each([
  ['', 'The file is empty.'],
  [CLEAN.slice(0, -30), 'stops short'],
  ['%PDF-1.7', 'This is a PDF'],
  ['[]', 'not a backup'],
  ['{"bow":{},"build":{}}', 'not a backup'],
  [fileText({ format: 3 }), 'newer version of the app'],
  [fileText({ format: null }), 'format: This must be from 1 to 2.'],
  [fileText({ builds: {} }), 'builds: This must be a list.'],
  [fileText({ builds: [null] }), 'In build 1 of 1: This must be an object.'],
  [fileText({ profile: { units: 'cubits' } }), 'profile.units: Units must be one of'],
  [fileText({ profile: { email: 'me' } }), 'profile.email: Enter an e-mail address'],
  [
    fileText({ bows: [{ ...BOW, drawWeightLb: 120 }] }),
    'In bow 1 of 1, “Hunting bow”: drawWeightLb: Draw weight must be from 10 to 100 lb.',
  ],
  [withBuild({ pointGr: undefined }), `${NAMED}pointGr: Point is required.`],
  [withBuild({ pointGr: 'heavy' }), `${NAMED}pointGr: Point must be a number.`],
  [withBuild({ bowId: uuid(9) }), `${NAMED}bowId: Its bow is not in the file.`],
  [withBuild({ id: '../profile' }), `${NAMED}id: This must be a UUID.`],
  [withBuild({ updatedAt: '2027-01-01T10:00' }), `${NAMED}updatedAt: This must be a time with its`],
  [withBuild({ updatedAt: '2027-02-30T10:00Z' }), `${NAMED}updatedAt: This must be a time`],
  [withBuild({ notes: 'x'.repeat(2001) }), `${NAMED}notes: Notes must be at most 2000 characters.`],
  [
    withBuild({ partNames: { pointGr: {} } }),
    `${NAMED}partNames.pointGr: A part’s name must be text`,
  ],
  [withBuild({ name: 7 }), 'In build 1 of 1: name'],
  [fileText({ builds: [BUILD, BUILD] }), 'In build 2 of 2, “Flèche 矢 🏹”: id: An earlier one'],
  [fileText({ sights: [sightOf(BUILD)] }), 'In sight 1 of 1: id: Its build is not in the file.'],
  [
    fileText({ ...MEMBERS, sights: [sightOf(BUILD, { pinsYd: [30, 20] })] }),
    'In sight 1 of 1, of “Flèche 矢 🏹”: pinsYd[1]: Each pin must be farther',
  ],
  [
    fileText({ ...MEMBERS, aiResults: [{ buildId: BUILD.id, kind: 'plan' }] }),
    'In Pro report 1 of 1, of “Flèche 矢 🏹”: ',
  ],
  ['['.repeat(100_000), 'nested more than 32 levels'],
])('bad file %# is refused with its record and cause', (text, message) => {
  expect(() => readBackup(text)).toThrow(message);
});

test('10,000 builds with sights and long notes fit the limit, and a larger file is refused', () => {
  const builds = manyBuilds(10_000).map((build) => ({ ...build, notes: 'n'.repeat(2000) }));
  const file = JSON.parse(fileText({ builds, sights: builds.map((build) => sightOf(build)) }));
  expect(readBackup(JSON.stringify(file, null, 4)).sights).toHaveLength(10_000);
  expect(() => readBackup(CLEAN.padEnd(MAX_JSON_BYTES + 1))).toThrow('limit of 64 MB');
});

import { mkdtempSync, rmSync, truncateSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { Writable } from 'node:stream';
import { calculate } from '@archery/core';
import { MAX_JSON_BYTES } from '@archery/core/input';
import SETUP from '../../docs/example-setup.json';
import { calc } from './calc';

const folder = mkdtempSync(join(tmpdir(), 'calc-'));
const file = join(folder, 'setup.json');
afterAll(() => rmSync(folder, { recursive: true }));

let printed;
async function runOnFile() {
  printed = '';
  const write = (chunk, _, done) => {
    printed += chunk;
    done();
  };
  await calc(file, new Writable({ write }));
  return JSON.parse(printed);
}

function run(content) {
  writeFileSync(file, typeof content === 'string' ? content : JSON.stringify(content));
  return runOnFile();
}

const RESULTS = JSON.parse(JSON.stringify(calculate(SETUP)));
const withBow = (change) => ({ ...SETUP, bow: { ...SETUP.bow, ...change } });

test('one setup gives one result, and an array an array', async () => {
  expect(await run(SETUP)).toEqual(RESULTS);
  expect(await run(Array(30).fill(SETUP))).toEqual(Array(30).fill(RESULTS));
  expect(await run([])).toEqual([]);
});

test.each([
  [
    'a BOM and Windows line ends',
    `\ufeff${JSON.stringify(SETUP, null, '\t').replace(/\n/g, '\r\n')}`,
  ],
  [
    'unknown keys',
    { name: `Zoë’s \\" ${'['.repeat(99)}`, ...withBow({ colour: { of: 'moss' }, constructor: 1 }) },
  ],
  ['numbers as text', withBow({ drawWeightLb: ' 70 lb', drawLengthIn: '29,0' })],
  ['other letter case', withBow({ type: ' Compound', iboFps: undefined, IBOFps: 340 })],
  ['nulls and blanks', withBow({ letOffPct: '', chronograph: null })],
])('%s read the same', async (_, content) => expect(await run(content)).toEqual(RESULTS));

test.each([
  [
    [SETUP, withBow({ drawWeightLb: 120 })],
    'setup 2 of 2: bow.drawWeightLb: Draw weight must be from 10 to 100 lb.',
  ],
  [[SETUP, null], 'setup 2 of 2: Setup is required.'],
  [withBow({ drawLengthIn: 'long' }), 'bow.drawLengthIn: Draw length must be a number.'],
  [withBow({ IBOFps: 300 }), 'bow.iboFps: This is given twice'],
  ['42', 'Setup must be an object.'],
  [' \n', 'The file is empty.'],
  ['{"bow": ', 'not valid UTF-8 JSON'],
  ['['.repeat(100_000), 'nested more than 32 levels'],
])('a bad file names the cause and prints nothing (%#)', async (content, message) => {
  await expect(run(content)).rejects.toThrow(message);
  expect(printed).toBe('');
});

test('a file past the size limit is refused', async () => {
  writeFileSync(file, '[');
  truncateSync(file, MAX_JSON_BYTES + 1);
  await expect(runOnFile()).rejects.toThrow('larger than the limit of 64 MB');
});

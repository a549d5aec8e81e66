import assert from 'node:assert/strict';
import { execSync } from 'node:child_process';
import { basename, dirname, join } from 'node:path';
import { test } from 'node:test';
import { testFilesIn } from './together.js';

function filesOf(script, TESTS_TOGETHER) {
  const options = { encoding: 'utf8', env: { ...process.env, TESTS_TOGETHER } };
  return JSON.parse(execSync(`npm run -s ${script} -- --listTests --json`, options));
}

const unpacked = (file) =>
  basename(file) === 'together.ts'
    ? testFilesIn(dirname(file)).map((each) => join(dirname(file), each))
    : [file];

for (const script of ['jest', 'jest:app']) {
  test(`together, ${script} runs each file that it would run apart, once`, () => {
    const [together, apart] = [filesOf(script, '1'), filesOf(script, '')];
    assert.ok(together.length < apart.length);
    assert.deepEqual(together.flatMap(unpacked).sort(), apart.sort());
  });
}

import assert from 'node:assert/strict';
import { spawnSync } from 'node:child_process';
import { test } from 'node:test';

const RUNNER = new URL('../scripts/stages.mjs', import.meta.url);

/** Runs `stages`, given as source so that they can refer to one another, in a new process. */
function suite(stages) {
  const script = `import { runStages } from '${RUNNER}';
    const broken = { title: 'Broken', command: 'echo the cause && exit 3' };
    process.exitCode = (await runStages(${stages}, 2)) ? 0 : 1;`;
  const options = ['--input-type=module', '--eval', script];
  return spawnSync(process.execPath, options, { encoding: 'utf8' });
}

test('a failed stage fails the suite and is shown last, and the others still run', () => {
  const { status, stdout } = suite(`[broken, { title: 'Sound', command: 'echo all well' }]`);
  assert.equal(status, 1);
  assert.match(stdout, /all well[^]*FAILED: Broken\nthe cause[^]*status 3\.\s*$/);
});

test('a stage does not run if one that it needs has failed', () => {
  const { stdout } = suite(`[broken, { title: 'Next', command: 'echo went on', needs: [broken] }]`);
  assert.match(stdout, /NOT RUN: Next/);
  assert.doesNotMatch(stdout, /went on/);
});

test('a passing suite ends with the test runners’ closing lines', () => {
  const { status, stdout } = suite(`[
    { title: 'Tests', command: 'echo one && echo Total: 1', summary: /^Total/m },
    { title: 'Lint', command: 'echo tidy' },
  ]`);
  assert.equal(status, 0);
  assert.match(stdout, /tidy[^]*Total: 1\s*$/);
});

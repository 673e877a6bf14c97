import assert from 'node:assert/strict';
import { spawnSync } from 'node:child_process';
import { writeFileSync } from 'node:fs';
import { join, normalize } from 'node:path';
import { test } from 'node:test';
import { scratchFolder } from '../e2e/support/scratch.js';
import { root } from './run.js';
import { planTests } from './testPlan.js';

const namesFor = (...words) => planTests(words).suites.map(({ name }) => name);

test('with no words every suite but the release runs, and "quick" leaves out the screens too', () => {
  assert.deepEqual(namesFor(), ['rules', 'tooling', 'server', 'simulation', 'browser', 'app']);
  assert.deepEqual(namesFor('quick'), ['rules', 'tooling', 'server', 'simulation']);
});

test('a named file runs alone in its suite, and a word that names nothing is given back', () => {
  assert.deepEqual(planTests(['./e2e/home.test.js', 'e2e/none.test.js', 'rule']), {
    suites: [{ name: 'browser', files: [normalize('e2e/home.test.js')] }],
    unknown: [normalize('e2e/none.test.js'), 'rule'],
  });
});

test('the sweep of every control starts first', () => {
  assert.equal(planTests(['browser']).suites[0].files[0], normalize('e2e/everyControl.test.js'));
});

test('a suite fails when a test fails, or when a file cannot be loaded', (t) => {
  const file = join(scratchFolder(t), 'sample.test.mjs');
  function statusOf(code) {
    writeFileSync(file, `import { test } from 'node:test';\n${code}`);
    return spawnSync(process.execPath, [join(root, 'scripts/testFiles.js'), '1', file], { env: {} }).status;
  }
  const samples = ["test('a', () => {});", "test('a', () => { throw new Error(); });", "import './none.js';"];
  assert.deepEqual(samples.map(statusOf), [0, 1, 1]);
});

import { spawn } from 'node:child_process';
import { once } from 'node:events';
import { availableParallelism } from 'node:os';
import { join } from 'node:path';
import { build } from './build.js';
import { findChromium, findFirefox, NO_FIREFOX } from './browsers.js';
import { install } from './install.js';
import { IMPORTS_APP_STORES, root, stop } from './run.js';
import { planTests, SUITES } from './testPlan.js';

// More would run short of memory before they saved much time.
const CORES = Math.min(availableParallelism(), 8);

const NO_CHROMIUM = 'SKIPPED: no Chromium. Install it, or set CHROMIUM to its path.';

const { suites, unknown } = planTests(process.argv.slice(2));
if (unknown.length > 0) {
  stop(`"${unknown[0]}" is no test file or suite. The suites are: quick, ${Object.keys(SUITES).join(', ')}.`);
}

const chosen = (wanted) => suites.find(({ name }) => name === wanted);
const browser = chosen('browser');
const skipped = browser && !findChromium() ? browser : null;

// One suite runs beside the rest. The browser often waits, and the simulation ends with one long file.
const beside = CORES >= 4 && ((browser && !skipped && chosen('app')) || chosen('simulation'));

function commandFor(suite) {
  const { name, files } = suite;
  if (name === 'app') {
    const args = [
      // Each launch of the app makes much that is soon thrown away.
      '--max-semi-space-size=64',
      join(root, 'node_modules/jest/bin/jest.js'),
      `--maxWorkers=${suite === beside ? Math.floor(CORES / 2) : CORES}`,
      '--runTestsByPath',
      ...files.map((file) => join(root, file)),
    ];
    return { args, cwd: join(root, 'mobile') };
  }
  // A browser keeps more than one core busy.
  const atOnce = { browser: Math.ceil(CORES * 0.75), release: 1 }[name] ?? CORES;
  return { args: [IMPORTS_APP_STORES, 'scripts/testFiles.js', String(atOnce), ...files], cwd: root };
}

/** Gives whether the suite passed, how long it took, and its `output` if that was `held` back. */
async function runSuite(suite, { held = false } = {}) {
  const { args, cwd } = commandFor(suite);
  const began = performance.now();
  const child = spawn(process.execPath, args, { cwd, stdio: held ? 'pipe' : 'inherit' });
  const chunks = [];
  for (const stream of [child.stdout, child.stderr]) stream?.on('data', (chunk) => chunks.push(chunk));
  const [status] = await once(child, 'close');
  const seconds = Math.round((performance.now() - began) / 1000);
  return { passed: status === 0, seconds, output: Buffer.concat(chunks) };
}

install();
if (browser && !skipped) build();

const begun = beside && beside !== suites[0] && runSuite(beside, { held: true });
const verdicts = [];
for (const suite of suites) {
  if (suite === skipped) {
    verdicts.push(suite.name.padEnd(11) + NO_CHROMIUM);
    if (process.env.CI) process.exitCode = 1;
    continue;
  }
  console.log(`\n== Testing: ${suite.name}`);
  if (suite === browser && suite.files.length > 1) console.log('The first results can take a few minutes.');
  const { passed, seconds, output } = await ((suite === beside && begun) || runSuite(suite));
  process.stdout.write(output);
  verdicts.push(`${suite.name.padEnd(11)}${passed ? 'passed' : 'FAILED'} in ${seconds} s`);
  if (!passed) process.exitCode = 1;
}

// Its own file skips it, which is easily missed among the rest.
if (browser?.files.includes(join('e2e', 'firefox.test.js')) && !findFirefox()) {
  verdicts.push('firefox'.padEnd(11) + NO_FIREFOX);
  if (process.env.CI) process.exitCode = 1;
}

console.log(`\n${verdicts.join('\n')}`);

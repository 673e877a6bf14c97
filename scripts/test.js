import { readdirSync } from 'node:fs';
import { join } from 'node:path';
import { build } from './build.js';
import { findChromium } from './chromium.js';
import { install } from './install.js';
import { IMPORTS_APP_STORES, root, runNode, stop } from './run.js';

function nodeTests(folder, options = []) {
  const files = readdirSync(join(root, folder), { recursive: true }).filter((name) =>
    name.endsWith('.test.js'),
  );
  const flags = [IMPORTS_APP_STORES, '--test', '--test-reporter=spec', ...options];
  return runNode([...flags, ...files.sort().map((name) => join(folder, name))]);
}

const SUITES = {
  rules: () => nodeTests('rules'),
  tooling: () => nodeTests('scripts'),
  server: () => nodeTests('server'),
  simulation: () => nodeTests('simulation'),
  app: () => runNode([join(root, 'node_modules/jest/bin/jest.js')], { cwd: join(root, 'mobile') }),
  browser() {
    build();
    return nodeTests('e2e', ['--test-concurrency=2']);
  },
  release: () => nodeTests('release', ['--test-concurrency=1']),
};

// The release checks take minutes and need the package registry, so they run only when named.
const USUAL_SUITES = Object.keys(SUITES).filter((name) => name !== 'release');

const chosen = process.argv.length > 2 ? process.argv.slice(2) : USUAL_SUITES;
const unknown = chosen.find((name) => !Object.hasOwn(SUITES, name));
if (unknown) stop(`There is no suite "${unknown}". Choose from: ${Object.keys(SUITES).join(', ')}.`);

install();

const results = chosen.map((name) => {
  if (name === 'browser' && !findChromium()) {
    return {
      name,
      failed: Boolean(process.env.CI),
      verdict: 'SKIPPED: no Chromium. Install it, or set CHROMIUM to its path.',
    };
  }
  console.log(`\n== Testing: ${name}`);
  const failed = !SUITES[name]();
  return { name, failed, verdict: failed ? 'FAILED' : 'passed' };
});

console.log(`\n${results.map(({ name, verdict }) => `${name.padEnd(11)}${verdict}`).join('\n')}`);
process.exitCode = results.some(({ failed }) => failed) ? 1 : 0;

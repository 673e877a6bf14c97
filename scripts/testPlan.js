import { readdirSync, statSync } from 'node:fs';
import { join, normalize, sep } from 'node:path';
import { root } from './run.js';

/** Each suite's folder. */
export const SUITES = {
  rules: 'rules',
  tooling: 'scripts',
  server: 'server',
  simulation: 'simulation',
  browser: 'e2e',
  app: 'mobile/tests',
  release: 'release',
};

// The release checks take minutes and need the package registry, so they run only when named.
const USUAL = Object.keys(SUITES).filter((name) => name !== 'release');

/** All that needs neither a build nor a screen. */
const QUICK = ['rules', 'tooling', 'server', 'simulation'];

/** Short files that take long. Of the rest, the larger take longer. */
const SLOWEST = [
  'e2e/everyControl.test.js',
  'server/tests/durability.test.js',
  'server/tests/commands.test.js',
  'server/tests/severalProcesses.test.js',
  'simulation/brokenMerges.test.js',
  'simulation/simulation.test.js',
].map(normalize);

const weightOf = (file) =>
  SLOWEST.includes(file) ? Number.MAX_SAFE_INTEGER : statSync(join(root, file)).size;

const filesOf = (folder) =>
  readdirSync(join(root, folder), { recursive: true })
    .filter((name) => name.endsWith('.test.js') && !name.split(sep).includes('node_modules'))
    .map((name) => join(folder, name));

/**
 * Reads the words after `npm test`: suites, "quick" and paths of test files. Gives the `suites` to run, each
 * `{ name, files }` with its slowest files first, and the words that are `unknown`.
 */
export function planTests(words) {
  const named =
    words.length > 0 ? words.flatMap((word) => (word === 'quick' ? QUICK : normalize(word))) : USUAL;
  const all = Object.entries(SUITES).map(([name, folder]) => ({ name, files: filesOf(folder) }));
  return {
    unknown: named.filter((word) => !all.some(({ name, files }) => name === word || files.includes(word))),
    suites: all
      .map(({ name, files }) => ({
        name,
        files: files
          .filter((file) => named.includes(name) || named.includes(file))
          .sort((a, b) => weightOf(b) - weightOf(a)),
      }))
      .filter(({ files }) => files.length > 0),
  };
}

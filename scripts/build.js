import { createHash } from 'node:crypto';
import { existsSync, mkdirSync, readdirSync, readFileSync, rmSync, statSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { EXPO_CLI, EXPO_ENV, root, runNode, stop } from './run.js';

const NOT_SOURCE = /^(node_modules|\.expo|tests|android|ios)$|\.test\.js$/;

const PARTS = [
  {
    name: 'web',
    label: 'the web app',
    sources: ['mobile', 'rules', 'scripts/buildServiceWorker.js', 'package-lock.json'],
    run: (output) =>
      runNode([EXPO_CLI, 'export', '--platform', 'web', '--output-dir', output], {
        cwd: join(root, 'mobile'),
        env: { ...EXPO_ENV, WEB_BUILD: '1' },
      }) && runNode(['scripts/buildServiceWorker.js', output]),
  },
  {
    name: 'admin',
    label: "the curators' page",
    sources: ['admin', 'rules', 'mobile/styles/tokens.js', 'mobile/utils', 'package-lock.json'],
    run: (output) => runNode(['build.js', output], { cwd: join(root, 'admin') }),
  },
];

function addToHash(hash, path) {
  const absolute = join(root, path);
  if (!statSync(absolute).isDirectory()) return hash.update(path).update(readFileSync(absolute));
  const names = readdirSync(absolute).filter((name) => !NOT_SOURCE.test(name));
  return names.sort().reduce((sum, name) => addToHash(sum, join(path, name)), hash);
}

/** Builds each part of `dist/` whose sources have changed. */
export function build() {
  mkdirSync(join(root, 'dist'), { recursive: true });
  for (const { name, label, sources, run } of PARTS) {
    const output = join(root, 'dist', name);
    const stampFile = `${output}.sources`;
    const stamp = sources.reduce(addToHash, createHash('sha256')).digest('hex');
    if (existsSync(output) && existsSync(stampFile) && readFileSync(stampFile, 'utf8') === stamp) continue;
    console.log(`Building ${label}…`);
    rmSync(stampFile, { force: true });
    if (!run(output)) stop(`Could not build ${label}; see the message above.`);
    writeFileSync(stampFile, stamp);
  }
}

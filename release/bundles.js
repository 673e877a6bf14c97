import { mkdtempSync, readFileSync, rmSync, statSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { root } from '../scripts/run.js';
import { expo } from './run.js';

export const MOST_BYTECODE = 4_800_000;

export const RELEASE = { BACKEND_URL: 'https://tracker.example.org' };

/**
 * Exports the phone bundles, and gives each one's bytecode in bytes. As in a release build, Hermes puts its
 * debugging tables in a source map, and not in the bytecode.
 */
export function exportBundles(env = RELEASE, platforms = ['ios', 'android']) {
  const folder = mkdtempSync(join(tmpdir(), 'bundles-'));
  try {
    expo(
      [
        'export',
        ...platforms.flatMap((platform) => ['-p', platform]),
        '--source-maps',
        '--output-dir',
        folder,
      ],
      {
        cwd: join(root, 'mobile'),
        env,
      },
    );
    const { fileMetadata } = JSON.parse(readFileSync(join(folder, 'metadata.json'), 'utf8'));
    const bytes = (platform) => statSync(join(folder, fileMetadata[platform].bundle)).size;
    return Object.fromEntries(platforms.map((platform) => [platform, bytes(platform)]));
  } finally {
    rmSync(folder, { recursive: true, force: true });
  }
}

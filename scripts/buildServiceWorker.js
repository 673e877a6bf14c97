// Adds the service worker to the web build in the folder given, with the list of that build's files.
import { createHash } from 'node:crypto';
import { readdirSync, readFileSync, statSync } from 'node:fs';
import { join, sep } from 'node:path';
import { build } from 'esbuild';
import { root } from './run.js';

const WORKER = 'service-worker.js';

const [folder] = process.argv.slice(2);

const files = readdirSync(folder, { recursive: true })
  .filter((name) => name !== WORKER && statSync(join(folder, name)).isFile())
  .sort();

const release = files
  .reduce((hash, name) => hash.update(name).update(readFileSync(join(folder, name))), createHash('sha256'))
  .digest('hex');

await build({
  entryPoints: [join(root, 'mobile/serviceWorker.js')],
  outfile: join(folder, WORKER),
  bundle: true,
  minify: true,
  define: {
    'process.env.NODE_ENV': '"production"',
    RELEASE: JSON.stringify(release),
    FILES: JSON.stringify(files.map((name) => `/${name.replaceAll(sep, '/')}`)),
  },
  logLevel: 'warning',
});

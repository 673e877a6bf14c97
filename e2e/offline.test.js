import assert from 'node:assert/strict';
import { cpSync, mkdtempSync, readdirSync, readFileSync, rmSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { after, beforeEach, test } from 'node:test';
import { STACK_ROUTES, TAB_ROUTES } from '../mobile/navigation/routes.js';
import { root, runNode } from '../scripts/run.js';
import { checkbox, eventually, field, sees, signIn, tab } from './support/browser.js';
import { openNewChallenge } from './support/editor.js';
import { productForTests } from './support/product.js';

const WITH_WORKER = { serviceWorkers: 'allow' };
const SCRIPTS = '_expo/static/js/web';

const buildFolder = mkdtempSync(join(tmpdir(), 'tracker-build-'));
const web = join(buildFolder, 'web');
after(() => rmSync(buildFolder, { recursive: true }));

const serverRoutes = [];
let isReachable;

const product = productForTests({
  catalogue: false,
  buildFolder,
  prepare(app) {
    app.addHook('onRoute', ({ method, url }) => method === 'GET' && serverRoutes.push(url));
    app.addHook('onRequest', (request, _reply, done) =>
      isReachable(request) ? done() : request.socket.destroy(),
    );
  },
});

beforeEach(() => {
  isReachable = () => true;
  rmSync(web, { recursive: true, force: true });
  cpSync(join(root, 'dist'), buildFolder, { recursive: true });
});

const scriptAddresses = () => readdirSync(join(web, SCRIPTS)).map((name) => `/${SCRIPTS}/${name}`);

/** Replaces the server's build with one marked "next", in which every script has another name. */
function publishRelease() {
  const renamed = (text) => text.replace(/-[0-9a-f](?=[0-9a-f]{31}\.js)/g, '$&0');
  for (const address of [...scriptAddresses(), '/index.html']) {
    const text = readFileSync(join(web, address), 'utf8');
    rmSync(join(web, address));
    writeFileSync(
      join(web, renamed(address)),
      renamed(text).replace('<html lang', '<html data-release="next" lang'),
    );
  }
  assert.ok(runNode(['scripts/buildServiceWorker.js', web]));
}

const releaseOf = (page) => page.locator('html').getAttribute('data-release');
const cacheNames = (page) => page.evaluate(() => caches.keys());

/** Afterwards, only the service worker can supply a file. */
async function forgetDownloads(page) {
  const devTools = await page.context().newCDPSession(page);
  await devTools.send('Network.clearBrowserCache');
}

async function goOffline(page) {
  isReachable = () => false;
  await page.context().setOffline(true);
  await forgetDownloads(page);
}

/** A member on Home, after one visit. */
async function installed() {
  const member = await product.member('owner');
  const challenge = await member.makeChallenge({ title: 'Walks', items: 4 });
  await member.start(challenge);
  const page = await product.signedIn(member, WITH_WORKER);
  await sees(page, 'Walks');
  await page.waitForFunction(() => navigator.serviceWorker.controller?.state === 'activated');
  return { member, challenge, page };
}

/** Brings the page to the front, which is a cue to look for a release, and gives the state of the one found. */
const fetchRelease = (page) =>
  page.evaluate(async () => {
    const registration = await navigator.serviceWorker.ready;
    const found = new Promise(
      (resolve) => (registration.onupdatefound = () => resolve(registration.installing)),
    );
    document.dispatchEvent(new Event('visibilitychange'));
    const worker = registration.installing ?? (await found);
    return new Promise((resolve) => {
      worker.onstatechange = () => ['activated', 'redundant'].includes(worker.state) && resolve(worker.state);
    });
  });

test('it has a manifest with its icons, and asks to keep its data only once signed in', async () => {
  const page = await product.device(WITH_WORKER);
  await page.addInitScript(() => {
    window.timesAsked = 0;
    navigator.storage.persist = async () => (window.timesAsked += 1);
  });
  await page.goto('/challenge/any/checklist');
  await page.waitForFunction(() => navigator.serviceWorker.controller);

  const devTools = await page.context().newCDPSession(page);
  const { errors, data } = await devTools.send('Page.getAppManifest');
  assert.deepEqual(errors, []);
  const { display, icons } = JSON.parse(data);
  assert.equal(display, 'standalone');
  for (const { src, sizes } of icons) {
    const drawn = await page.evaluate(async (address) => {
      const { width, height } = await createImageBitmap(await (await fetch(address)).blob());
      return `${width}x${height}`;
    }, src);
    assert.equal(drawn, sizes);
  }

  assert.equal(await page.evaluate(() => window.timesAsked), 0);
  await signIn(page, await product.member());
  assert.equal(await page.evaluate(() => window.timesAsked), 1);
});

test('after one visit it opens offline at every address, and a tick made there reaches the server', async () => {
  const { member, challenge, page } = await installed();
  await goOffline(page);

  for (const { path } of Object.values({ ...TAB_ROUTES, ...STACK_ROUTES })) {
    const answer = await page.goto(`/${path.replace(/:\w+/g, challenge.id)}?from=a.link`, {
      waitUntil: 'commit',
    });
    assert.ok(answer.ok() && answer.fromServiceWorker(), path);
  }

  await page.goto(`/challenge/${challenge.id}/checklist`);
  await checkbox(page, 'Step 1').click();
  await sees(page, 'Offline · 1 change waiting');
  await page.goto('/');
  await openNewChallenge(page);
  await field(page, 'Item 1').fill('Made offline');

  isReachable = () => true;
  await page.context().setOffline(false);
  await eventually(async () =>
    assert.equal((await member.api('GET', '/participations')).results[0].progress, 25),
  );
});

test('the API and every page of the server come from the server, and are never kept', async () => {
  const { page } = await installed();
  const pages = serverRoutes.filter((url) => url !== '/*' && !url.startsWith('/api/'));
  assert.ok(pages.includes('/privacy'));
  for (const url of [...pages, '/admin?page=2', '/api/health']) {
    const answer = await page.goto(url.replace(/:\w+|\*/, 'any'));
    assert.equal(answer.fromServiceWorker(), false, url);
  }

  const kept = await page.evaluate(async () => {
    const lists = await Promise.all(
      (await caches.keys()).map(async (name) => (await caches.open(name)).keys()),
    );
    return lists.flat().map(({ url }) => new URL(url).pathname.slice(1));
  });
  const built = readdirSync(web, { recursive: true });
  assert.deepEqual(
    kept.filter((path) => !built.includes(path)),
    [],
  );
});

test('a release takes over at the next launch, and the open page keeps its files until then', async () => {
  const { member, page } = await installed();
  const photos = `photos/${member.id}-kept`;
  await page.evaluate((name) => caches.open(name), photos);
  const [oldCache] = (await cacheNames(page)).filter((name) => name.startsWith('release/'));
  const oldScripts = scriptAddresses();

  publishRelease();
  assert.equal(await fetchRelease(page), 'activated');
  await forgetDownloads(page);
  assert.equal(await releaseOf(page), null);
  for (const address of oldScripts) {
    assert.equal((await fetch(product.server.url + address)).status, 404);
    assert.equal(await page.evaluate(async (url) => (await fetch(url)).status, address), 200, address);
  }

  await goOffline(page);
  await page.reload();
  await sees(page, 'Walks');
  assert.equal(await releaseOf(page), 'next');
  await eventually(async () => assert.ok(!(await cacheNames(page)).includes(oldCache)));
  assert.ok((await cacheNames(page)).includes(photos));
});

test('a release that arrives only in part changes nothing, and is fetched again', async () => {
  const { page } = await installed();
  publishRelease();
  isReachable = ({ url }) => !url.includes('lazyLibraries');
  assert.equal(await fetchRelease(page), 'redundant');

  await page.reload();
  await tab(page, 'Home').waitFor();
  assert.equal(await releaseOf(page), null);

  isReachable = () => true;
  await page.evaluate(
    () =>
      new Promise((resolve) => {
        navigator.serviceWorker.oncontrollerchange = () => resolve();
        setInterval(() => document.dispatchEvent(new Event('visibilitychange')), 1000);
      }),
  );
  await page.reload();
  await tab(page, 'Home').waitFor();
  assert.equal(await releaseOf(page), 'next');
});

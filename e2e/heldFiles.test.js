// A busy worker outlives its page, and holds the database's files for a while after a reload.
import assert from 'node:assert/strict';
import { test } from 'node:test';
import { button, eventually, sees } from './support/browser.js';
import { whenStored } from './support/pendingWork.js';
import { productForTests } from './support/product.js';

const product = productForTests({ catalogue: false });

/** Runs in a worker. It waits for the app's own to let go, and then holds one of SQLite's files. */
async function holdFile() {
  const folder = await (await navigator.storage.getDirectory()).getDirectoryHandle('expo-sqlite');
  const { value: file } = await folder.values().next();
  while (!self.held) self.held = await file.createSyncAccessHandle().catch(() => null);
  self.postMessage('held');
}

/** A member who has left the app, and another tab whose worker holds its file until that tab closes. */
async function withFileHeld() {
  const member = await product.member();
  await member.start(await member.makeChallenge({ title: 'Walks', items: 4 }));
  const page = await product.signedIn(member);
  await sees(page, '0 of 4');
  await whenStored(page);
  await page.goto('/api/health');

  const holder = await page.context().newPage();
  await holder.route('/holder', (route) => route.fulfill({ contentType: 'text/html', body: '' }));
  await holder.goto('/holder');
  await holder.evaluate((source) => {
    window.holder = new Worker(URL.createObjectURL(new Blob([source])));
    return new Promise((resolve) => (window.holder.onmessage = ({ data }) => resolve(data)));
  }, `(${holdFile})()`);
  return { member, page, holder };
}

test('the app opens by itself once the file is free, with a tick made meanwhile', async () => {
  const { member, page, holder } = await withFileHeld();
  let letSqliteLoad;
  const ticked = new Promise((resolve) => (letSqliteLoad = resolve));
  await page.context().route('**/*.wasm', (route) => ticked.then(() => route.continue()));
  await page.goto('/');
  await button(page, 'Tick Step 1').click();
  await sees(page, '1 of 4');
  await Promise.all([page.waitForEvent('load'), letSqliteLoad()]);
  await holder.close();
  await eventually(async () =>
    assert.equal((await member.api('GET', '/participations')).results[0].progress, 25),
  );
  await sees(page, '1 of 4');
});

test('a file that stays held is reported after a few tries, and Try again then opens it', async () => {
  const { page, holder } = await withFileHeld();
  await page.goto('/');
  for (let reloads = 0; reloads < 4; reloads += 1) await page.waitForEvent('load');
  await sees(page, 'The challenges stored on this device could not be opened.');
  assert.match(page.complaints.splice(0).join(), /NoModificationAllowedError/);
  await holder.close();
  await button(page, 'Try again').click();
  await sees(page, '0 of 4');
});

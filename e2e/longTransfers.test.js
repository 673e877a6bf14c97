import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { test } from 'node:test';
import { assertAccessible, button, eventually, sees, tab } from './support/browser.js';
import { chooseFile, exportBy } from './support/exports.js';
import { sidewaysPhoto } from './support/photos.js';
import { productForTests } from './support/product.js';

const product = productForTests();

/** A member with twelve entries, one with a photo, on Settings. */
async function exporter() {
  const member = await product.member();
  const challenge = await member.makeChallenge({ title: 'Rowing', items: [{ text: 'Row', target: 100 }] });
  const photoId = randomUUID();
  await member.putPhoto(photoId, await sidewaysPhoto(await product.device(), 8, 8));
  for (let day = 10; day < 22; day += 1)
    await member.log(challenge, 0, { day: `2025-03-${day}`, ...(day === 10 && { photoId }) });
  const page = await product.signedIn(member);
  await tab(page, 'Settings').click();
  return page;
}

const storedIn = async (member) => {
  const { challenges, entries } = await member.api('GET', '/export');
  return [challenges.length, entries.length];
};

/** Begins to import the zip, and holds it at the reading of its photo until `window.release()`. */
async function heldImport(page, zip) {
  await page.goto('/import');
  await chooseFile(page, zip.name, zip.bytes);
  await sees(page, 'Found 1 challenge');
  await page.evaluate(() => {
    const { arrayBuffer } = Blob.prototype;
    Blob.prototype.arrayBuffer = async function () {
      Blob.prototype.arrayBuffer = arrayBuffer;
      await new Promise((release) => (window.release = release));
      return this.arrayBuffer();
    };
  });
  await button(page, 'Add to my account').click();
  await page.waitForFunction(() => window.release);
}

test('an export shows its progress, and gives no file once it is cancelled', async () => {
  const page = await exporter();
  const held = [];
  let downloads = 0;
  page.on('download', () => (downloads += 1));
  await page.route('**/api/photos/*-*', (route) => held.push(route));
  await button(page, 'Export my data').click();
  await page.getByRole('progressbar', { name: 'Export' }).waitFor();
  await eventually(() => assert.equal(held.length, 1));
  await button(page, 'Cancel').click();
  await page.getByRole('progressbar', { name: 'Export' }).waitFor({ state: 'hidden' });
  await held[0].continue();
  await page.unroute('**/api/photos/*-*');
  assert.equal((await exportBy(page, 'Export my data')).data.entries.length, 12);
  assert.equal(downloads, 1);
});

test('an import can be cancelled, and one that is cut short is undone or finished, and counts what is still to send', async () => {
  const zip = await exportBy(await exporter(), 'Export my data');
  const member = await product.member();
  const page = await product.signedIn(member);
  const holds = (expected) => eventually(async () => assert.deepEqual(await storedIn(member), expected));

  await heldImport(page, zip);
  await assertAccessible(page);
  await button(page, 'Cancel').click();
  await page.evaluate(() => window.release());
  await sees(page, 'The import is undone');
  await holds([0, 0]);

  await heldImport(page, zip);
  await page.goto('/');
  await sees(page, 'An import was cut short');
  await assertAccessible(page);
  await button(page, 'Undo import').click();
  await button(page, 'Take it back').click();
  await holds([0, 0]);
  await page.getByText('An import was cut short').waitFor({ state: 'hidden' });

  await heldImport(page, zip);
  await page.goto('/');
  const batches = [];
  await page.route('**/api/entries/batch', (route) => batches.push(route));
  await chooseFile(page, zip.name, zip.bytes, 'Finish import');
  await button(page, 'Add to my account').click();
  await sees(page, `${zip.name} · 12 changes still to send`);
  await button(page, 'Go to Home').click();
  await sees(page, '12 changes still to send');
  await batches[0].continue();
  await holds([1, 12]);
});

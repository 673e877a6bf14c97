// What other browsers do, played in Chromium.
import assert from 'node:assert/strict';
import { test } from 'node:test';
import { button, checkbox, eventually, field, sees } from './support/browser.js';
import { choosePhoto } from './support/photos.js';
import { productForTests } from './support/product.js';
import { openChecklist } from './support/tracking.js';

const product = productForTests({ catalogue: false });

const DENY_FILES = `navigator.storage.getDirectory = () => Promise.reject(new DOMException('Denied', 'SecurityError'));`;

test('a window with no file system says why, and Try again recovers once it has one', async () => {
  const page = await product.device({ serviceWorkers: 'block' });
  let isPrivate = true;
  await page.context().route('**/*.js', async (route) => {
    const response = await route.fetch();
    await route.fulfill({ response, body: (isPrivate ? DENY_FILES : '') + (await response.text()) });
  });
  await page.goto('/');
  await sees(page, /^This window cannot store your challenges\. It is a private one/);
  isPrivate = false;
  await button(page, 'Try again').click();
  await field(page, 'E-mail').waitFor();
  // The app goes on fetching its other parts.
  await page.context().unrouteAll({ behavior: 'wait' });
});

test('a page that Back brings out of the cache starts afresh, and so asks for the lock again', async () => {
  const page = await product.device();
  await page.goto('/');
  await field(page, 'E-mail').waitFor();
  await Promise.all([
    page.waitForEvent('load'),
    page.evaluate(() => void dispatchEvent(new PageTransitionEvent('pageshow', { persisted: true }))),
  ]);
  await field(page, 'E-mail').waitFor();
  assert.equal(await page.evaluate(() => performance.getEntriesByType('navigation')[0].type), 'reload');
});

test('a transparent PNG goes on white, and no canvas of its full size is encoded', async () => {
  const member = await product.member();
  await member.start(await member.makeChallenge({ title: 'Walks', items: 3 }));
  const page = await product.signedIn(member);
  await openChecklist(page, 'Walks');
  const png = await page.evaluate(() => {
    const { toBlob } = HTMLCanvasElement.prototype;
    window.encoded = [];
    HTMLCanvasElement.prototype.toBlob = function (done, type, quality) {
      window.encoded.push(`${type} ${this.width}x${this.height}`);
      toBlob.call(this, done, type, quality);
    };
    const clear = Object.assign(document.createElement('canvas'), { width: 3200, height: 200 });
    return clear.toDataURL().split(',')[1];
  });
  await checkbox(page, 'Step 1').click();
  await button(page, 'Add note').click();
  await choosePhoto(page, Buffer.from(png, 'base64'), 'image/png');
  await page.getByRole('img', { name: 'Your photo' }).first().waitFor();
  await button(page, 'Save').click();

  const bytes = await eventually(async () => {
    const [{ ticks }] = (await member.api('GET', '/participations')).results;
    return member.photo(Object.values(ticks)[0].photoId);
  });
  const seen = await page.evaluate(
    async (data) => {
      const context = new OffscreenCanvas(1, 1).getContext('2d');
      context.drawImage(await createImageBitmap(new Blob([new Uint8Array(data)])), 0, 0);
      return [[...context.getImageData(0, 0, 1, 1).data], window.encoded];
    },
    [...bytes],
  );
  assert.deepEqual(seen, [[255, 255, 255, 255], ['image/jpeg 1600x100']]);
});

import assert from 'node:assert/strict';
import { writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { test } from 'node:test';
import { findFirefox, NO_FIREFOX } from '../scripts/browsers.js';
import { startStandIn } from '../server/testing/standIn.js';
import { eventually } from './support/browser.js';
import { click, openFirefox, shown } from './support/firefox.js';
import { createMember } from './support/members.js';
import { whenStored } from './support/pendingWork.js';
import { PLACE, sidewaysPhoto } from './support/photos.js';
import { scratchFolder } from './support/scratch.js';

const skip = !findFirefox() && NO_FIREFOX;

const press = (page, name) => click(page, 'button, [role=button]', name);
const tick = (page, name) => click(page, '[role=checkbox]', name);
const sees = (page, words) => shown(page, '*', words);

async function signIn(page, { email, password }) {
  await (await shown(page, 'input', 'E-mail')).asLocator().fill(email);
  await (await shown(page, 'input', 'Password')).asLocator().fill(password);
  await press(page, 'Sign in');
  await sees(page, 'Home');
}

async function addPhoto(t, page) {
  const file = join(scratchFolder(t), 'photo.jpg');
  writeFileSync(file, await sidewaysPhoto(page));
  await press(page, 'Add note');
  // A Firefox with no window cancels the dialog at once, which the picker must not hear.
  await page.evaluate(() => addEventListener('cancel', (event) => event.stopPropagation(), true));
  await press(page, 'Choose photo');
  await (await page.waitForSelector('input[type=file]')).uploadFile(file);
  await sees(page, 'Your photo');
  await press(page, 'Save');
}

const sizeOf = (page, photo) =>
  page.evaluate(async (base64) => {
    const bytes = Uint8Array.from(atob(base64), (letter) => letter.charCodeAt(0));
    const { width, height } = await createImageBitmap(new Blob([bytes]));
    return [width, height];
  }, photo.toString('base64'));

test('Firefox starts and finishes a challenge, with a photo and an offline reload', { skip }, async (t) => {
  let isReachable = true;
  const server = await startStandIn({
    catalogue: false,
    prepare: (app) =>
      app.addHook('onRequest', (request, _reply, done) => (isReachable ? done() : request.socket.destroy())),
  });
  t.after(server.close);
  const member = await createMember(server.url);
  const walks = await member.makeChallenge({ title: 'Walks', items: 3 });
  const page = await openFirefox(t);
  await page.goto(server.url);
  await signIn(page, member);
  await press(page, 'My challenges');
  await click(page, '*', 'Walks');
  await press(page, 'Start');
  await tick(page, 'Step 1');
  await sees(page, '33%');
  await page.waitForFunction(() => navigator.serviceWorker.controller?.state === 'activated');

  isReachable = false;
  await tick(page, 'Step 2');
  await addPhoto(t, page);
  await whenStored(page);
  await page.reload();
  await shown(page, '[aria-checked=true]', 'Step 2');
  await tick(page, 'Step 3');
  await sees(page, '100%');

  isReachable = true;
  await page.evaluate(() => void dispatchEvent(new Event('online')));
  await press(page, 'Mark complete');
  await press(page, 'Done');
  const photo = await eventually(async () => {
    const [{ state, ticks }] = (await member.api('GET', '/participations')).results;
    assert.equal(state, 'completed');
    return member.photo(ticks[walks.items[1].id].photoId);
  });
  assert.deepEqual([await sizeOf(page, photo), photo.includes(PLACE)], [[800, 1600], false]);
  assert.deepEqual(page.complaints, []);
});

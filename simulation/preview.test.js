import assert from 'node:assert/strict';
import { test } from 'node:test';
import { setImmediate as settle } from 'node:timers/promises';
import { isWrite, progressOn, sceneForTests, storedRun, syncAll } from './support/scene.js';

const scene = sceneForTests();

/** Launches with a disk that does not answer. Gives a function that lets it. */
async function launchToPreview(phone) {
  let release;
  const released = new Promise((resolve) => (release = resolve));
  phone.diskTurn = () => released;
  const loading = phone.launch();
  await settle();
  assert.equal(phone.records().isPreview, true);
  return () => {
    release();
    return loading;
  };
}

test('a tap on the preview shows at once, never steps back, and reaches the server', async () => {
  const { member, challenge, phone, items } = await scene.underWay();
  phone.closeTab();
  const open = await launchToPreview(phone);
  phone.device.actions.tick(challenge.id, items[0]);
  const shown = new Set([progressOn(phone, challenge)]);
  phone.device.stores.records.subscribe(() => shown.add(progressOn(phone, challenge)));
  const session = phone.session();
  await open();
  assert.equal(phone.session(), session, 'A new session would take Undo away.');
  await syncAll(phone);
  assert.deepEqual([...shown], [25]);
  assert.equal((await storedRun(member, challenge)).progress, 25);
});

test('taps that never reached the disk outlast one closed tab after another', async () => {
  const { member, challenge, phone, items } = await scene.underWay();
  phone.diskTurn = () => new Promise(() => {});
  phone.online = false;
  for (const item of items.slice(0, 2)) {
    phone.device.actions.tick(challenge.id, item);
    phone.closeTab();
    await launchToPreview(phone);
  }
  phone.closeTab();
  const open = await launchToPreview(phone);
  await open();

  phone.previewStore = null;
  await phone.launch();
  await syncAll(phone);
  assert.equal((await storedRun(member, challenge)).progress, 50);
});

test('a write that both the preview and the disk hold is sent once', async () => {
  const { challenge, phone, items } = await scene.underWay();
  phone.online = false;
  phone.device.actions.tick(challenge.id, items[0]);
  const preview = phone.device.preview();
  assert.equal(preview.unstored.writes.length, 1);
  await phone.device.whenStored();
  phone.previewStore = { read: async () => preview };
  await phone.launch();
  await syncAll(phone);
  assert.equal(phone.requests.filter(isWrite).length, 1);
});

test('a call waits for the token, and what is typed outlasts a closed tab', async () => {
  const { member, phone } = await scene.underWay();
  phone.closeTab();
  await launchToPreview(phone);
  await phone.device.keep('typed', 'A note');
  phone.closeTab();
  const open = await launchToPreview(phone);
  const asked = phone.device.call({ url: '/me' });
  await open();
  assert.equal((await asked).email, member.credentials.email);
  assert.deepEqual(phone.device.stores.kept.getState(), { typed: 'A note' });
  phone.previewStore = null;
  await phone.launch();
  assert.deepEqual(phone.device.stores.kept.getState(), { typed: 'A note' });
});

test('a preview that a crash left behind gives way to the disk, and its taps wait for their owner', async () => {
  const { member, challenge, phone, items } = await scene.underWay();
  const stale = phone.device.preview();
  await phone.device.signOut();
  phone.previewStore = { read: async () => stale };
  const open = await launchToPreview(phone);
  phone.device.actions.tick(challenge.id, items[0]);
  await open();
  assert.equal(phone.session().status, 'signedOut');
  assert.deepEqual(Object.keys(phone.records().challenges), []);

  await phone.device.signIn(member.credentials);
  await syncAll(phone);
  assert.equal((await storedRun(member, challenge)).progress, 25);
});

test('a preview in another format is not shown', async () => {
  const { challenge, phone } = await scene.underWay();
  phone.previewStore = { read: async () => ({ format: 99 }) };
  await phone.launch();
  assert.equal(progressOn(phone, challenge), 0);
});

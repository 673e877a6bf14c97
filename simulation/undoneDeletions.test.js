import assert from 'node:assert/strict';
import { test } from 'node:test';
import { listedEntries } from '#rules/tracking/entries';
import { draft } from './support/draft.js';
import { MINUTE, sceneForTests, syncAll } from './support/scene.js';

const scene = sceneForTests();

async function withOneEntry() {
  const { member, phone } = await scene.underWay();
  const challenge = draft(1);
  challenge.items[0].target = 100;
  phone.device.actions.createChallenge(challenge);
  phone.device.actions.logEntry(challenge.id, challenge.items[0].id, { amount: 20 });
  await syncAll(phone);
  function entriesOn({ records }) {
    const { participations, entries } = records();
    return listedEntries(participations[challenge.id], Object.values(entries[challenge.id] ?? {}));
  }
  const shownOn = (each) => entriesOn(each).map(({ amount, note }) => `${amount} ${note}`.trim());
  return { member, phone, entriesOn, shownOn };
}

test("an offline deletion and its Undo leave another phone's note", async () => {
  const { member, phone, entriesOn, shownOn } = await withOneEntry();
  const other = await scene.phoneOf(member);
  await syncAll(other);
  phone.online = false;
  scene.wait(MINUTE);
  other.device.actions.changeEntry(entriesOn(other)[0], { note: 'Windy' });
  await syncAll(other);
  scene.wait(MINUTE);
  const undo = phone.device.actions.deleteEntry(entriesOn(phone)[0]);
  await phone.device.syncNow();
  undo();
  await syncAll(phone, other);
  assert.deepEqual([phone, other].map(shownOn), [['20 Windy'], ['20 Windy']]);
});

test('an Undo outlasts a restore from a backup that holds its deletion', async () => {
  const { member, phone, entriesOn, shownOn } = await withOneEntry();
  const undo = phone.device.actions.deleteEntry(entriesOn(phone)[0]);
  await syncAll(phone);
  const restore = await scene.backend.backUp();
  scene.wait(MINUTE);
  undo();
  await syncAll(phone);

  await restore();
  await syncAll(phone);
  await phone.device.signIn(member.credentials);
  await syncAll(phone);
  assert.deepEqual(shownOn(await scene.phoneOf(member)), ['20']);
});

test('an entry that was deleted and brought back counts once after a restore', async () => {
  const { member, phone, entriesOn, shownOn } = await withOneEntry();
  const restore = await scene.backend.backUp();
  const undo = phone.device.actions.deleteEntry(entriesOn(phone)[0]);
  await syncAll(phone);
  scene.wait(MINUTE);
  undo();
  await syncAll(phone);
  assert.deepEqual(shownOn(phone), ['20']);

  await restore();
  await syncAll(phone);
  await phone.device.signIn(member.credentials);
  await syncAll(phone);
  assert.deepEqual(shownOn(phone), ['20']);
});

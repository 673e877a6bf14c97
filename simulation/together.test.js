import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { test } from 'node:test';
import { draft } from './support/draft.js';
import { MINUTE, sceneForTests, syncAll } from './support/scene.js';
import { exportOf, importAndSend, memberWithPhone } from './support/transfer.js';

const scene = sceneForTests();

/** A shared total that its owner has started. `choose` then sets both switches. */
async function sharedTotal() {
  const owner = await memberWithPhone(scene.backend);
  const items = [{ id: randomUUID(), text: 'Walk', target: 1000, unit: 'km' }];
  const body = draft(0, { items, visibility: 'friends' });
  owner.actions.createChallenge(body);
  owner.actions.start(body.id);
  await syncAll(owner.phone);
  async function choose() {
    scene.wait(MINUTE);
    owner.actions.editChallenge(owner.phone.records().challenges[body.id], { ...body, joint: true });
    owner.actions.setPlan(body.id, { showsDays: true });
    await syncAll(owner.phone);
  }
  return { ...owner, choose };
}

async function switchesOf(member) {
  const { challenges, participations } = await member.api('GET', '/export');
  return [challenges[0].joint, participations[0].showsDays];
}

test('a joint total and a shown week go through an export and an import', async () => {
  const { member, choose } = await sharedTotal();
  await choose();
  const moved = await memberWithPhone(scene.backend);
  await importAndSend(moved.phone, await exportOf(member));
  assert.deepEqual(await switchesOf(moved.member), [true, true]);
});

test('both go back to a server that was restored from before they were chosen', async () => {
  const { member, phone, choose } = await sharedTotal();
  const restore = await scene.backend.backUp();
  await choose();
  await restore();
  await syncAll(phone);
  await phone.device.signIn(member.credentials);
  await syncAll(phone);
  await member.signInAgain();
  assert.deepEqual(await switchesOf(member), [true, true]);
});

import assert from 'node:assert/strict';
import { test } from 'node:test';
import { replay } from '../mobile/stores/sync/writes.js';
import { draft } from './support/draft.js';
import { timeout } from './support/phone.js';
import { isPull, MINUTE, sceneForTests, syncAll } from './support/scene.js';

// These count work and take no times: bench/queue.js does that.

const scene = sceneForTests();

function countCalls(store) {
  const counter = { count: 0 };
  store.subscribe(() => (counter.count += 1));
  return counter;
}

test('a pull with nothing new neither writes to disk nor redraws, and nor does a fetch', async () => {
  const { challenge, phone } = await scene.underWay();
  const { records, sync } = phone.device.stores;
  const before = { diskWrites: phone.diskWrites, records: records.getState(), sync: sync.getState() };
  for (const cue of ['poll', 'refresh', 'syncNow']) {
    scene.wait(MINUTE);
    phone.skew += 200;
    await phone.device[cue]();
  }
  await phone.device.fetchChallenge(challenge.id);
  assert.equal(phone.diskWrites, before.diskWrites);
  assert.equal(records.getState(), before.records);
  assert.equal(sync.getState(), before.sync);
});

test('a queue of 2,000 writes drains with one redraw and few writes to disk, and a kill repeats few', async () => {
  const { member, challenge, items, phone } = await scene.underWay();
  phone.online = false;
  for (let count = 1; count <= 2000; count += 1) {
    phone.device.actions.setTickDetails(challenge.id, items[count % 4], { note: `Note ${count}` });
  }
  await phone.device.whenStored();
  await phone.launch();

  Object.assign(phone, { online: true, requests: [], diskWrites: 0 });
  await new Promise((halfway) => {
    phone.carry = (request) =>
      phone.requests.length < 1030 ? scene.backend.deliver(request) : new Promise(halfway);
    phone.device.syncNow();
  });
  phone.carry = scene.backend.deliver;
  await phone.launch();
  assert.equal(phone.queue().waiting, 1000);

  const redraws = countCalls(phone.device.stores.records);
  await syncAll(phone);
  assert.ok(
    redraws.count <= 2 && phone.diskWrites < 50,
    `${redraws.count} redraws, ${phone.diskWrites} writes`,
  );
  assert.equal((await member.list('/participations'))[0].ticks[items[0]].note, 'Note 2000');
});

test('a run of refusals costs no replay each', async () => {
  const { member, challenge, items, phone } = await scene.underWay();
  phone.online = false;
  for (let count = 0; count < 100; count += 1) phone.device.actions.tick(challenge.id, items[0]);
  await member.api('DELETE', `/challenges/${challenge.id}`);
  const redraws = countCalls(phone.device.stores.records);
  await syncAll(phone);
  assert.equal(phone.queue().refused.length, 100);
  assert.ok(redraws.count <= 3, `${redraws.count} redraws`);
});

test('a replay walks each table a fixed number of times, however long the queue', async () => {
  const { challenge, items, phone } = await scene.underWay();
  const walksFor = (length) => {
    let walks = 0;
    const watched = (table) =>
      new Proxy(table, { ownKeys: (target) => ((walks += 1), Reflect.ownKeys(target)) });
    const { loaded, ...tables } = phone.records();
    const writes = Array.from({ length }, (_, at) => ({
      kind: 'participation',
      challengeId: challenge.id,
      at,
      body: { state: at % 2 ? 'active' : 'abandoned', ticks: { [items[0]]: { done: true } } },
    }));
    replay(Object.fromEntries(Object.entries(tables).map(([name, table]) => [name, watched(table)])), writes);
    return walks;
  };
  assert.equal(walksFor(2000), walksFor(2));
});

test('a first pull of 1,000 challenges carries on where it failed, and a tick then leaves the rest alone', async () => {
  const member = await scene.member();
  const made = await Promise.all(
    Array.from({ length: 1000 }, () => member.api('POST', '/challenges', draft())),
  );
  const phone = await scene.phone();
  let pulls = 0;
  phone.carry = async (request) => {
    if (isPull(request) && (pulls += 1) % 2 === 0) throw timeout();
    return scene.backend.deliver(request);
  };
  await phone.device.signIn(member.credentials);
  for (let tries = 0; tries < 10; tries += 1) await phone.device.syncNow();
  phone.carry = scene.backend.deliver;
  await phone.launch();
  const before = phone.records().challenges;
  assert.equal(Object.keys(before).length, 1000);
  assert.ok(phone.requests.some((request) => isPull(request) && request.timeout > 10_000));

  phone.device.actions.tick(made[0].id, made[0].items[0].id);
  await syncAll(phone);
  assert.ok(made.slice(1).every(({ id }) => phone.records().challenges[id] === before[id]));
});

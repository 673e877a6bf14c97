import assert from 'node:assert/strict';
import { test } from 'node:test';
import { setImmediate as settle } from 'node:timers/promises';
import { describeWrite } from '../mobile/stores/sync/describeWrite.js';
import { draft } from './support/draft.js';
import { timeout } from './support/phone.js';
import {
  holdAnswer,
  isPull,
  isWrite,
  progressOn,
  sceneForTests,
  storedRun,
  syncAll,
} from './support/scene.js';

const scene = sceneForTests();

const answerWith = (status, data) => async () => ({ status, data });
const failure = (status) => answerWith(status, JSON.stringify({ error: { code: 'failed', message: 'No.' } }));
const onWrites = (carry) => (request) => (isWrite(request) ? carry : scene.backend.deliver)(request);

test('every kind of change outlives a kill, goes out in order, and is safe to repeat', async () => {
  const member = await scene.member();
  const phone = await scene.phoneOf(member);
  const challenge = draft();
  const { actions } = phone.device;
  phone.online = false;
  actions.createChallenge(challenge);
  actions.start(challenge.id);
  actions.tick(challenge.id, challenge.items[0].id);
  actions.setSaved(challenge.id, true);
  actions.editChallenge(phone.records().challenges[challenge.id], { ...challenge, title: 'Long walks' });
  actions.setProfile({ interestIds: ['music'] });
  actions.deleteReminder(actions.addReminder(challenge.id, { weekdays: [0], time: '06:00' }));
  actions.addReminder(challenge.id, { weekdays: [1], time: '07:30' });
  await phone.device.whenStored();
  await phone.launch();
  assert.equal(phone.queue().waiting, 9);

  await syncAll(phone);
  const sent = phone.requests.filter(isWrite);
  assert.deepEqual(
    sent.map(({ method, url }) => `${method} ${url.split('/')[1]}`).join(', '),
    'POST challenges, PUT participations, PUT participations, PUT saves, PUT challenges, PUT me, ' +
      'PUT reminders, DELETE reminders, PUT reminders',
  );
  for (const request of sent.toReversed()) assert.ok((await scene.backend.deliver(request)).status < 300);

  const { challenges, participations, saves, profile, reminders } = (await scene.phoneOf(member)).records();
  assert.equal(challenges[challenge.id].title, 'Long walks');
  assert.equal(participations[challenge.id].progress, 25);
  assert.equal(saves[challenge.id].saved, true);
  assert.deepEqual(profile.me.interestIds, ['music']);
  assert.deepEqual(
    Object.values(reminders).map(({ time }) => time),
    ['07:30'],
  );
});

const TROUBLES = {
  'a timeout': () => Promise.reject(timeout()),
  'a 429': failure(429),
  'a 500': failure(500),
  "a proxy's 404": answerWith(404, '<html>Not found</html>'),
  "a Wi-Fi sign-in page's 200": answerWith(200, '<html>Accept our terms</html>'),
  'an empty 200': answerWith(200, ''),
};

for (const [name, trouble] of Object.entries(TROUBLES)) {
  test(`${name} keeps the write, backs off, and is reported once`, async () => {
    const { member, challenge, items, phone } = await scene.underWay();
    phone.carry = onWrites(trouble);
    phone.device.actions.tick(challenge.id, items[0]);
    await phone.device.poll();

    const waits = [];
    for (let tries = 0; tries < 8; tries += 1) {
      phone.requests.length = 0;
      await phone.device.poll();
      assert.deepEqual(phone.requests, []);
      waits.push(phone.nextTimerIn() / 1000);
      scene.wait(phone.nextTimerIn());
      await phone.fireDueTimers();
    }
    assert.deepEqual(waits, [1, 2, 4, 8, 16, 32, 60, 60]);
    assert.deepEqual([phone.timesHeard('writeFailed'), phone.queue().waiting], [1, 1]);

    phone.carry = scene.backend.deliver;
    scene.wait(phone.nextTimerIn());
    await phone.fireDueTimers();
    assert.equal((await storedRun(member, challenge)).progress, 25);
    assert.deepEqual(phone.queue(), { connection: 'online', waiting: 0, refused: [] });
  });
}

test('a server that fails every other write is reported once for the whole queue', async () => {
  const { challenge, items, phone } = await scene.underWay();
  let count = 0;
  phone.carry = onWrites((request) => ((count += 1) % 2 ? failure(500) : scene.backend.deliver)(request));
  for (const id of items) phone.device.actions.tick(challenge.id, id);
  while (phone.queue().waiting > 0) await phone.device.syncNow();
  assert.equal(phone.timesHeard('writeFailed'), 1);
});

test('being offline reports nothing, and is tried again at least every ten seconds', async () => {
  const { challenge, items, phone } = await scene.underWay();
  phone.online = false;
  for (const id of items.slice(1)) phone.device.actions.tick(challenge.id, id);
  for (let tries = 0; tries < 8; tries += 1) await phone.device.syncNow();
  assert.deepEqual(phone.queue(), { connection: 'offline', waiting: 3, refused: [] });
  assert.deepEqual([phone.heard, phone.nextTimerIn()], [[], 10_000]);
});

test('a cue that comes while a doomed request hangs is not lost with it', async () => {
  const { challenge, items, phone } = await scene.underWay();
  const hanging = new Promise((held) => (phone.carry = () => new Promise((_, reject) => held(reject))));
  phone.device.actions.tick(challenge.id, items[0]);
  const fail = await hanging;
  phone.carry = scene.backend.deliver;
  const cued = phone.device.syncNow();
  fail(timeout());
  await cued;
  assert.equal(phone.queue().waiting, 0);
});

test('a refused write is set aside with its reason and text, and blocks nothing', async () => {
  const { member, challenge, items, phone } = await scene.underWay();
  phone.online = false;
  phone.device.actions.setTickDetails(challenge.id, items[0], { note: 'Saw a heron' });
  phone.device.actions.setProfile({ interestIds: ['music'] });
  await member.api('DELETE', `/challenges/${challenge.id}`);
  await syncAll(phone);
  assert.deepEqual((await member.api('GET', '/me')).interestIds, ['music']);
  assert.equal(phone.timesHeard('writeRefused'), 1);

  await phone.device.signOut();
  await phone.launch();
  await phone.device.signIn(member.credentials);
  const [write] = phone.queue().refused;
  assert.deepEqual(describeWrite(write), {
    name: 'Progress on a challenge',
    title: 'Walks',
    ticks: [{ verb: 'Note', item: 'Step 1', day: undefined }],
    text: 'Saw a heron',
  });
  assert.match(write.refusal.message, /challenge/);

  await phone.device.discardRefused(write);
  await phone.launch();
  assert.deepEqual(phone.queue().refused, []);
});

test('trying a refused reminder again works though its id was deleted elsewhere', async () => {
  const { member, challenge, phone } = await scene.underWay();
  const id = phone.device.actions.addReminder(challenge.id, { weekdays: [1], time: '07:30' });
  await syncAll(phone);
  await member.api('DELETE', `/reminders/${id}`);
  phone.device.actions.changeReminder(id, { time: '08:00' });
  await syncAll(phone);
  assert.deepEqual(Object.keys(phone.records().reminders), []);

  await phone.device.retryRefused(phone.queue().refused[0]);
  await syncAll(phone);
  assert.deepEqual(
    (await member.list('/reminders')).map(({ time }) => time),
    ['08:00'],
  );
  assert.deepEqual(phone.queue().refused, []);
});

test('with a full disk the member is told, and the write still reaches the server', async () => {
  const { member, challenge, items, phone } = await scene.underWay();
  phone.diskFull = true;
  phone.device.actions.tick(challenge.id, items[0]);
  await syncAll(phone);
  const told = phone.timesHeard('storeFailed');
  await syncAll(phone);
  assert.ok(told > 0 && phone.timesHeard('storeFailed') === told);
  assert.equal((await storedRun(member, challenge)).progress, 25);
  assert.deepEqual([progressOn(phone, challenge), phone.queue().connection], [25, 'online']);
});

test('writes that a full disk refused are stored, in order, once there is room', async () => {
  const { challenge, items, phone } = await scene.underWay();
  Object.assign(phone, { online: false, diskFull: true });
  const undo = phone.device.actions.tick(challenge.id, items[0]);
  phone.device.actions.tick(challenge.id, items[1]);
  await assert.rejects(phone.device.whenStored(), /disk is full/);
  phone.diskFull = false;
  undo();
  await settle();
  await phone.launch();
  assert.deepEqual(phone.records().participations[challenge.id].doneItemIds, [items[1]]);
  assert.equal(phone.queue().waiting, 3);
});

test('a pull asks only for what changed, and follows each flush', async () => {
  const { challenge, items, phone } = await scene.underWay();
  const answers = [];
  phone.carry = async (request) => {
    const response = await scene.backend.deliver(request);
    answers.push(isPull(request) ? JSON.parse(response.data).changes.map(({ table }) => table) : 'write');
    return response;
  };
  phone.device.actions.tick(challenge.id, items[0]);
  await phone.device.poll();
  assert.deepEqual(answers, ['write', ['participations'], []]);
});

test('an answer from before a tick does not undo it, and nor does the wait for the next', async () => {
  const { challenge, items, phone } = await scene.underWay();
  const held = holdAnswer(phone, isPull);
  phone.device.actions.tick(challenge.id, items[0]);
  const release = await held;
  phone.device.actions.tick(challenge.id, items[1]);
  const shown = new Set();
  phone.device.stores.records.subscribe(() => shown.add(progressOn(phone, challenge)));
  await release();
  await syncAll(phone);
  assert.deepEqual([...shown], [50]);
});

test("a write that the server keeps failing on does not keep out another device's", async () => {
  const { member, challenge, items, phone } = await scene.underWay();
  const other = await scene.phoneOf(member);
  phone.carry = onWrites(failure(500));
  phone.device.actions.tick(challenge.id, items[0]);
  other.device.actions.tick(challenge.id, items[1]);
  await syncAll(other, phone);
  assert.deepEqual([progressOn(phone, challenge), phone.queue().waiting], [50, 1]);
});

test('with a server that never answers, a launch reads from the cache', async () => {
  const { challenge, phone } = await scene.underWay();
  phone.carry = () => new Promise(() => {});
  await phone.launch();
  assert.deepEqual(phone.records().challenges[challenge.id].items, challenge.items);
});

test('a slow answer cannot bring back a challenge that was deleted meanwhile', async () => {
  const { challenge, phone } = await scene.underWay();
  const held = holdAnswer(phone, ({ url }) => url === `/challenges/${challenge.id}`);
  const fetched = phone.device.fetchChallenge(challenge.id);
  const release = await held;
  phone.device.actions.deleteChallenge(challenge.id);
  await syncAll(phone);
  await Promise.all([release(), fetched]);
  assert.deepEqual(Object.keys(phone.records().challenges), []);
});

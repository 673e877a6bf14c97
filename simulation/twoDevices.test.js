import assert from 'node:assert/strict';
import { test } from 'node:test';
import { draft } from './support/draft.js';
import { timeout } from './support/phone.js';
import {
  holdAnswer,
  isPull,
  isWrite,
  MINUTE,
  progressOn,
  sceneForTests,
  storedRun,
  syncAll,
  YEAR,
} from './support/scene.js';

const scene = sceneForTests();

async function twoPhones(settings) {
  const setting = await scene.underWay(settings);
  return { ...setting, other: await scene.phoneOf(setting.member) };
}

/** Runs a test twice, with two offline phones that reconnect in each order. */
function inEitherOrder(name, run) {
  for (const order of ['first', 'second']) {
    test(`${name}, the ${order} phone reconnecting first`, async () => {
      const setting = await twoPhones();
      const phones = [setting.phone, setting.other];
      for (const phone of phones) phone.online = false;
      const reconnect = () => syncAll(...(order === 'first' ? phones : phones.toReversed()));
      await run({ ...setting, phones, reconnect });
    });
  }
}

/** Each step is a minute after the last. */
function inTurn(...steps) {
  for (const step of steps) {
    scene.wait(MINUTE);
    step();
  }
  scene.wait(MINUTE);
}

const doneOn = (phone, { id }) => phone.records().participations[id].doneItemIds;

test('made, started and ticked offline, it reads 66% through a kill, the flush, and on a second device', async () => {
  const member = await scene.member();
  const phone = await scene.phoneOf(member);
  const challenge = draft(3);
  phone.online = false;
  scene.wait(MINUTE);
  phone.device.actions.createChallenge(challenge);
  phone.device.actions.start(challenge.id);
  for (const { id } of challenge.items.slice(1)) phone.device.actions.tick(challenge.id, id);
  await phone.device.whenStored();
  await phone.launch();

  const shown = new Set([progressOn(phone, challenge)]);
  phone.device.stores.records.subscribe(() => shown.add(progressOn(phone, challenge)));
  Object.assign(phone, { online: true, requests: [] });
  await phone.device.fetchChallenge(challenge.id);
  await syncAll(phone);
  assert.ok(phone.requests.findIndex(isPull) < phone.requests.findIndex(isWrite));
  assert.deepEqual([...shown], [66]);
  assert.equal(progressOn(await scene.phoneOf(member), challenge), 66);
});

inEitherOrder('ticks on different items are both kept', async ({ challenge, items, phones, reconnect }) => {
  phones.forEach((phone, index) => phone.device.actions.tick(challenge.id, items[index]));
  await reconnect();
  assert.deepEqual(
    phones.map((phone) => progressOn(phone, challenge)),
    [50, 50],
  );
});

inEitherOrder(
  'the later change to one item or field wins',
  async ({ challenge, items, phones, reconnect }) => {
    const [first, second] = phones.map(({ device }) => device.actions);
    first.tick(challenge.id, items[0]);
    await reconnect();
    for (const phone of phones) phone.online = false;
    inTurn(
      () => first.setTickDetails(challenge.id, items[0], { day: '2027-01-02' }),
      () => second.setTickDetails(challenge.id, items[0], { day: '2027-01-03' }),
      () => second.setPlan(challenge.id, { reward: 'Earlier', finishBy: '2027-12-01' }),
      () => first.setPlan(challenge.id, { reward: 'Later' }),
    );
    await reconnect();
    for (const phone of phones) {
      const { ticks, reward, finishBy } = phone.records().participations[challenge.id];
      assert.deepEqual([ticks[items[0]].day, reward, finishBy], ['2027-01-03', 'Later', '2027-12-01']);
    }
  },
);

inEitherOrder(
  'an item added on one survives an edit on the other',
  async ({ challenge, phones, reconnect }) => {
    const [first, second] = phones.map(({ device }) => device.actions);
    const added = { ...draft(1).items[0], text: 'Added' };
    inTurn(
      () => first.editChallenge(challenge, { ...challenge, items: [...challenge.items, added] }),
      () =>
        second.editChallenge(challenge, { ...challenge, title: 'Hikes', items: challenge.items.slice(2) }),
    );
    await reconnect();
    for (const phone of phones) {
      const { title, items } = phone.records().challenges[challenge.id];
      assert.deepEqual([title, ...items.map(({ text }) => text)], ['Hikes', 'Step 3', 'Step 4', 'Added']);
    }
  },
);

inEitherOrder(
  'an ending that was undone spares a reminder set later',
  async ({ challenge, phones, reconnect }) => {
    const [first, second] = phones.map(({ device }) => device.actions);
    inTurn(
      () => first.abandon(challenge.id),
      () => first.start(challenge.id),
      () => second.addReminder(challenge.id, { weekdays: [1], time: '07:30' }),
    );
    await reconnect();
    for (const phone of phones) assert.equal(Object.values(phone.records().reminders)[0].enabled, true);
  },
);

test('a new challenge whose answer is lost, then Retry twice, is one challenge', async () => {
  const member = await scene.member();
  const phone = await scene.phoneOf(member);
  let toLose = 2;
  phone.carry = async (request) => {
    const response = await scene.backend.deliver(request);
    if (isWrite(request) && (toLose -= 1) >= 0) throw timeout();
    return response;
  };
  phone.device.actions.createChallenge(draft());
  await phone.device.poll();
  for (const waiting of [1, 0]) {
    await phone.device.refresh({ reportAgain: true });
    assert.equal(phone.queue().waiting, waiting);
  }
  assert.equal((await member.list('/challenges', { mine: true })).length, 1);
  assert.deepEqual([Object.keys(phone.records().challenges).length, phone.queue().refused], [1, []]);
});

test("a tick queued on a challenge that its owner deletes holds up none of the friend's other writes", async () => {
  const { member: owner, challenge, items } = await scene.underWay();
  const friend = await scene.member('friend');
  await owner.befriend(friend);
  const phone = await scene.phoneOf(friend);
  await phone.device.fetchChallenge(challenge.id);
  phone.device.actions.start(challenge.id);
  await syncAll(phone);

  phone.online = false;
  phone.device.actions.tick(challenge.id, items[0]);
  phone.device.actions.setProfile({ interestIds: ['music'] });
  await owner.api('DELETE', `/challenges/${challenge.id}`);
  await syncAll(phone);
  const { state, unavailable } = phone.records().participations[challenge.id];
  assert.deepEqual([state, unavailable, phone.queue().waiting], ['abandoned', 'removed', 0]);
  assert.deepEqual((await friend.api('GET', '/me')).interestIds, ['music']);
});

for (const [wrong, skew] of [
  ['ahead', YEAR],
  ['behind', -YEAR],
]) {
  test(`a phone a year ${wrong} takes turns with another, and the change really made last stands`, async () => {
    const { challenge, phone, other } = await twoPhones({ skew });
    for (const [early, late] of [
      [phone, other],
      [other, phone],
    ]) {
      [early.online, late.online] = [false, false];
      await phone.launch();
      inTurn(
        () => early.device.actions.setPlan(challenge.id, { reward: 'Earlier' }),
        () => late.device.actions.setPlan(challenge.id, { reward: 'Later' }),
      );
      await syncAll(late, early);
      const rewards = [phone, other].map((each) => each.records().participations[challenge.id].reward);
      assert.deepEqual(rewards, ['Later', 'Later']);
    }
  });

  test(`a clock set a year ${wrong} while offline decides nothing, before the change or after`, async () => {
    const { challenge, items, phone, other } = await twoPhones();
    const [changed, steady] = [phone.device.actions, other.device.actions];
    phone.online = false;
    const pauses = (pause, ...ids) => Object.fromEntries(ids.map((id) => [id, pause]));
    const winsOneAndLosesOne = (won, lost) => [
      () => steady.setPauses(challenge.id, pauses(null, won)),
      () => changed.setPauses(challenge.id, pauses({ from: '2027-04-01', to: null }, won, lost)),
      () => steady.setPauses(challenge.id, pauses(null, lost)),
    ];
    inTurn(
      ...winsOneAndLosesOne(items[0], items[1]),
      () => (phone.skew = skew),
      ...winsOneAndLosesOne(items[2], items[3]),
    );
    await syncAll(other, phone);
    assert.deepEqual(Object.keys(other.records().participations[challenge.id].pauses), [items[0], items[2]]);
  });

  test(`a phone a year ${wrong} that has never read the server's clock is corrected too`, async () => {
    const member = await scene.member();
    await member.api('PUT', '/me', { interestIds: ['reading'], displayName: 'Earlier' });
    const phone = await scene.phone({ skew });
    const held = holdAnswer(phone, isPull);
    await phone.device.signIn(member.credentials);
    await held;
    scene.wait(MINUTE);
    phone.device.actions.setProfile({ interestIds: ['music'] });
    const madeAt = scene.backend.time.now;
    await phone.device.whenStored();
    scene.wait(MINUTE);
    await phone.launch();
    await syncAll(phone);
    assert.equal(Date.parse(JSON.parse(phone.requests.find(isWrite).data).updatedAt), madeAt);
    assert.deepEqual(phone.records().profile.me.interestIds, ['music']);
  });
}

test('stamps never run backwards, whatever the clock does', async () => {
  const { member, challenge, items, phone } = await scene.underWay();
  phone.online = false;
  for (const [index, skew] of [YEAR, 0, -MINUTE, -YEAR, 2 * YEAR, 5 * MINUTE, -2 * MINUTE].entries()) {
    phone.skew = skew;
    scene.wait(MINUTE);
    phone.device.actions.setTickDetails(challenge.id, items[0], { note: `Note ${index}` });
    await phone.device.whenStored();
    await phone.launch();
    assert.equal(phone.records().participations[challenge.id].ticks[items[0]].note, `Note ${index}`);
  }
  await syncAll(phone);
  const stamps = phone.requests.filter(isWrite).map(({ data }) => JSON.parse(data).updatedAt);
  assert.deepEqual(stamps, [...new Set(stamps)].sort());
  assert.equal((await storedRun(member, challenge)).ticks[items[0]].note, 'Note 6');
});

test('an answer that waited an hour in a paused app does not set its clock back', async () => {
  const { challenge, items, phone, other } = await twoPhones();
  const held = holdAnswer(phone, isPull);
  phone.device.poll();
  const release = await held;
  scene.wait(30 * MINUTE);
  other.device.actions.untick(challenge.id, items[0]);
  await syncAll(other);
  scene.wait(30 * MINUTE);
  phone.online = false;
  await release();
  phone.device.actions.tick(challenge.id, items[0]);
  await syncAll(phone, other);
  assert.deepEqual(doneOn(other, challenge), [items[0]]);
});

import assert from 'node:assert/strict';
import { test } from 'node:test';
import { MINUTE, sceneForTests, storedRun, syncAll } from './support/scene.js';

const scene = sceneForTests();

const DAY = 24 * 60 * MINUTE;

/** `steps` gives what two offline phones do, a minute apart. `check` gets the run as the server then has it. */
function inEitherOrder(name, { before = () => {}, steps, check }) {
  for (const first of ['stale', 'other']) {
    test(`${name}, the ${first} phone reconnecting first`, async () => {
      const { member, challenge, items, phone } = await scene.underWay();
      const phones = { stale: phone, other: await scene.phoneOf(member) };
      const on = ({ device }) =>
        new Proxy(device.actions, { get: (actions, action) => actions[action].bind(null, challenge.id) });
      const setting = { stale: on(phones.stale), other: on(phones.other), items, today: phone.today() };
      before(setting);
      await syncAll(phones.stale, phones.other);
      for (const each of Object.values(phones)) each.online = false;
      for (const step of steps(setting)) {
        scene.wait(MINUTE);
        step();
      }
      scene.wait(MINUTE);
      await syncAll(phones[first], ...Object.values(phones));
      const stored = () => syncAll(phone).then(() => storedRun(member, challenge));
      await check(await stored(), { ...setting, stored });
    });
  }
}

inEitherOrder('a tick keeps its first day', {
  steps: ({ stale, other, items }) => [
    () => other.tick(items[0]),
    () => scene.wait(DAY),
    () => stale.tick(items[0]),
  ],
  check: ({ ticks }, { items, today }) => assert.equal(ticks[items[0]].day, today),
});

inEitherOrder("a tick and its Undo leave another phone's tick", {
  steps: ({ stale, other, items }) => [
    () => [items[0], items[1]].forEach((id) => other.tick(id)),
    () => stale.tick(items[0])(),
    () => stale.tick(items[1]),
    () => stale.untick(items[1]),
  ],
  check: ({ doneItemIds }, { items }) => assert.deepEqual(doneItemIds, items.slice(0, 2)),
});

inEitherOrder('a skip leaves a tick that it had not seen', {
  steps: ({ stale, other, items }) => [() => other.tick(items[0]), () => stale.skip(items[0])],
  check: ({ ticks }, { items, today }) =>
    assert.deepEqual(ticks[items[0]], { done: true, day: today, note: '' }),
});

inEitherOrder('an untick of a tick that both had seen stands', {
  before: ({ other, items }) => other.tick(items[0]),
  steps: ({ stale, other, items }) => [
    () => other.setTickDetails(items[0], { note: 'Muddy' }),
    () => stale.untick(items[0]),
  ],
  check: ({ doneItemIds }) => assert.deepEqual(doneItemIds, []),
});

inEitherOrder('two restarts of one run are one restart', {
  before: ({ other, items }) => other.tick(items[0]),
  steps: ({ stale, other, items }) => [
    () => other.restart(),
    () => other.tick(items[1]),
    () => stale.tick(items[3]),
    () => stale.restart(),
    () => stale.tick(items[2]),
  ],
  check({ doneItemIds, runs }, { items }) {
    assert.deepEqual(doneItemIds, [items[1], items[2]]);
    assert.deepEqual(
      runs.map(({ ticks }) => Object.keys(ticks).sort()),
      [[items[0], items[3]].sort()],
    );
  },
});

inEitherOrder('a finish that a restart had not seen is kept', {
  steps: ({ stale, other, items }) => [
    () => items.forEach((id) => other.tick(id)),
    () => other.complete(),
    () => stale.restart(),
  ],
  check: ({ state, progress, runs: [{ itemCount, completedDay }] }, { today }) =>
    assert.deepEqual([state, progress, itemCount, completedDay], ['active', 0, 4, today]),
});

inEitherOrder('a finish with skips belongs to the run that its phone showed', {
  before: ({ other, items }) => items.slice(1).forEach((id) => other.tick(id)),
  steps: ({ stale, other }) => [() => other.restart(), () => stale.finishWithSkips()],
  check: ({ state, ticks, runs: [{ itemCount, completedDay }] }, { today }) =>
    assert.deepEqual([state, ticks, itemCount, completedDay], ['active', {}, 3, today]),
});

inEitherOrder('a later Abandon stands, but the finish that it had not seen comes back at Mark complete', {
  before: ({ other, items }) => items.forEach((id) => other.tick(id)),
  steps: ({ stale, other }) => [() => other.complete(), () => scene.wait(DAY), () => stale.abandon()],
  async check({ state }, { stale, today, stored }) {
    stale.start();
    stale.complete();
    assert.deepEqual([state, (await stored()).completedDay], ['abandoned', today]);
  },
});

inEitherOrder('two notes on one item are both kept, each as it was last edited', {
  steps: ({ stale, other, items }) => [
    () => other.setTickDetails(items[0], { note: 'Saw a heron' }),
    () => stale.setTickDetails(items[0], { note: 'Mudy' }),
    () => stale.setTickDetails(items[0], { note: 'Muddy' }),
  ],
  check: ({ ticks }, { items }) =>
    assert.deepEqual(ticks[items[0]].note.split('\n\n').sort(), ['Muddy', 'Saw a heron']),
});

test('two notes that pass the limit together are whole, and can still be edited', async () => {
  const { member, challenge, items, phone } = await scene.underWay();
  const other = await scene.phoneOf(member);
  const write = ({ device }, note) => device.actions.setTickDetails(challenge.id, items[0], { note });
  const stored = async () => (await storedRun(member, challenge)).ticks[items[0]].note;
  write(phone, 'a'.repeat(500));
  write(other, 'b'.repeat(500));
  await syncAll(phone, other);
  assert.equal((await stored()).length, 1002);
  assert.throws(() => write(phone, 'c'.repeat(1003)), /at most 500/);
  write(phone, 'c'.repeat(900));
  await syncAll(phone);
  assert.equal(await stored(), 'c'.repeat(900));
});

test("a tick and its Undo leave another client's tick, and a later whole record still decides", async () => {
  const { member, challenge, items, phone } = await scene.underWay();
  const { id } = await storedRun(member, challenge);
  const put = (body) => member.api('PUT', `/participations/${id}`, { challengeId: challenge.id, ...body });
  phone.online = false;
  await put({ ticks: { [items[0]]: { done: true, day: '2027-02-27' } } });
  scene.wait(MINUTE);
  phone.device.actions.tick(challenge.id, items[0])();
  phone.device.actions.tick(challenge.id, items[1]);
  scene.wait(MINUTE);
  await put({ doneItemIds: [items[0], items[2]] });
  await syncAll(phone);
  const { doneItemIds, ticks } = await storedRun(member, challenge);
  assert.deepEqual([doneItemIds, ticks[items[0]].day], [[items[0], items[2]], '2027-02-27']);
});

test('unticking by mistake and ticking again that day keeps the day and the first completion', async () => {
  const { member, challenge, items, phone } = await scene.underWay();
  const { actions } = phone.device;
  const shown = () => phone.records().participations[challenge.id];
  for (const id of items) actions.tick(challenge.id, id);
  actions.complete(challenge.id);
  await syncAll(phone);
  const { ticks, completedAt, completedDay } = shown();

  scene.wait(3 * DAY);
  actions.untick(challenge.id, items[0]);
  await syncAll(phone);
  actions.tick(challenge.id, items[0]);
  actions.complete(challenge.id);
  await syncAll(phone);
  const stored = await storedRun(member, challenge);
  assert.deepEqual(
    [stored.ticks, stored.completedAt, stored.completedDay],
    [ticks, completedAt, completedDay],
  );

  actions.untick(challenge.id, items[0]);
  scene.wait(DAY);
  actions.tick(challenge.id, items[0]);
  actions.complete(challenge.id);
  await syncAll(phone);
  assert.deepEqual([shown().ticks[items[0]].day, shown().completedDay], [phone.today(), phone.today()]);
});

inEitherOrder('an untick and its Undo leave a day that another phone corrected', {
  before: ({ stale, items }) => stale.tick(items[0], '2026-06-03'),
  steps: ({ stale, other, items }) => [
    () => other.setTickDetails(items[0], { day: '2026-06-05' }),
    () => stale.untick(items[0])(),
  ],
  check: ({ ticks }, { items }) => assert.equal(ticks[items[0]].day, '2026-06-05'),
});

inEitherOrder('an untick stands after an earlier one was undone', {
  before: ({ stale, items }) => stale.tick(items[0]),
  steps: ({ stale, items }) => [() => stale.untick(items[0])(), () => stale.untick(items[0])],
  check: ({ doneItemIds }) => assert.deepEqual(doneItemIds, []),
});

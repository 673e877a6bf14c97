import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { test } from 'node:test';
import fc from 'fast-check';
import { describeEdit } from '#rules/challenge/challenge';
import { purgeDeletedAccounts } from '../actions/deletion.js';
import { entriesOn } from '../store/entries.js';
import { createDevice, draft } from '../testing/client.js';
import { MINUTE, serverForTests } from '../testing/testServer.js';

const server = serverForTests();

const DAY = '2027-01-04';

const withItems = (...items) => ({
  ...draft(),
  items: items.map((item) => ({ id: randomUUID(), text: 'Run', ...item })),
});

async function counting(...items) {
  const member = await server.member();
  const challenge = await member.post('/challenges', withItems(...items));
  const bodyFor = (index, fields) => ({
    challengeId: challenge.id,
    itemId: challenge.items[index].id,
    day: DAY,
    ...fields,
  });
  return {
    member,
    challenge,
    bodyFor,
    log: (index, fields, id = randomUUID()) => member.put(`/entries/${id}`, bodyFor(index, fields)),
    listed: (query = '') => member.list(`/entries?challengeId=${challenge.id}${query}`),
    stored: () => member.participation(challenge),
    edit: (index, options) => {
      const edited = challenge.items.map((item, place) =>
        place === index ? { id: item.id, text: 'Run', ...options } : item,
      );
      return member.put(
        `/challenges/${challenge.id}`,
        describeEdit(challenge, { ...challenge, items: edited }),
      );
    },
  };
}

test('one ticked item and 25 of 100 km make 62%, and amounts add up exactly', async () => {
  const { member, challenge, log, stored } = await counting({}, { target: 100, unit: 'km' });
  await member.tick(challenge, 0);
  for (const amount of [0.1, 0.2, 24.7]) await log(1, { amount });
  const { progress, totals } = await stored();
  assert.deepEqual([progress, totals[challenge.items[1].id].amount], [62, 25]);
});

test('a counted item is done at its number and not before, and an entry that goes reopens a finish', async () => {
  const { member, challenge, log, stored } = await counting({ target: 1_000_000_000 });
  await log(0, { amount: 999_999_999.999 });
  await member.tick(challenge, 0, { done: true }, { state: 'completed' });
  assert.deepEqual([(await stored()).state, (await stored()).progress], ['active', 99]);

  const last = await log(0);
  await member.tick(challenge, 0, {}, { state: 'completed' });
  assert.deepEqual([last.amount, (await stored()).state, (await stored()).progress], [1, 'completed', 100]);
  await member.delete(`/entries/${last.id}`);
  assert.deepEqual([(await stored()).state, (await stored()).doneItemIds], ['active', []]);
});

test("two devices' ticks of a daily item on one day are one entry, and only both undoing takes it away", async () => {
  const { member, log, listed, stored } = await counting({ days: 4 });
  const twins = [await log(0, { note: 'Early' }), await log(0, { note: 'Late' }), await log(0)];
  await log(0, { day: '2027-01-05' });
  const [first, ...others] = await listed('&limit=3');
  assert.deepEqual([first.note.split('\n\n').sort(), others.length], [['Early', 'Late'], 1]);

  await member.delete(`/entries/${twins[0].id}?only=true`);
  assert.equal((await stored()).progress, 50);
  await member.delete(`/entries/${twins[1].id}`);
  assert.deepEqual([(await stored()).progress, (await listed()).length], [25, 1]);
});

test('a day is done once each unfinished daily item has its entry', async () => {
  const { member, log } = await counting({ days: 2 }, { days: 9 });
  for (const day of ['2027-01-01', '2027-01-02']) await log(0, { day });
  for (const day of ['2027-01-02', '2027-01-03', '2027-01-04']) await log(1, { day });
  const on = async (day) =>
    (await member.list(`/today?day=${day}`)).map(({ status, streak }) => [status, streak]);
  assert.deepEqual([await on('2027-01-01'), await on('2027-01-04')], [[['anytime', 0]], [['done', 3]]]);
});

test('entries outlast a new target, a new kind and an edit that names neither', async () => {
  const { member, challenge, log, edit, stored } = await counting({
    target: 10,
    unit: 'km',
    section: 'Spring',
  });
  await log(0, { amount: 5 });
  const { id } = challenge.items[0];
  const reworded = { ...challenge, items: [{ id, text: 'Jog' }], removedItemIds: [] };
  assert.deepEqual((await member.put(`/challenges/${challenge.id}`, reworded)).items, [
    { id, text: 'Jog', kind: 'amount', target: 10, unit: 'km', section: 'Spring', order: 0 },
  ]);
  const progresses = [];
  for (const options of [{ target: 20 }, { days: 5 }, {}, { target: 4 }]) {
    await edit(0, options);
    progresses.push((await stored()).progress);
  }
  assert.deepEqual(progresses, [25, 20, 0, 100]);
});

test('a list of challenges says what a counted one comes to, for as long as it is one', async () => {
  const { member, edit } = await counting({ target: 0.1, unit: 'km' }, { target: 0.2, unit: 'km' });
  const listedGoal = async () => (await member.list('/challenges?mine=true'))[0].goal;
  assert.deepEqual(await listedGoal(), { target: 0.3, unit: 'km' });
  await edit(0, { days: 5 });
  assert.equal(await listedGoal(), undefined);
});

test('Restart keeps the entries made before it with their run, even when it arrives late', async () => {
  const { member, challenge, log, listed, stored } = await counting({ target: 10 });
  await log(0, { amount: 2, updatedAt: server.at(-3 * MINUTE) });
  await log(0, { amount: 3, updatedAt: server.at(-MINUTE) });
  const restart = { run: 0, state: 'active', doneItemIds: [], updatedAt: server.at(-2 * MINUTE) };
  await member.put(`/participations/${randomUUID()}`, { challengeId: challenge.id, ...restart });
  const amounts = async (query) => (await listed(query)).map(({ amount }) => amount);
  assert.deepEqual([await amounts(), await amounts('&run=0'), (await stored()).progress], [[3], [2], 30]);
});

test('bad amounts, items and options get a 400 that names them', async () => {
  const { member, bodyFor } = await counting({ target: 10 }, {});
  const fieldOf = async (method, path, body) => (await member.refused(400, method, path, body)).field;
  for (const amount of [0, -1, '5', null, 1e9 + 1, 0.0001]) {
    assert.equal(await fieldOf('PUT', `/entries/${randomUUID()}`, bodyFor(0, { amount })), 'amount');
  }
  assert.equal(await fieldOf('PUT', `/entries/${randomUUID()}`, bodyFor(1)), 'itemId');
  for (const [item, field] of [
    [{ days: 1 }, 'days'],
    [{ days: 1001 }, 'days'],
    [{ days: 2.5 }, 'days'],
    [{ target: 0 }, 'target'],
    [{ days: 3, target: 3 }, 'target'],
    [{ target: 3, unit: 'u'.repeat(21) }, 'unit'],
    [{ section: 's'.repeat(81) }, 'section'],
  ]) {
    assert.equal(await fieldOf('POST', '/challenges', withItems(item)), `items.0.${field}`);
  }
});

test("entries are their member's alone, stay deleted, and go with their challenge", async () => {
  const { member, challenge, bodyFor, log, listed } = await counting({ target: 10 });
  const [kept, gone] = [await log(0, { note: 'Private' }), await log(0)];
  const stranger = await server.member();
  await stranger.refused(404, 'PUT', `/entries/${kept.id}`, bodyFor(0));
  await stranger.refused(404, 'PUT', `/entries/${randomUUID()}`, bodyFor(0));
  await stranger.refused(404, 'DELETE', `/entries/${kept.id}`);
  assert.deepEqual(await stranger.list(`/entries?challengeId=${challenge.id}`), []);

  await member.delete(`/entries/${gone.id}`);
  await member.refused(404, 'PUT', `/entries/${gone.id}`, bodyFor(0));
  assert.deepEqual(
    (await member.get('/export')).entries.map(({ note }) => note),
    ['Private'],
  );

  await member.delete(`/challenges/${challenge.id}`);
  const device = createDevice();
  await device.pull(member);
  assert.deepEqual(
    [await listed(), (await member.get('/export')).entries, device.cache.entries],
    [[], [], {}],
  );
});

test('a note in any script comes back as it was sent', async () => {
  const { log, listed } = await counting({ target: 100, unit: 'km' });
  const note = 'Café, cafe\u0301, 走る, دويدن 🏃‍♀️ '.repeat(12).trim();
  await log(0, { note });
  assert.equal((await listed())[0].note, note);
});

test('two ticks that are listed as one are changed as one', async () => {
  const { member, log, listed } = await counting({ days: 10 });
  for (const note of ['One', 'Two']) await log(0, { note });
  const [entry] = await listed();
  await member.put(`/entries/${entry.id}`, {
    ...entry,
    updatedAt: undefined,
    day: '2027-01-03',
    note: 'Three',
  });
  assert.deepEqual(
    (await listed()).map(({ day, note }) => [day, note]),
    [['2027-01-03', 'Three']],
  );
});

test('a restored entry outlives a repeat of its deletion, but not a later one', async () => {
  const { member, bodyFor, log, listed } = await counting({ target: 10 });
  const path = `/entries/${(await log(0)).id}`;
  const deletionNow = () => `${path}?updatedAt=${new Date(server.now()).toISOString()}`;
  const deletion = deletionNow();
  await member.delete(deletion);
  server.advance(MINUTE);
  await (await server.member()).refused(404, 'PUT', path, bodyFor(0, { restore: true }));
  await member.put(path, bodyFor(0, { restore: true, amount: 3 }));
  await member.delete(deletion);
  assert.deepEqual(
    (await listed()).map(({ amount }) => amount),
    [3],
  );
  await member.delete(deletionNow());
  assert.deepEqual(await listed(), []);
});

test("a deleted account's many entries go in several writes", async () => {
  const { member, challenge, log } = await counting({ target: 1000, unit: 'km' });
  for (let count = 0; count < 260; count++) await log(0);
  await member.post('/deletion-requests');
  const left = new Set();
  async function write(...given) {
    await server.database.write(...given);
    left.add((await entriesOn(server.database, member.id, challenge.id)).length);
  }
  await purgeDeletedAccounts({ ...server.database, write }, server.now());
  assert.deepEqual([...left], [260, 10, 0]);
});

test("each run's latest reading is right through any moves, undoings and deletions", async () => {
  const step = fc.record({
    slot: fc.nat(4),
    action: fc.constantFrom('log', 'log', 'undo', 'delete'),
    index: fc.nat(1),
    day: fc.constantFrom('2026-12-31', '2027-01-01', '2027-01-04'),
    amount: fc.nat(100),
  });
  const weight = { kind: 'reading', from: 90, target: 10 };
  const steps = fc.array(step, { minLength: 12, maxLength: 12 });
  const holds = async (all) => {
    const { member, challenge, log, listed, stored } = await counting(weight, weight);
    const slots = new Map();
    for (const [number, { slot, action, day, amount, ...item }] of all.entries()) {
      server.advance(MINUTE);
      if (number === 6) await member.take(challenge, { run: 0, state: 'active', doneItemIds: [] });
      server.advance(MINUTE);
      const { id = randomUUID(), index = item.index } = slots.get(slot) ?? {};
      slots.set(slot, action === 'delete' ? undefined : { id, index });
      if (action === 'delete') await member.delete(`/entries/${id}`);
      else await log(index, { day, amount, undone: action === 'undo' }, id);

      const participation = await stored();
      for (const [run, { totals }] of participation ? [...participation.runs, participation].entries() : []) {
        const entries = await listed(`&run=${run}`);
        for (const { id: itemId } of challenge.items) {
          const [held, last] = [totals[itemId]?.latest, entries.findLast((each) => each.itemId === itemId)];
          assert.deepEqual([held?.id, held?.day, held?.amount], [last?.id, last?.day, last?.amount]);
        }
      }
    }
  };
  await fc.assert(fc.asyncProperty(steps, holds), { seed: 1, numRuns: 15 });
});

test('a day from a clock that is years ahead is kept, makes no streak early, and can be put right', async () => {
  const { member, challenge, log, listed } = await counting({ days: 5 }, {});
  const [today, ahead] = [server.at().slice(0, 10), '2999-12-31'];
  const standing = async () =>
    (await member.list(`/today?day=${today}`)).map(({ status, bestStreak }) => [status, bestStreak]);
  const { id } = await log(0, { day: ahead, note: 'Kept' });
  const { ticks } = await member.tick(challenge, 1, { done: true, day: ahead });
  assert.equal(ticks[challenge.items[1].id].day, ahead);
  assert.deepEqual([(await listed())[0].day, await standing()], [ahead, [['anytime', 0]]]);

  await log(0, { day: today }, id);
  await member.tick(challenge, 1, { day: today });
  assert.deepEqual([(await listed())[0].note, await standing()], ['Kept', [['done', 1]]]);
});

import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { test } from 'node:test';
import { MINUTE, serverForTests } from '../testing/testServer.js';
const server = serverForTests();

const june = (date) => `2026-06-${String(date).padStart(2, '0')}`;
const EVERY_DAY = { weekdays: [0, 1, 2, 3, 4, 5, 6] };

/** Started on 1 June 2026. `logs` are `[date, amount, item's index]`. */
async function living(options, logs, plan = { rhythm: EVERY_DAY }) {
  const member = await server.member();
  const items = options.map((each) => ({ id: randomUUID(), text: 'It', ...each }));
  const challengeId = randomUUID();
  const body = { id: challengeId, title: 'Real', categoryId: 'reading' };
  await member.post('/challenges', { ...body, items });
  const write = (fields) => member.put(`/participations/${randomUUID()}`, { challengeId, ...fields });
  await write({ startOn: june(1), ...plan });
  const log = (date, amount, index = 0) =>
    member.put(`/entries/${randomUUID()}`, {
      challengeId,
      itemId: items[index].id,
      day: june(date),
      amount,
      updatedAt: server.at(-MINUTE),
    });
  const entries = [];
  for (const each of logs) entries.push(await log(...each));
  return {
    ...{ member, items, write, log, entries },
    tick: (index, date) => write({ ticks: { [items[index].id]: { done: true, day: june(date) } } }),
    stored: () => write({}),
    on: async (date) => (await member.list(`/today?day=${june(date)}`))[0],
    edit(date, index, changed) {
      items[index] = { id: items[index]?.id ?? randomUUID(), text: 'It', ...changed };
      return member.put(`/challenges/${challengeId}`, { ...body, items, editedOn: june(date) });
    },
  };
}

const PUSH_UPS = { kind: 'dailyAmount', days: 10, target: 100 };
const WEIGHT = { kind: 'reading', from: 83, target: 80, unit: 'kg' };
const BUDGET = { kind: 'limit', target: 300, unit: '£' };

const onEach = (dates, amount, index) => dates.map((date) => [date, amount, index]);

for (const [item, logs, progress, status] of [
  [
    PUSH_UPS,
    [
      [1, 60],
      [1, 40],
      [2, 20],
    ],
    10,
    'due',
  ],
  [
    { ...PUSH_UPS, target: 20, step: 5 },
    [
      [1, 20],
      [2, 20],
      [3, 25],
    ],
    20,
    'done',
  ],
  [
    { kind: 'dailyLimit', days: 10, target: 120 },
    [
      [1, 0],
      [2, 90],
      [2, 45],
    ],
    10,
    'missed',
  ],
  [
    WEIGHT,
    [
      [1, 82],
      [2, 82.4],
    ],
    20,
    'done',
  ],
  [
    BUDGET,
    [
      [1, 0],
      [2, 315],
    ],
    0,
    'due',
  ],
]) {
  test(`a ${item.kind} with ${JSON.stringify(logs)} is at ${progress}% and ${status}`, async () => {
    const { stored, on } = await living([item], logs);
    assert.deepEqual([(await stored()).progress, (await on(logs.at(-1)[0])).status], [progress, status]);
  });
}

test('behind is in the unit, by the open days before today', async () => {
  const behind = async (item, amount) =>
    (await (await living([item], [[2, amount]], { finishBy: june(30) })).on(11)).behind;
  assert.deepEqual(
    [await behind({ target: 90 }, 20), await behind(BUDGET, 80), await behind(WEIGHT, 82.5)],
    [10, -20, 0.5],
  );
  assert.equal((await (await living([{ target: 90 }], [])).on(11)).behind, null);
});

test('a limit is ticked by hand, and only while within its target', async () => {
  const { tick, log, stored } = await living([BUDGET], [[1, 300]]);
  assert.equal((await tick(0, 30)).progress, 100);
  await log(30, 0.01);
  assert.equal((await stored()).progress, 0);
  assert.equal((await tick(0, 30)).progress, 0);
});

test('a reading goes back to the one before when its latest is deleted', async () => {
  const { member, entries, stored } = await living(
    [WEIGHT],
    [
      [3, 79],
      [1, 82],
      [2, 81.5],
    ],
  );
  assert.equal((await stored()).progress, 100);
  await member.delete(`/entries/${entries[0].id}`);
  assert.equal((await stored()).progress, 50);
});

test('a new daily number applies from its day, and takes away no done day', async () => {
  const { edit, log, on, stored } = await living([PUSH_UPS], onEach([1, 2, 3], 100));
  await edit(3, 0, { ...PUSH_UPS, target: 150 });
  await log(4, 100);
  const { status, streak } = await on(4);
  assert.deepEqual([status, streak, (await stored()).progress], ['due', 3, 30]);
});

test('the past stands when an item is made daily, lengthened or added', async () => {
  const { edit, tick, on } = await living(
    [{ days: 30 }, {}, { days: 2 }],
    [...onEach([1, 2, 3, 4, 5], 1), ...onEach([1, 2], 1, 2)],
  );
  await tick(1, 1);
  await edit(6, 1, { days: 10 });
  await edit(6, 2, { days: 10 });
  await edit(6, 3, PUSH_UPS);
  const { status, streak } = await on(6);
  assert.deepEqual([status, streak], ['due', 5]);
});

test('the days on which nothing was left to do are not missed once there is more', async () => {
  const { edit, on } = await living([{ days: 5 }], onEach([1, 2, 3, 4, 5], 1));
  await edit(10, 0, { days: 10 });
  assert.equal((await on(10)).streak, 5);
});

test('a total that becomes a daily amount reads its entries day by day', async () => {
  const { edit, on, stored } = await living(
    [{ target: 900 }],
    [
      [1, 60],
      [1, 40],
      [2, 20],
    ],
  );
  await edit(3, 0, PUSH_UPS);
  assert.deepEqual([(await stored()).progress, (await on(3)).streak], [10, 2]);
});

test('changes of rhythm give the same past in whichever order they arrive', async () => {
  const changes = [
    { rhythm: { every: 3 }, rhythmFrom: june(8), updatedAt: server.at(-2000) },
    { rhythm: { weekdays: [2] }, rhythmFrom: june(15), updatedAt: server.at(-1000) },
  ];
  for (const order of [changes, changes.toReversed()]) {
    const { write, stored } = await living([{}], [], {
      rhythm: EVERY_DAY,
      updatedAt: '2026-06-01T08:00:00Z',
    });
    for (const change of order) await write(change);
    assert.deepEqual(
      (await stored()).rhythms.map(({ from }) => from),
      [null, june(8), june(15)],
    );
    assert.equal((await write({ rhythm: EVERY_DAY })).rhythms, undefined);
  }
});

test('Restart keeps the best streak and the misses with their run, and gives the next its own first day', async () => {
  const { write, on } = await living([{ days: 30 }], onEach([1, 2, 3, 4, 5, 6, 7, 8, 9, 10], 1));
  await write({ misses: { [june(11)]: { note: 'Ill' } } });
  const { runs, misses, startOn } = await write({
    state: 'active',
    doneItemIds: [],
    run: 0,
    startedAt: server.at(0),
    startedDay: june(28),
  });
  assert.deepEqual(
    [runs[0].bestStreak, runs[0].misses, misses, startOn],
    [10, { [june(11)]: { note: 'Ill' } }, {}, null],
  );
  assert.equal((await on(28)).status, 'due');
});

test('bad input gets a 400 that names its field', async () => {
  const { member, items, stored } = await living([PUSH_UPS], []);
  const { challengeId } = await stored();
  const refused = async (method, path, body) => {
    return `400 ${(await member.refused(400, method, path, body)).field}`;
  };
  const plan = (fields) => refused('PUT', `/participations/${randomUUID()}`, { challengeId, ...fields });
  const log = (amount) =>
    refused('PUT', `/entries/${randomUUID()}`, { challengeId, itemId: items[0].id, day: june(1), amount });
  const make = (item) =>
    refused('POST', '/challenges', {
      title: 'A',
      categoryId: 'reading',
      items: [{ ...items[0], days: null, ...item }],
    });
  assert.deepEqual(
    [
      await plan({ rhythm: { every: 0 } }),
      await plan({ misses: { '2999-01-01': {} } }),
      await log(0),
      await log(-1),
    ],
    ['400 rhythm.every', '400 misses.2999-01-01', '400 amount', '400 amount'],
  );
  assert.deepEqual(
    [await make({ ...WEIGHT, target: 83 }), await make({ ...BUDGET, target: 0 }), await make({})],
    ['400 items.0.target', '400 items.0.target', '400 items.0.days'],
  );
});

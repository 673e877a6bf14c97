import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { test } from 'node:test';
import { idsOf } from '../testing/client.js';
import { MINUTE, serverForTests } from '../testing/testServer.js';

const server = serverForTests();

const bodyFor = (challenge, fields) => ({
  challengeId: challenge.id,
  weekdays: [1],
  time: '07:30',
  ...fields,
});

test('a reminder needs no participation, and its device ids stay on the device', async () => {
  const member = await server.member();
  const reminder = await member.remind(await member.make(), {
    weekdays: [4, 1, 1],
    localNotificationIds: ['a'],
  });
  assert.deepEqual([reminder.weekdays, reminder.enabled, reminder.localNotificationIds], [[1, 4], true, []]);
  assert.deepEqual(await member.list('/reminders'), [reminder]);
});

test('no weekday or a bad time names its field', async () => {
  const member = await server.member();
  const challenge = await member.make();
  const fieldOf = async (fields) =>
    (await member.refused(400, 'PUT', `/reminders/${randomUUID()}`, bodyFor(challenge, fields))).field;
  assert.equal(await fieldOf({ weekdays: [] }), 'weekdays');
  assert.equal(await fieldOf({ weekdays: [7] }), 'weekdays.0');
  for (const time of ['24:00', '7:30', '07:60', '']) assert.equal(await fieldOf({ time }), 'time');
});

test('an eleventh reminder is a conflict, even among many at once, until one is deleted', async () => {
  const member = await server.member();
  const challenge = await member.make();
  const add = () => member.send('PUT', `/reminders/${randomUUID()}`, bodyFor(challenge));
  const answers = await Promise.all(Array.from({ length: 13 }, add));
  assert.equal(answers.filter(({ status }) => status === 409).length, 3);

  const [{ id }] = await member.list('/reminders');
  assert.equal((await member.remind(challenge, { id, time: '08:00' })).time, '08:00');
  await member.delete(`/reminders/${id}`);
  assert.equal((await add()).status, 200);
});

test('a deleted reminder stays deleted, and one cannot move to another challenge', async () => {
  const member = await server.member();
  const challenge = await member.make();
  const path = `/reminders/${(await member.remind(challenge)).id}`;
  await member.refused(409, 'PUT', path, bodyFor(await member.make()));
  await member.delete(path);
  await member.delete(path);
  await member.refused(404, 'PUT', path, bodyFor(challenge));
  assert.deepEqual(await member.list('/reminders'), []);
});

const ENDINGS = {
  completing: ({ friend, challenge }) =>
    friend.take(challenge, { doneItemIds: idsOf(challenge.items), state: 'completed' }),
  abandoning: ({ friend, challenge }) => friend.take(challenge, { state: 'abandoned' }),
  'deleting the participation': ({ friend, started }) => friend.delete(`/participations/${started.id}`),
  unfriending: ({ owner, friendship }) => owner.delete(`/friendships/${friendship.id}`),
  'turning private': ({ owner, challenge }) =>
    owner.put(`/challenges/${challenge.id}`, { ...challenge, visibility: 'private' }),
  "the owner's deletion": ({ owner }) => owner.post('/deletion-requests'),
};

for (const [ending, end] of Object.entries(ENDINGS)) {
  test(`${ending} disables that challenge's reminders and clears their snoozes, and no others`, async () => {
    const { owner, friend, friendship } = await server.friends();
    const challenge = await owner.make({ visibility: 'friends' });
    const started = await friend.take(challenge);
    const snoozed = { snoozedUntil: server.at(10 * MINUTE), updatedAt: server.at() };
    const { id } = await friend.remind(challenge, snoozed);
    const unrelated = await friend.remind(await friend.make(), snoozed);

    server.advance(MINUTE);
    await end({ owner, friend, friendship, challenge, started });
    const reminders = await friend.list('/reminders');
    const ended = reminders.find((reminder) => reminder.id === id);
    assert.deepEqual([ended.enabled, ended.snoozedUntil], [false, null]);
    assert.deepEqual(
      reminders.filter((reminder) => reminder !== ended),
      [unrelated],
    );

    const late = await friend.remind(challenge, { id, ...snoozed });
    assert.deepEqual([late.enabled, late.snoozedUntil], [false, null]);
  });
}

test('after a restart a reminder can be turned on again', async () => {
  const member = await server.member();
  const challenge = await member.make();
  const { id } = await member.remind(challenge);
  await member.take(challenge, { state: 'abandoned' });
  await member.take(challenge, { state: 'active', doneItemIds: [] });
  assert.equal((await member.list('/reminders'))[0].enabled, false);
  assert.equal((await member.remind(challenge, { id })).enabled, true);
});

test('without access, a write to an existing reminder succeeds but leaves it off, and a new one is refused', async () => {
  const { owner, friend, friendship } = await server.friends();
  const challenge = await owner.make({ visibility: 'friends' });
  const { id } = await friend.remind(challenge);
  await friend.delete(`/friendships/${friendship.id}`);
  assert.equal((await friend.list('/reminders'))[0].enabled, false);

  server.advance(MINUTE);
  const { enabled, time } = await friend.remind(challenge, { id, time: '09:00' });
  assert.deepEqual([enabled, time], [false, '09:00']);
  await friend.refused(404, 'PUT', `/reminders/${randomUUID()}`, bodyFor(challenge));
});

test('a reminder is weekly, monthly or on one date, and can change between them', async () => {
  const member = await server.member();
  const challenge = await member.make();
  const path = `/reminders/${randomUUID()}`;
  const put = async (fields) => {
    server.advance(MINUTE);
    const stored = await member.put(path, { challengeId: challenge.id, time: '07:30', ...fields });
    assert.deepEqual((await member.put(path, stored)).date, stored.date);
    return [stored.weekdays, stored.monthDays, stored.date, stored.evenWhenDone];
  };
  assert.deepEqual(await put({ monthDays: [31, 2, 10, 2] }), [[], [2, 10, 31], null, false]);
  assert.deepEqual(await put({ date: '2027-06-01', evenWhenDone: true }), [[], [], '2027-06-01', true]);
  assert.deepEqual(await put({ weekdays: [1] }), [[1], [], null, true]);

  const faults = [
    [{}, 'weekdays'],
    [{ monthDays: [] }, 'weekdays'],
    [{ weekdays: [1], date: '2027-06-01' }, 'weekdays'],
    [{ monthDays: [32] }, 'monthDays.0'],
    [{ date: '2027-02-30' }, 'date'],
  ];
  for (const [days, field] of faults) {
    const body = { challengeId: challenge.id, time: '07:30', ...days };
    assert.equal((await member.refused(400, 'PUT', path, body)).field, field);
  }
});

test('sharing a challenge again turns back on the reminders that were on', async () => {
  const { owner, friend } = await server.friends();
  const challenge = await owner.make({ visibility: 'friends' });
  await friend.remind(challenge, { time: '07:30' });
  await friend.remind(challenge, { time: '09:00', enabled: false });
  async function onAfter(visibility) {
    server.advance(MINUTE);
    await owner.put(`/challenges/${challenge.id}`, { ...challenge, visibility, updatedAt: server.at() });
    return (await friend.list('/reminders')).filter(({ enabled }) => enabled).map(({ time }) => time);
  }
  assert.deepEqual(await onAfter('private'), []);
  assert.deepEqual(await onAfter('friends'), ['07:30']);
});

test('a snooze lasts 10 minutes until the member chooses another length', async () => {
  const member = await server.member();
  assert.equal((await member.get('/me')).snoozeMinutes, 10);
  await member.put('/me', { snoozeMinutes: 30 });
  assert.equal((await member.get('/me')).snoozeMinutes, 30);
  for (const snoozeMinutes of [0, 7, '10', null]) {
    assert.equal((await member.refused(400, 'PUT', '/me', { snoozeMinutes })).field, 'snoozeMinutes');
  }
});

test('own words and asking again are kept by writes that do not name them, and checked', async () => {
  const member = await server.member();
  const challenge = await member.make();
  const { id } = await member.remind(challenge, { text: ' <b>Shoes</b> ', againAfter: 30 });
  const after = async (fields) => {
    const { text, againAfter } = await member.remind(challenge, { id, ...fields });
    return [text, againAfter];
  };
  assert.deepEqual(await after({ time: '08:00' }), ['<b>Shoes</b>', 30]);
  assert.deepEqual(await after({ text: null, againAfter: null }), ['', null]);
  for (const [field, value] of Object.entries({
    text: 'x'.repeat(101),
    againAfter: 45,
    snoozedFor: 'Monday',
  })) {
    const refusal = await member.refused(
      400,
      'PUT',
      `/reminders/${id}`,
      bodyFor(challenge, { [field]: value }),
    );
    assert.equal(refusal.field, field);
  }
});

test('a snooze keeps its day until another snooze, or an ending, takes its place', async () => {
  const member = await server.member();
  const challenge = await member.make();
  const snooze = { snoozedUntil: '2027-01-12T00:05:00.000Z', snoozedFor: '2027-01-11' };
  const { id } = await member.remind(challenge, snooze);
  const dayAfter = async (fields) => (await member.remind(challenge, { id, ...fields })).snoozedFor;
  assert.equal(await dayAfter({ text: 'Shoes' }), '2027-01-11');
  assert.equal(await dayAfter({ snoozedUntil: '2027-01-12T07:40:00.000Z' }), null);
  assert.equal(await dayAfter({ ...snooze, enabled: false }), null);
});

import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { test } from 'node:test';
import { PROTOCOL, PROTOCOL_HEADER } from '#rules/protocol';
import { draft } from '../testing/client.js';
import { serverFor, serverForTests } from '../testing/testServer.js';

const server = serverForTests({ protocols: { oldest: 3, current: 5 } });

async function outcome(member, protocol, method, path, body) {
  const answer = await member.send(method, path, body, { [PROTOCOL_HEADER]: String(protocol) });
  return [answer.status, answer.body?.error?.code].join(' ').trim();
}

test('a sync states the protocol of this release', async (t) => {
  const member = await (await serverFor(t)).member();
  assert.equal((await member.get('/sync')).protocol, PROTOCOL);
  assert.equal(await outcome(member, PROTOCOL, 'GET', '/me'), '200');
});

test('a caller that is too old gets 426 and changes nothing, and one with no header is served', async () => {
  const member = await server.member();
  assert.equal(await outcome(member, 2, 'PUT', '/me', { displayName: 'Changed' }), '426 update_app');
  assert.equal(await outcome(server.client('ended'), 2, 'GET', '/sync'), '426 update_app');
  assert.equal(await outcome(member, 2, 'GET', '/retired-route'), '426 update_app');
  assert.equal((await member.get('/me')).displayName, member.displayName);
  assert.equal(await outcome(member, 3, 'PUT', '/me', { displayName: 'Changed', unknown: 1 }), '200');
});

test('a protocol that is not a whole number gets 400', async () => {
  const member = await server.member();
  for (const stated of ['', 'five', '4.5', '-4', '4, 5', '4e0', '9'.repeat(400)]) {
    assert.equal(await outcome(member, stated, 'GET', '/me'), '400 invalid', stated);
  }
});

test('a newer caller gets 501 for whatever would be lost, and nothing is applied', async () => {
  const member = await server.member();
  const challenge = await member.make();
  const [challengeId, itemId] = [challenge.id, challenge.items[0].id];
  const start = (write) => ['PUT', `/participations/${randomUUID()}`, { challengeId, ...write }];
  const requests = [
    start({ fromTheFuture: null }),
    start({ ticks: { [itemId]: { done: true, fromTheFuture: 1 } } }),
    start({ state: 'from the future' }),
    ['POST', '/challenges', { ...draft(), items: [{ id: randomUUID(), text: 'Read', fromTheFuture: 1 }] }],
    ['DELETE', `/challenges/${challengeId}`, { fromTheFuture: 1 }],
    ['DELETE', `/challenges/${challengeId}?fromTheFuture=1`],
    ['GET', '/challenges?fromTheFuture=1'],
    ['GET', '/from-the-future'],
    ['POST', '/from-the-future', {}],
  ];
  for (const request of requests) {
    assert.equal(await outcome(member, 6, ...request), '501 server_too_old', JSON.stringify(request));
  }
  assert.deepEqual(await member.list('/participations'), []);
  assert.equal((await member.list('/challenges?mine=true')).length, 1);
});

test('a newer caller is served, or refused as usual, when the server understands the whole request', async () => {
  const member = await server.member();
  const challenge = draft({ title: '  Trimmed  ', writeId: randomUUID() });
  const [challengeId, itemId] = [challenge.id, challenge.items[0].id];
  const requests = [
    ['POST', '/challenges', challenge],
    ['PUT', `/participations/${randomUUID()}`, { challengeId, ticks: { [itemId]: { note: null } } }],
    ['PUT', `/reminders/${randomUUID()}`, { challengeId, weekdays: [3, 1, 3], time: '07:30' }],
    ['GET', '/challenges?mine=true'],
    ['GET', '/sync'],
  ];
  for (const request of requests) assert.equal(await outcome(member, 6, ...request), '200', request[1]);
  assert.equal(await outcome(member, 6, 'DELETE', `/challenges/${challengeId}`), '204');
  assert.equal(await outcome(member, 6, 'GET', `/challenges/${challengeId}`), '404 not_found');
  assert.equal(await outcome(server.client(), 6, 'PUT', '/me', { fromTheFuture: 1 }), '401 no_session');
});

test('protocol 1 is served until its account holds what it would misread, and again once that has gone', async (t) => {
  const own = await serverFor(t);
  const item = (fields) => ({ items: [{ id: randomUUID(), text: 'Walk', ...fields }] });
  const participate = (fields) => (member, challenge) => member.take(challenge, fields);
  const edit =
    (fields) =>
    (member, { id }) =>
      member.put(`/challenges/${id}`, { ...draft(), id, ...fields });
  const log =
    (fields) =>
    (member, { id: challengeId, items }) =>
      member.put(`/entries/${randomUUID()}`, {
        challengeId,
        itemId: items[0].id,
        day: '2020-02-01',
        ...fields,
      });
  const changes = [
    [426, edit(item({ kind: 'dailyAmount', days: 30, target: 100 }))],
    [426, edit(item({ kind: 'reading', from: 83, target: 80 }))],
    [426, edit({ rhythm: { every: 2 } })],
    [426, participate({ rhythm: { every: 2 } })],
    [426, participate({ rhythm: { weekdays: [1] }, rhythmFrom: '2020-02-01' })],
    [426, participate({ misses: { '2020-02-01': {} } })],
    [426, log({ undone: true, note: 'Ill' })],
    [200, participate({ rhythm: { times: 3, per: 'week' }, strict: true })],
    [426, edit({ ...item({ target: 100 }), joint: true })],
    [200, participate({ showsDays: true })],
    [200, edit(item({ days: 30 }))],
    [200, log({})],
  ];
  const [member, other] = [await own.member(), await own.member()];
  const statusOf = async (who, protocol) => parseInt(await outcome(who, protocol, 'GET', '/sync'), 10);
  for (const [index, [expected, change]] of changes.entries()) {
    const challenge = await member.post('/challenges', { ...draft(), ...item({ target: 100 }) });
    await member.take(challenge, {});
    assert.equal(await statusOf(member, 1), 200, `before ${index}`);
    await change(member, challenge);
    const statuses = [await statusOf(member, 1), await statusOf(member, 2), await statusOf(other, 1)];
    assert.deepEqual(statuses, [expected, 200, 200], `after ${index}`);
    await member.send('DELETE', `/challenges/${challenge.id}`);
  }
});

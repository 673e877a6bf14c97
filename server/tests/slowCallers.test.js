import assert from 'node:assert/strict';
import { randomBytes } from 'node:crypto';
import { once } from 'node:events';
import http from 'node:http';
import { json } from 'node:stream/consumers';
import { test } from 'node:test';
import { setTimeout as sleep } from 'node:timers/promises';
import { EVERYONE } from '../db/query.js';
import { DatabaseUnavailable } from '../errors.js';
import { setCurator } from '../store/users.js';
import { atOnce, draft, PASSWORD } from '../testing/client.js';
import { serverFor } from '../testing/testServer.js';

const open = (server, { token }, path, options) =>
  http.request(`${server.url}/api${path}`, {
    agent: false,
    ...options,
    headers: { authorization: `Bearer ${token}`, ...options?.headers },
  });

const answerTo = async (request) => (await once(request, 'response'))[0];

test('a write whose body ends after its session or its role has gone is refused', async (t) => {
  let admitted;
  const prepare = (app) => app.addHook('preParsing', async () => admitted?.());
  const server = await serverFor(t, { listen: true, prepare });

  async function statusAfter(change, caller, path, body) {
    const request = open(server, caller, path, {
      method: 'POST',
      headers: { 'content-type': 'application/json' },
    });
    await new Promise((resolve) => {
      admitted = resolve;
      request.write(' ');
    });
    await change();
    return (await answerTo(request.end(JSON.stringify(body)))).resume().statusCode;
  }

  const member = await server.member();
  const signIn = () => server.client().post('/auth/signin', { email: member.email, password: PASSWORD });
  const changePassword = () =>
    member.post('/auth/password', { currentPassword: PASSWORD, newPassword: 'another one' });
  assert.equal(await statusAfter(changePassword, await signIn(), '/deletion-requests', {}), 401);
  assert.equal((await member.get('/me')).id, member.id);

  const curator = await server.curator();
  const demote = () => server.database.write(EVERYONE, (tx) => setCurator(tx, curator.id, false));
  assert.equal(await statusAfter(demote, curator, '/curator/challenges', draft()), 403);
});

/** Its `hold` makes each read of the export's last challenge wait for the promise that it gives. */
async function serverWithExport(t) {
  const server = await serverFor(t, { listen: true });
  const member = await server.member();
  // Random, so that even a compressed answer has begun before the last challenge.
  const items = () => Array.from({ length: 200 }, () => randomBytes(150).toString('base64'));
  await atOnce(3, () => member.make({ items: items() }));
  const last = (await member.get('/export')).challenges.at(-1).id;
  const { first } = server.database;
  const hold = (wait) =>
    t.mock.method(server.database, 'first', async (declared, values) => {
      if (values?.id === last) await wait();
      return first(declared, values);
    });
  return { server, member, hold };
}

for (const encoding of ['identity', 'gzip']) {
  const startExport = (server, member) =>
    open(server, member, '/export', { headers: { 'accept-encoding': encoding } }).end();

  test(`an export streams, and the account's next waits until it ends or its caller goes (${encoding})`, async (t) => {
    const { server, member, hold } = await serverWithExport(t);
    let [reached, release] = [0];
    const released = new Promise((resolve) => (release = resolve));
    hold(() => (reached++, released));

    const first = startExport(server, member);
    const answer = await answerTo(first);
    const impatient = startExport(server, member).on('error', () => {});
    const patient = answerTo(open(server, member, '/export').end());
    assert.deepEqual((await (await server.member()).get('/export')).challenges, []);
    await sleep(50);
    assert.equal(reached, 1);

    impatient.destroy();
    answer.destroy();
    await sleep(50);
    release();
    assert.equal((await json(await patient)).challenges.length, 3);
    assert.deepEqual(server.logged, []);
  });

  test(`a fault halfway through an export cuts it off, and is logged (${encoding})`, async (t) => {
    const { server, member, hold } = await serverWithExport(t);
    const answering = answerTo(startExport(server, member));
    const fault = new DatabaseUnavailable(new Error('Gone'));
    const held = hold(() => answering.then(() => Promise.reject(fault)));
    await assert.rejects(once((await answering).resume(), 'end'), { code: 'ECONNRESET' });
    assert.deepEqual(server.logged, [fault]);
    held.mock.restore();
    assert.equal((await member.get('/export')).challenges.length, 3);
  });
}

test('a fault before an export has sent anything gives a readable 503', async (t) => {
  const { server, member, hold } = await serverWithExport(t);
  const fault = new DatabaseUnavailable(new Error('Gone'));
  hold(() => Promise.reject(fault));
  const headers = { authorization: `Bearer ${member.token}`, 'accept-encoding': 'br' };
  const answer = await fetch(`${server.url}/api/export`, { headers });
  assert.deepEqual([answer.status, (await answer.json()).error.code], [503, 'unavailable']);
  assert.deepEqual(server.logged, [fault]);
});

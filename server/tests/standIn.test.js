import assert from 'node:assert/strict';
import { test } from 'node:test';
import { PROTOCOL, PROTOCOL_HEADER } from '#rules/protocol';
import { overHttp, signUp } from '../testing/client.js';
import { startStandIn } from '../testing/standIn.js';

test('the stand-in can be set to answer 401 or 500, or to time out, and applies nothing meanwhile', async (t) => {
  const standIn = await startStandIn({ catalogue: false });
  t.after(standIn.close);
  const member = await signUp(overHttp(standIn.url));

  for (const status of [401, 500]) {
    standIn.failWith(status);
    await member.refused(status, 'PUT', '/me', { displayName: 'Changed' });
  }
  standIn.failWith('timeout');
  await assert.rejects(fetch(`${standIn.url}/api/health`, { signal: AbortSignal.timeout(200) }), {
    name: 'TimeoutError',
  });
  standIn.failWith(null);
  assert.equal((await member.get('/me')).displayName, member.displayName);
});

test('the stand-in can play a newer server, an older one, and one that states no protocol', async (t) => {
  const standIn = await startStandIn({ catalogue: false });
  t.after(standIn.close);
  const member = await signUp(overHttp(standIn.url));
  const asApp = (method, path, body) => member.send(method, path, body, { [PROTOCOL_HEADER]: PROTOCOL });

  async function meet(release) {
    standIn.playRelease(release, { lacks: release === 'current' ? [] : ['displayName'] });
    const written = await asApp('PUT', '/me', { displayName: 'Changed' });
    return [written.status, written.body.displayName, (await asApp('GET', '/sync')).body.protocol];
  }
  assert.deepEqual(await meet('newer'), [426, undefined, undefined]);
  assert.deepEqual(await meet('older'), [501, undefined, PROTOCOL - 1]);
  assert.deepEqual(await meet('1.0'), [200, member.displayName, undefined]);
  assert.deepEqual(await meet('current'), [200, 'Changed', PROTOCOL]);
});

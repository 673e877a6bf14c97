import assert from 'node:assert/strict';
import { test } from 'node:test';
import { noConnection } from './support/phone.js';
import { progressOn, sceneForTests, syncAll } from './support/scene.js';

const scene = sceneForTests();

const holds = (phone, { id }) =>
  ['records', 'queue', 'device'].some((table) =>
    JSON.stringify(phone.disk.exec(`SELECT * FROM ${table}`)).includes(id),
  );

const isDeletion = ({ url }) => url === '/deletion-requests';
const isInquiry = ({ url }) => url.startsWith('/deleted-accounts/');

/** The server gets these requests, and the phone no answer. */
function loseAnswers(phone, matches) {
  phone.carry = async (request) => {
    const response = await scene.backend.deliver(request);
    if (matches(request)) throw noConnection();
    return response;
  };
}

test('a deletion clears the phones that were signed in, expired or signed out, and no other account', async () => {
  const { member, challenge, items, phone } = await scene.underWay();
  const other = await scene.member('other');
  const [expired, shared] = [await scene.phoneOf(member), await scene.phoneOf(member)];
  scene.backend.server.failWith(401);
  await expired.device.syncNow();
  scene.backend.server.failWith(null);
  for (const each of [phone, shared]) {
    each.online = false;
    each.device.actions.tick(challenge.id, items[0]);
    await each.device.keep('draft', 'Walks again');
  }
  await shared.device.signOut();
  shared.online = true;
  await shared.device.signIn(other.credentials);
  await shared.launch();

  await member.api('POST', '/deletion-requests');
  assert.ok([phone, expired, shared].every((each) => holds(each, member)));
  await syncAll(phone, expired, shared);
  assert.ok([phone, expired, shared].every((each) => !holds(each, member)));
  for (const each of [phone, expired]) {
    assert.deepEqual(each.session(), { accountId: null, status: 'signedOut', deleted: true });
  }
  assert.deepEqual([shared.session().status, holds(shared, other)], ['signedIn', true]);
});

test('a phone that cannot ask at once finds out later, even after a restart', async () => {
  const { member, phone } = await scene.underWay();
  await member.api('POST', '/deletion-requests');
  loseAnswers(phone, isInquiry);
  await phone.device.syncNow();
  assert.deepEqual([phone.session().status, holds(phone, member)], ['expired', true]);
  loseAnswers(phone, () => false);
  await phone.launch();
  await phone.device.poll();
  assert.deepEqual([phone.session().deleted, holds(phone, member)], [true, false]);
});

test('neither a server that lacks the account nor a stray answer passes for a deletion', async () => {
  const restore = await scene.backend.backUp();
  const { challenge, items, phone } = await scene.underWay();
  phone.device.actions.tick(challenge.id, items[0]);
  await syncAll(phone);
  await restore();
  await syncAll(phone);
  assert.ok(phone.requests.some(isInquiry));
  for (const [status, data] of [
    [200, '<html>Accept our terms</html>'],
    [200, '{}'],
    [200, '{"userId":"another"}'],
    [204, ''],
    [410, '{}'],
  ]) {
    phone.carry = async () => ({ status, data });
    await phone.device.syncNow();
  }
  await phone.launch();
  assert.deepEqual([phone.session().status, progressOn(phone, challenge)], ['expired', 25]);
});

test('a deletion with no answer says only what is known, and is finished once it is', async () => {
  const { member, phone } = await scene.underWay();
  phone.carry = (request) =>
    isDeletion(request) ? Promise.reject(noConnection()) : scene.backend.deliver(request);
  await assert.rejects(phone.device.deleteAccount(), /not deleted yet/);
  loseAnswers(phone, () => true);
  await assert.rejects(phone.device.deleteAccount(), /Could not tell/);
  assert.ok(holds(phone, member));
  loseAnswers(phone, () => false);
  await phone.device.deleteAccount();
  assert.deepEqual([phone.session().deleted, holds(phone, member)], [true, false]);

  const { phone: second } = await scene.underWay();
  loseAnswers(second, isDeletion);
  await second.device.deleteAccount();
  assert.equal(second.session().deleted, true);
});

test('a sign-out made offline ends that session once online, after a restart, and spares the next', async () => {
  const { member, phone } = await scene.underWay();
  const { bearer } = phone.requests.at(-1);
  const oldSession = async () => (await scene.backend.deliver({ method: 'GET', url: '/me', bearer })).status;
  phone.online = false;
  await phone.device.signOut();
  await phone.launch();
  await phone.device.poll();
  assert.equal(await oldSession(), 200);

  phone.online = true;
  await phone.device.signIn(member.credentials);
  await phone.device.poll();
  assert.deepEqual([await oldSession(), phone.signedOutTokens], [401, []]);
  await syncAll(phone);
  assert.equal(phone.session().status, 'signedIn');
});

import assert from 'node:assert/strict';
import { test } from 'node:test';
import { setImmediate as settle } from 'node:timers/promises';
import initSqlJs from 'sql.js';
import { draft } from './support/draft.js';
import {
  holdAnswer,
  isPull,
  isWrite,
  MINUTE,
  progressOn,
  sceneForTests,
  storedRun,
  syncAll,
} from './support/scene.js';

const scene = sceneForTests();

const { Database } = await initSqlJs();

const everythingShown = ({ device }) =>
  JSON.stringify(Object.values(device.stores).map((store) => store.getState()));

const onDisk = (phone, table) => JSON.stringify(phone.disk.exec(`SELECT * FROM ${table}`));

/** Holds up the next statement that contains `sql`. Resolves, once it is held, to what releases it. */
const holdStatement = (phone, sql) =>
  new Promise((held) => {
    phone.diskTurn = (statement) => {
      if (!statement?.includes(sql)) return undefined;
      phone.diskTurn = null;
      return new Promise((release) => held(release));
    };
  });

test("after A's 401, B sees, hears and sends nothing of A's, and A's tick arrives on A's return", async () => {
  const { member: first, challenge, items, phone } = await scene.underWay();
  const second = await scene.member('second');
  phone.device.actions.addReminder(challenge.id, { weekdays: [1], time: '07:30' });
  await phone.device.keep('draft', { title: 'Walks again' });
  await syncAll(phone);

  scene.backend.server.failWith(401);
  phone.device.actions.tick(challenge.id, items[0]);
  await phone.device.syncNow();
  scene.backend.server.failWith(null);
  await phone.launch();
  assert.deepEqual([phone.session().status, phone.keychain.size, phone.queue().waiting], ['expired', 0, 1]);

  phone.requests.length = 0;
  await phone.device.signIn(second.credentials);
  await syncAll(phone);
  assert.doesNotMatch(everythingShown(phone), new RegExp(`Walks|07:30|${challenge.id}|${first.id}`));
  assert.deepEqual([phone.requests.filter(isWrite), phone.heard, phone.queue().waiting], [[], [], 0]);

  await phone.device.signOut();
  await phone.device.signIn(first.credentials);
  await syncAll(phone);
  assert.equal((await storedRun(first, challenge)).progress, 25);
  assert.deepEqual(phone.device.stores.kept.getState(), { draft: { title: 'Walks again' } });
});

test('signing out offline shows nothing of the account, and counts what it keeps', async () => {
  const { member, challenge, items, phone } = await scene.underWay();
  phone.online = false;
  phone.device.actions.tick(challenge.id, items[0]);
  phone.device.actions.tick(challenge.id, items[1]);
  await Promise.all([phone.device.signOut(), phone.device.signOut()]);
  assert.deepEqual(phone.session(), { accountId: null, status: 'signedOut', unsent: 2 });
  assert.doesNotMatch(everythingShown(phone) + onDisk(phone, 'records'), new RegExp(`Walks|${member.id}`));
  assert.equal(phone.keychain.size, 0);
  assert.throws(() => phone.device.actions.tick(challenge.id, items[2]), { message: 'Sign in again.' });

  phone.online = true;
  await phone.launch();
  await phone.device.signIn(member.credentials);
  await syncAll(phone);
  assert.equal((await storedRun(member, challenge)).progress, 50);
});

test('answers that were on their way for one account do not reach the next', async () => {
  const { member, challenge, phone } = await scene.underWay();
  const second = await scene.member('second');
  await member.api('POST', '/challenges', draft());
  const pullHeld = holdAnswer(phone, isPull);
  phone.device.poll();
  const releasePull = await pullHeld;
  const fetchHeld = holdAnswer(phone, ({ url }) => url.includes(challenge.id));
  const fetched = assert.rejects(phone.device.fetchChallenge(challenge.id), { kind: 'unauthorised' });
  const releaseFetch = await fetchHeld;

  await phone.device.signOut();
  await phone.device.signIn(second.credentials);
  await Promise.all([releasePull(), releaseFetch(), fetched, syncAll(phone)]);
  assert.doesNotMatch(everythingShown(phone) + onDisk(phone, 'records'), /Walks/);
  assert.equal(phone.session().status, 'signedIn');
});

test("an old session's late 401 does not end the new one", async () => {
  const { member, phone } = await scene.underWay();
  scene.backend.server.failWith(401);
  const held = holdAnswer(phone, isPull);
  phone.device.poll();
  const release = await held;
  scene.backend.server.failWith(null);
  await phone.device.signOut();
  await phone.device.signIn(member.credentials);
  await release();
  assert.deepEqual([phone.session().status, phone.keychain.size], ['signedIn', 1]);
});

test('a 401 or a tap during a sign-out neither undoes it nor is lost', async () => {
  const { member, challenge, items, phone } = await scene.underWay();
  const held = holdStatement(phone, "'session'");
  const signedOut = phone.device.signOut();
  const release = await held;
  scene.backend.server.failWith(401);
  const expired = new Promise((resolve) => phone.device.stores.session.subscribe(resolve));
  phone.device.actions.tick(challenge.id, items[0]);
  await expired;
  scene.backend.server.failWith(null);
  release();
  await signedOut;
  await settle();

  await phone.launch();
  assert.equal(phone.session().status, 'signedOut');
  await phone.device.signIn(member.credentials);
  await syncAll(phone);
  assert.equal(progressOn(phone, challenge), 25);
});

test('a sign-out that the disk refuses leaves the member signed in, with their changes', async () => {
  const { challenge, items, phone } = await scene.underWay();
  Object.assign(phone, { online: false, diskFull: true });
  phone.device.actions.tick(challenge.id, items[0]);
  await assert.rejects(phone.device.signOut(), /disk is full/);
  assert.deepEqual([phone.session().status, progressOn(phone, challenge)], ['signedIn', 25]);
});

test('deleting the account leaves nothing of it on the disk', async () => {
  const { member, challenge, items, phone } = await scene.underWay();
  await phone.device.keep('draft', 'Walks again');
  const held = holdAnswer(phone, isWrite);
  phone.device.actions.tick(challenge.id, items[0]);
  const release = await held;
  await phone.device.deleteAccount();
  await release();
  assert.deepEqual([phone.session().deleted, phone.keychain.size], [true, 0]);
  assert.ok(['records', 'queue', 'device'].every((table) => !onDisk(phone, table).includes(member.id)));
});

test("a phone restored from last week's backup asks for a sign-in, and its old queue undoes nothing", async () => {
  const { member, challenge, items, phone } = await scene.underWay();
  phone.online = false;
  phone.device.actions.tick(challenge.id, items[0]);
  await phone.device.whenStored();
  const backup = phone.disk.export();
  await syncAll(phone);
  scene.wait(7 * 24 * 60 * MINUTE);
  phone.device.actions.untick(challenge.id, items[0]);
  phone.device.actions.tick(challenge.id, items[1]);
  await syncAll(phone);

  const restored = await scene.phone({ disk: new Database(backup) });
  await restored.device.syncNow();
  assert.equal(restored.session().status, 'expired');
  await restored.device.signIn(member.credentials);
  await syncAll(restored);
  assert.deepEqual(restored.records().participations[challenge.id].doneItemIds, [items[1]]);
});

test('a phone keeps the key of its first sign-in, and shows it at every later one', async () => {
  const [first, second] = [await scene.member('first'), await scene.member('second')];
  const phone = await scene.phoneOf(first);
  for (const member of [second, first]) {
    await phone.device.signOut();
    await phone.launch();
    await phone.device.signIn(member.credentials);
  }
  const signIns = phone.requests.filter(({ url }) => url === '/auth/signin');
  const [none, key, again] = signIns.map(({ data }) => JSON.parse(data).deviceKey);
  assert.deepEqual([none, again], [undefined, key]);
  assert.match(key, /^[0-9a-f]{32}$/);
});

import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { test } from 'node:test';
import { listedEntries } from '#rules/tracking/entries';
import { entriesOf } from '../mobile/stores/sync/tables.js';
import { draft } from './support/draft.js';
import { noConnection } from './support/phone.js';
import { jpegOf } from './support/photoStore.js';
import { MINUTE, sceneForTests, syncAll } from './support/scene.js';

const scene = sceneForTests({ PHOTO_QUOTA_MB: '1' });

const DAY = 24 * 60 * MINUTE;

const isUpload = ({ method, url }) => method === 'PUT' && url.startsWith('/photos/');

/** Syncs the phones, and waits for their photos. */
async function settle(...phones) {
  await syncAll(...phones);
  for (const phone of phones) await phone.device.photos.send();
}

async function purgeAfter(ms) {
  scene.wait(ms);
  await scene.backend.tidyUp();
}

/** A member with a daily item, and ways to work on it from any phone of theirs. */
async function daily() {
  const member = await scene.member();
  const items = [{ id: randomUUID(), text: 'Stretch', days: 30 }];
  const challenge = await member.api('POST', '/challenges', draft(0, { items }));
  await member.api('PUT', `/participations/${randomUUID()}`, { challengeId: challenge.id });
  const log = (phone, fields) => phone.device.actions.logEntry(challenge.id, items[0].id, fields);
  return {
    member,
    phone: await scene.phoneOf(member),
    log,
    listed: (phone) =>
      listedEntries(phone.records().participations[challenge.id], entriesOf(phone.records(), challenge.id)),
    async logPhoto(phone, bytes, day = phone.today()) {
      const photoId = await phone.device.photos.keep(bytes);
      log(phone, { photoId, day });
      return photoId;
    },
  };
}

async function signInAgain(phone, member) {
  await phone.device.syncNow();
  await phone.device.signIn(member.credentials);
}

test("a photo on two devices' tick of one day outlives the untick of one", async () => {
  const { member, phone, log, listed } = await daily();
  const other = await scene.phoneOf(member);
  other.online = false;
  log(other);
  log(phone);
  await syncAll(other);
  other.online = false;
  const [seenByOther] = listed(other);
  await phone.device.syncNow();
  const photoId = await phone.device.photos.keep(jpegOf('shared'));
  phone.device.actions.changeEntry(listed(phone)[0], { photoId });
  await settle(phone);
  other.device.actions.deleteEntry({ ...seenByOther, ids: seenByOther.ids.slice(0, 1) });
  await settle(other, phone);

  await purgeAfter(2 * DAY);
  assert.equal(listed(other)[0].photoId, photoId);
  assert.deepEqual(await other.device.photos.read(photoId), jpegOf('shared'));
});

test('at the quota, a deletion makes room for the photo that waits, and Undo has its own back', async () => {
  const { member, phone, listed, logPhoto } = await daily();
  const [first, second] = [jpegOf('first', 600_000), jpegOf('second', 600_000)];
  const firstId = await logPhoto(phone, first, '2027-01-01');
  const secondId = await logPhoto(phone, second);
  await settle(phone);
  assert.match(phone.device.stores.photos.getState().refusal, /^Your photos fill their 1 MB/);

  const undo = phone.device.actions.deleteEntry(listed(phone)[0]);
  await settle(phone);
  undo();
  await settle(phone);
  await purgeAfter(2 * DAY);
  assert.deepEqual([await member.photo(firstId), await member.photo(secondId)], [first, second]);
  assert.equal(phone.device.stores.photos.getState().refusal, null);
});

test('an Undo that comes after the purge sends the photo again', async () => {
  const { member, phone, listed, logPhoto } = await daily();
  const id = await logPhoto(phone, jpegOf('late'));
  await settle(phone);
  const undo = phone.device.actions.deleteEntry(listed(phone)[0]);
  await settle(phone);
  await purgeAfter(2 * DAY);
  assert.equal(await member.photo(id), null);
  undo();
  await phone.device.photos.send();
  assert.deepEqual(await member.photo(id), jpegOf('late'));
});

test('a photo is sent only once it is named, and the next launch drops it unless a form holds it', async () => {
  const { member, phone } = await daily();
  const [, inForm] = [
    await phone.device.photos.keep(jpegOf('discarded')),
    await phone.device.photos.keep(jpegOf('in a form')),
  ];
  await phone.device.keep('unsavedFields', { sheet: { photoId: inForm } });
  await settle(phone);
  await phone.launch();
  await settle(phone);
  assert.deepEqual(phone.requests.filter(isUpload), []);
  for (const kind of ['held', 'unsent']) assert.deepEqual(phone.photoIds(kind, member.id), [inForm]);
});

for (const [behaviour, answer, refusal] of [
  ['refuses', () => ({ status: 413, data: '<h1>Too large</h1>' }), /^A photo is larger than the server lets/],
  ['hangs up on', () => Promise.reject(noConnection()), /^null$/],
]) {
  test(`a proxy that ${behaviour} a large photo holds up no other, and it goes once it can`, async () => {
    const { member, phone, logPhoto } = await daily();
    const { carry } = phone;
    phone.carry = (request) => (request.data?.byteLength > 1000 ? answer() : carry(request));
    const large = await logPhoto(phone, jpegOf('large', 2000), '2027-01-01');
    const small = await logPhoto(phone, jpegOf('small'));
    await settle(phone);
    assert.deepEqual([await member.photo(large), await member.photo(small)], [null, jpegOf('small')]);
    assert.match(String(phone.device.stores.photos.getState().refusal), refusal);

    phone.carry = carry;
    await settle(phone);
    assert.deepEqual(await member.photo(large), jpegOf('large', 2000));
    assert.equal(phone.device.stores.photos.getState().refusal, null);
  });
}

test('after a restore, the device that holds a photo sends it, though another signed in first', async () => {
  const { member, phone, logPhoto } = await daily();
  const other = await scene.phoneOf(member);
  const restore = await scene.backend.backUp();
  const id = await logPhoto(phone, jpegOf('after'));
  await settle(phone, other);
  await restore();
  await signInAgain(other, member);
  await settle(other);
  await signInAgain(phone, member);
  await phone.device.photos.send();
  assert.deepEqual(await other.device.photos.read(id), jpegOf('after'));
});

/** A restored server has an entry whose photo was uploaded after the backup. */
async function restoredWithoutPicture() {
  const { member, phone, logPhoto } = await daily();
  const { carry } = phone;
  phone.carry = (request) => (isUpload(request) ? Promise.reject(noConnection()) : carry(request));
  const id = await logPhoto(phone, jpegOf('slow'));
  await settle(phone);
  const restore = await scene.backend.backUp();
  phone.carry = carry;
  await settle(phone);
  assert.deepEqual(phone.photoIds('unsent', member.id), []);
  await restore();
  await member.signInAgain();
  assert.equal(await member.photo(id), null);
  await phone.device.syncNow();
  return { member, phone, id };
}

const DETOURS = {
  'at the next sign-in': async () => {},
  'though the member signs out instead, and the app is launched again': async (phone) => {
    await phone.device.signOut();
    await phone.launch();
    await settle(phone);
  },
  'though another account signs in meanwhile': async (phone) => {
    await phone.device.signIn((await scene.member()).credentials);
    await settle(phone);
  },
  'though the member signs in and out before it can go': async (phone, member) => {
    const { carry } = phone;
    phone.carry = (request) => (isUpload(request) ? Promise.reject(noConnection()) : carry(request));
    await phone.device.signIn(member.credentials);
    await settle(phone);
    await phone.device.signOut();
    phone.carry = carry;
  },
};

for (const [when, detour] of Object.entries(DETOURS)) {
  test(`a photo named before the backup and uploaded after is sent ${when}`, async () => {
    const { member, phone, id } = await restoredWithoutPicture();
    await detour(phone, member);
    await phone.device.signIn(member.credentials);
    await settle(phone);
    assert.deepEqual(await member.photo(id), jpegOf('slow'));

    await phone.device.signOut();
    await phone.launch();
    await settle(phone);
    for (const kind of ['held', 'unsent']) assert.deepEqual(phone.photoIds(kind, member.id), []);
  });
}

test('photos that wait for an account go when it is deleted elsewhere', async () => {
  const { member, phone } = await restoredWithoutPicture();
  await phone.device.signOut();
  await member.api('POST', '/deletion-requests', { userId: member.id });
  await phone.launch();
  await settle(phone);
  assert.deepEqual([...phone.photoFolders.keys()], []);
});

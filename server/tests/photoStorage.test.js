import assert from 'node:assert/strict';
import { randomBytes, randomUUID } from 'node:crypto';
import { statSync } from 'node:fs';
import { test } from 'node:test';
import { sql } from 'kysely';
import { purgeExpiredPhotos } from '../actions/photos.js';
import { applyMigrations } from '../db/migrate.js';
import { openDatabase } from '../db/open.js';
import { openPostgres } from '../db/postgres.js';
import { EVERYONE, query } from '../db/query.js';
import { openSqlite } from '../db/sqlite.js';
import { readSettings } from '../settings.js';
import { bytesUsed, findPicture, releasePhoto, removePhotosOn, storePicture } from '../store/photos.js';
import { FIRST_RELEASE, storeRelease } from '../testing/releases.js';
import { newStorage, POSTGRES_URL } from '../testing/storage.js';

const LAST_WITH_TEXT_PICTURES = 11;
const NOW = 1000;

const selectParticipation = query(() => sql`select * from participations limit 1`);

/** A database as the last release left it. Each of `photos` is `{ id, bytes, expiresAt, entries, isOnTick }`. */
async function olderDatabase(t, photos) {
  const { environment, remove } = await newStorage(POSTGRES_URL);
  t.after(remove);
  await storeRelease(FIRST_RELEASE, environment);
  const settings = readSettings(environment);
  const older = POSTGRES_URL ? openPostgres(settings.databaseUrl, {}) : openSqlite(settings.databaseFile);
  const owner = await older.write(EVERYONE, async (tx) => {
    await applyMigrations(tx, LAST_WITH_TEXT_PICTURES);
    const [{ userId, challengeId, record }] = await tx.all(selectParticipation);
    const insert = (table, row) =>
      tx.run(query((db) => db.insertInto(table).values({ userId, challengeId, ...row })));
    const ticks = {};
    for (const { id, bytes, expiresAt = null, entries = 0, isOnTick } of photos) {
      if (bytes)
        await insert('photos', { id, expiresAt, size: bytes.length, base64: bytes.toString('base64') });
      if (isOnTick) ticks[id] = { photoId: id };
      for (let count = 0; count < entries; count++)
        await insert('entries', { id: randomUUID(), place: 'x', record: JSON.stringify({ photoId: id }) });
    }
    const ofOwner = sql`"userId" = ${userId} and "challengeId" = ${challengeId}`;
    const named = JSON.stringify({ ...JSON.parse(record), ticks });
    await tx.run(query((db) => db.updateTable('participations').set({ record: named }).where(ofOwner)));
    return { userId, challengeId };
  });
  await older.close();
  return { settings, ...owner };
}

const open = (settings) => openDatabase(settings, { logError: assert.ifError });

test("the last release's photos come through whole, and those that it let go too soon are kept", async (t) => {
  const photos = [
    { id: 'shared', expiresAt: NOW + 1, entries: 60 },
    { id: 'ticked', expiresAt: NOW + 1, isOnTick: true },
    { id: 'removed', expiresAt: NOW + 1 },
  ].map((photo) => ({ ...photo, bytes: randomBytes(100) }));
  const { settings, userId, challengeId } = await olderDatabase(t, photos);
  const database = await open(settings);
  const picturesAt = (now) => Promise.all(photos.map(({ id }) => findPicture(database, { userId, id, now })));
  const [shared, ticked, removed] = photos.map(({ bytes }) => bytes);
  assert.deepEqual(await picturesAt(NOW), [shared, ticked, removed]);
  assert.deepEqual(await bytesUsed(database, userId), { stored: 300, counted: 200 });

  const letGo = () =>
    database.write(userId, (tx) => releasePhoto(tx, { userId, id: 'shared', challengeId, expiresAt: NOW }));
  for (let count = 0; count < 59; count++) await letGo();
  assert.deepEqual(await picturesAt(NOW + 1), [shared, ticked, undefined]);
  await letGo();
  assert.deepEqual(await picturesAt(NOW + 1), [undefined, ticked, undefined]);
  await database.close();
});

test('a photo that the last release purged while it was named stays once a device sends it again', async (t) => {
  const { settings, userId } = await olderDatabase(t, [{ id: 'purged', entries: 1 }]);
  const database = await open(settings);
  const photo = { userId, id: 'purged', bytes: randomBytes(100) };
  await database.write(userId, (tx) => storePicture(tx, { ...photo, expiresAt: NOW }));
  await purgeExpiredPhotos(database, NOW);
  assert.deepEqual(await findPicture(database, { ...photo, now: NOW }), photo.bytes);
  await database.close();
});

test("a challenge's photos go one in each write, and the embedded file gives their room back", async (t) => {
  const MB = 1024 ** 2;
  const photos = ['a', 'b', 'c', 'd'].map((id) => ({ id, bytes: randomBytes(MB), entries: 1 }));
  const { settings, userId, challengeId } = await olderDatabase(t, photos);
  const assertMegabytes = (expected) =>
    POSTGRES_URL || assert.equal(Math.floor(statSync(settings.databaseFile).size / MB), expected);
  assertMegabytes(5);
  const database = await open(settings);
  assertMegabytes(4);

  await database.write(userId, (tx) => removePhotosOn(tx, userId, challengeId));
  const storedBeforeEach = [];
  async function write(scope, work) {
    storedBeforeEach.push((await bytesUsed(database, userId)).stored / MB);
    return database.write(scope, work);
  }
  await purgeExpiredPhotos({ ...database, write }, NOW);
  assert.deepEqual(storedBeforeEach, [4, 3, 2, 1]);
  await database.close();
  assertMegabytes(0);
});

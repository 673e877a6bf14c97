// A photo and the ticks or entries that name it arrive apart, in any order. `photos` has a small row for each,
// whose `size` is 0 until `pictures` has its bytes. `photoUses` counts the records that name it in each challenge.
// One with no use has an `expiresAt`, and is `released` if it once had one. Ids are each member's own, so an
// imported account can keep its photos' ids.
import { sql } from 'kysely';
import { isOneOf } from '../db/expressions.js';
import { columnsOf, fromExcluded, query } from '../db/query.js';
import { ofMemberAndChallenge } from './records.js';

const KEY = ['userId', 'id'];

const ofOne = (builder, $) => builder.where('userId', '=', $.userId).where('id', '=', $.id);

/** One that has expired is gone, though its bytes may wait for the purge. */
const onHand = (db, $) =>
  db
    .selectFrom('photos')
    .select('id')
    .where('userId', '=', $.userId)
    .where('size', '>', sql.lit(0))
    .where(sql`("expiresAt" is null or "expiresAt" > ${$.now})`);

const selectPicture = query((db, $) =>
  ofOne(db.selectFrom('pictures'), $)
    .select('bytes')
    .where((eb) => eb.exists(ofOne(onHand(db, $), $))),
);

export const findPicture = async (db, { userId, id, now }) =>
  (await db.first(selectPicture, { userId, id, now }))?.bytes;

const selectOnHand = query((db, $, engine) => onHand(db, $).where(isOneOf('id', $.ids, engine)));

/** Those of `ids` whose pictures the member does not have here. */
export async function missingPictures(db, { userId, ids, now }) {
  const found = new Set((await db.all(selectOnHand, { userId, ids, now })).map(({ id }) => id));
  return ids.filter((id) => !found.has(id));
}

const sumOf = (sizes) => sql`cast(coalesce(sum(${sizes}), 0) as bigint)`;

const selectUsed = query((db, $) =>
  db
    .selectFrom('photos')
    .select([sumOf(sql`size`).as('stored'), sumOf(sql`size * (1 - released)`).as('counted')])
    .where('userId', '=', $.userId),
);

/** The bytes that are `stored` for a member, and those of them that are `counted` against the quota. */
export const bytesUsed = (db, userId) => db.first(selectUsed, { userId });

const upsertOf = (...changed) =>
  query((db, $) =>
    db
      .insertInto('photos')
      .values({ ...columnsOf($, ...KEY, 'expiresAt', 'size'), released: sql.lit(0) })
      .onConflict((on) => on.columns(KEY).doUpdateSet(fromExcluded(...changed))),
  );

const [upsertSize, upsertNamed] = [upsertOf('size'), upsertOf('expiresAt', 'released')];

const insertPicture = query((db, $) => db.insertInto('pictures').values(columnsOf($, ...KEY, 'bytes')));

/** `expiresAt` applies only if nothing has named it yet. */
export async function storePicture(tx, { userId, id, bytes, expiresAt }) {
  await tx.run(upsertSize, { userId, id, expiresAt, size: bytes.length });
  await tx.run(insertPicture, { userId, id, bytes });
}

const addUse = query((db, $) =>
  db
    .insertInto('photoUses')
    .values({ ...columnsOf($, ...KEY, 'challengeId'), records: sql.lit(1) })
    .onConflict((on) =>
      on.columns([...KEY, 'challengeId']).doUpdateSet({ records: sql`"photoUses".records + 1` }),
    ),
);

/** One more record names it. */
export async function claimPhoto(tx, { userId, id, challengeId }) {
  await tx.run(addUse, { userId, id, challengeId });
  await tx.run(upsertNamed, { userId, id, expiresAt: null, size: 0 });
}

const ofUse = (builder, $) => ofMemberAndChallenge(builder, $).where('id', '=', $.id);

const usesOfRow = (db, $) =>
  db.selectFrom('photoUses').select('id').where('userId', '=', $.userId).whereRef('id', '=', 'photos.id');

const release = (db, $) =>
  db
    .updateTable('photos')
    .set({ released: sql.lit(1), expiresAt: $.expiresAt })
    .where('userId', '=', $.userId);

const lessenUse = query((db, $) => ofUse(db.updateTable('photoUses'), $).set({ records: sql`records - 1` }));
const deleteSpentUse = query((db, $) => ofUse(db.deleteFrom('photoUses'), $).where('records', '=', 0));
const releaseIfUnused = query((db, $) =>
  release(db, $)
    .where('id', '=', $.id)
    .where((eb) => eb.not(eb.exists(usesOfRow(db, $)))),
);

/** One record fewer names it. If that was the last, it goes at `expiresAt`. */
export async function releasePhoto(tx, photo) {
  for (const step of [lessenUse, deleteSpentUse, releaseIfUnused]) await tx.run(step, photo);
}

const releaseOnChallenge = query((db, $) =>
  release(db, $)
    .where('id', 'in', ofMemberAndChallenge(db.selectFrom('photoUses').select('id'), $))
    .where((eb) => eb.not(eb.exists(usesOfRow(db, $).where('challengeId', '!=', $.challengeId)))),
);
const deleteUsesOnChallenge = query((db, $) => ofMemberAndChallenge(db.deleteFrom('photoUses'), $));

/** Those that no other challenge names expire at once. Their bytes are left to the purge, which takes its time. */
export async function removePhotosOn(tx, userId, challengeId) {
  await tx.run(releaseOnChallenge, { userId, challengeId, expiresAt: 0 });
  await tx.run(deleteUsesOnChallenge, { userId, challengeId });
}

const deleteIfExpired = query((db, $) => ofOne(db.deleteFrom('photos'), $).where('expiresAt', '<=', $.now));

export const forgetIfExpired = (tx, { userId, id, now }) => tx.run(deleteIfExpired, { userId, id, now });

const selectExpired = query((db, $) =>
  db.selectFrom('photos').select(KEY).where('expiresAt', '<=', $.now).limit(1),
);

/** The `{ userId, id }` of any one. */
export const findExpiredPhoto = (db, now) => db.first(selectExpired, { now });

const firstOfMember = (db, $) => db.selectFrom('photos').select('id').where('userId', '=', $.userId).limit(1);

const deleteAmong = (db, $, ids) =>
  db.deleteFrom('photos').where('userId', '=', $.userId).where('id', 'in', ids);

const deleteOldestReleased = query((db, $) => {
  const released = firstOfMember(db, $).where('released', '=', 1).where('size', '>', 0);
  return deleteAmong(db, $, released.orderBy('expiresAt')).returning('size');
});

/** Removes the picture that was released longest ago, and gives its size. */
export const forgetOldestReleased = async (tx, userId) =>
  (await tx.all(deleteOldestReleased, { userId }))[0].size;

const deleteAny = query((db, $) => deleteAmong(db, $, firstOfMember(db, $)));

/** Removes any one of a leaving member's photos, and says whether there was one. */
export const forgetOnePhoto = async (tx, userId) => (await tx.run(deleteAny, { userId })) > 0;

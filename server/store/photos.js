// A photo and the tick or entry that names it arrive apart, in either order. So a row may have no picture yet,
// or no `challengeId`: it then has an `expiresAt`. Pictures are text, which both engines and the copy between
// them treat alike. Ids are each member's own, so an imported account can keep its photos' ids.
import { sql } from 'kysely';
import { columnsOf, fromExcluded, query } from '../db/query.js';
import { ofMemberAndChallenge } from './records.js';

const ofOne = (builder, $) => builder.where('userId', '=', $.userId).where('id', '=', $.id);

const selectPicture = query((db, $) => ofOne(db.selectFrom('photos'), $).select('base64'));

export async function findPicture(db, userId, id) {
  const row = await db.first(selectPicture, { userId, id });
  return row?.base64 ? Buffer.from(row.base64, 'base64') : undefined;
}

const selectSize = query((db, $) => ofOne(db.selectFrom('photos'), $).select('size'));

export const hasPicture = async (db, userId, id) => (await db.first(selectSize, { userId, id }))?.size > 0;

const selectUsed = query((db, $) =>
  db
    .selectFrom('photos')
    .select(sql`cast(coalesce(sum(size), 0) as bigint)`.as('bytes'))
    .where('userId', '=', $.userId),
);

export const bytesUsed = async (db, userId) => (await db.first(selectUsed, { userId })).bytes;

const upsertOf = (...changed) =>
  query((db, $) =>
    db
      .insertInto('photos')
      .values(columnsOf($, 'userId', 'id', 'challengeId', 'expiresAt', 'size', 'base64'))
      .onConflict((on) => on.columns(['userId', 'id']).doUpdateSet(fromExcluded(...changed))),
  );

const [upsertPicture, upsertUse] = [upsertOf('size', 'base64'), upsertOf('challengeId', 'expiresAt')];

/** `expiresAt` applies only if nothing has named it yet. */
export const storePicture = (tx, { userId, id, bytes, expiresAt }) =>
  tx.run(upsertPicture, {
    userId,
    id,
    challengeId: '',
    expiresAt,
    size: bytes.length,
    base64: bytes.toString('base64'),
  });

export const claimPhoto = (tx, userId, id, challengeId) =>
  tx.run(upsertUse, { userId, id, challengeId, expiresAt: null, size: 0, base64: null });

const updateExpiry = query((db, $) =>
  ofOne(db.updateTable('photos'), $).set({ expiresAt: $.expiresAt }).where('challengeId', '=', $.challengeId),
);

export const releasePhoto = (tx, photo) => tx.run(updateExpiry, photo);

const deleteReleased = query((db, $) =>
  db
    .deleteFrom('photos')
    .where('userId', '=', $.userId)
    .where('challengeId', '!=', '')
    .where('expiresAt', 'is not', null),
);
const deleteOnChallenge = query((db, $) => ofMemberAndChallenge(db.deleteFrom('photos'), $));
const deleteExpired = query((db, $) => db.deleteFrom('photos').where('expiresAt', '<=', $.now));

const deleteAny = query((db, $) => {
  const first = db.selectFrom('photos').select('id').where('userId', '=', $.userId).limit(1);
  return db.deleteFrom('photos').where('userId', '=', $.userId).where('id', 'in', first);
});

/** Removes any one of a leaving member's photos, and says whether there was one. */
export const forgetOnePhoto = async (tx, userId) => (await tx.run(deleteAny, { userId })) > 0;

export const forgetReleasedPhotos = (tx, userId) => tx.run(deleteReleased, { userId });

export const removePhotosOn = (tx, userId, challengeId) => tx.run(deleteOnChallenge, { userId, challengeId });

export const forgetExpiredPhotos = (tx, now) => tx.run(deleteExpired, { now });

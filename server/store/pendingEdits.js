// A pending edit is a challenge as it was last stored, while some of its followers have yet to be brought in
// line with it. A follower's row in `changes` holds the id of the last one that reached them.
import { randomUUID } from 'node:crypto';
import { sql } from 'kysely';
import { inOrderOf } from '../db/expressions.js';
import { columnsOf, fromExcluded, query } from '../db/query.js';
import { followersOf, ofChallenge } from './changes.js';

const FIELDS = ['id', 'at', 'challenge'];

const upsert = query((db, $) =>
  db
    .insertInto('pendingEdits')
    .values(columnsOf($, 'challengeId', ...FIELDS))
    .onConflict((on) => on.column('challengeId').doUpdateSet(fromExcluded(...FIELDS))),
);

/** It takes the place of an earlier one, since a follower needs only the latest. */
export const storePendingEdit = (tx, challenge, at) =>
  tx.run(upsert, { challengeId: challenge.id, id: randomUUID(), at, challenge });

const deleteOnChallenge = query((db, $) =>
  db.deleteFrom('pendingEdits').where('challengeId', '=', $.challengeId),
);
const deleteOne = query((db, $) => db.deleteFrom('pendingEdits').where('id', '=', $.id));

export const removePendingEditOf = (tx, challengeId) => tx.run(deleteOnChallenge, { challengeId });

export const removePendingEdit = (tx, { id }) => tx.run(deleteOne, { id });

const outlines = (db) => db.selectFrom('pendingEdits').select(['id', 'challengeId']);

const selectOldest = query((db) => outlines(db).orderBy('at').limit(1));

export const oldestPendingEdit = (db) => db.first(selectOldest);

// As a subquery, so that the work goes by the few pending edits and not by all that the member follows.
const selectOwed = query((db, $) => {
  const challengeId = sql.ref('pendingEdits.challengeId');
  const reached = ofChallenge(db.selectFrom('changes').select('editId'), { challengeId });
  return outlines(db).where('id', '!=', reached.where('userId', '=', $.userId));
});

/** The `{ id, challengeId }` of each pending edit that has yet to reach this member. */
export const editsOwedTo = (db, userId) => db.all(selectOwed, { userId });

const selectWhole = query((db, $) =>
  db.selectFrom('pendingEdits').select(FIELDS).where('challengeId', '=', $.challengeId),
);
const markReached = query((db, $) =>
  ofChallenge(db.updateTable('changes'), $)
    .set({ editId: $.id })
    .where('userId', '=', $.userId)
    .where('editId', '!=', $.id),
);

/** Gives the challenge's pending `{ challenge, at }`, unless it has reached this member already. */
export async function claimPendingEdit(tx, userId, challengeId) {
  const row = await tx.first(selectWhole, { challengeId });
  if (!row || !(await tx.run(markReached, { id: row.id, userId, challengeId }))) return undefined;
  return { challenge: JSON.parse(row.challenge), at: row.at };
}

const notReached = (db, $) => followersOf(db, $.challengeId).where('editId', '!=', $.id);

const selectPage = query((db, $) => inOrderOf(notReached(db, $), 'userId', $));

/** A page of the ids of the followers that this edit has yet to reach. */
export const followersOwed = async (db, edit, page) =>
  (await db.all(selectPage, { ...edit, ...page })).map(({ userId }) => userId);

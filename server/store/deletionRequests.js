import { columnsOf, query } from '../db/query.js';

const insert = query((db, $) =>
  db.insertInto('deletionRequests').values(columnsOf($, 'userId', 'requestedAt', 'state')),
);
const selectPending = query((db) =>
  db.selectFrom('deletionRequests').select('userId').where('state', '=', 'pending').limit(1),
);
const selectOne = query((db, $) =>
  db.selectFrom('deletionRequests').select('userId').where('userId', '=', $.userId),
);
const markDone = query((db, $) =>
  db.updateTable('deletionRequests').set({ state: 'done' }).where('userId', '=', $.userId),
);
const deleteUser = query((db, $) => db.deleteFrom('users').where('id', '=', $.userId));

export const insertDeletionRequest = (tx, request) => tx.run(insert, request);

export const wasDeleted = async (db, userId) => Boolean(await db.first(selectOne, { userId }));

export const nextPendingUserId = async (db) => (await db.first(selectPending))?.userId;

/** Every table that holds a member's data cascades from `users`. */
export async function completeDeletion(tx, userId) {
  await tx.run(deleteUser, { userId });
  await tx.run(markDone, { userId });
}

// A mark is what a caller is known by when it signs in again: its device key, or its network address.
import { hash } from 'node:crypto';
import { columnsOf, fromExcluded, query } from '../db/query.js';

const MARKS_KEPT = 100;

const valuesOf = (userId, mark) => ({ userId, markHash: hash('sha256', `${userId} ${mark}`, 'base64url') });

const marksOf = (db, $) => db.selectFrom('devices').select('markHash').where('userId', '=', $.userId);

const selectOne = query((db, $) => marksOf(db, $).where('markHash', '=', $.markHash));
const upsert = query((db, $) =>
  db
    .insertInto('devices')
    .values(columnsOf($, 'userId', 'markHash', 'usedAt'))
    .onConflict((on) => on.columns(['userId', 'markHash']).doUpdateSet(fromExcluded('usedAt'))),
);
const deleteOldest = query((db, $) =>
  db
    .deleteFrom('devices')
    .where('userId', '=', $.userId)
    .where('markHash', 'not in', marksOf(db, $).orderBy('usedAt', 'desc').limit(MARKS_KEPT)),
);

/** The first of these marks with which the member has signed in before. */
export async function firstKnownMark(db, userId, marks) {
  for (const mark of marks) if (await db.first(selectOne, valuesOf(userId, mark))) return mark;
}

export async function rememberMarks(tx, userId, marks, usedAt) {
  for (const mark of marks) await tx.run(upsert, { ...valuesOf(userId, mark), usedAt });
  await tx.run(deleteOldest, { userId });
}

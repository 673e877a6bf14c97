// An account has at most one code for resetting its password, hashed as a password is.
import { columnsOf, fromExcluded, query } from '../db/query.js';

const upsert = query((db, $) =>
  db
    .insertInto('resetCodes')
    .values(columnsOf($, 'userId', 'codeHash', 'endsAt'))
    .onConflict((on) => on.column('userId').doUpdateSet(fromExcluded('codeHash', 'endsAt'))),
);
const selectLive = query((db, $) =>
  db.selectFrom('resetCodes').select('codeHash').where('userId', '=', $.userId).where('endsAt', '>', $.now),
);
const deleteOne = query((db, $) => db.deleteFrom('resetCodes').where('userId', '=', $.userId));
const deleteEnded = query((db, $) => db.deleteFrom('resetCodes').where('endsAt', '<=', $.now));
const deleteAll = query((db) => db.deleteFrom('resetCodes'));

export const storeResetCode = (tx, code) => tx.run(upsert, code);

export const findResetCodeHash = async (db, userId, now) =>
  (await db.first(selectLive, { userId, now }))?.codeHash;

export const forgetResetCode = (tx, userId) => tx.run(deleteOne, { userId });

export const forgetEndedResetCodes = (tx, now) => tx.run(deleteEnded, { now });

export const forgetEveryResetCode = (tx) => tx.run(deleteAll);

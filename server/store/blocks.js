import { inOrderOf } from '../db/expressions.js';
import { columnsOf, query } from '../db/query.js';
import { visibleTo } from './access.js';

const people = (db) =>
  db.selectFrom('users').select(['id', 'username', 'displayName']).where('deleted', '=', 0);

const selectVisible = query((db, $) => people(db).where('id', '=', $.id).where(visibleTo($.userId)));

/** Undefined if they have left, or either of the two has blocked the other. */
export const findVisiblePerson = (db, userId, id) => db.first(selectVisible, { userId, id });

const selectPage = query((db, $) =>
  inOrderOf(people(db).innerJoin('blocks', 'blockedId', 'id'), 'blockedId', $).where('userId', '=', $.userId),
);

export const listBlocked = (db, userId, page) => db.all(selectPage, { ...page, userId });

const insert = query((db, $) =>
  db
    .insertInto('blocks')
    .values(columnsOf($, 'userId', 'blockedId'))
    .onConflict((on) => on.doNothing()),
);
const deleteOne = query((db, $) =>
  db.deleteFrom('blocks').where('userId', '=', $.userId).where('blockedId', '=', $.blockedId),
);

export const storeBlock = (tx, userId, blockedId) => tx.run(insert, { userId, blockedId });

export const removeBlock = (tx, userId, blockedId) => tx.run(deleteOne, { userId, blockedId });

import { toIso } from '#rules/stamps';
import { equalsIfGiven, newestFirst } from '../db/expressions.js';
import { columnsOf, query } from '../db/query.js';

const ofMembers = (db) =>
  db
    .selectFrom('suggestions')
    .innerJoin('users', 'users.id', 'userId')
    .selectAll('suggestions')
    .select('username')
    .where('deleted', '=', 0);

const selectOne = query((db, $) => ofMembers(db).where('suggestions.id', '=', $.id));
const selectOwn = query((db, $) =>
  db.selectFrom('suggestions').select('id').where('userId', '=', $.userId).orderBy('createdAt'),
);
const selectPage = query((db, $) =>
  newestFirst(ofMembers(db), 'suggestions', $).where(equalsIfGiven('state', $.state)),
);

export const toSuggestion = (row) => row && { ...row, createdAt: toIso(row.createdAt) };

export const findSuggestion = async (db, id) => toSuggestion(await db.first(selectOne, { id }));

export const suggestionIdsBy = async (db, userId) =>
  (await db.all(selectOwn, { userId })).map(({ id }) => id);

export const listSuggestionRows = (db, state, page) => db.all(selectPage, { ...page, state });

const insert = query((db, $) =>
  db
    .insertInto('suggestions')
    .values({ ...columnsOf($, 'id', 'userId', 'title', 'text', 'createdAt'), state: 'open' }),
);
const update = query((db, $) =>
  db
    .updateTable('suggestions')
    .set(columnsOf($, 'state', 'challengeId'))
    .where('id', '=', $.id),
);

export const insertSuggestion = (tx, suggestion) => tx.run(insert, suggestion);

export const updateSuggestion = (tx, suggestion) => tx.run(update, suggestion);

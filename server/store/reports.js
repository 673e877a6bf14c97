// `userId` is the member who was reported. A report goes with either account.
import { toIso } from '#rules/stamps';
import { equalsIfGiven, newestFirst } from '../db/expressions.js';
import { columnsOf, query } from '../db/query.js';
import { bytesOf } from './sizes.js';

const ofMembers = (db) =>
  db
    .selectFrom('reports')
    .innerJoin('users as reporter', 'reporter.id', 'reporterId')
    .innerJoin('users as reported', 'reported.id', 'userId')
    .selectAll('reports')
    .select(['reporter.username as reporterName', bytesOf('seen').as('bytes')])
    .where('reporter.deleted', '=', 0)
    .where('reported.deleted', '=', 0);

const selectOne = query((db, $) => ofMembers(db).where('reports.id', '=', $.id));
const selectPage = query((db, $) =>
  newestFirst(ofMembers(db), 'reports', $).where(equalsIfGiven('state', $.state)),
);
const selectOwn = query((db, $) =>
  db
    .selectFrom('reports')
    .select(['userId', 'challengeId', 'reason', 'createdAt'])
    .where('reporterId', '=', $.userId)
    .orderBy('createdAt'),
);

const dated = (row) => ({ ...row, createdAt: toIso(row.createdAt) });

export const toReport = ({ bytes, seen, ...row }) => ({ ...dated(row), seen: JSON.parse(seen) });

export const findReportRow = (db, id) => db.first(selectOne, { id });

export const listReportRows = (db, state, page) => db.all(selectPage, { ...page, state });

export const reportsBy = async (db, userId) => (await db.all(selectOwn, { userId })).map(dated);

const insert = query((db, $) =>
  db
    .insertInto('reports')
    .values({
      ...columnsOf($, 'id', 'reporterId', 'userId', 'challengeId', 'reason', 'seen', 'createdAt'),
      state: 'open',
    })
    .onConflict((on) => on.doNothing()),
);
const updateState = query((db, $) =>
  db.updateTable('reports').set({ state: $.state }).where('id', '=', $.id),
);

export const insertReport = (tx, report) => tx.run(insert, report);

export const setReportState = (tx, id, state) => tx.run(updateState, { id, state });

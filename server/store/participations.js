import { sql } from 'kysely';
import { ABANDONED, ACTIVE } from '#rules/tracking/states';
import { inOrderOf } from '../db/expressions.js';
import { columnsOf, fromExcluded, query } from '../db/query.js';
import { ownerNameColumn, readableBy, readableColumn } from './access.js';
import { noteChange } from './changes.js';
import { cheeredOnColumn } from './cheers.js';
import { removeEntriesOn } from './entries.js';
import { removePhotosOn } from './photos.js';
import { ofMemberAndChallenge, parseRecord, recordReader } from './records.js';
import { bytesOf, checkSize } from './sizes.js';

const selectOne = query((db, $) => ofMemberAndChallenge(db.selectFrom('participations'), $).select('record'));

export const findParticipation = async (db, userId, challengeId) =>
  parseRecord(await db.first(selectOne, { userId, challengeId }));

const withAccess = (db, $) =>
  db
    .selectFrom('challenges')
    .leftJoin('participations', (join) => join.on('userId', '=', $.userId).onRef('challengeId', '=', 'id'))
    .select(['status', 'record', readableColumn($.userId), ownerNameColumn($.userId)])
    .where('id', '=', $.challengeId);

const selectWithAccess = query(withAccess);
const summaryIfNew = sql`case when record is null then summary end`.as('summary');
const selectWithChallenge = query((db, $) => withAccess(db, $).select(['source', 'detail', summaryIfNew]));

/** The challenge's `status` and `readable`, with the member's participation as `record` if they have one. */
export const findWithAccess = (db, userId, challengeId) =>
  db.first(selectWithAccess, { userId, challengeId });

/** All that a tick reads: the same, with the challenge's `source` and `detail`, and `summary` for a first Start. */
export const findWithChallenge = (db, userId, challengeId) =>
  db.first(selectWithChallenge, { userId, challengeId });

export const readParticipations = recordReader('participations', 'challengeId');

const upsert = query((db, $) =>
  db
    .insertInto('participations')
    .values(columnsOf($, 'userId', 'challengeId', 'state', 'record'))
    .onConflict((on) => on.columns(['userId', 'challengeId']).doUpdateSet(fromExcluded('state', 'record'))),
);

const selectBytes = query((db, $) =>
  ofMemberAndChallenge(db.selectFrom('participations'), $).select(bytesOf('record').as('bytes')),
);

async function store(tx, { userId, challengeId, state }, record) {
  await tx.run(upsert, { userId, challengeId, state, record });
  await noteChange(tx, userId, 'participations', challengeId);
}

/** Gives the JSON that it stored. */
export async function storeParticipation(tx, participation) {
  const record = JSON.stringify(participation);
  await checkSize('participation', record, async () => (await tx.first(selectBytes, participation))?.bytes);
  await store(tx, participation, record);
  return record;
}

/** For a change that follows from the challenge's, which one member's full record must not block. */
export const storeRefittedParticipation = (tx, participation) =>
  store(tx, participation, JSON.stringify(participation));

// Two offline devices may each start a challenge under an id of their own. Every such id is remembered,
// so that either device can delete the one participation, and it then stays deleted under both.
const selectId = query((db, $) => db.selectFrom('participationIds').selectAll().where('id', '=', $.id));
const insertId = query((db, $) =>
  db.insertInto('participationIds').values(columnsOf($, 'id', 'userId', 'challengeId')),
);
const selectAnyId = query((db, $) => ofMemberAndChallenge(db.selectFrom('participationIds'), $).select('id'));
const retireIds = query((db, $) =>
  ofMemberAndChallenge(db.updateTable('participationIds'), $).set({ deleted: 1 }),
);
const deleteOne = query((db, $) => ofMemberAndChallenge(db.deleteFrom('participations'), $));

export const findParticipationId = (db, id) => db.first(selectId, { id });

export const addParticipationId = (tx, id, userId, challengeId) =>
  tx.run(insertId, { id, userId, challengeId });

export const hasEverStarted = async (db, userId, challengeId) =>
  (await db.first(selectAnyId, { userId, challengeId })) !== undefined;

export async function removeParticipation(tx, userId, challengeId) {
  await tx.run(retireIds, { userId, challengeId });
  await removeEntriesOn(tx, userId, challengeId);
  await removePhotosOn(tx, userId, challengeId);
  const removed = await tx.run(deleteOne, { userId, challengeId });
  if (removed) await noteChange(tx, userId, 'participations', challengeId);
}

const selectEverStarted = query((db, $) =>
  db
    .selectFrom('participationIds')
    .innerJoin('challenges', 'challenges.id', 'challengeId')
    .select(['challenges.id', 'source'])
    .distinct()
    .where('userId', '=', $.userId)
    .limit($.limit),
);
const deleteIds = query((db, $) => ofMemberAndChallenge(db.deleteFrom('participationIds'), $));

export const challengesEverStarted = (db, userId, limit) => db.all(selectEverStarted, { userId, limit });

/** For a member who has left: no trace stays, and no device is told. */
export async function forgetParticipation(tx, userId, challengeId) {
  await tx.run(deleteIds, { userId, challengeId });
  await removeEntriesOn(tx, userId, challengeId);
  await removePhotosOn(tx, userId, challengeId);
  await tx.run(deleteOne, { userId, challengeId });
}

const selectStarted = query((db, $) =>
  db
    .selectFrom('participations')
    .select(sql`string_agg("challengeId", ' ')`.as('ids'))
    .where('userId', '=', $.userId),
);

export const startedChallengeIds = async (db, userId) =>
  new Set((await db.first(selectStarted, { userId })).ids?.split(' '));

const pageOfMember = (db, $) =>
  inOrderOf(db.selectFrom('participations'), 'challengeId', $)
    .select(['challengeId', bytesOf('record').as('bytes')])
    .where('participations.userId', '=', $.userId);

const withChallenge = (builder) => builder.innerJoin('challenges', 'challenges.id', 'challengeId');

const participant = sql.ref('participations.userId');

const selectPage = query((db, $) => pageOfMember(db, $).select('record'));

export const listParticipations = (db, userId, page) => db.all(selectPage, { ...page, userId });

const selectIn = query((db, $) =>
  inOrderOf(db.selectFrom('participations'), 'userId', $)
    .select(['userId', 'record'])
    .where('challengeId', '=', $.challengeId),
);

/** Every member's, in one challenge. */
export const listParticipationsIn = (db, challengeId, page) => db.all(selectIn, { ...page, challengeId });

const selectSizes = query(pageOfMember);

/** Each as `{ challengeId, bytes }`, so that a page can be cut to size before its records are read. */
export const listParticipationSizes = (db, userId, page) => db.all(selectSizes, { ...page, userId });

const selectActive = query((db, $) => pageOfMember(db, $).where('state', '=', ACTIVE));

export const listActiveSizes = (db, userId, page) => db.all(selectActive, { ...page, userId });

const selectVisible = query((db, $) =>
  withChallenge(pageOfMember(db, $))
    .select(['summary', cheeredOnColumn($.viewerId)])
    .where('state', '!=', ABANDONED)
    .where(readableBy($.viewerId))
    .where(readableBy(participant)),
);

/** The same for those active and completed, on challenges that the viewer may read too, with `summary`. */
export const listVisibleSizes = (db, userId, viewerId, page) =>
  db.all(selectVisible, { ...page, userId, viewerId });

/** Adds its `record` to each row of those lists, and leaves out any that has gone since. */
export async function withRecords(db, userId, rows) {
  const records = await readParticipations(
    db,
    userId,
    rows.map(({ challengeId }) => challengeId),
  );
  return rows.map((row) => ({ ...row, record: records.get(row.challengeId) })).filter(({ record }) => record);
}

// The database picks out the progress, so that many friends' whole records are never in memory together.
const selectCompared = query((db, $, { numberIn, contains }) =>
  withChallenge(db.selectFrom('participations'))
    .innerJoin('users', 'users.id', 'participations.userId')
    .select(['participations.userId', 'username', 'displayName', 'state', cheeredOnColumn($.userId)])
    .select(numberIn(sql.ref('record'), 'progress').as('progress'))
    .select(sql`(${contains(sql.ref('record'), sql.lit('"showsDays":true'))})`.as('mayShowDays'))
    .where('challengeId', '=', $.challengeId)
    .where(
      sql`${participant} in (select "friendId" from friends where "userId" = ${$.userId} union all select ${$.userId})`,
    )
    .where(readableBy(participant)),
);

/** How far the member and each of their friends is with one challenge, and whether their record `mayShowDays`. */
export const listCompared = (db, userId, challengeId) => db.all(selectCompared, { userId, challengeId });

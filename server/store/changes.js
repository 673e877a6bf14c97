// Each member has a counter, and for each record the count at which it last changed for them. Writes that
// touch a member run one at a time, so positions commit in order and a cursor can never pass one by.
import { sql } from 'kysely';
import { columnsOf, fromExcluded, query } from '../db/query.js';
import { bytesOf, challengeBytes } from './sizes.js';

// The counter is a row among the member's changes, so that a write has one page fewer to put on disk.
const COUNTER = { kind: 'counter', recordId: '' };
const KEY = ['userId', 'kind', 'recordId'];
const ONE_MORE = { position: sql`changes.position + 1` };

const counterOf = (db, userId) =>
  db
    .selectFrom('changes as counter')
    .select('counter.position')
    .where('counter.userId', '=', userId)
    .where('counter.kind', '=', COUNTER.kind)
    .where('counter.recordId', '=', COUNTER.recordId);

const selectCounter = query((db, $) => counterOf(db, $.userId));

export const latestPosition = async (db, userId) => (await db.first(selectCounter, { userId })).position;

const countForMember = query((db, $) =>
  db
    .insertInto('changes')
    .values({ userId: $.userId, ...COUNTER, position: 1 })
    .onConflict((on) => on.columns(KEY).doUpdateSet(ONE_MORE)),
);

const upsert = query((db, $) =>
  db
    .insertInto('changes')
    .values({ ...columnsOf($, ...KEY), position: counterOf(db, $.userId) })
    .onConflict((on) => on.columns(KEY).doUpdateSet(fromExcluded('position'))),
);

/** Has the member's next pull deliver this record. `kind` is the table's name in `GET /sync`. */
export async function noteChange(tx, userId, kind, recordId) {
  await tx.run(countForMember, { userId });
  await tx.run(upsert, { userId, kind, recordId });
}

const upsertSome = query((db, $, engine) =>
  db
    .insertInto('changes')
    .columns([...KEY, 'position'])
    .expression(
      sql`select ${$.userId}, ${$.kind}, value ->> 0, cast(value ->> 1 as bigint)
        from ${engine.rowsOf($.rows)} where true`,
    )
    .onConflict((on) => on.columns(KEY).doUpdateSet(fromExcluded('position'))),
);

/** `noteChange` for each of many records. The counter is a row like theirs, and takes the last position. */
export async function noteChanges(tx, userId, kind, recordIds) {
  const latest = await latestPosition(tx, userId);
  const rows = recordIds.map((recordId, index) => [recordId, latest + index + 1]);
  await tx.run(upsertSome, { userId, kind, rows });
  const counter = [COUNTER.recordId, latest + rows.length];
  await tx.run(upsertSome, { userId, kind: COUNTER.kind, rows: [counter] });
}

/** Narrows a query to the rows of a challenge's followers. Their index is partial, so the kind is not bound. */
export const ofChallenge = (builder, $) =>
  builder.where('kind', '=', sql.lit('challenges')).where('recordId', '=', $.challengeId);

/** A subquery for the ids of a challenge's followers. */
export const followersOf = (db, challengeId) =>
  ofChallenge(db.selectFrom('changes').select('userId'), { challengeId });

const selectFollowers = query((db, $) => followersOf(db, $.challengeId).limit($.limit));

export const someFollowerIds = async (db, challengeId, limit) =>
  (await db.all(selectFollowers, { challengeId, limit })).map(({ userId }) => userId);

/** A member follows a challenge from the moment they make it, start it, save it or set a reminder on it. */
export const follow = (tx, userId, challengeId) => noteChange(tx, userId, 'challenges', challengeId);

const selectFollowed = query((db, $) =>
  db
    .selectFrom('challenges')
    .select('id')
    .where('ownerId', '=', $.ownerId)
    .where('visibility', '=', 'friends')
    .where((eb) =>
      eb.exists(
        eb
          .selectFrom('changes')
          .select('position')
          .where('userId', '=', $.userId)
          .where('kind', '=', 'challenges')
          .whereRef('recordId', '=', 'challenges.id'),
      ),
    ),
);

/** The ids of the owner's friends-only challenges that this member follows. */
export const followedChallengeIds = async (db, userId, ownerId) =>
  (await db.all(selectFollowed, { userId, ownerId })).map(({ id }) => id);

const selectSince = query((db, $) => {
  const page = db
    .selectFrom('changes')
    .select(['kind', 'recordId', 'position'])
    .where('userId', '=', $.userId)
    .where('kind', '!=', COUNTER.kind)
    .where('position', '>', $.position)
    .orderBy('position')
    .limit($.limit);
  const bytes = sql`case kind
    when 'challenges' then (select ${challengeBytes} from challenges where id = "recordId")
    when 'participations' then (
      select ${bytesOf('record')} from participations where "userId" = ${$.userId} and "challengeId" = "recordId")
  end`;
  return db.selectFrom(page.as('page')).selectAll().select(bytes.as('bytes')).orderBy('position');
});

/** In order, with `bytes` for the kinds of record that can be large. */
export const changesSince = (db, userId, position, limit) => db.all(selectSince, { userId, position, limit });

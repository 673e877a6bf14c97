import { sql } from 'kysely';
import { inOrderOf } from '../db/expressions.js';
import { query } from '../db/query.js';
import { readableBy } from './access.js';
import { noteChanges, followedChallengeIds } from './changes.js';
import { parseRecord } from './records.js';

/** A record can be large. */
const RECORDS_AT_ONCE = 20;

const selectReaders = query((db, $) =>
  inOrderOf(db.selectFrom('participations'), 'userId', $)
    .innerJoin('challenges', 'challenges.id', 'challengeId')
    .select(['userId', 'record'])
    .where('challengeId', '=', $.challengeId)
    .where(readableBy(sql.ref('participations.userId'))),
);

/** The participation of each member who has started a challenge and may still read it. */
export async function* runsOfReaders(db, challengeId) {
  for (let after = ''; after !== undefined;) {
    const rows = await db.all(selectReaders, { challengeId, after, limit: RECORDS_AT_ONCE });
    yield* rows.map(parseRecord);
    after = rows[RECORDS_AT_ONCE - 1]?.userId;
  }
}

const selectOther = query((db, $) =>
  db
    .selectFrom('participations')
    .select('userId')
    .where('challengeId', '=', $.challengeId)
    .where('userId', '!=', $.userId)
    .limit(1),
);

export const isStartedByOthers = async (db, challengeId, userId) =>
  (await db.first(selectOther, { challengeId, userId })) !== undefined;

const selectFriends = query((db, $) =>
  db.selectFrom('friends').select('friendId').where('userId', '=', $.userId),
);

/** A challenge is shown with its owner's name, so the friends who follow one are sent it again. */
export async function resendChallengesBy(tx, userId) {
  for (const { friendId } of await tx.all(selectFriends, { userId })) {
    const ids = await followedChallengeIds(tx, friendId, userId);
    if (ids.length > 0) await noteChanges(tx, friendId, 'challenges', ids);
  }
}

// `friendships` has a pair's one request. `friends` mirrors the accepted ones in both directions, which
// makes "may this member read that?" a single look-up.
import { sql } from 'kysely';
import { toIso } from '#rules/stamps';
import { inOrderOf } from '../db/expressions.js';
import { columnsOf, fromExcluded, query } from '../db/query.js';
import { visibleTo } from './access.js';
import { noteChange } from './changes.js';

const eitherWay = (first, second, a, b) => (eb) =>
  eb.or([eb.and({ [first]: a, [second]: b }), eb.and({ [first]: b, [second]: a })]);

const seenBy = (db, $) =>
  db
    .selectFrom('friendships')
    .innerJoin('users', (join) =>
      join.on('users.id', '=', sql`case when "fromId" = ${$.userId} then "toId" else "fromId" end`),
    )
    .selectAll('friendships')
    .select(['users.id as otherId', 'username', 'displayName'])
    .where(visibleTo($.userId));

const ofMember = (db, $) =>
  seenBy(db, $).where((eb) => eb.or([eb('fromId', '=', $.userId), eb('toId', '=', $.userId)]));

const selectById = query((db, $) => ofMember(db, $).where('friendships.id', '=', $.id));
const selectByPair = query((db, $) => seenBy(db, $).where(eitherWay('fromId', 'toId', $.userId, $.otherId)));
const selectPage = query((db, $) => inOrderOf(ofMember(db, $), 'friendships.id', $));

function toFriendship(row) {
  if (!row) return undefined;
  const { otherId, username, displayName, createdAt, ...friendship } = row;
  return { ...friendship, createdAt: toIso(createdAt), user: { id: otherId, username, displayName } };
}

export const findFriendship = async (db, userId, id) =>
  toFriendship(await db.first(selectById, { userId, id }));

export const findFriendshipWith = async (db, userId, otherId) =>
  toFriendship(await db.first(selectByPair, { userId, otherId }));

export const listFriendships = async (db, userId, page) =>
  (await db.all(selectPage, { ...page, userId })).map(toFriendship);

const selectId = query((db, $) => db.selectFrom('friendships').select('id').where('id', '=', $.id));

export const friendshipExists = async (db, id) => (await db.first(selectId, { id })) !== undefined;

const countPending = query((db, $) =>
  db
    .selectFrom('friendships')
    .select(sql`count(*)`.as('count'))
    .where('toId', '=', $.userId)
    .where('state', '=', 'pending'),
);

export const countRequestsFor = async (db, userId) => (await db.first(countPending, { userId })).count;

const FIELDS = ['fromId', 'toId', 'state', 'createdAt'];

const upsert = query((db, $) =>
  db
    .insertInto('friendships')
    .values(columnsOf($, 'id', ...FIELDS))
    .onConflict((on) => on.column('id').doUpdateSet(fromExcluded(...FIELDS))),
);
const deleteOne = query((db, $) => db.deleteFrom('friendships').where('id', '=', $.id));
const insertFriends = query((db, $) =>
  db.insertInto('friends').values([
    { userId: $.fromId, friendId: $.toId },
    { userId: $.toId, friendId: $.fromId },
  ]),
);
const deleteFriends = query((db, $) =>
  db.deleteFrom('friends').where(eitherWay('userId', 'friendId', $.fromId, $.toId)),
);
const deleteCheers = query((db, $) =>
  db.deleteFrom('cheers').where(eitherWay('fromId', 'toId', $.fromId, $.toId)),
);

// A profile carries its member's count of requests, and their cheers.

export async function storeFriendship(tx, friendship) {
  await tx.run(upsert, { ...friendship, createdAt: Date.parse(friendship.createdAt) });
  if (friendship.state === 'accepted') await tx.run(insertFriends, friendship);
  await noteChange(tx, friendship.toId, 'profile', 'me');
}

export async function removeFriendship(tx, friendship) {
  await tx.run(deleteOne, friendship);
  await tx.run(deleteFriends, friendship);
  const hadCheers = await tx.run(deleteCheers, friendship);
  if (hadCheers) await noteChange(tx, friendship.fromId, 'profile', 'me');
  if (hadCheers || friendship.state === 'pending') await noteChange(tx, friendship.toId, 'profile', 'me');
}

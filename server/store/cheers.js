// One row for each sender, friend and challenge, which the next day's cheer replaces.
import { sql } from 'kysely';
import { CHEER_LASTS_MS } from '#rules/people/cheers';
import { toIso } from '#rules/stamps';
import { columnsOf, fromExcluded, query } from '../db/query.js';
import { noteChange } from './changes.js';

const KEY = ['fromId', 'toId', 'challengeId'];

/** They ride on the profile, which every launch reads. */
const MOST_RECEIVED = 100;

/** The day on which the member last cheered each row, as `cheeredOn`. The query must include `participations`. */
export const cheeredOnColumn = (userId) =>
  sql`(select day from cheers where "fromId" = ${userId}
    and "toId" = participations."userId" and cheers."challengeId" = participations."challengeId")`.as(
    'cheeredOn',
  );

const upsert = query((db, $) =>
  db
    .insertInto('cheers')
    .values(columnsOf($, ...KEY, 'day', 'createdAt'))
    .onConflict((on) => on.columns(KEY).doUpdateSet(fromExcluded('day', 'createdAt'))),
);

export async function storeCheer(tx, cheer) {
  await tx.run(upsert, cheer);
  await noteChange(tx, cheer.toId, 'profile', 'me');
}

const selectReceived = query((db, $) =>
  db
    .selectFrom('cheers')
    .innerJoin('users', 'users.id', 'fromId')
    .select(['challengeId', 'fromId', 'displayName', 'cheers.createdAt'])
    .where('toId', '=', $.userId)
    .orderBy('cheers.createdAt', 'desc')
    .orderBy('fromId')
    .limit(MOST_RECEIVED),
);
const selectSent = query((db, $) =>
  db.selectFrom('cheers').select(['toId', 'challengeId', 'day']).where('fromId', '=', $.userId),
);

/** Newest first. */
export const cheersFor = async (db, userId) =>
  (await db.all(selectReceived, { userId })).map((row) => ({ ...row, createdAt: toIso(row.createdAt) }));

export const cheersBy = (db, userId) => db.all(selectSent, { userId });

/** A cheer is shown with its sender's name, so those who hold one are sent it again. */
export async function resendCheersBy(tx, userId) {
  const friendIds = new Set((await cheersBy(tx, userId)).map(({ toId }) => toId));
  for (const id of friendIds) await noteChange(tx, id, 'profile', 'me');
}

const deleteOld = query((db, $) => db.deleteFrom('cheers').where('createdAt', '<', $.before));

export const forgetOldCheers = (tx, now) => tx.run(deleteOld, { before: now - CHEER_LASTS_MS });

import { hash, randomBytes } from 'node:crypto';
import { columnsOf, query } from '../db/query.js';

const HOUR_MS = 3_600_000;
const UNUSED_LIFE_MS = 90 * 24 * HOUR_MS;

const hashOf = (token) => hash('sha256', token, 'base64url');

const insert = query((db, $) =>
  db.insertInto('sessions').values(columnsOf($, 'tokenHash', 'userId', 'usedAt')),
);

/** Gives the token, of which only a hash is kept. */
export async function startSession(tx, userId, now) {
  const token = randomBytes(32).toString('base64url');
  await tx.run(insert, { tokenHash: hashOf(token), userId, usedAt: now });
  return token;
}

// Every request makes this query, so it also brings what says whether caches and records are current.
const select = query((db, $) =>
  db
    .selectFrom('sessions')
    .innerJoin('users', 'users.id', 'sessions.userId')
    .innerJoin('site', (join) => join.on('site.id', '=', 1))
    .select(['userId', 'usedAt', 'curator', 'interestIds', 'epoch', 'catalogueRevision'])
    .select((eb) => eb.exists(eb.selectFrom('pendingEdits').select('id')).as('editsPending'))
    .where('tokenHash', '=', $.tokenHash),
);

const touch = query((db, $) =>
  db.updateTable('sessions').set({ usedAt: $.now }).where('tokenHash', '=', $.tokenHash),
);

/** The live session of this token, if any. Its use is recorded at most once an hour. */
export async function resumeSession(database, token, now) {
  const tokenHash = hashOf(token);
  const session = await database.first(select, { tokenHash });
  if (!session || now - session.usedAt > UNUSED_LIFE_MS) return undefined;
  if (now - session.usedAt > HOUR_MS) {
    await database.write(session.userId, (tx) => tx.run(touch, { tokenHash, now }));
  }
  session.tokenHash = tokenHash;
  return session;
}

const selectOne = query((db, $) =>
  db.selectFrom('sessions').select('usedAt').where('tokenHash', '=', $.tokenHash),
);

export const sessionExists = async (db, session) => (await db.first(selectOne, session)) !== undefined;

const deleteOne = query((db, $) => db.deleteFrom('sessions').where('tokenHash', '=', $.tokenHash));
const deleteOthers = query((db, $) =>
  db.deleteFrom('sessions').where('userId', '=', $.userId).where('tokenHash', '!=', $.tokenHash),
);
const deleteAll = query((db) => db.deleteFrom('sessions'));
const deleteUnused = query((db, $) => db.deleteFrom('sessions').where('usedAt', '<', $.before));

export const endSession = (tx, session) => tx.run(deleteOne, session);

export const endOtherSessions = (tx, session) => tx.run(deleteOthers, session);

export const endAllSessions = (tx, userId) => tx.run(deleteOthers, { userId, tokenHash: '' });

export const endEverySession = (tx) => tx.run(deleteAll);

export const forgetExpiredSessions = (tx, now) => tx.run(deleteUnused, { before: now - UNUSED_LIFE_MS });

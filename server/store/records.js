import { isOneOf } from '../db/expressions.js';
import { query } from '../db/query.js';
import { remembering } from '../remembering.js';

export const parseRecord = (row) => (row?.record ? JSON.parse(row.record) : undefined);

const DETAILS_KEPT = { most: 500, length: 16_000 };

const parseOnce = remembering(DETAILS_KEPT.most, JSON.parse);

/** A challenge's `detail`, which every tick reads. Callers may share it, so none may change it. */
export const parseDetail = ({ detail }) =>
  detail.length <= DETAILS_KEPT.length ? parseOnce(detail) : JSON.parse(detail);

/** Gives a function that reads a member's records of `table` by `key`, as a Map from key to JSON. */
export function recordReader(table, key) {
  const select = query((db, $, engine) =>
    db
      .selectFrom(table)
      .select([`${key} as key`, 'record'])
      .where('userId', '=', $.userId)
      .where(isOneOf(key, $.keys, engine)),
  );
  return async (db, userId, keys) =>
    new Map((await db.all(select, { userId, keys })).map((row) => [row.key, row.record]));
}

/** Narrows a query to one member's rows on one challenge. */
export const ofMemberAndChallenge = (builder, $) =>
  builder.where('userId', '=', $.userId).where('challengeId', '=', $.challengeId);

// Rates are counted in the database, so that a limit holds across server processes. A tally is one row,
// which starts afresh with the first event after its `endsAt`.
import { hash } from 'node:crypto';
import { sql } from 'kysely';
import { query } from '../db/query.js';

// A source can name an e-mail address that has no account, or a member who has left.
const hashOf = (source) => hash('sha256', source, 'base64url');

const select = query((db, $) =>
  db
    .selectFrom('tallies')
    .select(['count', 'endsAt'])
    .where('source', '=', $.source)
    .where('endsAt', '>', $.now),
);

const upsert = query((db, $) => {
  const running = sql`tallies."endsAt" > ${$.now}`;
  return db
    .insertInto('tallies')
    .values({ source: $.source, count: 1, endsAt: $.endsAt })
    .onConflict((on) =>
      on.column('source').doUpdateSet({
        count: sql`case when ${running} then tallies.count + 1 else 1 end`,
        endsAt: sql`case when ${running} then tallies."endsAt" else excluded."endsAt" end`,
      }),
    )
    .returning(['count', 'endsAt']);
});

const deleteEnded = query((db, $) => db.deleteFrom('tallies').where('endsAt', '<=', $.now));

export const findTally = (db, source, now) => db.first(select, { source: hashOf(source), now });

export const addToTally = (tx, source, now, windowMs) =>
  tx.first(upsert, { source: hashOf(source), now, endsAt: now + windowMs });

export const forgetEndedTallies = (tx, now) => tx.run(deleteEnded, { now });

import { sql } from 'kysely';
import { query } from '../db/query.js';
import { bytesOf, challengeBytes } from './sizes.js';

const selectTotals = query((db, _values, { embedded }) => {
  const bytes = embedded
    ? sql`(select page_count * page_size from pragma_page_count, pragma_page_size)`
    : sql`pg_database_size(current_database())`;
  return db
    .selectFrom('users')
    .select([sql`count(*)`.as('accounts'), bytes.as('bytes')])
    .where('deleted', '=', 0);
});

/** The number of `accounts`, and the database's size in `bytes`. */
export const readTotals = (db) => db.first(selectTotals);

const sumIn = (table, bytes, owner = 'userId') =>
  sql`(select cast(coalesce(sum(${bytes}), 0) as bigint) from ${sql.table(table)} where ${sql.ref(owner)} = users.id)`;

const selectLargest = query((db, $) => {
  const others = [
    sumIn('challenges', challengeBytes, 'ownerId'),
    sumIn('participations', bytesOf('record')),
    sumIn('entries', bytesOf('record')),
  ];
  const accounts = db
    .selectFrom('users')
    .select([
      'email',
      'username',
      sumIn('photos', sql`size`).as('photoBytes'),
      sql.join(others, sql` + `).as('otherBytes'),
    ])
    .where('deleted', '=', 0);
  return db
    .selectFrom(accounts.as('accounts'))
    .selectAll()
    .orderBy(sql`"photoBytes" + "otherBytes"`, 'desc')
    .orderBy('email')
    .limit($.limit);
});

export const listLargestAccounts = (db, limit) => db.all(selectLargest, { limit });

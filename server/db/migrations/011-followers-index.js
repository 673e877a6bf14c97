import { sql } from 'kysely';
import { query } from '../query.js';

/** Only a challenge's changes are looked up by record, and an entry's cost a page of the index each. */
export const followersIndex = [
  query(() => sql`drop index "changes_by_recordId"`),
  query(
    () =>
      sql`create index "changes_by_recordId" on changes ("recordId", kind, "userId") where kind = 'challenges'`,
  ),
];

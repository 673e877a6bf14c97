import { sql } from 'kysely';
import { query } from '../query.js';

export const entries = [
  query((_db, _values, { embedded }) => {
    // Byte order on both engines, as in the first tables.
    const text = embedded ? sql`text` : sql`text collate "C"`;
    return sql`create table entries (
      id ${text} not null primary key, "userId" ${text} not null references users (id) on delete cascade,
      "challengeId" ${text} not null, place ${text} not null, record ${text})`;
  }),
  query(() => sql`create index "entries_by_userId" on entries ("userId", "challengeId", place, id)`),
];

import { sql } from 'kysely';
import { query } from '../query.js';

export const resetCodes = [
  query((_db, _values, { embedded }) => {
    const text = embedded ? sql`text` : sql`text collate "C"`;
    return sql`create table "resetCodes" (
      "userId" ${text} not null primary key references users (id) on delete cascade,
      "codeHash" ${text} not null, "endsAt" bigint not null)`;
  }),
];

import { sql } from 'kysely';
import { query } from '../query.js';

export const photos = [
  query((_db, _values, { embedded }) => {
    // Byte order on both engines, as in the first tables.
    const text = embedded ? sql`text` : sql`text collate "C"`;
    return sql`create table photos (
      "userId" ${text} not null references users (id) on delete cascade, id ${text} not null,
      "challengeId" ${text} not null, "expiresAt" bigint, size bigint not null, base64 text,
      primary key ("userId", id))`;
  }),
  query(() => sql`create index "photos_by_userId" on photos ("userId", "challengeId", size)`),
  query(() => sql`create index "photos_by_expiresAt" on photos ("expiresAt") where "expiresAt" is not null`),
];

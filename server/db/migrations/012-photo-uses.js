// Splits `photos` in three: what is known of each, its bytes, and the records that name it.
import { sql } from 'kysely';
import { query } from '../query.js';

const RECORDS_AT_ONCE = 50;

// A quotation mark in a member's own text is escaped, so this finds nothing there.
const PHOTO_ID = /"photoId":"([^"]+)"/g;

// Byte order on both engines, as in the first tables.
const textType = (embedded) => (embedded ? sql`text` : sql`text collate "C"`);

const createPictures = query((_db, _values, { embedded }) => {
  const text = textType(embedded);
  return sql`create table pictures (
    "userId" ${text} not null, id ${text} not null, bytes ${embedded ? sql`blob` : sql`bytea`} not null,
    primary key ("userId", id), foreign key ("userId", id) references photos ("userId", id) on delete cascade)`;
});

const createUses = query((_db, _values, { embedded }) => {
  const text = textType(embedded);
  return sql`create table "photoUses" (
    "userId" ${text} not null references users (id) on delete cascade, id ${text} not null,
    "challengeId" ${text} not null, records integer not null, primary key ("userId", id, "challengeId"))`;
});

const selectKeys = query(() => sql`select "userId", id from photos where size > 0`);
const one = ($) => sql`"userId" = ${$.userId} and id = ${$.id}`;
const selectText = query((_db, $) => sql`select base64 from photos where ${one($)}`);
const clearText = query((_db, $) => sql`update photos set base64 = null where ${one($)}`);
const insertBytes = query((_db, $) => sql`insert into pictures values (${$.userId}, ${$.id}, ${$.bytes})`);

/** One at a time, so that each takes the room that its text had. */
async function decodePictures(tx) {
  for (const key of await tx.all(selectKeys)) {
    const [{ base64 }] = await tx.all(selectText, key);
    await tx.run(clearText, key);
    await tx.run(insertBytes, { ...key, bytes: Buffer.from(base64, 'base64') });
  }
}

const addUse = query(
  (_db, $) => sql`insert into "photoUses" values (${$.userId}, ${$.id}, ${$.challengeId}, 1)
    on conflict ("userId", id, "challengeId") do update set records = "photoUses".records + 1`,
);

/** `key` names the columns of the table's primary key. */
function countUsesIn(table, ...key) {
  const columns = sql.join(key.map((name) => sql.ref(name)));
  const selectPage = query(
    (_db, $) => sql`select * from ${sql.table(table)}
      where (${columns}) > (${sql.join(key.map((name) => $[name]))}) and record like '%"photoId":"%'
      order by ${columns} limit ${sql.lit(RECORDS_AT_ONCE)}`,
  );
  return async (tx) => {
    for (let last = Object.fromEntries(key.map((name) => [name, ''])); last;) {
      const rows = await tx.all(selectPage, last);
      for (const { userId, challengeId, record } of rows) {
        const ids = new Set([...record.matchAll(PHOTO_ID)].map(([, id]) => id));
        for (const id of ids) await tx.run(addUse, { userId, id, challengeId });
      }
      last = rows.at(-1);
    }
  };
}

export const photoUses = [
  createPictures,
  decodePictures,
  createUses,
  query(() => sql`create index "photoUses_by_challengeId" on "photoUses" ("userId", "challengeId")`),
  countUsesIn('participations', 'userId', 'challengeId'),
  countUsesIn('entries', 'id'),
  query(() => sql`drop index "photos_by_userId"`),
  query(() => sql`alter table photos drop column base64`),
  query(() => sql`alter table photos add column released integer not null default 0`),
  query(() => sql`update photos set released = 1 where "challengeId" != '' and "expiresAt" is not null`),
  query(() => sql`alter table photos drop column "challengeId"`),
  // One that two records shared was let go, and perhaps purged, as soon as either gave it up.
  query(
    () => sql`insert into photos ("userId", id, size) select distinct "userId", id, 0 from "photoUses" where true
      on conflict ("userId", id) do update set released = 0, "expiresAt" = null`,
  ),
];

import { sql } from 'kysely';
import { query } from '../query.js';

const table = (build) =>
  query((_db, _values, { embedded }) => {
    // Byte order on both engines, as in the first tables.
    const text = embedded ? sql`text not null` : sql`text collate "C" not null`;
    return build(text, sql`${text} references users (id) on delete cascade`);
  });

export const cheersBlocksAndReports = [
  table(
    (text, member) => sql`create table cheers (
      "fromId" ${member}, "toId" ${member}, "challengeId" ${text}, day ${text}, "createdAt" bigint not null,
      primary key ("fromId", "toId", "challengeId"))`,
  ),
  query(() => sql`create index "cheers_by_toId" on cheers ("toId", "createdAt")`),

  table(
    (_text, member) => sql`create table blocks (
      "userId" ${member}, "blockedId" ${member}, primary key ("userId", "blockedId"))`,
  ),
  query(() => sql`create index "blocks_by_blockedId" on blocks ("blockedId")`),

  table(
    (text, member) => sql`create table reports (
      id ${text} primary key, "reporterId" ${member}, "userId" ${member}, "challengeId" text,
      "createdAt" bigint not null, state ${text}, reason ${text}, seen ${text})`,
  ),
  query(() => sql`create index "reports_by_createdAt" on reports ("createdAt", id)`),
  query(() => sql`create index "reports_by_reporterId" on reports ("reporterId")`),
  query(() => sql`create index "reports_by_userId" on reports ("userId")`),
];

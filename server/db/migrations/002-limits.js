import { sql } from 'kysely';
import { query } from '../query.js';

// Byte order on both engines, as in the first tables.
const textType = ({ embedded }) => (embedded ? sql`text` : sql`text collate "C"`);

/** `build` gets the type of a column of text. */
const step = (build) => query((_db, _values, engine) => build(textType(engine)));

export const limits = [
  step(() => sql`drop table attempts`),
  step(
    (text) => sql`create table tallies (
      source ${text} not null primary key, count bigint not null, "endsAt" bigint not null)`,
  ),
  step(
    (text) => sql`create table devices (
      "userId" ${text} not null references users (id) on delete cascade, "markHash" ${text} not null,
      "usedAt" bigint not null, primary key ("userId", "markHash"))`,
  ),

  step(() => sql`alter table writes add column "arrivedAt" bigint not null default 0`),
  step(() => sql`alter table writes add column routine bigint not null default 0`),

  step(
    (text) => sql`create table "pendingEdits" (
      "challengeId" ${text} not null primary key references challenges (id), id ${text} not null,
      at bigint not null, challenge ${text} not null)`,
  ),
  step((text) => sql`alter table changes add column "editId" ${text} not null default ''`),
  step(() => sql`drop index "changes_by_recordId"`),
  step(() => sql`create index "changes_by_recordId" on changes ("recordId", kind, "userId")`),

  step(() => sql`create index "itemIds_by_challengeId" on "itemIds" ("challengeId")`),
  step(
    () => sql`delete from "itemIds" where "challengeId" in (
      select id from challenges where "ownerId" is null and status = 'deleted')`,
  ),
];

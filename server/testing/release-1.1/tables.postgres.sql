-- Frozen: the PostgreSQL tables that release 1.1 made. Never edit or regenerate it.
create table if not exists "migrations" ("number" integer primary key);
create table "site" ("id" bigint not null, "epoch" text collate "C" not null, "catalogueDigest" text collate "C" not null, "catalogueRevision" bigint default 0 not null, constraint "site_key" primary key ("id"));
create table "users" ("id" text collate "C" not null, "deleted" bigint default 0 not null, "curator" bigint default 0 not null, "interestIds" text collate "C" not null, "email" text collate "C" unique, "usernameKey" text collate "C" unique, "username" text collate "C" not null, "displayName" text collate "C" not null, "passwordHash" text collate "C" not null, "createdAt" bigint not null, "stamps" text collate "C" not null, constraint "users_key" primary key ("id"));
create table "sessions" ("tokenHash" text collate "C" not null, "userId" text collate "C" not null references "users" ("id") on delete cascade, "usedAt" bigint not null, constraint "sessions_key" primary key ("tokenHash"));
create index "sessions_by_userId" on "sessions" ("userId");
create table "attempts" ("source" text collate "C" not null, "id" text collate "C" not null, "at" bigint not null, constraint "attempts_key" primary key ("source", "id"));
create table "deletionRequests" ("userId" text collate "C" not null, "requestedAt" bigint not null, "state" text collate "C" not null, constraint "deletionRequests_key" primary key ("userId"));
create table "writes" ("userId" text collate "C" not null references "users" ("id") on delete cascade, "writeId" text collate "C" not null, constraint "writes_key" primary key ("userId", "writeId"));
create table "changes" ("userId" text collate "C" not null references "users" ("id") on delete cascade, "kind" text collate "C" not null, "recordId" text collate "C" not null, "position" bigint not null, constraint "changes_key" primary key ("userId", "kind", "recordId"));
create index "changes_by_recordId" on "changes" ("recordId", "kind");
create table "categories" ("id" text collate "C" not null, "name" text collate "C" not null, "icon" text collate "C" not null, "sortOrder" bigint not null, constraint "categories_key" primary key ("id"));
create table "challenges" ("id" text collate "C" not null, "source" text collate "C" not null, "ownerId" text collate "C" references "users" ("id") on delete set null, "status" text collate "C" not null, "visibility" text collate "C" not null, "categoryId" text collate "C" not null, "popularity" bigint default 0 not null, "revision" bigint default 0 not null, "curated" bigint default 0 not null, "createdAt" bigint not null, "searchText" text collate "C" not null, "summary" text collate "C" not null, "detail" text collate "C" not null, constraint "challenges_key" primary key ("id"));
create index "challenges_by_ownerId" on "challenges" ("ownerId", "createdAt", "id");
create index "challenges_by_revision" on "challenges" ("revision");
create table "itemIds" ("id" text collate "C" not null, "challengeId" text collate "C" not null references "challenges" ("id"), constraint "itemIds_key" primary key ("id"));
create table "participations" ("userId" text collate "C" not null references "users" ("id") on delete cascade, "challengeId" text collate "C" not null references "challenges" ("id"), "state" text collate "C" not null, "record" text collate "C" not null, constraint "participations_key" primary key ("userId", "challengeId"));
create index "participations_by_challengeId" on "participations" ("challengeId", "userId");
create table "participationIds" ("id" text collate "C" not null, "userId" text collate "C" not null references "users" ("id") on delete cascade, "challengeId" text collate "C" not null references "challenges" ("id"), "deleted" bigint default 0 not null, constraint "participationIds_key" primary key ("id"));
create index "participationIds_by_userId" on "participationIds" ("userId", "challengeId");
create table "saves" ("userId" text collate "C" not null references "users" ("id") on delete cascade, "challengeId" text collate "C" not null references "challenges" ("id"), "saved" bigint not null, "record" text collate "C" not null, constraint "saves_key" primary key ("userId", "challengeId"));
create index "saves_by_challengeId" on "saves" ("challengeId");
create table "reminders" ("id" text collate "C" not null, "userId" text collate "C" not null references "users" ("id") on delete cascade, "challengeId" text collate "C" not null references "challenges" ("id"), "record" text collate "C", constraint "reminders_key" primary key ("id"));
create index "reminders_by_userId" on "reminders" ("userId", "challengeId");
create index "reminders_by_challengeId" on "reminders" ("challengeId");
create table "friendships" ("id" text collate "C" not null, "fromId" text collate "C" not null references "users" ("id") on delete cascade, "toId" text collate "C" not null references "users" ("id") on delete cascade, "state" text collate "C" not null, "createdAt" bigint not null, constraint "friendships_key" primary key ("id"));
create index "friendships_by_fromId" on "friendships" ("fromId", "toId");
create index "friendships_by_toId" on "friendships" ("toId");
create table "friends" ("userId" text collate "C" not null references "users" ("id") on delete cascade, "friendId" text collate "C" not null references "users" ("id") on delete cascade, constraint "friends_key" primary key ("userId", "friendId"));
create index "friends_by_friendId" on "friends" ("friendId");
create table "invites" ("code" text collate "C" not null, "userId" text collate "C" not null references "users" ("id") on delete cascade, "challengeId" text collate "C" not null, constraint "invites_key" primary key ("code"));
create index "invites_by_userId" on "invites" ("userId", "challengeId");
create table "suggestions" ("id" text collate "C" not null, "userId" text collate "C" not null references "users" ("id") on delete cascade, "createdAt" bigint not null, "state" text collate "C" not null, "challengeId" text collate "C", "title" text collate "C" not null, "text" text collate "C" not null, constraint "suggestions_key" primary key ("id"));
create index "suggestions_by_createdAt" on "suggestions" ("createdAt", "id");
create index "suggestions_by_userId" on "suggestions" ("userId");
drop table attempts;
create table tallies (
      source text collate "C" not null primary key, count bigint not null, "endsAt" bigint not null);
create table devices (
      "userId" text collate "C" not null references users (id) on delete cascade, "markHash" text collate "C" not null,
      "usedAt" bigint not null, primary key ("userId", "markHash"));
alter table writes add column "arrivedAt" bigint not null default 0;
alter table writes add column routine bigint not null default 0;
create table "pendingEdits" (
      "challengeId" text collate "C" not null primary key references challenges (id), id text collate "C" not null,
      at bigint not null, challenge text collate "C" not null);
alter table changes add column "editId" text collate "C" not null default '';
drop index "changes_by_recordId";
create index "changes_by_recordId" on changes ("recordId", kind, "userId");
create index "itemIds_by_challengeId" on "itemIds" ("challengeId");
alter table "users" add column "weekStart" bigint default 1 not null;
alter table "users" add column "dayStartHour" bigint default 0 not null;
create table entries (
      id text collate "C" not null primary key, "userId" text collate "C" not null references users (id) on delete cascade,
      "challengeId" text collate "C" not null, place text collate "C" not null, record text collate "C");
create index "entries_by_userId" on entries ("userId", "challengeId", place, id);
create table "resetCodes" (
      "userId" text collate "C" not null primary key references users (id) on delete cascade,
      "codeHash" text collate "C" not null, "endsAt" bigint not null);
alter table "users" add column "snoozeMinutes" bigint default 10 not null;
create table photos (
      "userId" text collate "C" not null references users (id) on delete cascade, id text collate "C" not null,
      "challengeId" text collate "C" not null, "expiresAt" bigint, size bigint not null, base64 text,
      primary key ("userId", id));
create index "photos_by_userId" on photos ("userId", "challengeId", size);
create index "photos_by_expiresAt" on photos ("expiresAt") where "expiresAt" is not null;
create table cheers (
      "fromId" text collate "C" not null references users (id) on delete cascade, "toId" text collate "C" not null references users (id) on delete cascade, "challengeId" text collate "C" not null, day text collate "C" not null, "createdAt" bigint not null,
      primary key ("fromId", "toId", "challengeId"));
create index "cheers_by_toId" on cheers ("toId", "createdAt");
create table blocks (
      "userId" text collate "C" not null references users (id) on delete cascade, "blockedId" text collate "C" not null references users (id) on delete cascade, primary key ("userId", "blockedId"));
create index "blocks_by_blockedId" on blocks ("blockedId");
create table reports (
      id text collate "C" not null primary key, "reporterId" text collate "C" not null references users (id) on delete cascade, "userId" text collate "C" not null references users (id) on delete cascade, "challengeId" text,
      "createdAt" bigint not null, state text collate "C" not null, reason text collate "C" not null, seen text collate "C" not null);
create index "reports_by_createdAt" on reports ("createdAt", id);
create index "reports_by_reporterId" on reports ("reporterId");
create index "reports_by_userId" on reports ("userId");
drop index "changes_by_recordId";
create index "changes_by_recordId" on changes ("recordId", kind, "userId") where kind = 'challenges';

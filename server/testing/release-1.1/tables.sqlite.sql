-- Frozen: the SQLite tables that release 1.1 made. Never edit or regenerate it.
CREATE TABLE "migrations" ("number" integer primary key);
CREATE TABLE "site" ("id" bigint not null, "epoch" text not null, "catalogueDigest" text not null, "catalogueRevision" bigint default 0 not null, constraint "site_key" primary key ("id")) without rowid;
CREATE TABLE "users" ("id" text not null, "deleted" bigint default 0 not null, "curator" bigint default 0 not null, "interestIds" text not null, "email" text unique, "usernameKey" text unique, "username" text not null, "displayName" text not null, "passwordHash" text not null, "createdAt" bigint not null, "stamps" text not null, "weekStart" bigint default 1 not null, "dayStartHour" bigint default 0 not null, "snoozeMinutes" bigint default 10 not null, constraint "users_key" primary key ("id")) without rowid;
CREATE TABLE "sessions" ("tokenHash" text not null, "userId" text not null references "users" ("id") on delete cascade, "usedAt" bigint not null, constraint "sessions_key" primary key ("tokenHash")) without rowid;
CREATE TABLE "deletionRequests" ("userId" text not null, "requestedAt" bigint not null, "state" text not null, constraint "deletionRequests_key" primary key ("userId")) without rowid;
CREATE TABLE "writes" ("userId" text not null references "users" ("id") on delete cascade, "writeId" text not null, "arrivedAt" bigint not null default 0, routine bigint not null default 0, constraint "writes_key" primary key ("userId", "writeId")) without rowid;
CREATE TABLE "changes" ("userId" text not null references "users" ("id") on delete cascade, "kind" text not null, "recordId" text not null, "position" bigint not null, "editId" text not null default '', constraint "changes_key" primary key ("userId", "kind", "recordId")) without rowid;
CREATE TABLE "categories" ("id" text not null, "name" text not null, "icon" text not null, "sortOrder" bigint not null, constraint "categories_key" primary key ("id")) without rowid;
CREATE TABLE "challenges" ("id" text not null, "source" text not null, "ownerId" text references "users" ("id") on delete set null, "status" text not null, "visibility" text not null, "categoryId" text not null, "popularity" bigint default 0 not null, "revision" bigint default 0 not null, "curated" bigint default 0 not null, "createdAt" bigint not null, "searchText" text not null, "summary" text not null, "detail" text not null, constraint "challenges_key" primary key ("id"));
CREATE TABLE "itemIds" ("id" text not null, "challengeId" text not null references "challenges" ("id"), constraint "itemIds_key" primary key ("id")) without rowid;
CREATE TABLE "participations" ("userId" text not null references "users" ("id") on delete cascade, "challengeId" text not null references "challenges" ("id"), "state" text not null, "record" text not null, constraint "participations_key" primary key ("userId", "challengeId"));
CREATE TABLE "participationIds" ("id" text not null, "userId" text not null references "users" ("id") on delete cascade, "challengeId" text not null references "challenges" ("id"), "deleted" bigint default 0 not null, constraint "participationIds_key" primary key ("id")) without rowid;
CREATE TABLE "saves" ("userId" text not null references "users" ("id") on delete cascade, "challengeId" text not null references "challenges" ("id"), "saved" bigint not null, "record" text not null, constraint "saves_key" primary key ("userId", "challengeId")) without rowid;
CREATE TABLE "reminders" ("id" text not null, "userId" text not null references "users" ("id") on delete cascade, "challengeId" text not null references "challenges" ("id"), "record" text, constraint "reminders_key" primary key ("id")) without rowid;
CREATE TABLE "friendships" ("id" text not null, "fromId" text not null references "users" ("id") on delete cascade, "toId" text not null references "users" ("id") on delete cascade, "state" text not null, "createdAt" bigint not null, constraint "friendships_key" primary key ("id")) without rowid;
CREATE TABLE "friends" ("userId" text not null references "users" ("id") on delete cascade, "friendId" text not null references "users" ("id") on delete cascade, constraint "friends_key" primary key ("userId", "friendId")) without rowid;
CREATE TABLE "invites" ("code" text not null, "userId" text not null references "users" ("id") on delete cascade, "challengeId" text not null, constraint "invites_key" primary key ("code")) without rowid;
CREATE TABLE "suggestions" ("id" text not null, "userId" text not null references "users" ("id") on delete cascade, "createdAt" bigint not null, "state" text not null, "challengeId" text, "title" text not null, "text" text not null, constraint "suggestions_key" primary key ("id"));
CREATE TABLE tallies (
      source text not null primary key, count bigint not null, "endsAt" bigint not null);
CREATE TABLE devices (
      "userId" text not null references users (id) on delete cascade, "markHash" text not null,
      "usedAt" bigint not null, primary key ("userId", "markHash"));
CREATE TABLE "pendingEdits" (
      "challengeId" text not null primary key references challenges (id), id text not null,
      at bigint not null, challenge text not null);
CREATE TABLE entries (
      id text not null primary key, "userId" text not null references users (id) on delete cascade,
      "challengeId" text not null, place text not null, record text);
CREATE TABLE "resetCodes" (
      "userId" text not null primary key references users (id) on delete cascade,
      "codeHash" text not null, "endsAt" bigint not null);
CREATE TABLE photos (
      "userId" text not null references users (id) on delete cascade, id text not null,
      "challengeId" text not null, "expiresAt" bigint, size bigint not null, base64 text,
      primary key ("userId", id));
CREATE TABLE cheers (
      "fromId" text not null references users (id) on delete cascade, "toId" text not null references users (id) on delete cascade, "challengeId" text not null, day text not null, "createdAt" bigint not null,
      primary key ("fromId", "toId", "challengeId"));
CREATE TABLE blocks (
      "userId" text not null references users (id) on delete cascade, "blockedId" text not null references users (id) on delete cascade, primary key ("userId", "blockedId"));
CREATE TABLE reports (
      id text not null primary key, "reporterId" text not null references users (id) on delete cascade, "userId" text not null references users (id) on delete cascade, "challengeId" text,
      "createdAt" bigint not null, state text not null, reason text not null, seen text not null);
CREATE INDEX "sessions_by_userId" on "sessions" ("userId");
CREATE INDEX "challenges_by_ownerId" on "challenges" ("ownerId", "createdAt", "id", "status", "visibility", "categoryId", "searchText");
CREATE INDEX "challenges_by_revision" on "challenges" ("revision");
CREATE INDEX "participations_by_challengeId" on "participations" ("challengeId", "userId");
CREATE INDEX "participationIds_by_userId" on "participationIds" ("userId", "challengeId");
CREATE INDEX "saves_by_challengeId" on "saves" ("challengeId");
CREATE INDEX "reminders_by_userId" on "reminders" ("userId", "challengeId");
CREATE INDEX "reminders_by_challengeId" on "reminders" ("challengeId");
CREATE INDEX "friendships_by_fromId" on "friendships" ("fromId", "toId");
CREATE INDEX "friendships_by_toId" on "friendships" ("toId");
CREATE INDEX "friends_by_friendId" on "friends" ("friendId");
CREATE INDEX "invites_by_userId" on "invites" ("userId", "challengeId");
CREATE INDEX "suggestions_by_createdAt" on "suggestions" ("createdAt", "id");
CREATE INDEX "suggestions_by_userId" on "suggestions" ("userId");
CREATE INDEX "itemIds_by_challengeId" on "itemIds" ("challengeId");
CREATE INDEX "entries_by_userId" on entries ("userId", "challengeId", place, id);
CREATE INDEX "photos_by_userId" on photos ("userId", "challengeId", size);
CREATE INDEX "photos_by_expiresAt" on photos ("expiresAt") where "expiresAt" is not null;
CREATE INDEX "cheers_by_toId" on cheers ("toId", "createdAt");
CREATE INDEX "blocks_by_blockedId" on blocks ("blockedId");
CREATE INDEX "reports_by_createdAt" on reports ("createdAt", id);
CREATE INDEX "reports_by_reporterId" on reports ("reporterId");
CREATE INDEX "reports_by_userId" on reports ("userId");
CREATE INDEX "changes_by_recordId" on changes ("recordId", kind, "userId") where kind = 'challenges';

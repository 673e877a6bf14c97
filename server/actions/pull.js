import { rowsThatFit } from '../http/paging.js';
import { readableChallenges } from '../store/challenges.js';
import { changesSince, latestPosition } from '../store/changes.js';
import { readEntries } from '../store/entries.js';
import { readParticipations } from '../store/participations.js';
import { readReminders } from '../store/reminders.js';
import { readSaves } from '../store/saves.js';
import { listCategories } from '../store/site.js';
import { findUser } from '../store/users.js';

const PAGE_SIZE = 250;

// Each gives a Map from id to JSON, which leaves out what is deleted or hidden.
const READERS = {
  profile: async (db, userId) => new Map([['me', JSON.stringify(await findUser(db, userId))]]),
  challenges: readableChallenges,
  participations: readParticipations,
  entries: readEntries,
  saves: readSaves,
  reminders: readReminders,
};

const cursorPrefix = ({ epoch, userId }) => `${epoch}.${userId.slice(0, 8)}.`;

/** Undefined for a cursor that is another member's, from another epoch, or ahead of this database. */
function positionOf(cursor, session, latest) {
  const prefix = cursorPrefix(session);
  const digits = cursor?.startsWith(prefix) ? cursor.slice(prefix.length) : '';
  return /^\d+$/.test(digits) && Number(digits) <= latest ? Number(digits) : undefined;
}

/** One page of what changed after `since`. Each change is `{ table, id, json }`, with no JSON if removed. */
export async function pull(database, session, since) {
  const latest = await latestPosition(database, session.userId);
  const from = positionOf(since, session, latest);
  if (from === latest) return { cursor: since, full: false, more: false, changes: [] };

  return database.snapshot(async (db) => {
    const found = await changesSince(db, session.userId, from ?? 0, PAGE_SIZE + 1);
    const page = rowsThatFit(found, PAGE_SIZE);
    const changes = await withRecords(db, session.userId, page);
    const full = from === undefined;
    // A device that has a cache needs the removals too, to tell them from what a restore has lost.
    return {
      cursor: cursorPrefix(session) + page.at(-1).position,
      full,
      more: found.length > page.length,
      changes: full
        ? [...(await categoryChanges(db)), ...changes.filter(({ json }) => json || since)]
        : changes,
    };
  });
}

async function withRecords(db, userId, page) {
  const records = {};
  for (const [table, read] of Object.entries(READERS)) {
    const ids = page.filter(({ kind }) => kind === table).map(({ recordId }) => recordId);
    if (ids.length > 0) records[table] = await read(db, userId, ids);
  }
  return page.map(({ kind, recordId }) => ({ table: kind, id: recordId, json: records[kind].get(recordId) }));
}

// Categories change only with the epoch, so a full pull is the only one that needs them.
const categoryChanges = async (db) =>
  (await listCategories(db)).map((each) => ({
    table: 'categories',
    id: each.id,
    json: JSON.stringify(each),
  }));

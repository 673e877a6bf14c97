import { textOfChallenge } from '#rules/challenge/challenge';
import { runOfEntry } from '#rules/tracking/entries';
import { toIso } from '#rules/stamps';
import { listBlocked } from '../store/blocks.js';
import { findChallengeRow, ownedChallengeIds, toChallenge } from '../store/challenges.js';
import { cheersBy } from '../store/cheers.js';
import { listEntries } from '../store/entries.js';
import { listFriendships } from '../store/friendships.js';
import { findParticipation, listParticipations } from '../store/participations.js';
import { parseRecord } from '../store/records.js';
import { listReminders } from '../store/reminders.js';
import { reportsBy } from '../store/reports.js';
import { listSaves } from '../store/saves.js';
import { findSuggestion, suggestionIdsBy } from '../store/suggestions.js';
import { findUser } from '../store/users.js';

const SMALL_RECORDS_AT_ONCE = 200;

// Stamps only settle conflicts between devices, and would bury what the member wrote.
const toJson = ({ stamps, ...record }) => JSON.stringify(record);

/** Every record of a list that runs in the order of `key`, read `limit` at a time. */
async function* recordsOf(list, db, userId, key, limit = SMALL_RECORDS_AT_ONCE) {
  for (let after = ''; after !== undefined;) {
    const rows = await list(db, userId, { after, limit });
    yield* rows.map((row) => parseRecord(row) ?? row);
    after = rows[limit - 1]?.[key];
  }
}

async function readableChallenge(db, id, userId) {
  const row = await findChallengeRow(db, id, userId);
  return row.readable ? toChallenge(row) : undefined;
}

async function* withText(records, db, userId) {
  for await (const record of records) {
    yield { ...record, challenge: textOfChallenge(await readableChallenge(db, record.challengeId, userId)) };
  }
}

// Each gives one list of the export. A challenge or a participation can be large, so those come one by one.
const LISTS = {
  async *challenges(db, userId) {
    for (const id of await ownedChallengeIds(db, userId)) {
      yield await readableChallenge(db, id, userId);
    }
  },
  participations: (db, userId) =>
    withText(recordsOf(listParticipations, db, userId, 'challengeId', 1), db, userId),
  async *entries(db, userId) {
    const runEnds = new Map();
    for await (const entry of recordsOf(listEntries, db, userId, 'id')) {
      if (!runEnds.has(entry.challengeId)) {
        const { runs = [], stamps } = (await findParticipation(db, userId, entry.challengeId)) ?? {};
        runEnds.set(entry.challengeId, { runs: runs.map(() => null), stamps: { ends: stamps?.ends } });
      }
      yield { ...entry, run: runOfEntry(runEnds.get(entry.challengeId), entry) };
    }
  },
  saves: (db, userId) => withText(recordsOf(listSaves, db, userId, 'challengeId'), db, userId),
  reminders: (db, userId) => withText(recordsOf(listReminders, db, userId, 'id'), db, userId),
  friendships: (db, userId) => recordsOf(listFriendships, db, userId, 'id'),
  blocks: (db, userId) => recordsOf(listBlocked, db, userId, 'id'),
  async *cheers(db, userId) {
    yield* await cheersBy(db, userId);
  },
  async *reports(db, userId) {
    yield* await reportsBy(db, userId);
  },
  async *suggestions(db, userId) {
    for (const id of await suggestionIdsBy(db, userId)) yield await findSuggestion(db, id);
  },
};

/** Everything of one member's, as the pieces of one JSON text. A record that goes meanwhile is left out. */
export async function* exportData(db, userId, now) {
  yield `{"exportedAt":"${toIso(now)}","user":${toJson(await findUser(db, userId))}`;
  for (const [name, read] of Object.entries(LISTS)) {
    yield `,"${name}":[`;
    let comma = '';
    for await (const record of read(db, userId)) {
      if (!record) continue;
      yield comma + toJson(record);
      comma = ',';
    }
    yield ']';
  }
  yield '}';
}

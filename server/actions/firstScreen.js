import { setImmediate as letOthersIn } from 'node:timers/promises';
import { firstOnHome, placeOnDay } from '#rules/views/homeOrder';
import { rowsThatFit } from '../http/paging.js';
import { readableChallenges } from '../store/challenges.js';
import { listActiveSizes, readParticipations, withRecords } from '../store/participations.js';
import { parseRecord } from '../store/records.js';
import { findAccount } from '../store/users.js';

const RECORDS_AT_ONCE = 200;

const READERS = { participations: readParticipations, challenges: readableChallenges };

async function placesOf(db, userId, day) {
  const when = { day, weekStart: (await findAccount(db, userId)).weekStart, isToday: true };
  const places = [];
  for (let after = ''; ;) {
    const sizes = await listActiveSizes(db, userId, { after, limit: RECORDS_AT_ONCE });
    if (sizes.length === 0) return places;
    const page = rowsThatFit(sizes, RECORDS_AT_ONCE);
    for (const row of await withRecords(db, userId, page)) {
      const place = placeOnDay(parseRecord(row), when);
      if (place) places.push({ ...place, bytes: row.bytes });
    }
    after = page.at(-1).challengeId;
    await letOthersIn();
  }
}

/** The records at the top of a member's Home on `day`, as `pull` gives them. None, if they overfill a page. */
export async function firstScreen(db, userId, day) {
  const { first, unread } = firstOnHome(await placesOf(db, userId, day), day);
  const ids = rowsThatFit(first, first.length).map(({ challengeId }) => challengeId);
  const changes = [];
  if (ids.length === 0 || ids.length < first.length) return { unread, changes };
  for (const [table, read] of Object.entries(READERS))
    for (const [id, json] of await read(db, userId, ids)) changes.push({ table, id, json });
  return { unread, changes };
}

import { PROFILE_FIELDS } from '@tracker/rules/people/profile';
import { asSwitched, REMINDER_FIELDS, restoringWriteOf } from '@tracker/rules/reminders/reminder';
import { entryKey } from '../../sync/tables.js';
import { lostChallengeWrites } from './lostChallenges.js';
import { lostEntryWrites } from './lostEntries.js';
import { lostProgress } from './lostProgress.js';
import { byStamp, isNewer, newerFields, pick, timeOf } from '../../sync/newerValues.js';

// A server restored from a backup has lost writes whose effects this device still holds. They are worked out
// again from the records, each under its first stamp, so the usual merge decides between this and other devices.

/** How long a challenge's writes wait for its owner's device to bring it back. */
const OWNER_AWAITED_MS = 7 * 86_400_000;

const namesOf = (group) => group.map(({ name }) => name);

const lostProfileWrites = (mine, theirs) =>
  byStamp(newerFields(mine, theirs, PROFILE_FIELDS)).map(([at, group]) => ({
    kind: 'profile',
    challengeId: null,
    at,
    body: pick(mine, namesOf(group)),
  }));

const lostSaveWrites = ({ challengeId, saved, stamps }, theirs) =>
  (saved || theirs) && isNewer(stamps.saved, theirs?.stamps.saved)
    ? [{ kind: 'save', challengeId, at: stamps.saved, body: { challengeId, saved } }]
    : [];

function lostReminderWrites(mine, theirs) {
  const body = pick(asSwitched(mine), ['challengeId', ...REMINDER_FIELDS]);
  const { restored } = mine.stamps;
  const undo = isNewer(restored, theirs?.stamps.restored) && { at: restored, body: restoringWriteOf(mine) };
  if (theirs === null && !undo) return [];
  const edits = byStamp(newerFields(mine, theirs, REMINDER_FIELDS)).map(([at, group]) => ({
    at,
    body: { ...body, changed: namesOf(group) },
  }));
  return [undo || [], edits]
    .flat()
    .map((write) => ({ ...write, kind: 'reminder', challengeId: mine.challengeId, recordId: mine.id }));
}

function lostTrackingWrites(mine, { cached, theirs, deletions }) {
  const { challengeId } = mine;
  const stored = theirs('participations', challengeId);
  const entries = cached.entries[challengeId] ?? {};
  const entryWrites = Object.values(entries)
    .sort((a, b) => Date.parse(a.createdAt) - Date.parse(b.createdAt))
    .flatMap((entry) =>
      lostEntryWrites(entry, theirs('entries', entryKey(challengeId, entry.id))).map((write) => ({
        ...write,
        recordId: entry.id,
      })),
    );
  const { first, last, strayIds } = lostProgress(mine, stored, {
    challenge: cached.challenges[challengeId],
    theirChallenge: theirs('challenges', challengeId),
    entries,
    hasLostEntries: entryWrites.length > 0 || deletions.some((write) => write.challengeId === challengeId),
  });
  const participating = ({ at, body }) => ({
    kind: 'participation',
    recordId: stored?.id ?? mine.id,
    at,
    body: { challengeId, ...body, asItWas: true },
  });
  return [
    ...first.map(participating),
    ...strayIds.map((recordId) => ({ kind: 'deleteEntry', recordId, at: timeOf(mine) })),
    ...entryWrites,
    ...last.map(participating),
  ].map((write) => ({ ...write, challengeId }));
}

/** The first write about a friend's challenge that the server lacks, or has an older copy of, `awaits` this one. */
function withWaits(writes, { cached, theirs, now }) {
  const seen = new Set();
  return writes.map((write) => {
    const challenge = !seen.has(write.challengeId) && cached.challenges[write.challengeId];
    seen.add(write.challengeId);
    const isFriends = challenge?.ownerId && challenge.ownerId !== cached.profile.me.id;
    if (!isFriends || timeOf(challenge) <= timeOf(theirs('challenges', challenge.id))) return write;
    return { ...write, awaits: { updatedAt: challenge.updatedAt, until: now + OWNER_AWAITED_MS } };
  });
}

/** What `cached` holds beyond a full pull's `changes`, in the order to send it, behind the lost `deletions`. */
export function lostWrites(cached, changes, { deletions, now }) {
  const pulled = new Map(changes.map(({ table, id, record }) => [`${table}/${id}`, record]));
  const theirs = (table, id) => pulled.get(`${table}/${id}`);
  // What the server removed stays removed.
  const kept = (table) => Object.entries(cached[table]).filter(([id]) => theirs(table, id) !== null);
  const { me } = cached.profile;
  const writes = [
    ...lostProfileWrites(me, theirs('profile', 'me')),
    ...kept('challenges')
      .filter(([, { ownerId }]) => ownerId === me.id)
      .flatMap(([challengeId, mine]) =>
        lostChallengeWrites(mine, theirs('challenges', challengeId)).map((write) => ({
          ...write,
          challengeId,
        })),
      ),
    ...kept('participations').flatMap(([, mine]) => lostTrackingWrites(mine, { cached, theirs, deletions })),
    ...kept('saves').flatMap(([id, mine]) => lostSaveWrites(mine, theirs('saves', id))),
    ...Object.values(cached.reminders).flatMap((mine) =>
      lostReminderWrites(mine, theirs('reminders', mine.id)),
    ),
  ];
  return [...deletions, ...withWaits(writes, { cached, theirs, now })];
}

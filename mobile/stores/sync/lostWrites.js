import { CHALLENGE_FIELDS } from '@tracker/rules/challenge/challenge';
import { ENTRY_FIELDS } from '@tracker/rules/tracking/entries';
import { withEveryOption } from '@tracker/rules/challenge/items';
import { PROFILE_FIELDS } from '@tracker/rules/people/profile';
import { asSwitched, REMINDER_FIELDS } from '@tracker/rules/reminders/reminder';
import { lostParticipationWrites } from './lostTicks.js';
import { byStamp, isNewer, newerFields, pick } from './newerValues.js';
import { recordsIn } from './tables.js';

// A server restored from a backup has lost writes whose effects this device still holds. They are worked out
// again from the records, each under its first stamp, so the usual merge decides between this and other devices.

const namesOf = (group) => group.map(({ name }) => name);

function lostChallengeWrites(mine, theirs) {
  const { added, texts, list } = mine.stamps;
  const writes = [];

  // Items come back at their own times, so that a finish made before one was added still counts.
  function bodyAt(at) {
    const items = mine.items.filter(({ id }) => !(added[id] > at));
    return {
      id: mine.id,
      ...pick(mine, CHALLENGE_FIELDS),
      items: (items.length > 0 ? items : mine.items).map(withEveryOption),
    };
  }

  const createdAt = Date.parse(mine.createdAt);
  if (!theirs) writes.push({ kind: 'createChallenge', at: createdAt, body: bodyAt(createdAt) });

  const theirTextStamp = (id) => theirs?.stamps.texts[id] ?? theirs?.stamps.list;
  const removedItemIds = (theirs?.items ?? [])
    .map(({ id }) => id)
    .filter((id) => mine.formerItemIds.includes(id));
  const changes = [
    ...newerFields(mine, theirs, [...CHALLENGE_FIELDS, 'order']),
    ...mine.items.flatMap(({ id }) => {
      const at = texts[id] ?? list;
      const isNew = added[id] && !theirs?.stamps.added[id];
      return [isNewer(at, theirTextStamp(id)) && { at, itemId: id }, isNew && { at: added[id], itemId: id }];
    }),
    removedItemIds.length > 0 && { at: Date.parse(mine.updatedAt) },
  ].filter((change) => change && change.at > createdAt);

  for (const [at, group] of byStamp(changes)) {
    const changedItemIds = [...new Set(group.flatMap(({ itemId }) => itemId ?? []))];
    const changed = namesOf(group).filter(Boolean);
    writes.push({
      kind: 'editChallenge',
      at,
      body: { ...bodyAt(at), changed, changedItemIds, removedItemIds },
    });
  }
  return writes;
}

const RECOVERIES = {
  profile: (mine, theirs) =>
    byStamp(newerFields(mine, theirs, PROFILE_FIELDS)).map(([at, group]) => ({
      kind: 'profile',
      challengeId: null,
      at,
      body: pick(mine, namesOf(group)),
    })),

  challenges: (mine, theirs, { profile }) =>
    mine.ownerId === profile.me.id
      ? lostChallengeWrites(mine, theirs).map((write) => ({ ...write, challengeId: mine.id }))
      : [],

  participations: (mine, theirs, { challenges }) =>
    lostParticipationWrites(mine, theirs, challenges[mine.challengeId]).map(({ at, body }) => ({
      kind: 'participation',
      challengeId: mine.challengeId,
      recordId: theirs?.id ?? mine.id,
      at,
      body: { challengeId: mine.challengeId, ...body },
    })),

  entries(mine, theirs) {
    const { id: recordId, challengeId } = mine;
    const body = pick(mine, ['challengeId', 'itemId', 'run', 'earlier', ...ENTRY_FIELDS]);
    const createdAt = Date.parse(mine.createdAt);
    const edits = byStamp(newerFields(mine, theirs, ENTRY_FIELDS).filter(({ at }) => at > createdAt));
    return [
      ...(theirs ? [] : [{ at: createdAt, body }]),
      ...edits.map(([at, group]) => ({ at, body: { ...body, changed: namesOf(group) } })),
    ].map((write) => ({ ...write, kind: 'entry', challengeId, recordId }));
  },

  saves: ({ challengeId, saved, stamps }, theirs) =>
    (saved || theirs) && isNewer(stamps.saved, theirs?.stamps.saved)
      ? [{ kind: 'save', challengeId, at: stamps.saved, body: { challengeId, saved } }]
      : [],

  reminders: (mine, theirs) =>
    byStamp(newerFields(mine, theirs, REMINDER_FIELDS)).map(([at, group]) => ({
      kind: 'reminder',
      challengeId: mine.challengeId,
      recordId: mine.id,
      at,
      body: { ...pick(asSwitched(mine), ['challengeId', ...REMINDER_FIELDS]), changed: namesOf(group) },
    })),
};

/** What `cached` holds beyond a full pull's `changes`, oldest first. What the server removed stays removed. */
export function lostWrites(cached, changes) {
  const pulled = new Map(changes.map(({ table, id, record }) => [`${table}/${id}`, record]));
  return Object.entries(RECOVERIES)
    .flatMap(([table, recover]) =>
      recordsIn(cached, table).flatMap(([id, mine]) => {
        const theirs = pulled.get(`${table}/${id}`);
        const isOrphan = table === 'entries' && pulled.get(`participations/${mine.challengeId}`) === null;
        return theirs === null || isOrphan ? [] : recover(mine, theirs, cached);
      }),
    )
    .sort((a, b) => a.at - b.at);
}

import { change, entryRemovals, recordsIn, workingCopy } from './tables.js';

// What an answer from the server changes in `base`, the cache. A challenge is "followed" when pulls keep it
// up to date. Any other answer about it may be older than the last pull, and so must leave it alone.

const PULLED_TABLES = ['categories', 'challenges', 'participations', 'entries', 'saves', 'reminders'];

function followedIn(base) {
  const { remindersOf } = workingCopy(base);
  return (id, challenge = base.challenges[id]) =>
    Boolean(base.participations[id] || base.saves[id]?.saved) ||
    challenge?.ownerId === base.profile.me.id ||
    remindersOf(id).length > 0;
}

/** A full pull names everything, so the rest goes, apart from others' challenges: those are not ours to lose. */
export function removalsOfAllBut(base, changes) {
  const named = new Set(changes.map(({ table, id }) => `${table}/${id}`));
  const isOthers = (id) => base.challenges[id].ownerId !== base.profile.me.id;
  return PULLED_TABLES.flatMap((table) =>
    recordsIn(base, table)
      .map(([id]) => id)
      .filter((id) => !named.has(`${table}/${id}`) && !(table === 'challenges' && isOthers(id)))
      .map((id) => change(table, id, null)),
  );
}

/** Entries go with their participation, even one that has since been started afresh. */
export const orphanedEntries = (base, changes) =>
  changes
    .filter(
      ({ table, id, record }) => table === 'participations' && record?.id !== base.participations[id]?.id,
    )
    .flatMap(({ id }) => entryRemovals(base, id));

/** Keeps a challenge that was opened from a list, or forgets it, given null. */
export const fetchedChanges = (base, id, challenge) =>
  followedIn(base)(id, challenge ?? undefined) ? [] : [change('challenges', id, challenge)];

/** Replaces For You, and lets go of challenges that were only looked at, apart from `neededIds`. */
export function forYouChanges(base, challenges, neededIds) {
  const isFollowed = followedIn(base);
  const ids = challenges.map(({ id }) => id);
  const needed = new Set([...ids, ...neededIds]);
  const stale = Object.keys(base.challenges).filter((id) => !needed.has(id));
  const changes = [
    ...challenges.map((challenge) => change('challenges', challenge.id, challenge)),
    ...stale.map((id) => change('challenges', id, null)),
  ];
  return [change('lists', 'forYou', ids), ...changes.filter(({ id }) => !isFollowed(id))];
}

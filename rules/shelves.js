import { summariseRun } from './participation.js';

// Which of a member's challenges go on which list, and in what order.

const newestFirst = (dateOf) => (a, b) => {
  const first = dateOf(a);
  const second = dateOf(b);
  return (first === second ? a.challengeId < b.challengeId : first < second) ? 1 : -1;
};

const sortedIds = (records, belongs, dateOf) =>
  Object.values(records)
    .filter(belongs)
    .sort(newestFirst(dateOf))
    .map(({ challengeId }) => challengeId);

const startOf = (participation) => participation.startedAt;

/** By start, never by activity, so that a tick moves no card. */
export const inProgressIds = ({ participations }) =>
  sortedIds(participations, ({ state, unavailable }) => state === 'active' && !unavailable, startOf);

/** Those that were taken away, which Home shows until they are dismissed. */
export const lostIds = ({ participations }) =>
  sortedIds(
    participations,
    ({ state, unavailable }) => unavailable === 'removed' || (unavailable && state === 'active'),
    startOf,
  );

export const abandonedIds = ({ participations }) =>
  sortedIds(
    participations,
    ({ state }) => state === 'abandoned',
    ({ updatedAt }) => updatedAt,
  );

export const savedIds = ({ saves, challenges }) =>
  sortedIds(
    saves,
    ({ saved, challengeId, outline }) => saved && Boolean(challenges[challengeId] ?? outline),
    ({ savedAt }) => savedAt,
  );

export const ownedIds = ({ challenges, profile }) =>
  sortedIds(
    Object.values(challenges).map(({ id, ownerId, createdAt }) => ({ challengeId: id, ownerId, createdAt })),
    ({ ownerId }) => ownerId === profile.me?.id,
    ({ createdAt }) => createdAt,
  );

/** The server's list, less what has changed on this device since it was fetched. */
export const forYouIds = ({ lists, challenges, participations, profile }) =>
  (lists.forYou ?? []).filter(
    (id) =>
      challenges[id]?.status === 'published' &&
      profile.me.interestIds.includes(challenges[id].categoryId) &&
      !participations[id],
  );

/** Every finished run, the latest first. `earlier` ones have since been restarted, and are only a summary. */
export function finishedRuns({ participations }) {
  return Object.values(participations)
    .flatMap((participation) => {
      const { challengeId, runs, state } = participation;
      const earlier = runs.map((run) => ({ ...run, challengeId, earlier: true }));
      if (state !== 'completed') return earlier;
      return [...earlier, { ...summariseRun(participation), challengeId, earlier: false }];
    })
    .sort(newestFirst(({ completedAt }) => completedAt));
}

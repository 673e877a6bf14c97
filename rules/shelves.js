import { hasProgress, summariseRun } from './runs.js';
import { hasEnded, isAbandoned, isCompleted } from './states.js';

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
  sortedIds(participations, (each) => !hasEnded(each) && !each.unavailable, startOf);

/** Those that were taken away, which Home shows until they are dismissed. */
export const lostIds = ({ participations }) =>
  sortedIds(
    participations,
    (each) => (each.unavailable === 'removed' ? !each.dismissed : each.unavailable && !hasEnded(each)),
    startOf,
  );

export const abandonedIds = ({ participations }) =>
  sortedIds(
    participations,
    (each) => isAbandoned(each) && !each.dismissed,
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

/** `number` is a run's place in `runs`. The present run has none. */
const earlierRuns = ({ challengeId, runs }) => runs.map((run, number) => ({ ...run, challengeId, number }));

/** Every finished run, the latest first. */
export const finishedRuns = ({ participations }) =>
  Object.values(participations)
    .flatMap((participation) => [
      ...earlierRuns(participation).filter(({ completedAt }) => completedAt),
      ...(isCompleted(participation)
        ? [{ ...summariseRun(participation), challengeId: participation.challengeId }]
        : []),
    ])
    .sort(newestFirst(({ completedAt }) => completedAt));

/** Runs that were restarted before their finish, the latest first. One with no tick is not worth a place. */
export const restartedRuns = ({ participations }) =>
  Object.values(participations)
    .flatMap(earlierRuns)
    .filter((run) => !run.completedAt && hasProgress(run))
    .sort(newestFirst(startOf));

import { hasProgress, summariseRun } from '../tracking/runs.js';
import { hasEnded, isAbandoned, isCompleted } from '../tracking/states.js';

// Which of a member's challenges go on which list, and in what order.

const newestFirst = (dateOf) => (a, b) => {
  const first = dateOf(a);
  const second = dateOf(b);
  return (first === second ? a.challengeId < b.challengeId : first < second) ? 1 : -1;
};

const startOf = (participation) => participation.startedAt;

const sortedIds = (records, belongs, dateOf) =>
  Object.values(records)
    .filter(belongs)
    .map((record) => ({ challengeId: record.challengeId, date: dateOf(record) }))
    .sort(newestFirst(({ date }) => date))
    .map(({ challengeId }) => challengeId);

/** A place in the member's own order, lowest first. Until it is moved, the latest started comes first. */
export const rankOf = ({ position, startedAt }) => position ?? -Date.parse(startedAt);

const isInProgress = (each) => !hasEnded(each) && !each.unavailable;

const isLost = (each) =>
  each.unavailable === 'removed' ? !each.dismissed : Boolean(each.unavailable) && !hasEnded(each);

export const isOnHome = (participation) => isInProgress(participation) || isLost(participation);

/** In the member's own order, never by activity. */
export const inProgressIds = ({ participations }) =>
  sortedIds(participations, isInProgress, (each) => -rankOf(each));

/** Whether a change leaves a participation on the same list of Home, or off both. Either may be missing. */
export const staysOnItsList = (before, after) =>
  [isInProgress, isLost].every((isOn) => Boolean(before && isOn(before)) === Boolean(after && isOn(after)));

/** Those that were taken away, which Home shows until they are dismissed. */
export const lostIds = ({ participations }) => sortedIds(participations, isLost, startOf);

const RANK_STEP = 1000;

/**
 * The `[challengeId, position]` pairs that put a challenge at index `to` of those in progress. That is one,
 * unless its new neighbours have no room between them.
 */
export function positionsAfterMove(records, challengeId, to) {
  const others = inProgressIds(records).filter((id) => id !== challengeId);
  const ranks = others.map((id) => rankOf(records.participations[id]));
  if (others.length === 0) return [];
  if (to <= 0) return [[challengeId, ranks[0] - RANK_STEP]];
  if (to >= others.length) return [[challengeId, ranks.at(-1) + RANK_STEP]];
  const between = (ranks[to - 1] + ranks[to]) / 2;
  if (ranks[to - 1] < between && between < ranks[to]) return [[challengeId, between]];
  const moves = [[challengeId, ranks[to - 1] + RANK_STEP]];
  for (let index = to; ranks[index] <= moves.at(-1)[1]; index += 1) {
    moves.push([others[index], moves.at(-1)[1] + RANK_STEP]);
  }
  return moves;
}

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

/** With For You empty, this says that the member's interests are used up, not that they have nothing in them. */
export const hasStartedInInterests = ({ challenges, participations, profile }) =>
  Object.keys(participations).some(
    (id) =>
      challenges[id]?.source === 'catalogue' && profile.me.interestIds.includes(challenges[id].categoryId),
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

// The device keeps the other members' sum as last read, and adds the member's own amount as it now stands.
import { pooledRun } from '@tracker/rules/people/together';
import { useMemo } from 'react';
import { getKept, getRecords, useKept } from '#/stores/device';
import { useTracked } from '#/stores/selectors';

export const othersSumKey = (challengeId) => `othersSum/${challengeId}`;

const pool = (tracked, others) =>
  tracked.challenge?.joint && tracked.participation
    ? { ...tracked, participation: pooledRun(tracked.challenge, tracked.participation, others) }
    : tracked;

/** `useTracked` for what shows how far a challenge has got: a joint one's run is its `pooledRun`. */
export function usePooled(challengeId) {
  const tracked = useTracked(challengeId);
  const others = useKept(othersSumKey(challengeId));
  return useMemo(() => pool(tracked, others), [tracked, others]);
}

/** The same outside React, for the run as it stands or for one that is given. */
export function pooledNow(challengeId, participation = getRecords().participations[challengeId]) {
  const tracked = { challenge: getRecords().challenges[challengeId], participation };
  return pool(tracked, getKept(othersSumKey(challengeId)));
}

// The device keeps the other members' sum as last read, and adds the member's own amount as it now stands.
import { pooledRun } from '@tracker/rules/people/together';
import { useCallback, useMemo } from 'react';
import { getKept, getRecords, useKept, useLaterRecords } from '#/stores/device';
import { trackedIn, useTracked } from '#/stores/selectors';

export const othersSumKey = (challengeId) => `othersSum/${challengeId}`;

const pool = (tracked, others) =>
  tracked.challenge?.joint && tracked.participation
    ? { ...tracked, participation: pooledRun(tracked.challenge, tracked.participation, others) }
    : tracked;

function usePool(challengeId, tracked) {
  const others = useKept(othersSumKey(challengeId));
  return useMemo(() => pool(tracked, others), [tracked, others]);
}

/** `useTracked` for what shows how far a challenge has got: a joint one's run is its `pooledRun`. */
export const usePooled = (challengeId) => usePool(challengeId, useTracked(challengeId));

/** The same through `useLater`, for what can follow a tick by a frame. */
export function useLaterPooled(challengeId, isLate) {
  const select = useCallback((records) => trackedIn(records, challengeId), [challengeId]);
  return usePool(challengeId, useLaterRecords(select, isLate));
}

/** `usePooled` outside React, for the run as it stands or for one that is given. */
export function pooledNow(challengeId, participation = getRecords().participations[challengeId]) {
  const tracked = { challenge: getRecords().challenges[challengeId], participation };
  return pool(tracked, getKept(othersSumKey(challengeId)));
}

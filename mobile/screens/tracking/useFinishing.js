import { useCallback, useState } from 'react';
import { attempt } from '#/stores/attempt';
import { actions } from '#/stores/device';
import { withdrawUndo } from '#/stores/tracking/ticking';
import { feelSuccess } from '#/utils/haptics';

/** Marks a challenge complete. `finishedId` then names it until its celebration is closed. */
export function useFinishing() {
  const [finishedId, setFinishedId] = useState(null);
  const finish = useCallback(
    (challengeId) =>
      attempt(() => {
        actions.complete(challengeId);
        withdrawUndo();
        setFinishedId(challengeId);
        feelSuccess();
      }),
    [],
  );
  return { finishedId, finish, endCelebration: () => setFinishedId(null) };
}

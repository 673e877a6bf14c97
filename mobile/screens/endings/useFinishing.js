import { takesEntries } from '@tracker/rules/challenge/kinds';
import { countOf } from '@tracker/rules/text';
import { itemsLeft } from '@tracker/rules/tracking/progress';
import { COMPLETED } from '@tracker/rules/tracking/states';
import { describeCount } from '@tracker/rules/views/measures';
import { useCallback, useState } from 'react';
import { confirm } from '#/components/overlays/confirm';
import { attempt } from '#/stores/attempt';
import { actions, getRecords } from '#/stores/device';
import { withdrawUndo } from '#/stores/toasts';
import { feelSuccess } from '#/utils/platform/haptics';
import { regionNumbers } from '#/utils/regionNumbers';

/**
 * `finish` marks a challenge complete. If items are left, it first asks whether to skip them.
 * `finishedId` then names the challenge until its celebration is closed.
 */
export function useFinishing() {
  const [finishedId, setFinishedId] = useState(null);
  const finish = useCallback(async (challengeId) => {
    const challenge = getRecords().challenges[challengeId];
    const participation = getRecords().participations[challengeId];
    const left = itemsLeft(participation, challenge.itemCount);
    const question = {
      title: `Finish with ${describeCount(challenge, { ...participation, state: COMPLETED }, regionNumbers())}?`,
      message: challenge.items.some(takesEntries)
        ? 'This skips what is left. You can still add to it afterwards.'
        : `This skips ${countOf(left, 'item')}. You can still tick ${left === 1 ? 'it' : 'them'} afterwards.`,
      action: 'Finish',
    };
    if (left > 0 && !(await confirm(question))) return;
    attempt(() => {
      if (left > 0) actions.finishWithSkips(challengeId);
      else actions.complete(challengeId);
      withdrawUndo();
      setFinishedId(challengeId);
      feelSuccess();
    });
  }, []);
  return { finishedId, finish, endCelebration: () => setFinishedId(null) };
}

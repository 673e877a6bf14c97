import { takesEntries } from '@tracker/rules/challenge/kinds';
import { countOf } from '@tracker/rules/text';
import { itemsLeft } from '@tracker/rules/tracking/progress';
import { describeFinish, limitsAtFinish } from '@tracker/rules/views/finishing';
import { useCallback, useState } from 'react';
import { confirm } from '#/components/overlays/confirm';
import { attempt } from '#/stores/attempt';
import { actions } from '#/stores/device';
import { pooledNow } from '#/stores/friends/joint';
import { withdrawUndo } from '#/stores/toasts';
import { refreshToday } from '#/stores/today';
import { offerUndo } from '#/stores/tracking/ticking';
import { feelSuccess } from '#/utils/platform/haptics';
import { regionNumbers } from '#/utils/regionNumbers';

function describeSkipping({ items }, left, wentOver) {
  if (wentOver) return 'It went over its limit. It stays in My challenges, with all that you logged.';
  return items.some(takesEntries)
    ? 'This skips what is left. You can still add to it afterwards.'
    : `This skips ${countOf(left, 'item')}. You can still tick ${left === 1 ? 'it' : 'them'} afterwards.`;
}

/**
 * `finish` marks a challenge complete. If items are left, it first asks whether to skip them.
 * `finishedId` then names the challenge until its celebration is closed. One that went over a limit has none.
 */
export function useFinishing() {
  const [finishedId, setFinishedId] = useState(null);
  const finish = useCallback(async (challengeId) => {
    const { challenge, participation } = pooledNow(challengeId);
    const { kept, wentOver } = limitsAtFinish(challenge, participation, refreshToday());
    const left = itemsLeft(participation, challenge.itemCount) - kept.length;
    const question = {
      title: `${describeFinish(challenge, participation, regionNumbers())}?`,
      message: describeSkipping(challenge, left, wentOver),
      action: 'Finish',
    };
    if (left > 0 && !participation.together?.isReached && !(await confirm(question))) return;
    attempt(() => {
      for (const { id } of kept) actions.tick(challengeId, id, participation.finishBy);
      if (wentOver) return offerUndo(`Finished: ${challenge.title}`, actions.finishWithSkips(challengeId));
      if (participation.together) actions.keepOthersSum(challengeId, participation.together.others);
      if (left > 0) actions.finishWithSkips(challengeId);
      else actions.complete(challengeId);
      withdrawUndo();
      setFinishedId(challengeId);
      return feelSuccess();
    });
  }, []);
  return { finishedId, finish, endCelebration: () => setFinishedId(null) };
}

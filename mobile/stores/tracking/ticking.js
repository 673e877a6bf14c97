import { isTicked } from '@tracker/rules/progress';
import { attempt } from '#/stores/attempt';
import { actions, getRecords } from '#/stores/device';
import { hideToast, showToast, useToast } from '#/stores/toasts';
import { feelTick } from '#/utils/haptics';

const UNDO = 'Undo';

export const offerUndo = (message, undo) => showToast(message, { label: UNDO, run: () => attempt(undo) });

/** An Undo left over from an earlier change would now undo the wrong thing. */
export function withdrawUndo() {
  if (useToast.getState().toast?.action?.label === UNDO) hideToast();
}

function tick(challengeId, itemId) {
  const undo = actions.tick(challengeId, itemId);
  feelTick();
  return undo;
}

/** For a card, where the item leaves the screen once it is ticked. */
export const tickWithUndo = (challengeId, item) =>
  attempt(() => offerUndo(`Ticked: ${item.text}`, tick(challengeId, item.id)));

export const skipWithUndo = (challengeId, item) =>
  attempt(() => offerUndo(`Skipped: ${item.text}`, actions.skip(challengeId, item.id)));

/** For the checklist, where a second tap undoes a tick, but only Undo brings back a tick's day. */
export const toggleItem = (challengeId, item) =>
  attempt(() => {
    if (isTicked(getRecords().participations[challengeId], item.id)) {
      offerUndo(`Unticked: ${item.text}`, actions.untick(challengeId, item.id));
      feelTick();
    } else {
      tick(challengeId, item.id);
      withdrawUndo();
    }
  });

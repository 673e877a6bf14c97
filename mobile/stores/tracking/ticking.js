import { isTicked } from '@tracker/rules/progress';
import { attempt } from '#/stores/attempt';
import { actions, getRecords } from '#/stores/device';
import { hideToast, showToast, useToast } from '#/stores/toasts';
import { refreshToday } from '#/stores/today';
import { feelTick } from '#/utils/haptics';
import { formatDay } from '#/utils/localDays';

const UNDO = 'Undo';

export const offerUndo = (message, undo) => showToast(message, { label: UNDO, run: () => attempt(undo) });

/** An Undo left over from an earlier change would now undo the wrong thing. */
export function withdrawUndo() {
  if (useToast.getState().toast?.action?.label === UNDO) hideToast();
}

function tick(challengeId, itemId, day) {
  const undo = actions.tick(challengeId, itemId, day);
  feelTick();
  return undo;
}

/** Names a `day` that is not today. */
const forDay = (day) => (day && day !== refreshToday() ? ` for ${formatDay(day, 'dddd')}` : '');

/** For a card or a notification, where the item leaves the screen once it is ticked. */
export const tickWithUndo = (challengeId, item, day) =>
  attempt(() => offerUndo(`Ticked${forDay(day)}: ${item.text}`, tick(challengeId, item.id, day)));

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

import { isTicked } from '@tracker/rules/tracking/progress';
import { attempt } from '#/stores/attempt';
import { actions, getRecords } from '#/stores/device';
import { hideToast, showToast, useToast } from '#/stores/toasts';
import { refreshToday } from '#/stores/today';
import { feelTick } from '#/utils/platform/haptics';
import { formatDay } from '#/utils/localDays';
import { openNote } from './noting';

const UNDO = 'Undo';

/** With `noting`, as `openNote` takes it, the toast also offers to add a note. */
export const offerUndo = (message, undo, noting) =>
  showToast(
    message,
    { label: UNDO, run: () => attempt(undo) },
    noting && { label: 'Add note', icon: 'sticky-note', run: () => openNote(noting) },
  );

/** An Undo left over from an earlier change would now undo the wrong thing. */
export function withdrawUndo() {
  if (useToast.getState().toast?.action?.label === UNDO) hideToast();
}

/** Names a `day` that is not today. */
export const forDay = (day) => (day && day !== refreshToday() ? ` for ${formatDay(day, 'dddd')}` : '');

function tick(challengeId, { id: itemId, text }, day) {
  offerUndo(`Ticked${forDay(day)}: ${text}`, actions.tick(challengeId, itemId, day), { challengeId, itemId });
  feelTick();
}

export const tickWithUndo = (challengeId, item, day) => attempt(() => tick(challengeId, item, day));

export const skipWithUndo = (challengeId, item) =>
  attempt(() => offerUndo(`Skipped: ${item.text}`, actions.skip(challengeId, item.id)));

export const toggleItem = (challengeId, item) =>
  attempt(() => {
    if (isTicked(getRecords().participations[challengeId], item.id)) {
      offerUndo(`Unticked: ${item.text}`, actions.untick(challengeId, item.id));
      feelTick();
    } else {
      tick(challengeId, item);
    }
  });

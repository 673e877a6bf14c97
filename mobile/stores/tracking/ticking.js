import { isSkipped, isTicked } from '@tracker/rules/tracking/progress';
import { attempt } from '#/stores/attempt';
import { actions, getRecords } from '#/stores/device';
import { showToast, undoAction } from '#/stores/toasts';
import { refreshToday } from '#/stores/today';
import { formatDay } from '#/utils/localDays';
import { feelTick } from '#/utils/platform/haptics';
import { openNote } from './noting';

/** With `noting`, as `openNote` takes it, the toast also offers to add a note. */
export const offerUndo = (message, undo, noting) =>
  showToast(
    message,
    undoAction(() => attempt(undo)),
    noting && { label: 'Add note', icon: 'sticky-note', run: () => openNote(noting) },
  );

/** Names a `day` that is not today. */
export const forDay = (day) => (day && day !== refreshToday() ? ` for ${formatDay(day, 'dddd')}` : '');

function tick(challengeId, { id: itemId, text }, day) {
  offerUndo(`Ticked${forDay(day)}: ${text}`, actions.tick(challengeId, itemId, day), { challengeId, itemId });
  feelTick();
}

export const tickWithUndo = (challengeId, item, day) => attempt(() => tick(challengeId, item, day));

export const toggleSkip = (challengeId, { id, text }) =>
  attempt(() => {
    if (isSkipped(getRecords().participations[challengeId], id))
      offerUndo(`Back on the list: ${text}`, actions.unskip(challengeId, id));
    else offerUndo(`Skipped: ${text}`, actions.skip(challengeId, id));
  });

export const toggleItem = (challengeId, item) =>
  attempt(() => {
    if (isTicked(getRecords().participations[challengeId], item.id)) {
      offerUndo(`Unticked: ${item.text}`, actions.untick(challengeId, item.id));
      feelTick();
    } else {
      tick(challengeId, item);
    }
  });

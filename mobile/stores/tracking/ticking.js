import { daysBetween } from '@tracker/rules/days';
import { nameDay } from '@tracker/rules/plan/planWords';
import { isSkipped, isTicked } from '@tracker/rules/tracking/progress';
import { attempt } from '#/stores/attempt';
import { actions, getRecords } from '#/stores/device';
import { showToast, undoAction } from '#/stores/toasts';
import { refreshToday } from '#/stores/today';
import { formatDay } from '#/utils/localDays';
import { feelTick } from '#/utils/platform/haptics';
import { cheerSince } from './milestones';
import { openNote } from './noting';

/** With `noting`, as `openNote` takes it, the toast also offers to add a note. */
export const offerUndo = (message, undo, noting) =>
  showToast(
    message,
    undoAction(() => attempt(undo)),
    noting && { label: 'Add note', icon: 'sticky-note', run: () => openNote(noting) },
  );

/** Names a `day` that is not today. */
export function forDay(day) {
  const today = refreshToday();
  if (!day || day === today) return '';
  return ` for ${daysBetween(day, today) < 7 ? formatDay(day, 'dddd') : nameDay(day, today)}`;
}

function tick(challengeId, { id: itemId, text }, day) {
  const before = getRecords().participations[challengeId];
  const undo = actions.tick(challengeId, itemId, day);
  // One that was unticked today gets its old day back.
  const given = getRecords().participations[challengeId].ticks[itemId]?.day;
  offerUndo(`Ticked${forDay(given)}: ${text}`, undo, { challengeId, itemId });
  cheerSince(before);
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

/** `seenNote` is the note that the member began from. */
export function missWithUndo(challengeId, day, note, seenNote) {
  const isNew = !getRecords().participations[challengeId].misses?.[day];
  const undo = actions.miss(challengeId, day, note, seenNote);
  offerUndo(isNew ? `Marked as missed${forDay(day) || ' today'}` : 'Note changed', undo);
}

export const unmissWithUndo = (challengeId, day) =>
  attempt(() => offerUndo(`No longer marked as missed${forDay(day)}`, actions.unmiss(challengeId, day)));

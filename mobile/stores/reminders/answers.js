import { asksAmount } from '@tracker/rules/challenge/kinds';
import { snoozeMinutesOf } from '@tracker/rules/people/profile';
import { snoozeEnd } from '@tracker/rules/reminders/snooze';
import { isTickedOn } from '@tracker/rules/tracking/progress';
import { canTick } from '@tracker/rules/tracking/states';
import { actions, getKept, getRecords, keep } from '#/stores/device';
import { showToast } from '#/stores/toasts';
import { advance } from '#/stores/tracking/logging';
import { offerUndo } from '#/stores/tracking/ticking';
import { notifications } from '#/utils/platform/notifications/notifications';
import { snoozeWords } from './momentWords';
import { isReadable } from './queries';
import { KEPT } from './state';

/** The item that a reminder named, while it can still be ticked or logged. */
export function namedItem({ challengeId, itemId }, records = getRecords()) {
  const open = isReadable(records, challengeId) && canTick(records.participations[challengeId]);
  return open ? records.challenges[challengeId].items.find(({ id }) => id === itemId) : undefined;
}

/** Only ever the item that a reminder named. A tick starts a challenge that is not started. */
export async function advanceNamedItem(named, day, askAmount) {
  const { challengeId } = named;
  const item = namedItem(named);
  if (!item) return showToast('That item can no longer be ticked.');
  if (asksAmount(item)) return askAmount(item);
  const participation = getRecords().participations[challengeId];
  if (participation && isTickedOn(participation, item.id, day))
    return showToast(`Already ticked: ${item.text}`);
  await advance(challengeId, item, day);
}

function setSnooze(id, { snoozedUntil = null, snoozedFor = null } = {}) {
  if (getRecords().reminders[id]) actions.changeReminder(id, { snoozedUntil, snoozedFor });
}

export async function cancelSnooze(reminderId) {
  setSnooze(reminderId);
  await markSeen([reminderId]);
}

/** Rings these reminders once more for `day`, after the member's snooze length or at `until`. Their schedules stand. */
export async function snooze(reminderIds, day, until = usualSnoozeEnd()) {
  const before = reminderIds.map((id) => [id, getRecords().reminders[id]]);
  for (const id of reminderIds) setSnooze(id, { snoozedUntil: until, snoozedFor: day });
  offerUndo(`${snoozeWords(until, Date.now())}.`, () => before.forEach((each) => setSnooze(...each)));
  await clearFromTray(reminderIds);
}

const usualSnoozeEnd = () => snoozeEnd(Date.now(), snoozeMinutesOf(getRecords().profile.me));

/** Notes that the member has seen these reminders, so that they no longer show as due on this device. */
export async function markSeen(reminderIds) {
  const earlier = Object.entries(getKept(KEPT.seenAt) ?? {}).filter(([id]) => getRecords().reminders[id]);
  await keep(KEPT.seenAt, Object.fromEntries([...earlier, ...reminderIds.map((id) => [id, Date.now()])]));
  await clearFromTray(reminderIds);
}

async function clearFromTray(reminderIds) {
  for (const { id, data } of (await notifications?.delivered()) ?? []) {
    if (!data.isTimer && data.reminderIds?.every((each) => reminderIds.includes(each)))
      await notifications.dismiss(id);
  }
}

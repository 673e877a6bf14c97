import { snoozeMinutesOf } from '@tracker/rules/profile';
import { snoozeEnd } from '@tracker/rules/snooze';
import { actions, getKept, getRecords, keep } from '#/stores/device';
import { offerUndo } from '#/stores/tracking/ticking';
import { notifications } from '#/utils/notifications';
import { snoozeWords } from './momentWords';
import { KEPT } from './state';

function setSnooze(id, snoozedUntil) {
  if (getRecords().reminders[id]) actions.changeReminder(id, { snoozedUntil });
}

export async function cancelSnooze(reminderId) {
  setSnooze(reminderId, null);
  await markSeen([reminderId]);
}

/** Rings these reminders once more, after the member's snooze length or at `until`. Their schedules stand. */
export async function snooze(reminderIds, until = usualSnoozeEnd()) {
  const before = reminderIds.map((id) => [id, getRecords().reminders[id]?.snoozedUntil]);
  for (const id of reminderIds) setSnooze(id, until);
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
    if (data.reminderIds?.every((each) => reminderIds.includes(each))) await notifications.dismiss(id);
  }
}

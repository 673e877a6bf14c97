import { snoozeEnd } from '@tracker/rules/snooze';
import { attempt } from '#/stores/attempt';
import { actions, getKept, getRecords, keep } from '#/stores/device';
import { showToast } from '#/stores/toasts';
import { notifications } from '#/utils/notifications';
import { timeAt } from './momentWords';
import { KEPT } from './state';

function setSnooze(reminderIds, snoozedUntil) {
  const existing = reminderIds.filter((id) => getRecords().reminders[id]);
  for (const id of existing) actions.changeReminder(id, { snoozedUntil });
}

export const cancelSnooze = (reminderIds) => setSnooze(reminderIds, null);

/** Rings these reminders once more, ten minutes from now. Their weekly requests stand. */
export async function snooze(reminderIds) {
  const until = snoozeEnd(Date.now());
  setSnooze(reminderIds, until);
  showToast(`Snoozed until ${timeAt(until)}.`, {
    label: 'Undo',
    run: () => attempt(() => cancelSnooze(reminderIds)),
  });
  await clearFromTray(reminderIds);
}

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

import { asksAmount } from '@tracker/rules/challenge/kinds';
import { snoozeMinutesOf } from '@tracker/rules/people/profile';
import { snoozeEnd } from '@tracker/rules/reminders/snooze';
import { isTickedOn } from '@tracker/rules/tracking/progress';
import { canTick } from '@tracker/rules/tracking/states';
import { actions, getKept, getRecords, keep } from '#/stores/device';
import { showToast } from '#/stores/toasts';
import { advance, openLog } from '#/stores/tracking/logging';
import { offerUndo } from '#/stores/tracking/ticking';
import { notifications } from '#/utils/platform/notifications/notifications';
import { snoozeWords } from './momentWords';
import { isReadable } from './queries';
import { KEPT } from './state';

/** Only ever the item that a reminder named. It starts a challenge that is not started. */
export async function advanceNamedItem({ challengeId, itemId }, day, askAmount = openLog) {
  const records = getRecords();
  const participation = records.participations[challengeId];
  const open = isReadable(records, challengeId) && canTick(participation);
  const item = open && records.challenges[challengeId].items.find(({ id }) => id === itemId);
  if (!item) return showToast('That item can no longer be ticked.');
  if (asksAmount(item)) {
    if (!participation) actions.start(challengeId);
    return askAmount(challengeId, item, day);
  }
  if (participation && isTickedOn(participation, itemId, day))
    return showToast(`Already ticked: ${item.text}`);
  await advance(challengeId, item, day);
}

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
    if (!data.isTimer && data.reminderIds?.every((each) => reminderIds.includes(each)))
      await notifications.dismiss(id);
  }
}

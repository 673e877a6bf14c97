import { attempt } from '#/stores/attempt';
import { actions } from '#/stores/device';
import { showToast } from '#/stores/toasts';
import { formatTime } from '#/utils/localDays';
import { askPermissionOnce } from './permission';

/** Changes `current`, which turns it on, or adds a reminder without it. Throws a RuleError for an eleventh. */
export function saveReminder(current, { challengeId, weekdays, time }) {
  if (current) actions.changeReminder(current.id, { weekdays, time, enabled: true, snoozedUntil: null });
  else actions.addReminder(challengeId, { weekdays, time });
  attempt(askPermissionOnce);
}

export async function switchReminders(reminders, enabled) {
  const done = await attempt(() => reminders.forEach(({ id }) => actions.changeReminder(id, { enabled })));
  if (done && enabled) await attempt(askPermissionOnce);
}

export function deleteReminder(reminder) {
  // A deleted id stays deleted, so Undo makes the reminder anew.
  function restore() {
    const id = actions.addReminder(reminder.challengeId, reminder);
    if (!reminder.enabled) actions.changeReminder(id, { enabled: false });
  }
  return attempt(() => {
    actions.deleteReminder(reminder.id);
    showToast(`Deleted the ${formatTime(reminder.time)} reminder.`, {
      label: 'Undo',
      run: () => attempt(restore),
    });
  });
}

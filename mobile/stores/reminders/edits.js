import { checkNotDuplicate } from '@tracker/rules/reminders/reminder';
import { RuleError } from '@tracker/rules/RuleError';
import { daysOf, haveSameDays, NO_DAYS, nextOccurrence } from '@tracker/rules/reminders/schedule';
import { attempt } from '#/stores/attempt';
import { actions, getRecords } from '#/stores/device';
import { remindersOf } from '#/stores/sync/tables';
import { showToast } from '#/stores/toasts';
import { memberClock } from '#/stores/today';
import { offerUndo } from '#/stores/tracking/ticking';
import { scheduleWords } from './momentWords';
import { askPermissionOnce } from './permission';
import { goTo, NEW_REMINDER } from './state';

function checkSchedule(schedule, challengeId, ownId) {
  if (nextOccurrence(schedule, Date.now(), memberClock().drift) === null) {
    throw new RuleError('invalid', 'That time has passed. Choose a later date or time.', 'date');
  }
  const others = remindersOf(getRecords(), challengeId).filter(({ id }) => id !== ownId);
  checkNotDuplicate(schedule, others);
}

/** Throws a RuleError for a duplicate, a time that has passed, or an eleventh. */
export function addReminder(challengeId, values) {
  checkSchedule(values, challengeId);
  actions.addReminder(challengeId, values);
  attempt(askPermissionOnce);
}

/** What the form holds beside the schedule. A reminder from an earlier release lacks some. */
export const choicesOf = ({ evenWhenDone = false, text = '', againAfter = null }) => ({
  evenWhenDone,
  text,
  againAfter,
});

/** Sends only what differs from the reminder as it was `opened`, so that nothing else of it is touched. */
export function changeReminder(opened, values) {
  const { time } = values;
  const when = daysOf(values);
  const schedule = {
    ...(!haveSameDays(values, opened) && when),
    ...(time !== opened.time && { time }),
  };
  const chosen = Object.entries(choicesOf(values)).filter(
    ([name, value]) => value !== choicesOf(opened)[name],
  );
  const changes = { ...schedule, ...Object.fromEntries(chosen) };
  if (Object.keys(schedule).length > 0) {
    const current = getRecords().reminders[opened.id] ?? opened;
    const cleared = Object.keys(when).some((field) => field in schedule) && NO_DAYS;
    checkSchedule({ ...current, ...cleared, ...schedule }, opened.challengeId, opened.id);
    // The snooze was of a ring that the reminder no longer has.
    if (current.snoozedUntil) changes.snoozedUntil = null;
  }
  if (Object.keys(changes).length > 0) actions.changeReminder(opened.id, changes);
}

export async function switchReminders(reminders, enabled) {
  const done = await attempt(() => reminders.forEach(({ id }) => actions.changeReminder(id, { enabled })));
  if (done && enabled) await attempt(askPermissionOnce);
}

const hasTwin = (reminder) =>
  remindersOf(getRecords(), reminder.challengeId).some(
    (other) => other.time === reminder.time && haveSameDays(other, reminder),
  );

export function deleteReminder(reminder) {
  return attempt(() => {
    const undo = actions.deleteReminder(reminder.id);
    offerUndo(`Deleted the ${scheduleWords(reminder).time} reminder.`, () => {
      if (hasTwin(reminder)) throw new RuleError('duplicate', 'You already have this reminder.');
      undo();
    });
  });
}

/** For a challenge that has just been given a rhythm, and has no reminder yet. */
export function offerReminder(challengeId) {
  if (remindersOf(getRecords(), challengeId).length > 0) return;
  showToast('Want a reminder for this plan?', {
    label: 'Remind me',
    run: () => goTo('Reminders', { challengeId, reminderId: NEW_REMINDER }),
  });
}

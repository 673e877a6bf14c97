import { quietDaysOf } from '@tracker/rules/reminders/quietDays';
import { unansweredSince } from '@tracker/rules/reminders/reminderAnswers';
import { scheduleKind } from '@tracker/rules/reminders/schedule';
import { device, getKept } from '#/stores/device';
import { memberClock } from '#/stores/today';
import { KEPT } from './state';

export const isReadable = (records, challengeId) =>
  Boolean(records.challenges[challengeId]) && !records.participations[challengeId]?.unavailable;

/** True for a reminder that exists, is on, is of a kind that this release knows, and has a challenge to name. */
export const isLive = (records, reminder) =>
  Boolean(reminder?.enabled && scheduleKind(reminder)) && isReadable(records, reminder.challengeId);

export const liveReminders = (records) =>
  Object.values(records.reminders).filter((reminder) => isLive(records, reminder));

/** The clocks by which reminders are judged, and `seen`: when each was last opened or dismissed here. */
export const sceneAt = (now, clock = memberClock(), seen = getKept(KEPT.seenAt)) => ({
  ...clock,
  now,
  seen,
  offset: device.clockOffset(),
});

const NEVER_QUIET = { reasonOn: () => null, steadyFrom: '' };

const quietDaysKept = new WeakMap();

/** A record is never changed in place, so its quiet days are worked out once. */
export function quietDaysFor(records, { challengeId }, { weekStart }) {
  const participation = records.participations[challengeId];
  if (!participation) return NEVER_QUIET;
  if (quietDaysKept.get(participation)?.weekStart !== weekStart) {
    quietDaysKept.set(participation, { ...quietDaysOf(participation, weekStart), weekStart });
  }
  return quietDaysKept.get(participation);
}

/** What rules/reminders/reminderAnswers.js takes. */
export const sceneFor = (records, reminder, scene) => ({
  ...scene,
  seenAt: scene.seen?.[reminder.id],
  participation: records.participations[reminder.challengeId],
  entries: records.entries[reminder.challengeId],
  quietDays: quietDaysFor(records, reminder, scene),
});

/** When a reminder came due without an answer, or null. */
export const dueSince = (records, reminder, scene) =>
  isLive(records, reminder) ? unansweredSince(reminder, sceneFor(records, reminder, scene)) : null;

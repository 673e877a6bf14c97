import { LIMITS } from './limits.js';
import { RuleError } from './RuleError.js';
import { laterIso, mergeFields, toIso, wins } from './stamps.js';
import { hasEnded } from './states.js';

export const REMINDER_FIELDS = ['weekdays', 'time', 'enabled', 'snoozedUntil'];

/** `count` is how many reminders the member already has on the challenge. */
export function checkRoomForReminder(count) {
  if (count < LIMITS.remindersPerChallenge) return;
  throw new RuleError(
    'too_many_reminders',
    `A challenge can have ${LIMITS.remindersPerChallenge} reminders. Delete one to add another.`,
  );
}

export function newReminder({ id, userId, write, at }) {
  return {
    id,
    userId,
    challengeId: write.challengeId,
    weekdays: write.weekdays,
    time: write.time,
    enabled: write.enabled,
    snoozedUntil: null,
    updatedAt: toIso(at),
    stamps: {},
  };
}

/** Applies the body of `PUT /reminders/:id`, made at `at`. `participation` is the member's, if any. */
export function applyReminderWrite(current, write, participation, at) {
  const next = mergeFields(current, write, REMINDER_FIELDS, at);
  next.updatedAt = laterIso(current.updatedAt, at);
  if (participation?.unavailable) return disableReminder(next, at);
  if (hasEnded(participation) && participation.stamps.state > (next.stamps.enabled ?? at)) {
    return disableReminder(next, participation.stamps.state);
  }
  return next.enabled ? next : { ...next, snoozedUntil: null };
}

/** What ending a participation, or losing access to its challenge, does to a reminder not switched on since. */
export function disableReminder(reminder, at) {
  const { stamps } = reminder;
  if (reminder.enabled && !wins(at, stamps.enabled)) return reminder;
  const offAt = Math.max(at, stamps.enabled ?? at);
  return {
    ...reminder,
    enabled: false,
    snoozedUntil: null,
    updatedAt: laterIso(reminder.updatedAt, at),
    stamps: {
      ...stamps,
      enabled: offAt,
      ...((reminder.enabled || wasStoppedByEnding(reminder)) && { ending: offAt }),
      snoozedUntil: Math.max(at, stamps.snoozedUntil ?? at),
    },
  };
}

/** True while a reminder is off because of an ending alone: the member has not switched it since. */
export const wasStoppedByEnding = ({ enabled, stamps }) =>
  !enabled && stamps.ending !== undefined && stamps.ending === stamps.enabled;

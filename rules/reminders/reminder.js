import { LIMITS } from '../limits.js';
import { RuleError } from '../RuleError.js';
import { DAY_FIELDS, daysOf, haveSameDays, NO_DAYS } from './schedule.js';
import { laterIso, markRestored, mergeFields, toIso, wins } from '../stamps.js';
import { hasEnded } from '../tracking/states.js';

const SIMPLE_FIELDS = ['time', 'enabled', 'snoozedUntil', 'evenWhenDone', 'text', 'againAfter'];

export const REMINDER_FIELDS = [...DAY_FIELDS, ...SIMPLE_FIELDS, 'snoozedFor'];

const NO_SNOOZE = { snoozedUntil: null, snoozedFor: null };

/** `count` is how many reminders the member already has on the challenge. */
export function checkRoomForReminder(count) {
  if (count < LIMITS.remindersPerChallenge) return;
  throw new RuleError(
    'too_many_reminders',
    `A challenge can have ${LIMITS.remindersPerChallenge} reminders. Delete one to add another.`,
  );
}

/** For the form alone: two devices may each make the same reminder offline, and neither write is refused. */
export function checkNotDuplicate(schedule, others) {
  const twin = others.find((other) => other.time === schedule.time && haveSameDays(other, schedule));
  if (!twin) return;
  const advice = twin.enabled ? 'Change the days or the time.' : 'Switch that one on instead.';
  throw new RuleError('duplicate', `You already have this reminder. ${advice}`);
}

export function newReminder({ id, userId, write, at }) {
  return {
    id,
    userId,
    challengeId: write.challengeId,
    ...NO_DAYS,
    ...daysOf(write),
    time: write.time,
    enabled: write.enabled,
    evenWhenDone: write.evenWhenDone ?? false,
    text: write.text ?? '',
    againAfter: write.againAfter ?? null,
    ...NO_SNOOZE,
    updatedAt: toIso(at),
    stamps: {},
  };
}

/** The write that undoes a reminder's deletion. */
export function restoringWriteOf(reminder) {
  const shown = asSwitched(reminder);
  const fields = [...SIMPLE_FIELDS, 'snoozedFor'].map((name) => [name, shown[name]]);
  return { challengeId: shown.challengeId, ...daysOf(shown), ...Object.fromEntries(fields), restore: true };
}

/** The days are one value, whichever field holds them, and take the stamp of `weekdays`. */
function mergeDays(reminder, write, at) {
  const named = write.changed?.some((field) => DAY_FIELDS.includes(field)) ?? true;
  if (!named || !wins(at, reminder.stamps.weekdays)) return reminder;
  return { ...reminder, ...NO_DAYS, ...daysOf(write), stamps: { ...reminder.stamps, weekdays: at } };
}

/** A snooze's day goes with the write that set its time, so that one which names no day inherits none. */
function mergeSnoozeDay(reminder, write, at) {
  const named = write.snoozedUntil !== undefined && (write.changed?.includes('snoozedUntil') ?? true);
  if (!named || reminder.stamps.snoozedUntil !== at) return reminder;
  return { ...reminder, snoozedFor: (write.snoozedUntil && write.snoozedFor) ?? null };
}

/** Applies the body of `PUT /reminders/:id`, made at `at`. `participation` is the member's, if any. */
export function applyReminderWrite(current, sent, participation, at) {
  // One that is brought back stays as it was, which its device may not have seen.
  const write = sent.restore && current.stamps.time !== undefined ? { changed: [] } : sent;
  const merged = mergeFields(asSwitched(current), write, SIMPLE_FIELDS, at);
  let next = mergeDays(mergeSnoozeDay(merged, write, at), write, at);
  if (sent.restore) markRestored(next, at);
  next.updatedAt = laterIso(current.updatedAt, at);
  if (write.stoppedByEnding && !next.enabled && next.stamps.enabled === at) next.stamps.ending = at;
  if (hasEnded(participation) && participation.stamps.state > (next.stamps.enabled ?? at)) {
    next = disableReminder(next, participation.stamps.state);
  }
  if (!next.enabled) return { ...next, ...NO_SNOOZE };
  return withAccess(next, !participation?.unavailable && !awaitsAccess(current), at);
}

/** What ending a participation does to a reminder not switched on since. */
export function disableReminder(reminder, at) {
  const { enabled, stamps } = asSwitched(reminder);
  if (enabled && !wins(at, stamps.enabled)) return reminder;
  const offAt = Math.max(at, stamps.enabled ?? at);
  return {
    ...reminder,
    enabled: false,
    ...NO_SNOOZE,
    updatedAt: laterIso(reminder.updatedAt, at),
    stamps: {
      ...stamps,
      enabled: offAt,
      ...((enabled || wasStoppedByEnding(reminder)) && { ending: offAt }),
      snoozedUntil: Math.max(at, stamps.snoozedUntil ?? at),
    },
  };
}

/** True while a reminder is off because of an ending alone: the member has not switched it since. */
export const wasStoppedByEnding = ({ enabled, stamps }) =>
  !enabled && stamps.ending !== undefined && stamps.ending === stamps.enabled;

/** True while a reminder is off only because the member may not read its challenge. */
export const awaitsAccess = ({ stamps }) => stamps.access !== undefined;

/** The reminder as its member left it, whether or not they may read its challenge. */
export function asSwitched(reminder) {
  const { access, ...stamps } = reminder.stamps;
  return access === undefined ? reminder : { ...reminder, enabled: true, stamps };
}

/** Holds a reminder off while its challenge is not `readable`, and no longer. Unchanged, it is the same object. */
export function withAccess(reminder, readable, at) {
  if (readable ? !awaitsAccess(reminder) : !reminder.enabled) return reminder;
  const updatedAt = laterIso(reminder.updatedAt, at);
  if (readable) return { ...asSwitched(reminder), updatedAt };
  const stamps = { ...reminder.stamps, access: at };
  return { ...reminder, enabled: false, ...NO_SNOOZE, updatedAt, stamps };
}

import { addDays } from '../days.js';
import { memberDay } from '../memberDay.js';
import { snoozeMinutesOf } from '../people/profile.js';
import { clockParts } from './reminderWords.js';
import { lastOccurrence, nextOccurrence } from './schedule.js';
import { toIso } from '../stamps.js';

const MINUTE_MS = 60_000;

/** For this long a ring waits for its answer. */
export const ANSWER_MS = 12 * 60 * MINUTE_MS;

/** The minutes after which an unanswered ring may come again. */
export const AGAIN_LENGTHS = [15, 30, 60, 120];

/** A `snoozedFor` that is further back was left over from an earlier snooze, by a client that knows nothing of it. */
const MOST_DAYS_CARRIED = 2;

const EVENING = '19:00';

export const snoozeEnd = (pressedAt, minutes = snoozeMinutesOf()) => toIso(+pressedAt + minutes * MINUTE_MS);

export const isSnoozed = (reminder, now) => reminder.enabled && Date.parse(reminder.snoozedUntil) > now;

/** The day that a reminder's snooze is for. One that names none is for the ring that it follows. */
export function dayOfSnooze(reminder, clock) {
  const until = Date.parse(reminder.snoozedUntil);
  const day = memberDay(until, clock);
  const { snoozedFor } = reminder;
  if (snoozedFor && snoozedFor <= day && snoozedFor >= addDays(day, -MOST_DAYS_CARRIED)) return snoozedFor;
  const ring = lastOccurrence(reminder, until, clock.drift);
  return ring !== null && until - ring < ANSWER_MS ? memberDay(ring, clock) : day;
}

/**
 * The longer snoozes on offer for a ring of `day`, each `{ name, label, moment, day }`. Tomorrow's is at the reminder's
 * own time, and is the only one that puts the thing itself off to another day.
 */
export function laterSnoozes({ time }, { now, ...clock }, day) {
  const today = memberDay(now, clock);
  const inAnHour = now + 60 * MINUTE_MS;
  const evening = nextOccurrence({ date: today, time: EVENING }, inAnHour, clock.drift);
  const date = addDays(today, clockParts(time).hour < clock.dayStartHour ? 2 : 1);
  return [
    { name: 'hour', label: 'In an hour', moment: inAnHour, day },
    { name: 'evening', label: 'This evening', moment: evening, day },
    {
      name: 'tomorrow',
      label: 'Tomorrow',
      moment: nextOccurrence({ date, time }, now, clock.drift),
      day: addDays(today, 1),
    },
  ].filter(({ moment }) => moment !== null);
}

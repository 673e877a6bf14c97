import { BRITISH, formatAmount } from '@tracker/rules/amounts';
import { clockTime, describeMoment } from '@tracker/rules/reminders/reminderWords';
import { describeDays, scheduleKind } from '@tracker/rules/reminders/schedule';
import { memberClock } from '#/stores/today';
import { formatTime } from '#/utils/localDays';
import { uses12HourClock } from '#/utils/platform/region';

/** A snooze that ends sooner than this needs no day named. */
const PLAIN_MS = 12 * 3_600_000;

const clock = () => ({ ...memberClock(), hour12: uses12HourClock() });

export const dayAndTimeAt = (moment, now) => describeMoment(moment, now, clock());

export const snoozeWords = (until, now) =>
  `Snoozed until ${new Date(until) - now < PLAIN_MS ? clockTime(until, clock()) : dayAndTimeAt(until, now)}`;

export const minutesWords = (minutes) => formatAmount(minutes, 'min', BRITISH);

/** `until` is the last moment at which it is planned to, or null. */
export const againWords = ({ againAfter }, until, now) =>
  until
    ? `Asks again every ${minutesWords(againAfter)}, planned as far as ${dayAndTimeAt(until, now)}`
    : "Won't ask again: no room is left in its day, or on this device";

/** A reminder's `time` and `days`, and the `name` that they make. One of an unknown kind has no time. */
export function scheduleWords(reminder, weekStart = memberClock().weekStart) {
  const time = scheduleKind(reminder) ? formatTime(reminder.time) : '';
  const days = describeDays(reminder, weekStart);
  return { time, days, name: `${time} ${days}`.trim() };
}

import { addDays } from '@tracker/rules/days';
import { timeWords } from '@tracker/rules/reminders/reminderWords';
import dayjs from 'dayjs';
import { uses12HourClock } from './platform/region';

// These take days, never moments: `dayOf` in stores/today.js gives the day of a moment.

export const formatDay = (day, pattern = 'D MMM YYYY') => dayjs(day).format(pattern);

export const fullDay = (day) => formatDay(day, 'dddd D MMMM YYYY');

/** As short as it can be said: "Today", "4 Jan", "28 Dec 26". */
export function briefDay(day, today) {
  if (day === today) return 'Today';
  if (day === addDays(today, -1)) return 'Yesterday';
  return formatDay(day, day.slice(0, 4) === today.slice(0, 4) ? 'D MMM' : 'D MMM YY');
}

/** "4 Jan to 2 Feb 2027". */
export function formatSpan(from, to) {
  if (from === to) return formatDay(to);
  return `${formatDay(from, dayjs(from).isSame(to, 'year') ? 'D MMM' : undefined)} to ${formatDay(to)}`;
}

/** "HH:mm" on the 12 or 24-hour clock, as the device is set. */
export const formatTime = (time) => timeWords(time, uses12HourClock());

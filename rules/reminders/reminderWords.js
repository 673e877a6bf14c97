import { daysBetween, EVERY_DAY } from '../days.js';
import { memberDay, onWallClock } from '../memberDay.js';

const NAMES = ['Sunday', 'Monday', 'Tuesday', 'Wednesday', 'Thursday', 'Friday', 'Saturday'];

/** The week as it is shown, from the weekday `weekStart`. */
export const weekFrom = (weekStart) =>
  EVERY_DAY.map((offset) => (weekStart + offset) % 7).map((weekday) => ({
    weekday,
    name: NAMES[weekday],
    short: NAMES[weekday].slice(0, 3),
  }));

export const DAY_PRESETS = [
  { label: 'Every day', weekdays: EVERY_DAY },
  { label: 'Weekdays', weekdays: [1, 2, 3, 4, 5] },
  { label: 'Weekends', weekdays: [0, 6] },
];

export const presetFor = (weekdays) =>
  DAY_PRESETS.find((preset) => String(preset.weekdays) === String([...weekdays].sort()));

/** "Weekdays", "Monday" or "Mon, Thu". */
export function describeWeekdays(weekdays, weekStart = 1) {
  const days = weekFrom(weekStart).filter(({ weekday }) => weekdays.includes(weekday));
  if (days.length === 1) return days[0].name;
  return presetFor(weekdays)?.label ?? days.map(({ short }) => short).join(', ');
}

const ORDINAL_ENDINGS = { 1: 'st', 2: 'nd', 3: 'rd', 21: 'st', 22: 'nd', 23: 'rd', 31: 'st' };

export const ordinalDay = (monthDay) => `${monthDay}${ORDINAL_ENDINGS[monthDay] ?? 'th'}`;

/** "1st, 15th of the month". The 31st is every month's last day. */
export function describeMonthDays(monthDays) {
  if (monthDays.length > 6) return `${monthDays.length} days of the month`;
  const names = monthDays.map((monthDay) => (monthDay === 31 ? 'last day' : ordinalDay(monthDay)));
  return `${names.join(', ').replace(/^l/, 'L')} of the month`;
}

export function clockParts(time) {
  const [hour, minute] = time.split(':').map(Number);
  return { hour, minute };
}

/** "19:30" as it is written, or "7:30 PM". */
export function timeWords(time, hour12) {
  if (!hour12) return time;
  const { hour } = clockParts(time);
  return `${hour % 12 || 12}${time.slice(2)} ${hour < 12 ? 'AM' : 'PM'}`;
}

/** `clock` is that of memberDay.js, with `hour12`. */
export const clockTime = (moment, clock) =>
  timeWords(onWallClock(moment, clock).format('HH:mm'), clock.hour12);

const NEAR_DAYS = ['today', 'tomorrow'];
const NEAR_NIGHTS = ['tonight', 'tomorrow night'];

/** "today at 07:30", "tonight at 01:00" before the member's day ends, or "Mon 11 Jan at 07:30", with any other year. */
export function describeMoment(moment, now, clock) {
  const wall = onWallClock(moment, clock);
  const near = wall.hour() < clock.dayStartHour ? NEAR_NIGHTS : NEAR_DAYS;
  const pattern = wall.year() === onWallClock(now, clock).year() ? 'ddd D MMM' : 'ddd D MMM YYYY';
  const day = near[daysBetween(memberDay(now, clock), memberDay(moment, clock))] ?? wall.format(pattern);
  return `${day} at ${clockTime(moment, clock)}`;
}

import dayjs from 'dayjs';
import { dayFromNumber, localDayNumber } from './days.js';

// A `clock` is `{ drift, dayStartHour }`: see schedule.js and profile.js.

export const onWallClock = (moment, { drift }) => dayjs(moment).add(drift, 'ms');

/** The member's day that holds `moment`. It goes by the hour shown, so a change of the clocks moves nothing. */
export function memberDay(moment, clock) {
  // Without dayjs, since planning reminders asks this of hundreds of moments.
  const wall = new Date(+new Date(moment) + clock.drift);
  return dayFromNumber(localDayNumber(wall) - (wall.getHours() < clock.dayStartHour ? 1 : 0));
}

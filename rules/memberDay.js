import dayjs from 'dayjs';
import { addDays } from './days.js';

// A `clock` is `{ drift, dayStartHour }`: see schedule.js and profile.js.

export const onWallClock = (moment, { drift }) => dayjs(moment).add(drift, 'ms');

/** The member's day that holds `moment`. It goes by the hour shown, so a change of the clocks moves nothing. */
export function memberDay(moment, clock) {
  const wall = onWallClock(moment, clock);
  const date = wall.format('YYYY-MM-DD');
  return wall.hour() < clock.dayStartHour ? addDays(date, -1) : date;
}

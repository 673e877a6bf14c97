import { clockTime, describeMoment } from '@tracker/rules/reminderWords';
import { memberClock } from '#/stores/today';
import { uses12HourClock } from '#/utils/region';

const clock = () => ({ ...memberClock(), hour12: uses12HourClock() });

export const timeAt = (moment) => clockTime(moment, clock());

export const dayAndTimeAt = (moment, now) => describeMoment(moment, now, clock());

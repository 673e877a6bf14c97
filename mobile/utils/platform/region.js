import { getCalendars } from 'expo-localization';

/** The device's first day of the week, with 0 for Sunday. */
export const regionWeekStart = () => getCalendars()[0].firstWeekday - 1;

export const uses12HourClock = () => !getCalendars()[0].uses24hourClock;

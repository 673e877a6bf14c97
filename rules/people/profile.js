import { mergeFields } from '../stamps.js';

export const LATEST_DAY_START = 6;

export const SNOOZE_LENGTHS = [5, 10, 15, 30, 60];

export const PROFILE_FIELDS = [
  'interestIds',
  'displayName',
  'username',
  'weekStart',
  'dayStartHour',
  'snoozeMinutes',
];

/** Applies the body of `PUT /me`, made at `at`. */
export const applyProfileWrite = (user, write, at) => mergeFields(user, write, PROFILE_FIELDS, at);

// A device has no user while signed out, and one that it cached in release 1.0 has none of these.

/** The weekday on which the member's weeks begin, with 0 for Sunday. */
export const weekStartOf = (user) => user?.weekStart ?? 1;

/** The hour on the wall clock at which the member's days begin. */
export const dayStartOf = (user) => user?.dayStartHour ?? 0;

export const snoozeMinutesOf = (user) => user?.snoozeMinutes ?? 10;

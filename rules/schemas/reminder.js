import * as v from 'valibot';
import { LIMITS } from '../limits.js';
import { REMINDER_FIELDS } from '../reminders/reminder.js';
import { DAY_FIELDS, TIME_PATTERN } from '../reminders/schedule.js';
import { AGAIN_LENGTHS } from '../reminders/snooze.js';
import { day, flag, list, object, oneOf, reference, text, timestamp, writeBody } from './fields.js';

const badTime = 'Enter a time such as 07:30.';

const time = v.pipe(v.string(badTime), v.regex(TIME_PATTERN, badTime));

const NO_DAY = 'Pick at least one day.';

function dayList(label, least, most, message) {
  const one = v.pipe(
    v.number(message),
    v.integer(message),
    v.minValue(least, message),
    v.maxValue(most, message),
  );
  return v.pipe(
    list(label, one, { max: 2 * (most - least + 1) }),
    v.transform((days) => [...new Set(days)].sort((a, b) => a - b)),
  );
}

const weekdays = dayList('Weekdays', 0, 6, 'A weekday runs from 0 (Sunday) to 6 (Saturday).');
const monthDays = dayList('monthDays', 1, 31, 'A day of the month runs from 1 to 31.');

const ownWords = text("A reminder's text", LIMITS.reminderText);
const againAfter = v.nullable(oneOf('againAfter', AGAIN_LENGTHS));

const body = writeBody({
  challengeId: reference('Choose a challenge.'),
  weekdays: v.nullish(weekdays),
  monthDays: v.nullish(monthDays),
  date: v.nullish(day('The date')),
  time,
  enabled: v.optional(flag('enabled'), true),
  evenWhenDone: v.optional(flag('evenWhenDone')),
  text: v.optional(v.nullable(ownWords, '')),
  againAfter: v.optional(againAfter),
  snoozedUntil: v.nullish(timestamp('snoozedUntil')),
  snoozedFor: v.nullish(day('snoozedFor')),
  stoppedByEnding: v.optional(flag('stoppedByEnding')),
  restore: v.optional(flag('restore')),
  changed: v.optional(list('changed', oneOf('changed', REMINDER_FIELDS), { max: REMINDER_FIELDS.length })),
});

const checkKinds = (accepts, message) =>
  v.forward(
    v.partialCheck(
      DAY_FIELDS.map((field) => [field]),
      (write) => accepts(DAY_FIELDS.filter((field) => write[field]?.length > 0).length),
      message,
    ),
    ['weekdays'],
  );

// The days are checked even when another field is faulty, while each field still stops at its first fault.
export const reminderSchema = v.config(
  v.pipe(
    v.config(body, { abortPipeEarly: true }),
    checkKinds((count) => count > 0, NO_DAY),
    checkKinds((count) => count < 2, 'A reminder has weekdays, monthDays or a date, and only one of them.'),
  ),
  { abortPipeEarly: false },
);

const FORM_DAYS = {
  weekdays: v.pipe(weekdays, v.minLength(1, NO_DAY)),
  monthDays: v.pipe(monthDays, v.minLength(1, NO_DAY)),
  date: v.pipe(v.string('Choose a date.'), day('The date')),
};

/** The form holds days of every kind, and gives those of the `kind` chosen. */
export const reminderFormSchema = v.lazy(({ kind }) =>
  object({ [kind]: FORM_DAYS[kind], time, evenWhenDone: v.boolean(), text: ownWords, againAfter }),
);

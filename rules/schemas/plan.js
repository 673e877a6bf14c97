import * as v from 'valibot';
import { DATES_OUT_OF_ORDER } from '../challenge/challenge.js';
import { LIMITS } from '../limits.js';
import { MOST_TIMES } from '../plan/rhythms.js';
import { day, flag, list, numberFrom, object, oneOf, text, wholeNumber } from './fields.js';

const notAWeekday = 'Weekdays are whole numbers from 0 (Sunday) to 6 (Saturday).';

const onWeekdays = object({
  weekdays: v.pipe(
    list('weekdays', v.picklist([0, 1, 2, 3, 4, 5, 6], notAWeekday), { max: 7 }),
    v.minLength(1, 'Choose at least one day.'),
    v.transform((weekdays) => [...new Set(weekdays)].sort()),
  ),
});

const notACount = 'How many times must be a whole number, 1 or more.';

const soManyTimes = v.pipe(
  object({
    times: v.pipe(v.number(notACount), v.integer(notACount), v.minValue(1, notACount)),
    per: oneOf('per', Object.keys(MOST_TIMES)),
  }),
  v.forward(
    v.check(
      ({ times, per }) => times <= MOST_TIMES[per],
      ({ input: { per } }) => `A ${per} has room for at most ${MOST_TIMES[per]} times.`,
    ),
    ['times'],
  ),
);

const everySoOften = object({
  every: numberFrom(
    LIMITS.everyMin,
    LIMITS.everyMax,
    `The days between must be a whole number from ${LIMITS.everyMin} to ${LIMITS.everyMax}.`,
  ),
});

const BY_FIELD = { weekdays: onWeekdays, times: soManyTimes, every: everySoOften };

const anyRhythm = v.union(Object.values(BY_FIELD));

/** Null is any time. The input chooses its own schema, so that a message names what is wrong with it. */
export const rhythmSchema = v.nullable(
  v.lazy((input) => {
    if (input === undefined) return anyRhythm;
    const [field = 'times', other] = Object.keys(BY_FIELD).filter((name) => input[name] !== undefined);
    return other ? v.never(`A rhythm has ${field} or ${other}, not both.`) : BY_FIELD[field];
  }),
);

/** For `v.pipe`: refuses an object whose day `last` lies before its day `first`, and names `last`. */
export const inOrder = (first, last, message) =>
  v.forward(
    v.check((value) => !value[first] || !value[last] || value[first] <= value[last], message),
    [last],
  );

export const datesInOrder = inOrder('startOn', 'finishBy', DATES_OUT_OF_ORDER);

export const pauseSchema = v.pipe(
  object({
    from: day("A pause's first day"),
    to: v.optional(v.nullable(day("A pause's last day")), null),
    movedBy: v.optional(wholeNumber('movedBy')),
  }),
  inOrder('from', 'to', 'A pause cannot end before it begins.'),
);

/** What an author can suggest, and a member can change for themselves. */
export const suggestionEntries = {
  rhythm: v.optional(rhythmSchema),
  startOn: v.optional(v.nullable(day('The start date'))),
  finishBy: v.optional(v.nullable(day('The finish-by date'))),
  strict: v.optional(flag('strict')),
};

export const planEntries = {
  ...suggestionEntries,
  rhythmFrom: v.optional(v.nullable(day('rhythmFrom'))),
  rhythms: v.optional(
    list(
      'rhythms',
      object({
        rhythm: rhythmSchema,
        from: v.nullable(day('from')),
        afterDone: v.optional(flag('afterDone')),
        at: v.optional(v.number()),
      }),
      { max: LIMITS.rhythmChanges },
    ),
  ),
  // Null clears the text, as a blank does.
  reward: v.optional(v.nullable(text('A reward', LIMITS.reward), '')),
};

export const planSchema = v.pipe(object(planEntries), datesInOrder);

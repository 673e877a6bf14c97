import * as v from 'valibot';
import { daysBetween, isDay } from '../days.js';
import { NOT_YET } from '../tracking/planChanges.js';
import { numberFrom, object } from './fields.js';
import { inOrder } from './plan.js';

// The two forms of "I've already done some".

/** Each day is a write for each daily item. A longer history comes in by import. */
const MOST_DAYS = 366;

export const firstItemsSchema = (most) =>
  object({
    count: v.pipe(
      v.string(),
      v.transform((text) => Number(text.normalize('NFKC'))),
      numberFrom(1, most, `Enter a whole number from 1 to ${most}.`),
    ),
  });

export function pastDaysSchema(today) {
  const pastDay = v.pipe(
    v.custom(isDay, 'Choose a day.'),
    v.check((day) => !(day > today), NOT_YET),
  );
  return v.pipe(
    object({ from: pastDay, to: pastDay }),
    inOrder('from', 'to', 'The last day cannot be before the first.'),
    v.forward(
      v.check(({ from, to }) => !(daysBetween(from, to) >= MOST_DAYS), 'Fill in at most a year at a time.'),
      ['from'],
    ),
  );
}

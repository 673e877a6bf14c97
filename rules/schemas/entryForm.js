import * as v from 'valibot';
import { readAmount } from '../amounts.js';
import { LIMITS } from '../limits.js';
import { noteLimit } from '../tracking/notes.js';
import { day, object, text } from './fields.js';

function typedAmount({ region, ...counting }) {
  const problemOf = (typed) => readAmount(typed, region, counting).problem;
  return v.pipe(
    v.string(),
    v.check(
      (typed) => !problemOf(typed),
      ({ input }) => problemOf(input),
    ),
  );
}

/**
 * A tick or an entry as typed. With `counting` it has an `amount`, which stays text, for `readAmount`. `isTaken`
 * says that a day cannot have another. One that `mayBeUndone` needs no day.
 */
export function dayAndNoteSchema({
  latest,
  tooLate = 'Choose today or an earlier day.',
  storedNote,
  counting,
  isTaken,
  mayBeUndone,
}) {
  const doneOn = v.pipe(
    day('The day'),
    v.check((each) => each <= latest, tooLate),
    v.check((each) => !isTaken?.(each), 'It is already ticked on that day.'),
  );
  return object({
    ...(counting && { amount: typedAmount(counting) }),
    day: mayBeUndone ? v.nullable(doneOn) : v.nonNullable(doneOn, 'Choose a day.'),
    note: text('A note', noteLimit(storedNote), { multiline: true }),
    photoId: v.nullable(v.string()),
  });
}

export const newItemSchema = object({
  text: text('An item', LIMITS.itemText, { required: 'Say what there is to do.' }),
  section: v.nullable(v.string()),
});

export const missSchema = (storedNote) =>
  object({ note: text('A note', noteLimit(storedNote), { multiline: true }) });

import * as v from 'valibot';
import { readAmount } from '../amounts.js';
import { LIMITS } from '../limits.js';
import { object, text } from './fields.js';
import { tickDetailEntries } from './participation.js';

/** An entry as typed. `amount` stays text, for `readAmount`. `isTaken` says that a day cannot have another. */
export function entryFormSchema({ latest, tooLate, storedNote, unit, region, isTaken }) {
  const { day, note } = tickDetailEntries(latest, storedNote, tooLate);
  const problemOf = (typed) => readAmount(typed, region, { unit }).problem;
  return object({
    amount: v.pipe(
      v.string(),
      v.check(
        (typed) => !problemOf(typed),
        ({ input }) => problemOf(input),
      ),
    ),
    day: v.pipe(
      v.nonNullable(day, 'Choose a day.'),
      v.check((each) => !isTaken(each), 'It is already ticked on that day.'),
    ),
    note,
    photoId: v.nullable(v.string()),
  });
}

export const newItemSchema = object({
  text: text('An item', LIMITS.itemText, { required: 'Say what there is to do.' }),
  section: v.nullable(v.string()),
});

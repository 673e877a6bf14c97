import * as v from 'valibot';
import { withPlainDigits } from '../amounts.js';
import { LIMITS } from '../limits.js';
import { object, text } from './fields.js';

const countMessage = `Enter a number from 1 to ${LIMITS.items}.`;

/** The Editor's "Repeat an item" form, as typed. */
export const repeatSchema = object({
  text: text('An item', LIMITS.itemText, { required: 'Say what to repeat.' }),
  count: v.pipe(
    v.string(),
    v.transform(withPlainDigits),
    v.digits(countMessage),
    v.transform(Number),
    v.minValue(1, countMessage),
    v.maxValue(LIMITS.items, countMessage),
  ),
});

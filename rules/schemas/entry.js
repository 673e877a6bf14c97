import * as v from 'valibot';
import { ENTRY_FIELDS } from '../tracking/entries.js';
import { LIMITS } from '../limits.js';
import { TICK_FIELDS } from '../tracking/tickFields.js';
import { day, flag, list, object, oneOf, reference, writeBody } from './fields.js';
import { runNumber } from './participation.js';

/** Over 0, with up to three decimals. `label` begins each message. */
export const amount = (label) =>
  v.pipe(
    v.number(`${label} must be a number.`),
    v.gtValue(0, `${label} must be more than 0.`),
    v.maxValue(LIMITS.amount, `${label} can be at most a billion.`),
    v.check((value) => Number(value.toFixed(3)) === value, `${label} can have at most three decimals.`),
  );

const note = TICK_FIELDS.note.schema();

export const entrySchema = writeBody({
  challengeId: reference('Choose a challenge.'),
  itemId: reference('Choose an item.'),
  day: day('The day'),
  amount: v.optional(amount('The amount')),
  note: v.optional(note),
  photoId: v.optional(TICK_FIELDS.photoId.schema()),
  run: v.optional(runNumber),
  earlier: v.optional(flag('earlier')),
  restore: v.optional(flag('restore')),
  seen: v.optional(object({ note })),
  changed: v.optional(list('changed', oneOf('changed', ENTRY_FIELDS), { max: 10 })),
});

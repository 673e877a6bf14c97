import * as v from 'valibot';
import { ENTRY_FIELDS } from '../tracking/entries.js';
import { TICK_FIELDS } from '../tracking/tickFields.js';
import { amount, day, flag, list, object, oneOf, reference, writeBody } from './fields.js';
import { runNumber } from './participation.js';

const note = v.optional(TICK_FIELDS.note.schema());
const photoId = v.optional(TICK_FIELDS.photoId.schema());

export const entrySchema = writeBody({
  challengeId: reference('Choose a challenge.'),
  itemId: reference('Choose an item.'),
  day: day('The day'),
  amount: v.optional(amount('The amount', { mayBeZero: true })),
  note,
  photoId,
  undone: v.optional(flag('undone')),
  run: v.optional(runNumber),
  earlier: v.optional(flag('earlier')),
  restore: v.optional(flag('restore')),
  keep: v.optional(flag('keep')),
  asItWas: v.optional(flag('asItWas')),
  seen: v.optional(object({ note, photoId })),
  changed: v.optional(list('changed', oneOf('changed', ENTRY_FIELDS), { max: 10 })),
});

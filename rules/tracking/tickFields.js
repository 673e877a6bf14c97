import { nullable, optional } from 'valibot';
import { LIMITS } from '../limits.js';
import { amount, day, flag, object, text, uuid } from '../schemas/fields.js';

/**
 * What a tick holds. The write's schema, the merge and the OpenAPI file all follow from this. A `sparse`
 * field is stored only while it is not blank, so adding one needs no migration. Add it at the end, since
 * stamps are stored in this order. One that is `ofRun` leaves with the run that a restart ends.
 * Schemas are made on demand, which keeps valibot out of a launch and a tick.
 * Metro would load it at once for an `import *`.
 */
export const TICK_FIELDS = {
  done: { blank: false, schema: () => flag('done') },
  day: { blank: null, schema: () => nullable(day('The day')) },
  note: { blank: '', schema: () => nullable(text('A note', LIMITS.joinedNotes, { multiline: true }), '') },
  skipped: { blank: false, sparse: true, ofRun: true, schema: () => flag('skipped') },
  // Ticking again on this day is taken for the mending of a slip, and keeps the old day.
  untickedOn: { blank: null, sparse: true, schema: () => nullable(day('untickedOn')) },
  photoId: { blank: null, sparse: true, ofRun: true, schema: () => nullable(uuid('photoId')) },
  // A daily item was still owed on the days before this one.
  skippedOn: { blank: null, sparse: true, ofRun: true, schema: () => nullable(day('skippedOn')) },
  // It was ticked on this day, before it was removed or became counted.
  formerDay: { blank: null, sparse: true, schema: () => nullable(day('formerDay')) },
  // What the item was called, for the journal of the owner who removed it.
  formerItem: {
    blank: null,
    sparse: true,
    schema: () =>
      nullable(
        object({
          text: text('An item', LIMITS.itemText, { required: 'An item cannot be blank.' }),
          unit: optional(text('A unit', LIMITS.unit)),
        }),
      ),
  },
  // What the other members had added to a joint total when this one finished it.
  othersSum: { blank: null, sparse: true, ofRun: true, schema: () => nullable(amount('othersSum')) },
};

const FIELDS = Object.entries(TICK_FIELDS);

export const RUN_FIELDS = FIELDS.filter(([, { ofRun }]) => ofRun).map(([name]) => name);

export const BLANK_TICK = Object.fromEntries(FIELDS.map(([name, { blank }]) => [name, blank]));

/** Undefined for one that holds nothing. */
export function storedTick(tick) {
  const isSet = ([name, { blank }]) => (tick[name] ?? blank) !== blank;
  if (!FIELDS.some(isSet)) return undefined;
  const kept = FIELDS.filter((field) => !field[1].sparse || isSet(field));
  return Object.fromEntries(kept.map(([name, { blank }]) => [name, tick[name] ?? blank]));
}

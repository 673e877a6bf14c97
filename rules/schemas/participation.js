import * as v from 'valibot';
import { KIND_NAMES } from '../challenge/kinds.js';
import { LIMITS } from '../limits.js';
import { STATES } from '../tracking/states.js';
import { TICK_FIELDS } from '../tracking/tickFields.js';
import {
  amount,
  day,
  flag,
  keyedBy,
  list,
  numberFrom,
  object,
  oneOf,
  reference,
  timestamp,
  wholeNumber,
  writeBody,
} from './fields.js';
import { datesInOrder, pauseSchema, planEntries } from './plan.js';

// Room for a full list of ticks on items that have since been replaced.
const MOST_NAMED_ITEMS = LIMITS.items * 2;

/** Far more devices than a member has, each having ticked one item unseen by the others. */
const MOST_MARKS = 100;

const itemId = reference('That is not an item id.');

const notAMark = 'That is not a mark.';
const mark = v.pipe(v.string(notAMark), v.regex(/^[@\w-]{1,64}$/, notAMark));

const note = TICK_FIELDS.note.schema();

const tickEntries = Object.fromEntries(
  Object.entries(TICK_FIELDS).map(([name, { schema }]) => [name, v.optional(schema())]),
);

const tick = object({
  ...tickEntries,
  mark: v.optional(mark),
  seen: v.optional(
    object({
      marks: v.optional(list('marks', mark, { max: MOST_MARKS })),
      note: v.optional(note),
      photoId: tickEntries.photoId,
    }),
  ),
});

export const runNumber = wholeNumber('run');

const notAPosition = 'position must be a number.';

const pausesOf = (pause) =>
  v.optional(keyedBy(reference('That is not a pause id.'), pause, 'pauses', LIMITS.pauses));

const dayOrNone = (label) => v.optional(v.nullable(day(label)));

const missesOf = (miss) => v.optional(keyedBy(day('A missed day'), miss, 'misses', LIMITS.misses));

const termEntries = {
  kind: v.optional(v.nullable(oneOf('kind', KIND_NAMES)), null),
  target: v.optional(amount('The target', { mayBeZero: true })),
  step: v.optional(amount('The step')),
};

const formerTerms = object({ ...termEntries, doneOn: v.optional(day('doneOn')) });

const terms = v.optional(
  keyedBy(
    itemId,
    object({
      ...termEntries,
      since: v.optional(day('since')),
      former: v.optional(keyedBy(day('A day'), formerTerms, 'former', LIMITS.daysMax)),
    }),
    'terms',
    MOST_NAMED_ITEMS,
  ),
);

const weekStart = v.optional(numberFrom(0, 6, 'weekStart must be a weekday from 0 to 6.'));

/** Without `ticks` it is only a summary, as release 1.0 kept. */
export const earlierRunSchema = object({
  startedAt: timestamp('startedAt'),
  completedAt: v.optional(v.nullable(timestamp('completedAt')), null),
  ...Object.fromEntries(
    ['startedDay', 'completedDay', 'abandonedDay', 'endedDay', 'firstTickDay'].map((name) => [
      name,
      dayOrNone(name),
    ]),
  ),
  bestStreak: v.optional(wholeNumber('bestStreak'), 0),
  itemCount: v.optional(wholeNumber('itemCount'), 0),
  ...planEntries,
  progress: v.optional(wholeNumber('progress')),
  weekStart,
  terms,
  misses: missesOf(object({ note: v.optional(note, '') })),
  pauses: pausesOf(pauseSchema),
  ticks: v.optional(keyedBy(itemId, object(tickEntries), 'ticks', MOST_NAMED_ITEMS)),
});

export const participationSchema = v.pipe(
  writeBody({
    challengeId: reference('Choose a challenge.'),
    state: v.optional(oneOf('state', STATES)),
    run: v.optional(runNumber),
    doneItemIds: v.optional(list('doneItemIds', itemId, { max: MOST_NAMED_ITEMS })),
    ticks: v.optional(keyedBy(itemId, tick, 'ticks', MOST_NAMED_ITEMS)),
    startedAt: v.optional(timestamp('startedAt')),
    startedDay: dayOrNone('startedDay'),
    completedAt: v.optional(v.nullable(timestamp('completedAt'))),
    completedDay: dayOrNone('completedDay'),
    asItWas: v.optional(flag('asItWas')),
    ...planEntries,
    abandonedDay: dayOrNone('abandonedDay'),
    weekStart,
    terms,
    misses: missesOf(v.nullable(object({ note: v.optional(note), seen: v.optional(object({ note })) }))),
    pauses: pausesOf(v.nullable(pauseSchema)),
    earlierRun: v.optional(earlierRunSchema),
    position: v.optional(v.nullable(v.pipe(v.number(notAPosition), v.finite(notAPosition)))),
    dismissed: v.optional(flag('dismissed')),
    showsDays: v.optional(flag('showsDays')),
  }),
  datesInOrder,
);

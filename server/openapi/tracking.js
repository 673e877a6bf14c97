import * as v from 'valibot';
import { KIND_NAMES } from '#rules/challenge/kinds';
import { pauseSchema, planEntries, rhythmSchema } from '#rules/schemas/plan';
import { STATES } from '#rules/tracking/states';
import { TICK_FIELDS } from '#rules/tracking/tickFields';
import { day, record, stamps, text, texts, time, whole } from './fields.js';

export const progress = v.pipe(whole, v.minValue(0), v.maxValue(100));
export const state = v.picklist(STATES);
export const streakUnit = v.picklist(['day', 'time', 'week', 'month']);

const run = { startedAt: time, completedAt: v.nullable(time) };
export const publicParticipation = { id: text, userId: text, challengeId: text, state, progress };

const tickField = ([name, { schema, sparse }]) => [name, sparse ? v.optional(schema()) : schema()];
export const Tick = record(Object.fromEntries(Object.entries(TICK_FIELDS).map(tickField)));

const terms = {
  kind: v.nullable(v.picklist(KIND_NAMES)),
  target: v.optional(v.number()),
  step: v.optional(v.number()),
};

export const Total = record({
  ...terms,
  entries: whole,
  amount: v.number(),
  last: v.nullable(v.number()),
  dayCount: whole,
  months: v.pipe(
    v.record(text, whole),
    v.description('By YYYY-MM, a bit for each day with an entry, the 1st lowest.'),
  ),
  since: v.optional(day),
  undone: v.optional(whole),
  sums: v.optional(
    v.pipe(v.record(text, v.array(v.number())), v.description("By YYYY-MM, each day's sum from the 1st.")),
  ),
  latest: v.nullish(record({ id: text, day, amount: v.number(), createdAt: time })),
  former: v.optional(
    v.pipe(
      v.record(text, record({ ...terms, doneOn: v.optional(day) })),
      v.description('What the item asked before each day on which it changed.'),
    ),
  ),
});

const runDetails = {
  totals: v.optional(v.record(text, Total)),
  startedDay: v.nullable(day),
  completedDay: v.nullable(day),
  rhythm: rhythmSchema,
  startOn: v.nullable(day),
  finishBy: v.nullable(day),
  reward: text,
  rhythmFrom: v.nullish(day),
  rhythms: planEntries.rhythms,
  strict: v.optional(v.boolean()),
  misses: v.optional(v.record(text, record({ note: text }))),
  abandonedDay: v.nullish(day),
  pauses: v.record(text, pauseSchema),
  ticks: v.record(text, Tick),
};

// One that release 1.0 kept has no details.
export const EarlierRun = record({
  ...run,
  ...v.partial(
    record({
      ...runDetails,
      endedDay: v.nullable(day),
      progress,
      weekStart: whole,
      bestStreakUnit: streakUnit,
    }),
  ).entries,
  firstTickDay: v.nullish(day),
  bestStreak: whole,
  itemCount: whole,
});

export const Participation = record({
  ...publicParticipation,
  ...run,
  ...runDetails,
  doneItemIds: texts,
  position: v.nullable(v.number()),
  dismissed: v.boolean(),
  showsDays: v.optional(v.boolean()),
  runs: v.array(EarlierRun),
  title: v.optional(v.pipe(text, v.description('Names the earlier runs of a challenge that was removed.'))),
  keptNotes: v.pipe(v.record(text, text), v.description('Notes on items that have since been removed.')),
  unavailable: v.nullable(v.picklist(['removed', 'unshared'])),
  ownerName: v.optional(v.pipe(text, v.description('Who has stopped sharing it.'))),
  updatedAt: time,
  stamps,
});

export const Entry = record({
  id: text,
  userId: text,
  challengeId: text,
  itemId: text,
  day,
  amount: v.number(),
  note: text,
  photoId: v.nullable(text),
  run: whole,
  undone: v.optional(v.boolean()),
  earlier: v.optional(v.literal(true)),
  createdAt: time,
  updatedAt: time,
  stamps,
});

export const Reminder = record({
  id: text,
  userId: text,
  challengeId: text,
  weekdays: v.array(whole),
  monthDays: v.array(whole),
  date: v.nullable(text),
  time: text,
  enabled: v.boolean(),
  evenWhenDone: v.boolean(),
  text: v.optional(text),
  againAfter: v.nullish(whole),
  snoozedUntil: v.nullable(time),
  snoozedFor: v.nullish(text),
  localNotificationIds: texts,
  updatedAt: time,
  stamps,
});

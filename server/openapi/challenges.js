import * as v from 'valibot';
import { CHALLENGE_STATUSES } from '#rules/challenge/challenge';
import { KIND_NAMES, NUMBER_FIELDS } from '#rules/challenge/kinds';
import { spanSchema } from '#rules/schemas/challenge';
import { rhythmSchema } from '#rules/schemas/plan';
import { day, record, stamps, text, texts, time, whole } from './fields.js';

export const Category = record({ id: text, name: text, icon: text, sortOrder: whole });

const items = v.array(
  record({
    id: text,
    text,
    kind: v.picklist(KIND_NAMES),
    order: whole,
    ...Object.fromEntries(NUMBER_FIELDS.map((name) => [name, v.optional(v.number())])),
    ...v.partial(record({ unit: text, section: text })).entries,
  }),
);

export const Challenge = record({
  id: text,
  source: v.picklist(['catalogue', 'user']),
  ownerId: v.nullable(text),
  ownerName: v.optional(v.pipe(text, v.description("Only on a friend's challenge."))),
  title: text,
  description: text,
  categoryId: text,
  keywords: texts,
  visibility: v.picklist(['private', 'friends']),
  status: v.picklist(CHALLENGE_STATUSES),
  rhythm: rhythmSchema,
  startOn: v.nullable(day),
  finishBy: v.nullable(day),
  span: spanSchema,
  strict: v.optional(v.boolean()),
  dated: v.optional(v.boolean()),
  joint: v.optional(v.boolean()),
  popularity: whole,
  itemCount: whole,
  goal: v.optional(
    v.partial(record({ kind: text, days: whole, from: v.number(), target: v.number(), unit: text })),
  ),
  createdAt: time,
  updatedAt: time,
  items,
  formerItemIds: texts,
  stamps,
});

export const Save = record({
  userId: text,
  challengeId: text,
  saved: v.boolean(),
  savedAt: v.nullable(time),
  stamps,
});

export const Suggestion = record({
  id: text,
  userId: text,
  username: text,
  title: text,
  text,
  state: v.picklist(['open', 'drafted', 'dismissed']),
  challengeId: v.nullable(text),
  createdAt: time,
});

import * as v from 'valibot';
import { Challenge } from './challenges.js';
import { record, stamps, text, texts, time, whole } from './fields.js';

export const Person = record({ id: text, username: text, displayName: text });

export const User = record({
  ...Person.entries,
  email: text,
  curator: v.boolean(),
  interestIds: texts,
  weekStart: whole,
  dayStartHour: whole,
  snoozeMinutes: whole,
  createdAt: time,
  pushToken: v.null(),
  requestCount: v.pipe(whole, v.description('Friend requests that wait for your answer.')),
  cheers: v.array(record({ challengeId: text, fromId: text, displayName: text, createdAt: time })),
  stamps,
});

export const Friendship = record({
  id: text,
  fromId: text,
  toId: text,
  state: v.picklist(['pending', 'accepted', 'declined']),
  createdAt: time,
  user: Person,
});

export const sentReport = { userId: text, challengeId: v.nullable(text), reason: text, createdAt: time };

export const Report = record({
  id: text,
  ...sentReport,
  reporterId: text,
  reporterName: text,
  state: v.picklist(['open', 'closed']),
  seen: record({
    username: text,
    displayName: text,
    titles: texts,
    challenge: v.nullable(v.pick(Challenge, ['title', 'description', 'keywords', 'items'])),
  }),
});

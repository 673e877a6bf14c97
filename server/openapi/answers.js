// What routes give. The OpenAPI file is made from these, and the tests hold every answer to them, so a
// field that is not listed here cannot leak out unnoticed.
import * as v from 'valibot';
import { CHALLENGE_STATUSES, CHALLENGE_TEXT } from '#rules/challenge/challenge';
import { KIND_NAMES, NUMBER_FIELDS } from '#rules/challenge/kinds';
import { spanSchema } from '#rules/schemas/challenge';
import { pauseSchema, planEntries, rhythmSchema } from '#rules/schemas/plan';
import { STATES } from '#rules/tracking/states';
import { TICK_FIELDS } from '#rules/tracking/tickFields';

const record = v.strictObject;
const text = v.string();
const texts = v.array(text);
const whole = v.pipe(v.number(), v.integer());
const time = v.pipe(v.string(), v.isoTimestamp());
const day = v.pipe(v.string(), v.isoDate());
const progress = v.pipe(whole, v.minValue(0), v.maxValue(100));
const state = v.picklist(STATES);
const stamps = v.pipe(v.looseObject({}), v.description('When each value was last set, for merging.'));

const Person = record({ id: text, username: text, displayName: text });

const User = record({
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

const Category = record({ id: text, name: text, icon: text, sortOrder: whole });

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

const Challenge = record({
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

const streakUnit = v.picklist(['day', 'time', 'week', 'month']);

const run = { startedAt: time, completedAt: v.nullable(time) };
const publicParticipation = { id: text, userId: text, challengeId: text, state, progress };

const tickField = ([name, { schema, sparse }]) => [name, sparse ? v.optional(schema()) : schema()];
const Tick = record(Object.fromEntries(Object.entries(TICK_FIELDS).map(tickField)));

const terms = {
  kind: v.nullable(v.picklist(KIND_NAMES)),
  target: v.optional(v.number()),
  step: v.optional(v.number()),
};

const Total = record({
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
const EarlierRun = record({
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

const Participation = record({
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

const Entry = record({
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

const Save = record({
  userId: text,
  challengeId: text,
  saved: v.boolean(),
  savedAt: v.nullable(time),
  stamps,
});

const Reminder = record({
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

const Friendship = record({
  id: text,
  fromId: text,
  toId: text,
  state: v.picklist(['pending', 'accepted', 'declined']),
  createdAt: time,
  user: Person,
});

const Suggestion = record({
  id: text,
  userId: text,
  username: text,
  title: text,
  text,
  state: v.picklist(['open', 'drafted', 'dismissed']),
  challengeId: v.nullable(text),
  createdAt: time,
});

const sentReport = { userId: text, challengeId: v.nullable(text), reason: text, createdAt: time };

const Report = record({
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

const cheeredOn = v.pipe(v.nullable(day), v.description('The day of your latest cheer, for a week.'));

const SYNCED = {
  profile: User,
  categories: Category,
  challenges: Challenge,
  participations: Participation,
  entries: Entry,
  saves: Save,
  reminders: Reminder,
};

const change = ([table, schema]) => record({ table: v.literal(table), id: text, record: v.nullable(schema) });

const exported = (schema, more) => record({ ...v.omit(schema, ['stamps']).entries, ...more });

const challengeText = v.nullable(v.pick(Challenge, CHALLENGE_TEXT));

export const ANSWERS = {
  Health: record({ ok: v.boolean() }),
  Readiness: record({ ok: v.boolean(), takesPhotos: v.boolean() }),
  Info: record({ supportEmail: v.nullable(text), sendsResetCodes: v.boolean() }),
  DeletedAccount: record({ userId: text }),
  Session: record({ token: text, deviceKey: text, user: User }),
  User,
  Person,
  Category,
  Challenge,
  ChallengeSummary: v.partial(Challenge, ['items', 'formerItemIds', 'stamps']),
  Participation,
  Tick,
  Total,
  EarlierRun,
  Entry,
  FriendParticipation: record({
    ...publicParticipation,
    challenge: v.pick(Challenge, ['id', 'ownerId', 'title', 'categoryId', 'itemCount']),
    cheeredOn,
  }),
  Today: record({
    challengeId: text,
    status: v.picklist(['upcoming', 'done', 'missed', 'paused', 'over', 'anytime', 'due', 'rest']),
    streak: whole,
    bestStreak: whole,
    streakUnit,
    bestStreakUnit: streakUnit,
    behind: v.nullable(v.number()),
  }),
  Comparison: record({
    userId: text,
    username: text,
    displayName: text,
    progress,
    state,
    cheeredOn,
    amount: v.optional(v.pipe(v.number(), v.description('Only in a joint challenge.'))),
    days: v.optional(v.pipe(v.array(day), v.description('Only of a member who has set showsDays.'))),
  }),
  Joint: record({ total: v.number(), members: whole }),
  Save,
  Reminder,
  Friendship,
  Suggestion,
  Report,
  TickCount: record({ itemId: text, ticks: whole }),
  InviteLink: record({ code: text, url: text }),
  Invite: record({
    inviter: Person,
    friendship: v.nullable(Friendship),
    challengeId: v.nullable(text),
    readable: v.boolean(),
    title: v.nullable(text),
    owner: v.nullable(Person),
    ownerFriendship: v.nullable(Friendship),
  }),
  DeletionRequest: record({ userId: text, requestedAt: time, state: v.picklist(['pending', 'done']) }),
  Sync: record({
    cursor: text,
    full: v.boolean(),
    more: v.boolean(),
    now: time,
    catalogueSize: whole,
    protocol: whole,
    changes: v.array(v.variant('table', Object.entries(SYNCED).map(change))),
  }),
  FirstScreen: record({
    unread: record({ card: v.nullable(v.number()), any: v.nullable(v.number()) }),
    changes: v.array(v.variant('table', Object.entries(SYNCED).map(change))),
  }),
  Export: record({
    exportedAt: time,
    user: exported(User),
    challenges: v.array(exported(Challenge)),
    participations: v.array(exported(Participation, { challenge: challengeText })),
    entries: v.array(exported(Entry)),
    saves: v.array(exported(Save, { challenge: challengeText })),
    reminders: v.array(exported(Reminder, { challenge: challengeText })),
    friendships: v.array(Friendship),
    blocks: v.array(Person),
    cheers: v.array(record({ toId: text, challengeId: text, day })),
    reports: v.array(record(sentReport)),
    suggestions: v.array(Suggestion),
  }),
  PhotoIds: record({ ids: texts }),
  Gone: v.pipe(
    record({ deleted: v.literal(true) }),
    v.description('The answer to a repeated writeId whose record has since gone.'),
  ),
  Error: record({ error: record({ code: text, message: text, field: v.optional(text) }) }),
};

/** A route's `gives` is the name of a record, or that name in brackets for a list. */
export const answerSchema = (gives) =>
  Array.isArray(gives)
    ? record({ results: v.array(ANSWERS[gives[0]]), next: v.nullable(text) })
    : ANSWERS[gives];

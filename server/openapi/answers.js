// What routes give. The OpenAPI file is made from these, and the tests hold every answer to them, so a
// field that is not listed here cannot leak out unnoticed.
import * as v from 'valibot';
import { CHALLENGE_TEXT } from '#rules/challenge/challenge';
import { Category, Challenge, Save, Suggestion } from './challenges.js';
import { day, record, text, texts, time, whole } from './fields.js';
import { Friendship, Person, Report, sentReport, User } from './people.js';
import {
  EarlierRun,
  Entry,
  Participation,
  progress,
  publicParticipation,
  Reminder,
  state,
  streakUnit,
  Tick,
  Total,
} from './tracking.js';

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

// What only the server checks: paths, query strings, and the bodies that no form shares.
import * as v from 'valibot';
import { CHALLENGE_STATUSES } from '#rules/challenge/challenge';
import { LIMITS } from '#rules/limits';
import { day, oneOf, reference, text, timestamp, uuid, writeBody } from '#rules/schemas/fields';
import { textLength } from '#rules/text';

export const pathOf = (name) => v.object({ [name]: reference('That is not an id.') });

export const idPath = pathOf('id');

export const newIdPath = v.object({ id: uuid('id') });

const badCursor = 'cursor must be the "next" of the page before.';
const cursor = (pattern) => v.optional(v.pipe(v.string(badCursor), v.regex(pattern, badCursor)));

function limit(usual, most) {
  const message = `limit must be a number from 1 to ${most}.`;
  const inRange = (number) => number >= 1 && number <= most;
  return v.optional(
    v.pipe(v.string(message), v.digits(message), v.toNumber(), v.check(inRange, message)),
    String(usual),
  );
}

const keyCursor = cursor(/^[\w-]{1,64}$/);
const timeCursor = cursor(/^-?\d{1,15}\.[\w-]{1,64}$/);

const yesOrNo = (name) =>
  v.optional(
    v.pipe(
      oneOf(name, ['true', 'false']),
      v.transform((value) => value === 'true'),
    ),
  );

const searchText = text('A search', LIMITS.searchMax);
const category = v.optional(reference('Choose a category.'));
const suggestionState = oneOf('state', ['open', 'drafted', 'dismissed']);

export const listQuery = v.object({ cursor: keyCursor, limit: limit(200, 200) });

export const todayQuery = v.object(
  { ...listQuery.entries, day: day('day') },
  'day is required, such as 2027-01-31.',
);

export const compareQuery = v.object({ day: v.optional(day('day')) });

export const jointQuery = v.object({ others: yesOrNo('others') });

export const firstScreenQuery = v.pick(todayQuery, ['day']);

const notARun = 'run must be a whole number.';

export const entryQuery = v.object(
  {
    challengeId: reference('Choose a challenge.'),
    run: v.optional(v.pipe(v.string(notARun), v.digits(notARun), v.toNumber())),
    cursor: cursor(/^[\w-]{1,80}\.[\w-]{1,64}$/),
    limit: limit(200, 200),
  },
  'challengeId is required.',
);

export const deletionQuery = v.object({ updatedAt: v.optional(timestamp('updatedAt')) });

export const entryDeletionQuery = v.object({
  only: yesOrNo('only'),
  seenNote: v.optional(reference('seenNote must be a fingerprint.')),
  seenPhoto: v.optional(reference('seenPhoto must be a fingerprint.')),
  ...deletionQuery.entries,
});

export const challengeQuery = v.object({
  text: v.optional(
    v.pipe(
      searchText,
      v.check(
        (value) => textLength(value) >= LIMITS.searchMin,
        `Type at least ${LIMITS.searchMin} characters.`,
      ),
    ),
  ),
  category,
  forYou: yesOrNo('forYou'),
  mine: yesOrNo('mine'),
  items: yesOrNo('items'),
  cursor: cursor(/^(\d_)?(catalogue|-?\d{1,15})\.[\w-]{1,64}$/),
  limit: limit(20, 100),
});

const noUsername = 'Type the start of a username.';

export const peopleQuery = v.object(
  {
    text: v.pipe(
      searchText,
      v.transform((value) => value.replace(/^@/, '')),
      v.minLength(1, noUsername),
    ),
    cursor: keyCursor,
    limit: limit(20, 100),
  },
  noUsername,
);

export const syncQuery = v.object({ since: v.optional(v.string('since must be given once.')) });

export const catalogueQuery = v.object({
  text: v.optional(searchText),
  category,
  status: v.optional(oneOf('status', CHALLENGE_STATUSES)),
  cursor: timeCursor,
  limit: limit(50, 100),
});

export const suggestionQuery = v.object({
  state: v.optional(suggestionState),
  cursor: timeCursor,
  limit: limit(50, 100),
});

const reportState = oneOf('state', ['open', 'closed']);

export const reportQuery = v.object({ ...suggestionQuery.entries, state: v.optional(reportState) });

export const reportReviewSchema = writeBody({ state: reportState });

export const cheerSchema = writeBody({
  userId: reference('Choose a friend.'),
  challengeId: reference('Choose a challenge.'),
  day: v.optional(day('day')),
});

const optionalChallenge = v.nullish(reference('Choose a challenge.'));

export const friendAnswerSchema = writeBody({ state: oneOf('state', ['accepted', 'declined']) });

export const inviteSchema = writeBody({ challengeId: optionalChallenge });

export const suggestionReviewSchema = writeBody({ state: suggestionState, challengeId: optionalChallenge });

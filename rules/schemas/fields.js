import * as v from 'valibot';
import { isDay } from '../days.js';
import { LIMITS } from '../limits.js';
import { textLength, toOneLine, trimText } from '../text.js';

// NUL cuts a string short in SQLite, and half a surrogate pair cannot be stored as UTF-8.
const UNSTORABLE = /[\0\p{Surrogate}]/u;

// Normalising a run of accents takes time by the square of its length: minutes, for a megabyte of them.
const PILED_ACCENTS = /(?:^|\P{M})\p{M}{101}/u;

/** Room for `max` characters however they are composed, and for the spaces that a paste brings with it. */
export const mostRawLength = (max) => max * 6 + 1000;

const tooLongMessage = (label, max) => `${label} can have at most ${max} characters.`;

/** Its raw length is checked first, so that an oversize text is refused without reading it. */
export const storableString = (label, max, tooLong = tooLongMessage(label, max)) =>
  v.pipe(
    v.string(`${label} must be text.`),
    v.check((value) => value.length <= mostRawLength(max), tooLong),
    v.check((value) => !UNSTORABLE.test(value), `${label} contains a character that cannot be stored.`),
    v.check((value) => !PILED_ACCENTS.test(value), `${label} has too many accents on one character.`),
  );

/** Trimmed text. `required` is the message for a blank one; without it, blank is allowed. */
export function text(label, max, { required, multiline = false } = {}) {
  return v.pipe(
    storableString(label, max),
    v.transform(multiline ? trimText : toOneLine),
    v.minLength(required ? 1 : 0, required),
    v.check((value) => textLength(value) <= max, tooLongMessage(label, max)),
    v.description(`At most ${max} characters.`),
  );
}

export const uuid = (label) =>
  v.pipe(v.string(`${label} must be a UUID.`), v.uuid(`${label} must be a UUID.`));

/** Names a record that may not exist: an unknown one is a matter for the route, not a malformed body. */
export const reference = (message) => v.pipe(v.string(message), v.regex(/^[\w-]{1,64}$/, message));

export const flag = (label) => v.boolean(`${label} must be true or false.`);

export const oneOf = (label, options) =>
  v.picklist(options, `${label} must be one of: ${options.join(', ')}.`);

export function day(label) {
  const message = `${label} must be a date such as 2027-01-31.`;
  return v.pipe(v.string(message), v.check(isDay, message), v.description('YYYY-MM-DD'));
}

export function timestamp(label) {
  const message = `${label} must be a time such as 2027-01-31T07:30:00Z.`;
  return v.pipe(
    v.string(message),
    v.isoTimestamp(message),
    v.check((value) => isDay(value.slice(0, 10)) && !Number.isNaN(Date.parse(value)), message),
    v.transform((value) => new Date(value).toISOString()),
  );
}

/** The length is checked first, so that an oversize list is refused without reading it. */
export function list(label, item, { max, tooMany = `${label} can have at most ${max} entries.` }) {
  return v.pipe(
    v.custom(Array.isArray, `${label} must be a list.`),
    v.maxLength(max, tooMany),
    v.array(item),
  );
}

const notAnObject = 'Expected a JSON object.';

export const jsonObject = (schema) =>
  v.pipe(
    v.custom((value) => typeof value === 'object' && value !== null && !Array.isArray(value), notAnObject),
    schema,
  );

/** Unknown keys are dropped, which is how a member's `ownerId` or `status` goes nowhere. */
export const object = (entries) =>
  jsonObject(v.object(entries, (issue) => `${issue.expected.replaceAll('"', '')} is required.`));

/** The body of a write, which may carry the time it was made and an id that makes it safe to repeat. */
export const writeBody = (entries) =>
  object({
    ...entries,
    updatedAt: v.optional(timestamp('updatedAt')),
    writeId: v.optional(reference('writeId must be up to 64 letters, digits or dashes.')),
  });

export function wholeNumber(label) {
  const message = `${label} must be a whole number, 0 or more.`;
  return v.pipe(v.number(message), v.safeInteger(message), v.minValue(0, message));
}

export const numberFrom = (least, most, message) =>
  v.pipe(v.number(message), v.integer(message), v.minValue(least, message), v.maxValue(most, message));

export const dayCount = () =>
  numberFrom(
    LIMITS.daysMin,
    LIMITS.daysMax,
    `Days must be a whole number from ${LIMITS.daysMin} to ${LIMITS.daysMax}.`,
  );

/** Over 0 unless it `mayBeZero`, with up to three decimals. `label` begins each message. */
export const amount = (label, { mayBeZero } = {}) =>
  v.pipe(
    v.number(`${label} must be a number.`),
    mayBeZero
      ? v.minValue(0, `${label} cannot be less than 0.`)
      : v.gtValue(0, `${label} must be more than 0.`),
    v.maxValue(LIMITS.amount, `${label} can be at most a billion.`),
    v.check((value) => Number(value.toFixed(3)) === value, `${label} can have at most three decimals.`),
  );

export const keyedBy = (key, value, label, most) =>
  v.pipe(jsonObject(v.maxEntries(most, `${label} can have at most ${most} entries.`)), v.record(key, value));

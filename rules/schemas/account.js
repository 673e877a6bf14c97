import * as v from 'valibot';
import { LIMITS } from '../limits.js';
import { LATEST_DAY_START, SNOOZE_LENGTHS } from '../people/profile.js';
import { trimText } from '../text.js';
import { list, object, oneOf, reference, storableString, text, writeBody } from './fields.js';

const { passwordMin, passwordMax, usernameMin, usernameMax } = LIMITS;

export const typedEmail = v.pipe(
  text('E-mail', LIMITS.email, { required: 'Enter your e-mail address.' }),
  v.toLowerCase(),
  v.normalize('NFC'),
);

const MAILBOX_PART = /^[\p{L}\p{M}\p{N}!#$%&'*+/=?^_`{|}~-]+$/u;
const DOMAIN_PART = /^(?!-)[\p{L}\p{M}\p{N}-]+$/u;

/** Mail programs take brackets, quotes, colons and "=?" as syntax, and respell a domain's wide letters. */
function isReachedAsTyped(address) {
  const [mailbox, domain = '', ...more] = address.split('@');
  const labels = domain.split('.');
  return (
    more.length === 0 &&
    !mailbox.includes('=?') &&
    mailbox.split('.').every((part) => MAILBOX_PART.test(part)) &&
    labels.length > 1 &&
    labels.every((label) => DOMAIN_PART.test(label) && !label.endsWith('-')) &&
    domain === domain.normalize('NFKC')
  );
}

const email = v.pipe(
  typedEmail,
  v.check(isReachedAsTyped, 'Enter an e-mail address such as name@example.com.'),
);

const passwordTooLong = `Use at most ${passwordMax} characters.`;

// Keyboards differ in how they compose accents, and a password must work from all of them.
const typedPassword = v.pipe(
  storableString('Password', passwordMax, passwordTooLong),
  v.normalize('NFC'),
  v.minLength(1, 'Enter your password.'),
  v.check((value) => Array.from(value).length <= passwordMax, passwordTooLong),
);

const newPassword = v.pipe(
  typedPassword,
  v.check((value) => Array.from(value).length >= passwordMin, `Use at least ${passwordMin} characters.`),
);

const badUsername = `A username has ${usernameMin} to ${usernameMax} letters, digits or underscores.`;

const username = v.pipe(
  storableString('Username', usernameMax, badUsername),
  v.transform((value) => trimText(value).replace(/^@/, '')),
  v.regex(new RegExp(`^\\w{${usernameMin},${usernameMax}}$`), badUsername),
);

const displayName = text('Display name', LIMITS.displayName, { required: 'Enter a display name.' });

const deviceKey = v.optional(reference('deviceKey must be one that an earlier sign-in gave.'));

export const signUpSchema = object({
  email,
  password: newPassword,
  username: v.optional(username),
  displayName: v.optional(displayName),
  // Any text will do, so that a mangled link stops nobody on a server that is open to all.
  invite: v.optional(storableString('invite', 100, 'invite must be the code from an invite link.')),
  deviceKey,
});

export const signInSchema = object({ email: typedEmail, password: typedPassword, deviceKey });

export const passwordChangeSchema = writeBody({ currentPassword: typedPassword, newPassword });

export const emailChangeSchema = writeBody({ email, currentPassword: typedPassword });

export const RESET_CODE = { digits: 8, minutes: 15 };

const badCode = `Enter the ${RESET_CODE.digits} digits from the e-mail.`;

// Pasted codes bring spaces and unseen characters, and some keyboards type wide digits.
const resetCode = v.pipe(
  storableString('Code', RESET_CODE.digits, badCode),
  v.transform((value) => value.normalize('NFKC').replace(/[\s\p{Cf}-]/gu, '')),
  v.regex(new RegExp(`^\\d{${RESET_CODE.digits}}$`), badCode),
);

export const resetCodeRequestSchema = object({ email, deviceKey });

const codeAndPassword = { code: resetCode, newPassword };

export const resetFormSchema = object(codeAndPassword);

export const passwordResetSchema = object({ email, ...codeAndPassword, deviceKey });

const wholeUpTo = (max, message) =>
  v.pipe(v.number(message), v.integer(message), v.minValue(0, message), v.maxValue(max, message));

export const profileSchema = writeBody({
  interestIds: v.optional(
    v.pipe(
      list('Interests', reference('Choose a category.'), { max: LIMITS.interests }),
      v.minLength(1, 'Pick at least one interest.'),
      v.transform((ids) => [...new Set(ids)]),
    ),
  ),
  displayName: v.optional(displayName),
  username: v.optional(username),
  weekStart: v.optional(wholeUpTo(6, 'weekStart must be a weekday from 0 (Sunday) to 6 (Saturday).')),
  dayStartHour: v.optional(
    wholeUpTo(LATEST_DAY_START, `dayStartHour must be a whole hour from 0 to ${LATEST_DAY_START}.`),
  ),
  snoozeMinutes: v.optional(oneOf('snoozeMinutes', SNOOZE_LENGTHS)),
});

export const friendRequestSchema = writeBody({ username });

export const suggestionSchema = writeBody({
  title: text('Title', LIMITS.title, { required: 'Give your idea a title.' }),
  text: v.optional(text('Your idea', LIMITS.suggestionText, { multiline: true }), ''),
});

export const reportSchema = writeBody({
  userId: reference('Choose a member.'),
  challengeId: v.optional(reference('Choose a challenge.')),
  reason: v.optional(text('The reason', LIMITS.reportReason, { multiline: true }), ''),
});

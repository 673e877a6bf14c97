import { randomBytes } from 'node:crypto';
import { ApiError } from '../errors.js';
import { firstKnownMark, rememberMarks } from '../store/devices.js';
import { startSession } from '../store/sessions.js';
import { findAccountByEmail } from '../store/users.js';

const wrongCredentials = () => new ApiError(401, 'wrong_credentials', 'Wrong e-mail or password.');

const marksOf = ({ body, ip }) => [`key ${body.deviceKey ?? ''}`, `address ${ip}`];

export async function admit(tx, user, { body, ip }, now) {
  const deviceKey = body.deviceKey ?? randomBytes(16).toString('hex');
  await rememberMarks(tx, user.id, marksOf({ body: { deviceKey }, ip }), now);
  return { token: await startSession(tx, user.id, now), deviceKey, user };
}

/**
 * The account of the request's `email`, if it has one, and the name under which this `caller`'s tries at it are
 * counted. Strangers share one count, and each caller that has signed in to it before has its own.
 */
export async function findTarget(database, request) {
  const { email } = request.body;
  const account = await findAccountByEmail(database, email);
  const known = await firstKnownMark(database, account?.id ?? '', marksOf(request));
  return { account, caller: `${known ?? 'strangers'}\n${email}` };
}

/** Runs `apply(tx, account)` as a write, if the request's `email` and `password` are an account's. */
export async function writeWithPassword({ database, passwords, rates }, request, { scope, apply }) {
  const { email, password } = request.body;
  const { account, caller } = await findTarget(database, request);
  const limits = [
    ['failedSignIns', request.ip],
    ['guessesAtAccount', caller],
  ];
  if (!(await rates.countIfWrong(limits, () => passwords.matches(account, password)))) {
    throw wrongCredentials();
  }
  return database.write(scope ?? account.id, async (tx) => {
    // The password may have changed, or the account gone, while it was being checked.
    const current = await findAccountByEmail(tx, email);
    if (current?.passwordHash !== account.passwordHash) throw wrongCredentials();
    return apply(tx, current);
  });
}

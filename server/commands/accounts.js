import { randomBytes } from 'node:crypto';
import { setTimeout as sleep } from 'node:timers/promises';
import { typedEmail as emailSchema } from '#rules/schemas/account';
import { validate } from '#rules/schemas/validate';
import { purgeDeletedAccounts, requestDeletion, withdraw } from '../actions/deletion.js';
import { EVERYONE } from '../db/query.js';
import { UsageError } from '../errors.js';
import { createPasswords } from '../passwords.js';
import { endAllSessions } from '../store/sessions.js';
import { findAccountByEmail, setCurator, setPasswordHash } from '../store/users.js';
import { openExisting, using } from './database.js';

const writeTo = (database, typedEmail, change) =>
  database.write(EVERYONE, async (tx) => {
    const { value: email } = validate(emailSchema, typedEmail);
    const account = email && (await findAccountByEmail(tx, email));
    if (!account) throw new UsageError(`No account has the e-mail address ${typedEmail}.`);
    return change(tx, account.id);
  });

const changeAccount = async (settings, email, change) =>
  using(await openExisting(settings), (database) => writeTo(database, email, change));

export async function changeRole(settings, email, curator) {
  await changeAccount(settings, email, (tx, id) => setCurator(tx, id, curator));
  console.log(`${email} is ${curator ? 'now' : 'no longer'} a curator.`);
}

/** Standard output holds the password alone, for a script to read. */
export async function resetPassword(settings, email) {
  const password = randomBytes(10).toString('hex');
  const passwordHash = await createPasswords().hash(password);
  await changeAccount(settings, email, async (tx, id) => {
    await setPasswordHash(tx, id, passwordHash);
    await endAllSessions(tx, id);
  });
  console.error(`${email} is signed out everywhere. The new password is:`);
  console.log(password);
}

/** Rests after each write for as long as it took, since a running server waits for the same lock. */
const unhurried = (database) => ({
  ...database,
  async write(scope, work) {
    const started = performance.now();
    const result = await database.write(scope, work);
    await sleep(performance.now() - started);
    return result;
  },
});

/** As if the member had deleted it, but without waiting for the hourly job, so that its room comes back now. */
export async function removeAccount(settings, email) {
  await using(unhurried(await openExisting(settings)), async (database) => {
    const { userId } = await writeTo(database, email, (tx, id) => requestDeletion(tx, id, Date.now()));
    await withdraw(database, userId, Date.now());
    await purgeDeletedAccounts(database, Date.now());
  });
  console.log(`${email} is removed, with all of its data.`);
}

import { toIso } from '#rules/stamps';
import { columnsOf, query } from '../db/query.js';
import { visibleTo } from './access.js';
import { noteChange } from './changes.js';
import { cheersFor } from './cheers.js';
import { countRequestsFor } from './friendships.js';
import { forgetResetCode } from './resetCodes.js';

const PROFILE = ['username', 'usernameKey', 'displayName', 'interestIds', 'stamps'];

const selectBy = (column) => query((db, $) => db.selectFrom('users').selectAll().where(column, '=', $.value));
const [byId, byEmail, byUsername] = ['id', 'email', 'usernameKey'].map(selectBy);

export const findAccount = (db, id) => db.first(byId, { value: id });

export const findAccountByEmail = (db, email) => db.first(byEmail, { value: email });

export const findAccountByUsername = (db, name) => db.first(byUsername, { value: name.toLowerCase() });

/** The User that its owner sees. Nobody else is ever given more than `toPerson`. */
export const toUser = async (db, account) => ({
  ...toPerson(account),
  email: account.email,
  curator: account.curator === 1,
  interestIds: JSON.parse(account.interestIds),
  weekStart: account.weekStart,
  dayStartHour: account.dayStartHour,
  snoozeMinutes: account.snoozeMinutes,
  createdAt: toIso(account.createdAt),
  pushToken: null,
  requestCount: await countRequestsFor(db, account.id),
  cheers: await cheersFor(db, account.id),
  stamps: JSON.parse(account.stamps),
});

export const toPerson = ({ id, username, displayName }) => ({ id, username, displayName });

export const findUser = async (db, id) => toUser(db, await findAccount(db, id));

const insert = query((db, $) =>
  db.insertInto('users').values(columnsOf($, 'id', 'email', 'passwordHash', 'createdAt', ...PROFILE)),
);

export async function createAccount(tx, account) {
  const usernameKey = account.username.toLowerCase();
  await tx.run(insert, { interestIds: [], stamps: {}, ...account, usernameKey });
  await noteChange(tx, account.id, 'profile', 'me');
}

const updateOf = (...columns) =>
  query((db, $) =>
    db
      .updateTable('users')
      .set(columnsOf($, ...columns))
      .where('id', '=', $.id),
  );
const updateProfile = updateOf(...PROFILE, 'weekStart', 'dayStartHour', 'snoozeMinutes');
const updatePassword = updateOf('passwordHash');
const updateEmail = updateOf('email');
const updateCurator = updateOf('curator');
const updateIdentity = updateOf('deleted', 'email', 'usernameKey');

export async function storeProfile(tx, user) {
  await tx.run(updateProfile, { ...user, usernameKey: user.username.toLowerCase() });
  await noteChange(tx, user.id, 'profile', 'me');
}

export async function setPasswordHash(tx, id, passwordHash) {
  await tx.run(updatePassword, { id, passwordHash });
  await forgetResetCode(tx, id);
}

export async function setEmail(tx, id, email) {
  await tx.run(updateEmail, { id, email });
  await forgetResetCode(tx, id);
  await noteChange(tx, id, 'profile', 'me');
}

export async function setCurator(tx, id, curator) {
  await tx.run(updateCurator, { id, curator });
  await noteChange(tx, id, 'profile', 'me');
}

/** Nobody can find the account or sign in to it, and its e-mail and username are free again. */
export const hideAccount = (tx, id) =>
  tx.run(updateIdentity, { id, deleted: true, email: null, usernameKey: null });

const selectInRange = query((db, $) =>
  db
    .selectFrom('users')
    .select(['id', 'username', 'displayName', 'usernameKey'])
    .where('usernameKey', '>=', $.from)
    .where('usernameKey', '<', $.before)
    .where('id', '!=', $.userId)
    .where(visibleTo($.userId))
    .orderBy('usernameKey')
    .limit($.limit),
);

/** Other members whose usernames start with `text`. A username's characters all sort between " " and "~". */
export function findPeople(db, userId, text, { after, limit }) {
  const prefix = text.toLowerCase();
  const from = after >= prefix ? `${after} ` : prefix;
  return db.all(selectInRange, { userId, from, before: `${prefix}~`, limit });
}

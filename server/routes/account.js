import { emailChangeSchema, passwordChangeSchema, profileSchema } from '#rules/schemas/account';
import { changeEmail, writeProfile } from '../actions/accounts.js';
import { requestDeletion, withdraw } from '../actions/deletion.js';
import { exportData } from '../actions/exportData.js';
import { invalid, samePassword } from '../errors.js';
import { streamJson } from '../http/stream.js';
import { createTurns } from '../inTurns.js';
import { endOtherSessions, endSession } from '../store/sessions.js';
import { findAccount, findUser, setPasswordHash } from '../store/users.js';

const wrongPassword = () => invalid('That is not your current password.', 'currentPassword');

export function accountRoutes(api, { database, now, passwords, rates, write, logError }) {
  const exportInTurn = createTurns();

  /**
   * Gives the check for the write to make. The refusal waits until then, since the repeat of a change that
   * worked carries a password that is no longer current, and must be recalled, not refused.
   */
  async function checkPassword({ session: { userId }, body }) {
    const account = await findAccount(database, userId);
    const guess = () => passwords.matches(account, body.currentPassword);
    const right = await rates.countIfWrong([['wrongCurrentPasswords', userId]], guess);
    return async (tx) => {
      if (!right || (await findAccount(tx, userId)).passwordHash !== account.passwordHash)
        throw wrongPassword();
    };
  }

  api.post('/auth/signout', { schema: { summary: 'End this session' } }, async (request, reply) => {
    await write(request, { apply: (tx) => endSession(tx, request.session) });
    reply.code(204);
  });

  api.post(
    '/auth/password',
    { schema: { summary: 'Change your password and end your other sessions', body: passwordChangeSchema } },
    async (request, reply) => {
      const insistOnPassword = await checkPassword(request);
      const passwordHash = await passwords.hash(request.body.newPassword);
      await write(request, {
        async apply(tx, { userId }) {
          await insistOnPassword(tx);
          if (request.body.newPassword === request.body.currentPassword) throw samePassword();
          await setPasswordHash(tx, userId, passwordHash);
          await endOtherSessions(tx, request.session);
        },
        recall: () => true,
      });
      reply.code(204);
    },
  );

  api.post(
    '/auth/email',
    { schema: { summary: 'Change your e-mail address', body: emailChangeSchema, gives: 'User' } },
    async (request) => {
      await rates.count(['emailChanges', request.session.userId]);
      const insistOnPassword = await checkPassword(request);
      return write(request, {
        async apply(tx, { userId }) {
          await insistOnPassword(tx);
          return changeEmail(tx, userId, request.body.email);
        },
        recall: (tx, { userId }) => findUser(tx, userId),
      });
    },
  );

  api.get('/me', { schema: { summary: 'Your account', gives: 'User' } }, ({ session }) =>
    findUser(database, session.userId),
  );

  api.put(
    '/me',
    { schema: { summary: 'Change your profile', body: profileSchema, gives: 'User' } },
    (request) =>
      write(request, {
        reachesOthers: request.body.displayName !== undefined,
        apply: (tx, { userId, at }) => writeProfile(tx, userId, request.body, at),
        recall: (tx, { userId }) => findUser(tx, userId),
      }),
  );

  api.get(
    '/export',
    { schema: { summary: 'All of your data', gives: 'Export' } },
    async ({ session }, reply) => {
      const { userId } = session;
      await exportInTurn(userId, () =>
        streamJson(reply, exportData(database, userId, now()), (error) => logError(error, 'GET /api/export')),
      );
      return reply;
    },
  );

  api.post(
    '/deletion-requests',
    { schema: { summary: 'Delete your account', gives: 'DeletionRequest' } },
    async (request) => {
      const deletion = await write(request, {
        reachesOthers: true,
        apply: (tx, each) => requestDeletion(tx, each.userId, each.now),
      });
      await withdraw(database, deletion.userId, now());
      return deletion;
    },
  );
}

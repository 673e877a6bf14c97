import { signInSchema, signUpSchema } from '#rules/schemas/account';
import { checkMaySignUp, signUp } from '../actions/accounts.js';
import { admit, writeWithPassword } from '../actions/signIn.js';
import { notFound } from '../errors.js';
import { countingRefusals } from '../http/refusals.js';
import { idPath } from '../schemas.js';
import { wasDeleted } from '../store/deletionRequests.js';
import { toUser } from '../store/users.js';

/** The options of a route that needs no session. */
export const open = (schema) => ({ schema: { ...schema, security: [] } });

export function publicRoutes(api, services) {
  const { database, settings, now, passwords, rates } = services;

  api.get('/info', open({ summary: 'How to get help', gives: 'Info' }), () => ({
    supportEmail: settings.supportEmail,
    sendsResetCodes: Boolean(settings.smtpUrl),
  }));

  api.post(
    '/auth/signup',
    {
      ...open({ summary: 'Create an account', body: signUpSchema, gives: 'Session' }),
      onRequest: ({ ip }) => rates.count(['signUps', ip]),
    },
    async (request) => {
      const { password, invite, ...details } = request.body;
      await checkMaySignUp(database, settings.signUps, invite);
      const passwordHash = await passwords.hash(password);
      return database.write(details.email, async (tx) =>
        admit(tx, await signUp(tx, { ...details, passwordHash }, now()), request, now()),
      );
    },
  );

  api.post(
    '/auth/signin',
    {
      ...open({ summary: 'Sign in', body: signInSchema, gives: 'Session' }),
      ...countingRefusals(rates, 'failedSignIns'),
    },
    (request) =>
      writeWithPassword(services, request, {
        apply: async (tx, account) => admit(tx, await toUser(tx, account), request, now()),
      }),
  );

  // Open, since a deleted account's devices have no session left to ask with.
  api.get(
    '/deleted-accounts/:id',
    open({ summary: 'Confirm that an account was deleted', params: idPath, gives: 'DeletedAccount' }),
    async ({ params: { id } }) => {
      if (!(await wasDeleted(database, id))) throw notFound('record');
      return { userId: id };
    },
  );
}

import { randomBytes } from 'node:crypto';
import { signInSchema, signUpSchema } from '#rules/schemas/account';
import { signUp } from '../actions/accounts.js';
import { ApiError } from '../errors.js';
import { firstKnownMark, rememberMarks } from '../store/devices.js';
import { startSession } from '../store/sessions.js';
import { findAccountByEmail, toUser } from '../store/users.js';

const wrongCredentials = () => new ApiError(401, 'wrong_credentials', 'Wrong e-mail or password.');

const open = (schema) => ({ schema: { ...schema, security: [] } });

const marksOf = (deviceKey, ip) => [`key ${deviceKey ?? ''}`, `address ${ip}`];

export function publicRoutes(api, { database, settings, now, passwords, rates }) {
  async function admit(tx, user, { body, ip }) {
    const deviceKey = body.deviceKey ?? randomBytes(16).toString('hex');
    await rememberMarks(tx, user.id, marksOf(deviceKey, ip), now());
    return { token: await startSession(tx, user.id, now()), deviceKey, user };
  }

  api.get('/health', open({ summary: 'Check that the server is up', gives: 'Health' }), () => ({ ok: true }));

  api.get('/info', open({ summary: 'Whom to ask for help', gives: 'Info' }), () => ({
    supportEmail: settings.supportEmail,
  }));

  api.post(
    '/auth/signup',
    {
      ...open({ summary: 'Create an account', body: signUpSchema, gives: 'Session' }),
      onRequest: ({ ip }) => rates.count(['signUps', ip]),
    },
    async (request) => {
      const { password, ...details } = request.body;
      const passwordHash = await passwords.hash(password);
      return database.write(details.email, async (tx) =>
        admit(tx, await signUp(tx, { ...details, passwordHash }, now()), request),
      );
    },
  );

  api.post(
    '/auth/signin',
    {
      ...open({ summary: 'Sign in', body: signInSchema, gives: 'Session' }),
      onRequest: ({ ip }) => rates.check(['failedSignIns', ip]),
      // A request that is too large or malformed is a failed sign-in too.
      async errorHandler(error, { ip }) {
        if ([400, 413].includes(error.statusCode)) await rates.count(['failedSignIns', ip]);
        throw error;
      },
    },
    async (request) => {
      const { ip } = request;
      const { email, password, deviceKey } = request.body;
      const account = await findAccountByEmail(database, email);
      // Strangers share one count, and each caller that has signed in before has its own.
      const known = await firstKnownMark(database, account?.id ?? '', marksOf(deviceKey, ip));
      const limits = [
        ['failedSignIns', ip],
        ['guessesAtAccount', `${known ?? 'strangers'}\n${email}`],
      ];
      if (!(await rates.countIfWrong(limits, () => passwords.matches(account, password)))) {
        throw wrongCredentials();
      }
      return database.write(account.id, async (tx) => {
        // The password may have changed, or the account gone, while it was being checked.
        const current = await findAccountByEmail(tx, email);
        if (current?.passwordHash !== account.passwordHash) throw wrongCredentials();
        return admit(tx, toUser(current), request);
      });
    },
  );
}

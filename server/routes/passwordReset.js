import { randomInt } from 'node:crypto';
import { passwordResetSchema, RESET_CODE, resetCodeRequestSchema } from '#rules/schemas/account';
import { findTarget } from '../actions/signIn.js';
import { conflict, invalid, samePassword } from '../errors.js';
import { countingRefusals } from '../http/refusals.js';
import { sendMail } from '../mail.js';
import { findResetCodeHash, storeResetCode } from '../store/resetCodes.js';
import { endAllSessions } from '../store/sessions.js';
import { findAccountByEmail, setPasswordHash } from '../store/users.js';
import { open } from './public.js';

const wrongCode = () =>
  Object.assign(invalid('That code is wrong or no longer works. Use the latest one.', 'code'), {
    counted: true,
  });

const noMail = () => conflict('no_mail', 'This server sends no e-mail. Ask whoever runs it for a password.');

const newCode = () => String(randomInt(10 ** RESET_CODE.digits)).padStart(RESET_CODE.digits, '0');

const letterWith = (code) => ({
  subject: 'Your Challenge Tracker code',
  text: `Your code is ${code}

Type it into Challenge Tracker to choose a new password.
It works once, for ${RESET_CODE.minutes} minutes.

If you did not ask for it, do nothing: your password stays as it is.
`,
});

export function passwordResetRoutes(api, { database, settings, now, passwords, rates, logError }) {
  const underWay = new Set();
  api.addHook('onClose', async () => void (await Promise.all(underWay)));

  async function mailCode(email, account) {
    const code = newCode();
    // Hashed even for nobody, so that the server is as busy either way.
    const codeHash = await passwords.hash(code);
    if (!account) return;
    const stored = await database.write(account.id, async (tx) => {
      if ((await findAccountByEmail(tx, email))?.id !== account.id) return false;
      const endsAt = now() + RESET_CODE.minutes * 60_000;
      await storeResetCode(tx, { userId: account.id, codeHash, endsAt });
      return true;
    });
    if (stored) await sendMail(settings, { to: email, ...letterWith(code) });
  }

  api.post(
    '/auth/reset-code',
    {
      ...open({ summary: 'Ask for a code by e-mail, to reset a password', body: resetCodeRequestSchema }),
      ...countingRefusals(rates, 'codesFromAddress'),
    },
    async (request, reply) => {
      if (!settings.smtpUrl) throw noMail();
      const { account, caller } = await findTarget(database, request);
      await rates.count(['codesFromAddress', request.ip], ['codesForAccount', caller]);
      // Not awaited: neither the time that mail takes nor its failure may show who has an account.
      const mailing = mailCode(request.body.email, account)
        .catch((error) => logError(error, 'POST /api/auth/reset-code'))
        .finally(() => underWay.delete(mailing));
      underWay.add(mailing);
      reply.code(204);
    },
  );

  api.post(
    '/auth/reset',
    {
      ...open({ summary: 'Set a password with a code, and end every session', body: passwordResetSchema }),
      ...countingRefusals(rates, 'failedSignIns'),
    },
    async (request, reply) => {
      const { code, newPassword } = request.body;
      const { account, caller } = await findTarget(database, request);
      const liveHash = (db) => findResetCodeHash(db, account?.id ?? '', now());
      const codeHash = await liveHash(database);
      const limits = [
        ['failedSignIns', request.ip],
        ['guessesAtCode', caller],
      ];
      const guess = () => passwords.matches({ passwordHash: codeHash }, code);
      if (!(await rates.countIfWrong(limits, guess))) throw wrongCode();
      if (await passwords.matches(account, newPassword)) throw samePassword();
      const passwordHash = await passwords.hash(newPassword);
      await database.write(account.id, async (tx) => {
        if ((await liveHash(tx)) !== codeHash) throw wrongCode();
        await setPasswordHash(tx, account.id, passwordHash);
        await endAllSessions(tx, account.id);
      });
      reply.code(204);
    },
  );
}

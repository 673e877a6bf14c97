import escapeHtml from 'escape-html';
import { signInSchema } from '#rules/schemas/account';
import { validate } from '#rules/schemas/validate';
import { requestDeletion, withdraw } from '../actions/deletion.js';
import { writeWithPassword } from '../actions/signIn.js';
import { EVERYONE } from '../db/query.js';
import { invalid } from '../errors.js';
import { createErrorHandler } from '../http/errorHandler.js';
import { countingRefusals } from '../http/refusals.js';
import { asPage, frame } from './frame.js';

const form = ({ email = '', problem }) =>
  frame({
    title: 'Delete your account',
    prose: true,
    body: `<p>Your challenges, ticks, entries, notes, photos, reminders and friendships go for good. To keep a copy,
first export your data from Settings in <a href="/">the app</a>. A forgotten password is reset there too.
<a href="/privacy">Privacy</a> says what stays.</p>
${problem ? `<p role="alert">${escapeHtml(problem)}</p>` : ''}
<form method="post" action="/delete-account">
<label>E-mail <input name="email" inputmode="email" autocomplete="email" autocapitalize="none" spellcheck="false"
value="${escapeHtml(email)}" required></label>
<label>Password <input name="password" type="password" autocomplete="current-password" required></label>
<label class="agree"><input name="agreed" type="checkbox" required> I understand that this cannot be undone</label>
<button class="first">Delete for good</button>
</form>`,
  });

const DONE = frame({
  title: 'Your account is deleted',
  body: '<p>Its data leaves our server within a day. Each of your devices clears itself when the app is next open and online.</p>',
});

// A form that is sent twice, by a reload or a double click, finds the account gone.
const wordsFor = ({ code, message }) =>
  code === 'wrong_credentials'
    ? `${message} An account that is already deleted gives this answer too.`
    : message;

/** A plain form, which needs neither the app nor scripts. Its password counts as a sign-in's does. */
export async function deletionPage(app, { services }) {
  const { database, now, rates, logError } = services;
  app.removeAllContentTypeParsers();
  app.addContentTypeParser('*', { parseAs: 'string' }, async (_request, text) =>
    Object.fromEntries(new URLSearchParams(text)),
  );
  app.setErrorHandler(
    createErrorHandler(logError, (refusal, reply, { body }) =>
      asPage(reply).send(form({ email: body?.email, problem: wordsFor(refusal) })),
    ),
  );

  app.get('/delete-account', (_request, reply) => asPage(reply).send(form({})));

  const options = countingRefusals(rates, 'failedSignIns');
  app.post(
    '/delete-account',
    options,
    async ({ body: { email = '', password = '', agreed } = {}, ip }, reply) => {
      const { value: body, problems } = validate(signInSchema, { email, password });
      if (problems) throw invalid(problems[0].message);
      if (!agreed) throw invalid('Tick the box to confirm.');
      const { userId } = await writeWithPassword(
        services,
        { body, ip },
        { scope: EVERYONE, apply: (tx, account) => requestDeletion(tx, account.id, now()) },
      );
      await withdraw(database, userId, now());
      return asPage(reply).send(DONE);
    },
  );
}

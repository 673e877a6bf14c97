import escapeHtml from 'escape-html';
import { findChallengeRow, toChallenge } from '../store/challenges.js';
import { findInvite } from '../store/invites.js';
import { asPage, frame } from './frame.js';

const page = (parts) => frame({ title: 'Invitation', ...parts });

const typed = (text) => `<bdi>${escapeHtml(text)}</bdi>`;

const UNKNOWN = page({
  heading: 'This invitation is not available',
  body: '<p>Ask your friend for a new link.</p><a class="first" href="/">Open Challenge Tracker</a>',
});

/** Anyone with the link can open this, so it names a challenge only if that is in the catalogue. */
async function occasionOf(database, challengeId) {
  const row = await findChallengeRow(database, challengeId);
  if (!row || row.status === 'deleted') return 'be friends';
  return row.readable ? `try “${typed(toChallenge(row).title)}”` : 'try a challenge';
}

export function invitePage(app, { database }) {
  app.get('/invite/:code', async ({ params: { code } }, reply) => {
    const invite = await findInvite(database, code);
    asPage(reply);
    if (!invite) return reply.code(404).send(UNKNOWN);

    const { displayName, username } = invite.inviter;
    return page({
      heading: `${typed(displayName)} invites you to ${await occasionOf(database, invite.challengeId)}`,
      body: `<p>Sign in or sign up to answer ${typed(`@${username}`)}. You become friends only if you both agree.</p>
<a class="first" href="challengetracker://invite/${escapeHtml(code)}">Open in the app</a>
<a href="/?invite=${escapeHtml(code)}">Continue in the browser</a>`,
    });
  });
}

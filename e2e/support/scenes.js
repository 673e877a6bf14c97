import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import dayjs from 'dayjs';
import { button, field, signIn, text } from './browser.js';
import { copy } from './editor.js';
import { PASSWORD } from './members.js';

const daysAgo = (days) => dayjs().subtract(days, 'day').format('YYYY-MM-DD');

/** The states of a challenge that have controls of their own. */
const STAGES = {
  async underWay(member, challenge) {
    await member.start(challenge, [40, 0].map(daysAgo));
    const reminder = { challengeId: challenge.id, weekdays: [dayjs().add(3, 'day').day()], enabled: true };
    for (const time of ['07:00', '19:00'])
      await member.api('PUT', `/reminders/${randomUUID()}`, { ...reminder, time });
  },
  allTicked: (member, challenge) => member.start(challenge, [3, 2, 1, 0].map(daysAgo)),
  async completed(member, challenge) {
    const { id } = await STAGES.allTicked(member, challenge);
    await member.api('PUT', `/participations/${id}`, { challengeId: challenge.id, state: 'completed' });
  },
  async restarted(member, challenge) {
    const { id } = await STAGES.allTicked(member, challenge);
    const anew = { state: 'active', startedAt: new Date().toISOString(), doneItemIds: [] };
    await member.api('PUT', `/participations/${id}`, { challengeId: challenge.id, ...anew });
  },
  abandoned: (member, challenge) => member.participate(challenge, { state: 'abandoned' }),
  notStarted() {},
};

/** A curator who has published two challenges, and made two suggestions. */
export async function busyCurator(product) {
  const curator = await product.member('curator');
  await product.server.makeCurator(curator.email);
  for (const title of ['Birds 1', 'Birds 2']) {
    const items = ['Wren', 'Robin'].map((name) => ({ id: randomUUID(), text: name }));
    const challenge = { id: randomUUID(), title, categoryId: 'reading', items, status: 'published' };
    await curator.api('POST', '/curator/challenges', challenge);
    await curator.api('POST', '/suggestions', { title, text: 'They sing.' });
  }
  return curator;
}

/** Two of each thing, so that one can slide under the finger when the other goes. */
async function busyMember(product, stage) {
  const [member, friend, stranger, ...askers] = await Promise.all(
    ['member', 'friend', 'stranger', 'asker', 'asker'].map((role) => product.member(role)),
  );
  await member.befriend(friend);
  for (const asker of askers) await asker.api('POST', '/friendships', { username: member.username });
  const shared = { items: 4, visibility: 'friends' };
  const theirs = await friend.makeChallenge({ title: 'Walks 1', ...shared });
  const challenge = await member.makeChallenge({ title: 'Walks 2', ...shared });
  await member.start(theirs);
  await friend.start(challenge, [daysAgo(1)]);
  await STAGES[stage](member, challenge);
  const { code } = await stranger.api('POST', '/invites', {});
  return {
    member,
    stranger,
    params: { challengeId: challenge.id, categoryId: 'reading', userId: friend.id, code, number: 0 },
  };
}

/** Scenes for `sweep`, on one device. The app loads once, since a launch costs as much as twenty taps. */
export function scenesOn(page, product) {
  /** A question outlasts the screen that asked it. */
  const dismissQuestion = () => page.keyboard.press('Escape');

  async function endSession() {
    if (page.url() === 'about:blank') await page.goto('/');
    const session = await page.evaluate(() => JSON.parse(localStorage.getItem('challenge-tracker.session')));
    if (session) {
      await page.request.post('/api/auth/signout', { headers: { authorization: `Bearer ${session.token}` } });
      await page.evaluate(() => window.dispatchEvent(new Event('online')));
    }
    await button(page, /^(Create an account|I already have an account)$/).waitFor();
    await dismissQuestion();
    const toSignIn = button(page, 'I already have an account');
    if (await toSignIn.isVisible()) await toSignIn.press('Enter');
  }

  async function visit(address) {
    await page.evaluate((url) => {
      history.pushState(null, '', url);
      window.dispatchEvent(new PopStateEvent('popstate'));
    }, address);
    await dismissQuestion();
  }

  async function signedIn(path, stage = 'underWay') {
    const [{ member, stranger, params }] = await Promise.all([busyMember(product, stage), endSession()]);
    await signIn(page, member);
    await text(page, 'Walks 1').first().waitFor();
    await copy(page, 'Lap 1\nLap 2');
    const address = `/${path}`.replace(
      /:(\w+)/g,
      (_, name) => params[name] ?? assert.fail(`No ${name} in the scene`),
    );
    return {
      member,
      params,
      open: () => visit(address),
      wordsFor(label) {
        if (/username/i.test(label)) return stranger.username;
        return /password/i.test(label) ? PASSWORD : 'Walks';
      },
    };
  }

  return {
    signedIn,

    async withTickSetAside(path) {
      const scene = await signedIn(path);
      await page.context().setOffline(true);
      await page.getByRole('button', { name: /^Tick Step 3/ }).press('Enter');
      await scene.member.api('DELETE', `/challenges/${scene.params.challengeId}`);
      await page.context().setOffline(false);
      await button(page, 'Review').waitFor();
      return scene;
    },

    async signedOut() {
      const { email } = await product.member();
      const typed = { 'E-mail': email, Password: PASSWORD };
      return { open: endSession, wordsFor: (label) => typed[label] ?? 'newcomer' };
    },

    async atCuratorsDesk() {
      const { email } = await busyCurator(product);
      async function open() {
        await page.goto('/admin');
        await button(page, /^Sign (in|out)$/).waitFor();
        if (await button(page, 'Sign out').isVisible()) return;
        await field(page, 'E-mail').fill(email);
        await field(page, 'Password').fill(PASSWORD);
        await button(page, 'Sign in').press('Enter');
        await button(page, 'Sign out').waitFor();
      }
      return { open, wordsFor: (label) => (/many days/.test(label) ? '30' : 'Birds') };
    },
  };
}

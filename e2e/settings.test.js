import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { test } from 'node:test';
import {
  assertAccessible,
  button,
  eventually,
  field,
  radio,
  sees,
  signIn,
  tab,
  text,
} from './support/browser.js';
import { exportBy } from './support/exports.js';
import { productForTests } from './support/product.js';
import { group, openChecklist } from './support/tracking.js';

const product = productForTests();

async function onSettings(member) {
  const page = await product.signedIn(member);
  await tab(page, 'Settings').click();
  return page;
}

test('names can be changed, but not to a username that is taken', async () => {
  const [member, other] = await Promise.all([product.member(), product.member('other')]);
  const page = await onSettings(member);
  await sees(page, 'Reading');
  await page.getByText(/^Version \d+\.\d+\.\d+$/).waitFor();
  await assertAccessible(page);

  await text(page, `@${member.username}`).click();
  await field(page, 'Display name').fill(' Keen Reader ');
  await field(page, 'Username').fill(other.username.toUpperCase());
  await button(page, 'Save').click();
  await page.getByRole('alert').filter({ hasText: /taken/ }).waitFor();
  await assertAccessible(page);
  await field(page, 'Username').fill('@keen_reader');
  await button(page, 'Save').click();

  await sees(page, '@keen_reader');
  await sees(page, 'Keen Reader');
});

test('a new password needs the current one, and works after signing out', async () => {
  const member = await product.member();
  const page = await onSettings(member);
  await button(page, 'Change password').click();
  await field(page, 'Current password').fill('not my password');
  await field(page, 'New password').fill('a brand new one');
  await button(page, 'Save').click();
  await field(page, 'Current password').and(page.locator('[aria-invalid=true]')).waitFor();
  await assertAccessible(page);
  await field(page, 'Current password').fill(member.password);
  await button(page, 'Save').click();

  await button(page, 'Sign out').click();
  await signIn(page, { ...member, password: 'a brand new one' });
});

test('a suggestion is kept as a draft, and Retry repeats the same write', async () => {
  const page = await onSettings(await product.member());
  const sent = [];
  await page.route('**/api/suggestions', (route) =>
    sent.push(route.request().postDataJSON()) === 1 ? route.abort() : route.continue(),
  );
  await button(page, 'Suggest a Challenge').click();
  await button(page, 'Send').click();
  await sees(page, 'Give your idea a title.');
  await field(page, 'Title').fill('Lido tour');
  await field(page, 'Your idea').fill('Swim in each one.');
  await assertAccessible(page);
  await button(page, 'Back').click();
  await button(page, 'Suggest a Challenge').click();
  await button(page, 'Send').click();
  await button(page, 'Retry').click();
  await sees(page, 'Thank you. Your idea is with the team.');

  const once = { title: 'Lido tour', text: 'Swim in each one.', writeId: String(sent[0].writeId) };
  assert.deepEqual(sent, [once, once]);
  await button(page, 'Suggest a Challenge').click();
  assert.equal(await field(page, 'Title').inputValue(), '');
});

test('an export holds exactly the ticks made, and waits for unsent changes', async () => {
  const member = await product.member();
  const challenges = [];
  for (const ticks of [2, 0, 5]) {
    challenges.push(await member.makeChallenge({ title: `With ${ticks}`, items: 6 }));
    await member.start(challenges.at(-1), Array(ticks).fill('2026-01-05'));
  }
  const page = await product.signedIn(member);
  await page.goto(`/challenge/${challenges[0].id}`);
  await sees(page, 'Continue · 33%');
  await page.context().setOffline(true);
  await button(page, 'Save').click();
  await button(page, 'Back').click();
  await tab(page, 'Settings').click();
  await button(page, 'Export my data').click();
  await sees(page, '1 change must reach the server first. Check your connection and try again.');

  await page.context().setOffline(false);
  const { name, data } = await exportBy(page, 'Export my data');
  assert.match(name, /^challenge-tracker-[\d-]{10}\.zip$/);
  const { participations, saves } = data;
  assert.deepEqual(participations.map(({ doneItemIds }) => doneItemIds.length).sort(), [0, 2, 5]);
  assert.equal(saves.length, 1);
});

test('deleting the account asks first, ends every session, and friends see the person disappear', async () => {
  const [member, friend] = await Promise.all([product.member(), product.member('friend')]);
  await member.befriend(friend);
  const friendPage = await product.signedIn(friend);
  await tab(friendPage, 'Friends').click();
  await sees(friendPage, `@${member.username}`);

  const page = await onSettings(member);
  await button(page, 'Delete account').click();
  await button(page, 'Cancel').click();
  assert.equal((await member.api('GET', '/me')).id, member.id);
  await button(page, 'Delete account').click();
  await button(page, 'Delete for good').click();
  await sees(page, 'Your account is deleted. Its data leaves our server within a day.');

  await assert.rejects(member.api('GET', '/me'), /401/);
  await tab(friendPage, 'Home').click();
  await tab(friendPage, 'Friends').click();
  await sees(friendPage, 'No friends here yet');
});

async function pick(page, setting, option) {
  await text(page, setting).click();
  await radio(page, option).click();
  await assertAccessible(page);
  await button(page, 'Done').click();
}

test('when days start at 04:00, a tick at 01:30 is dated the day before, also after a reload', async () => {
  const member = await product.member();
  const challenge = await member.makeChallenge({ title: 'Late', items: 3 });
  await member.start(challenge);
  const page = await product.device();
  await page.clock.install({ time: '2026-06-10T01:30+01:00' });
  await page.goto('/');
  await signIn(page, member);
  await tab(page, 'Settings').click();
  await pick(page, 'Day starts at', '04:00');
  await eventually(async () => assert.equal((await member.api('GET', '/me')).dayStartHour, 4));

  await page.goto('/');
  await button(page, 'Tick Step 1').click();
  await eventually(async () => {
    const [{ ticks }] = (await member.api('GET', '/participations')).results;
    assert.equal(ticks[challenge.items[0].id].day, '2026-06-09');
  });
});

test("reminders follow the member's week and the browser's 12-hour clock", async () => {
  const member = await product.member();
  const challenge = await member.makeChallenge({ title: 'Weekly', items: 3 });
  await member.start(challenge);
  const reminder = { challengeId: challenge.id, weekdays: [0, 1], time: '19:30', enabled: true };
  await member.api('PUT', `/reminders/${randomUUID()}`, reminder);
  const page = await product.signedIn(member, { locale: 'en-US' });
  await tab(page, 'Settings').click();
  await pick(page, 'Week starts on', 'Sunday');
  await tab(page, 'Home').click();
  await openChecklist(page, 'Weekly');
  await page.getByRole('button', { name: /^Reminders/ }).click();

  const firstName = (locator) => locator.first().getAttribute('aria-label');
  assert.equal(await firstName(page.getByRole('img', { name: /day: / })), 'Sunday: 7:30 PM');
  await button(page, 'Change 7:30 PM Sun, Mon').click();
  assert.equal(await firstName(group(page, 'Days').getByRole('checkbox')), 'Sunday');
});

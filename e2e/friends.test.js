import assert from 'node:assert/strict';
import { test } from 'node:test';
import {
  assertAccessible,
  button,
  checkbox,
  field,
  heading,
  sees,
  seesNo,
  signIn,
  tab,
  text,
} from './support/browser.js';
import { productForTests } from './support/product.js';

const product = productForTests();

const DAY = '2026-01-05';

const members = (...roles) => Promise.all(roles.map((role) => product.member(role)));

const act = (page, label, { username }) => button(page, `${label} @${username}`);

const bar = (page, name) => page.getByRole('img', { name, exact: true });

async function onFriends(member) {
  const page = await product.signedIn(member);
  await tab(page, 'Friends').click();
  return page;
}

const sharedChallenge = (owner, title) => owner.makeChallenge({ title, items: 4, visibility: 'friends' });

test('acceptance check 9: after B accepts A’s request, B’s profile lists B’s active challenges', async () => {
  const [a, b] = await members('asker', 'answerer');
  await b.start(await sharedChallenge(b, 'Under way'), [DAY]);
  const finished = await sharedChallenge(b, 'All done');
  await b.start(finished, [DAY, DAY, DAY, DAY]);
  await b.participate(finished, { state: 'completed' });
  await b.start(await b.makeChallenge({ title: 'Kept private', items: 1 }));

  const pageA = await onFriends(a);
  await sees(pageA, 'No friends here yet');
  await field(pageA, 'Search by username').fill(` @${b.username.toUpperCase()}`);
  await act(pageA, 'Add friend', b).click();
  await act(pageA, 'Cancel', b).waitFor();
  await assertAccessible(pageA);

  const pageB = await onFriends(b);
  await heading(pageB, 'Requests for you').waitFor();
  await assertAccessible(pageB);
  await act(pageB, 'Accept', a).click();
  await heading(pageB, 'Your friends').waitFor();

  await button(pageA, 'Clear').click();
  await heading(pageA, 'Your friends').waitFor();
  await text(pageA, `@${b.username}`).click();
  await sees(pageA, 'Under way');
  assert.match(
    await pageA.getByRole('main').innerText(),
    /Active\s+Under way\s+25% of 4 items\s+Cheer\s+Completed\s+All done\s+100% of 4 items\s*$/,
  );
  await assertAccessible(pageA);
});

test('acceptance check 10: Compare shows 50% and 25%', async () => {
  const [a, b, pending] = await members('owner', 'friend', 'pending');
  await a.befriend(b);
  await pending.api('POST', '/friendships', { username: a.username });
  const { results } = await a.api('GET', '/challenges?category=music');
  const other = await a.api('GET', `/challenges/${results[0].id}`);
  await Promise.all([a.start(other), pending.start(other)]);
  const challenge = await sharedChallenge(a, 'Four steps');
  await a.start(challenge, [DAY, DAY]);
  await b.start(challenge, [DAY]);

  const page = await product.signedIn(a);
  await page.goto(`/challenge/${other.id}/compare`);
  await sees(page, 'None of your friends has started this');

  await page.goto('/');
  await text(page, 'Four steps').first().click();
  await button(page, 'Compare').click();
  await bar(page, 'You: 50%').waitFor();
  await bar(page, `${b.username}: 25%`).waitFor();
  const widths = await bar(page, 'You: 50%')
    .locator('rect')
    .evaluateAll((rects) => rects.map((rect) => rect.getBBox().width));
  assert.equal(widths[1] * 2, widths[0]);
  await assertAccessible(page);
});

test('the checklist opens before Compare is known, and does not move when its button appears', async () => {
  const [member, friend] = await members('member', 'friend');
  await member.befriend(friend);
  const challenge = await sharedChallenge(member, 'Four steps');
  await Promise.all([member.start(challenge), friend.start(challenge)]);
  const page = await product.device({ viewport: { width: 320, height: 640 } });
  let answer;
  const held = new Promise((resolve) => (answer = resolve));
  await page.route('**/api/compare/*', (route) => held.then(() => route.continue()));
  await page.goto('/');
  await signIn(page, member);

  await text(page, 'Four steps').first().click();
  const before = await checkbox(page, 'Step 4').boundingBox();
  assert.equal(await button(page, 'Compare').count(), 0);
  answer();
  await button(page, 'Compare').waitFor();
  assert.deepEqual(await checkbox(page, 'Step 4').boundingBox(), before);
});

test('a request can be cancelled; once declined, only the one who declined may ask', async () => {
  const [asker, decliner] = await members('asker', 'decliner');
  await asker.api('POST', '/friendships', { username: decliner.username });
  const asking = await onFriends(asker);
  await act(asking, 'Cancel', decliner).click();
  await sees(asking, 'No friends here yet');

  await asker.api('POST', '/friendships', { username: decliner.username });
  const declining = await onFriends(decliner);
  await act(declining, 'Decline', asker).click();
  await sees(declining, 'No friends here yet');

  await asking.reload();
  await field(asking, 'Search by username').fill(decliner.username);
  await sees(asking, `@${decliner.username} · Request declined`);
  assert.equal(await asking.getByRole('button', { name: `Add friend @${decliner.username}` }).count(), 0);

  await field(declining, 'Search by username').fill(asker.username);
  await act(declining, 'Add friend', asker).click();
  await act(declining, 'Cancel', asker).waitFor();
});

test('asking someone who has just asked makes you friends, and you cannot find yourself', async () => {
  const [one, other] = await members('one', 'other');
  const page = await onFriends(one);
  await field(page, 'Search by username').fill(one.username);
  await sees(page, 'Nobody found');

  await page.route('**/api/friendships', async (route) => {
    if (route.request().method() === 'POST')
      await other.api('POST', '/friendships', { username: one.username });
    await route.continue();
  });
  await field(page, 'Search by username').fill(other.username);
  await act(page, 'Add friend', other).click();
  await button(page, 'Clear').click();
  await heading(page, 'Your friends').waitFor();
});

test('Detail shows the friends doing a challenge, and unfriending hides theirs', async () => {
  const [member, friend] = await members('member', 'friend');
  await member.befriend(friend);
  const challenge = await sharedChallenge(friend, 'For friends');
  await friend.start(challenge, [DAY, DAY, DAY]);
  const page = await product.signedIn(member);

  await page.goto(`/challenge/${challenge.id}`);
  await heading(page, 'Friends doing this').waitFor();
  await sees(page, '75%');
  await text(page, friend.username).click();
  await button(page, 'Unfriend').click();
  await button(page.getByRole('dialog'), 'Unfriend').click();

  await sees(page, 'This challenge is not available');
  await page.goto(`/friend/${friend.id}`);
  await sees(page, 'Only friends can see this profile');
});

test('offline, Friends says so; a failed answer offers Retry', async () => {
  const [member, asker] = await members('member', 'asker');
  await asker.api('POST', '/friendships', { username: member.username });
  const page = await onFriends(member);
  await act(page, 'Accept', asker).waitFor();

  await page.context().setOffline(true);
  await sees(page, "You're offline");
  await page.context().setOffline(false);
  await seesNo(page, "You're offline");

  await page.route('**/api/friendships/*', (route) => route.abort(), { times: 1 });
  await act(page, 'Accept', asker).click();
  await button(page.getByRole('status'), 'Retry').click();
  await heading(page, 'Your friends').waitFor();
});

test('a cheer from Compare or a profile shows on the friend’s card, once a day', async () => {
  const [fan, runner] = await members('fan', 'runner');
  await fan.befriend(runner);
  const [first, second] = [await sharedChallenge(runner, 'First'), await sharedChallenge(runner, 'Second')];
  await Promise.all([runner.start(first), runner.start(second)]);
  const page = await product.signedIn(fan);
  await page.goto(`/challenge/${first.id}/compare`);
  await button(page, `Cheer ${runner.username}`).click();
  await button(page, `Cheered ${runner.username}`, { disabled: true }).waitFor();
  await assertAccessible(page);

  await page.goto(`/friend/${runner.id}`);
  await button(page, 'Cheered First', { disabled: true }).waitFor();
  await button(page, 'Cheer Second').click();
  const home = await product.signedIn(runner);
  await text(home, `${fan.username} cheered you on`).nth(1).waitFor();
  await assertAccessible(home);
});

test('the tab counts requests; their sender can be reported, blocked and unblocked', async () => {
  const [member, pest, curator] = await members('member', 'pest', 'curator');
  await product.server.makeCurator(curator.email);
  await pest.api('POST', '/friendships', { username: member.username });
  const page = await product.signedIn(member);
  await tab(page, 'Friends, 1 waiting').click();

  await act(page, 'Report or block', pest).click();
  await button(page, 'Report').click();
  await field(page, 'What is wrong? (optional)').fill('Keeps asking');
  await assertAccessible(page);
  await button(page, 'Send report').click();
  await sees(page, 'Thank you. Your report is with the team.');
  const [report] = (await curator.api('GET', '/curator/reports')).results;
  assert.deepEqual([report.userId, report.reason], [pest.id, 'Keeps asking']);

  await act(page, 'Report or block', pest).click();
  await button(page, 'Block').click();
  await heading(page, 'Blocked').waitFor();
  await tab(page, 'Friends, 1 waiting').waitFor({ state: 'detached' });
  await assertAccessible(page);
  await act(page, 'Unblock', pest).click();
  await sees(page, 'No friends here yet');
});

test('a friend’s challenge names its owner and can be reported, and its card names them once unshared', async () => {
  const [member, owner, curator] = await members('member', 'owner', 'curator');
  await product.server.makeCurator(curator.email);
  await member.befriend(owner);
  const challenge = await sharedChallenge(owner, 'Theirs');
  await member.start(challenge);
  const page = await product.signedIn(member);
  await page.goto(`/challenge/${challenge.id}`);
  await sees(page, `Shared by ${owner.username}`);
  await button(page, 'Report').click();
  await button(page, 'Send report').click();
  await sees(page, 'Thank you. Your report is with the team.');
  assert.equal((await curator.api('GET', '/curator/reports')).results[0].seen.challenge.title, 'Theirs');

  await page.goto(`/friend/${owner.id}`);
  await act(page, 'Report or block', owner).click();
  await button(page, 'Block').click();
  await sees(page, 'No longer shared with you');
  await page.getByText(`${owner.username}’s challenge.`).waitFor();
});

test('Compare appears on an open checklist when a friend starts', async () => {
  const [member, friend] = await members('member', 'friend');
  await member.befriend(friend);
  const challenge = await sharedChallenge(member, 'Four steps');
  await member.start(challenge);
  const page = await product.signedIn(member);
  await page.clock.install();
  const firstRead = page.waitForResponse('**/api/compare/*');
  await page.goto(`/challenge/${challenge.id}/checklist`);
  await firstRead;
  await friend.start(challenge);
  await page.clock.fastForward(10_000);
  await button(page, 'Compare').waitFor();
});

test('Compare with 100 friends draws the bars near the screen, and the rest on scrolling', async () => {
  const member = await product.member();
  const challenge = await sharedChallenge(member, 'Crowded');
  const results = Array.from({ length: 100 }, (_, index) => ({
    userId: `id${index}`,
    displayName: `Friend ${index}`,
    progress: 99 - index,
    state: 'active',
    cheeredOn: null,
  }));
  const page = await product.signedIn(member);
  await page.route('**/api/compare/*', (route) => route.fulfill({ json: { results, next: null } }));
  await page.goto(`/challenge/${challenge.id}/compare`);
  await bar(page, 'Friend 15: 84%').waitFor();
  assert.ok((await page.getByRole('img', { name: /^Friend/ }).count()) < 50);
  await page.mouse.move(100, 400);
  for (let turns = 0; turns < 60 && !(await bar(page, 'Friend 99: 0%').count()); turns++)
    await page.mouse.wheel(0, 5000);
  await bar(page, 'Friend 99: 0%').waitFor();
});

test('an open profile closes when the friend blocks, and a half-written report outlasts that', async () => {
  const [member, friend] = await members('member', 'friend');
  await member.befriend(friend);
  await friend.start(await sharedChallenge(friend, 'Theirs'));
  const page = await product.signedIn(member);
  await page.clock.install();
  await page.goto(`/friend/${friend.id}`);
  await sees(page, 'Theirs');
  await act(page, 'Report or block', friend).click();
  await button(page, 'Report').click();
  await field(page, 'What is wrong? (optional)').fill('Half a');

  await friend.api('PUT', `/blocks/${member.id}`);
  await page.clock.fastForward(10_000);
  await sees(page, 'Only friends can see this profile');
  await seesNo(page, 'Theirs');
  await page.keyboard.type(' thought');
  assert.equal(await field(page, 'What is wrong? (optional)').inputValue(), 'Half a thought');
  await button(page, 'Send report').click();
  await sees(page, 'Thank you. Your report is with the team.');
});

test('a half-written report outlasts the request that it is about', async () => {
  const [member, stranger] = await members('member', 'stranger');
  const request = await stranger.api('POST', '/friendships', { username: member.username });
  const page = await product.signedIn(member);
  await page.clock.install();
  await page.goto('/friends');
  await act(page, 'Report or block', stranger).click();
  await button(page, 'Report').click();
  await field(page, 'What is wrong? (optional)').fill('A rude name');

  await stranger.api('DELETE', `/friendships/${request.id}`);
  await page.clock.fastForward(10_000);
  await sees(page, 'No friends here yet');
  assert.equal(await field(page, 'What is wrong? (optional)').inputValue(), 'A rude name');
  await button(page, 'Send report').click();
  await sees(page, 'Thank you. Your report is with the team.');
});

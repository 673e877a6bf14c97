import assert from 'node:assert/strict';
import { test } from 'node:test';
import { assertAccessible, button, checkbox, eventually, radio, sees, seesNo } from './support/browser.js';
import { exportBy } from './support/exports.js';
import { productForTests } from './support/product.js';
import { askFromMore, openChecklist, seesTicked } from './support/tracking.js';

const product = productForTests({ catalogue: false });

const storedRun = async (member) => (await member.api('GET', '/participations')).results[0];

async function walking(days, fields) {
  const member = await product.member();
  const challenge = await member.makeChallenge({ title: 'Walks', items: 3, visibility: 'friends' });
  await member.start(challenge, days);
  await member.participate(challenge, {
    ticks: { [challenge.items[0].id]: { note: 'Saw a heron' } },
    ...fields,
  });
  return { member, challenge, page: await product.signedIn(member) };
}

test('unticking by mistake and ticking again keeps the day and the first completion', async () => {
  const finish = { state: 'completed', completedAt: '2025-03-03T12:00:00.000Z' };
  const { member, challenge, page } = await walking(['2025-03-01', '2025-03-02', '2025-03-03'], finish);
  await page.goto(`/challenge/${challenge.id}/checklist`);
  await checkbox(page, 'Step 2').click();
  await eventually(async () => assert.equal((await storedRun(member)).state, 'active'));
  await page.reload();
  await checkbox(page, 'Step 2').click();
  await seesTicked(page, 'Step 2');
  await button(page, 'Mark complete').click();
  await eventually(async () => {
    const { completedAt, ticks } = await storedRun(member);
    assert.deepEqual([completedAt, ticks[challenge.items[1].id].day], [finish.completedAt, '2025-03-02']);
  });
});

test('Restart offers new dates, and the unfinished run opens with its days and notes in any time zone', async () => {
  const { member, page } = await walking(['2025-03-01', '2025-03-02'], {
    startOn: '2025-03-01',
    finishBy: '2025-03-30',
  });
  await page.clock.setFixedTime('2025-06-01T22:30:00Z');
  await openChecklist(page, 'Walks');
  await button(await askFromMore(page, 'Restart'), 'Restart with new dates').click();
  await eventually(async () => {
    const { startOn, finishBy, progress } = await storedRun(member);
    assert.deepEqual([startOn, finishBy, progress], ['2025-06-01', '2025-06-30', 0]);
  });

  const abroad = await product.signedIn(member, { timezoneId: 'Pacific/Auckland' });
  await button(abroad, 'My challenges').click();
  await radio(abroad, 'Restarted').click();
  await button(abroad, 'Open Walks').click();
  await sees(abroad, 'Saw a heron');
  await abroad.reload();
  for (const words of ['1 Mar to 30 Mar 2025', 'Step 2', 'Sun 2 Mar 2025']) await sees(abroad, words);
  await assertAccessible(abroad);
});

test("a finish of a friend's challenge stays under Completed when it is deleted and dismissed", async () => {
  const [owner, friend] = [await product.member('owner'), await product.member('friend')];
  await owner.befriend(friend);
  const challenge = await owner.makeChallenge({ title: 'Ten peaks', items: 1, visibility: 'friends' });
  await friend.start(challenge, ['2025-03-01']);
  await friend.participate(challenge, { state: 'completed' });
  await owner.api('DELETE', `/challenges/${challenge.id}`);

  const page = await product.signedIn(friend);
  await sees(page, 'Challenge removed by owner');
  await button(page, 'Dismiss').click();
  await seesNo(page, 'Challenge removed by owner');
  await button(page, 'My challenges').click();
  await button(page, 'Open Ten peaks').click();
  await sees(page, 'Sat 1 Mar 2025');
  await eventually(async () => assert.equal((await storedRun(friend)).dismissed, true));
});

test('once its session has ended, a device exports what it holds, waiting ticks included', async () => {
  const { challenge, page } = await walking(['2025-03-01']);
  await openChecklist(page, 'Walks');
  product.server.failWith(500);
  await checkbox(page, 'Step 2').click();
  await seesTicked(page, 'Step 2');
  product.server.failWith(401);
  const { challenges, participations } = (await exportBy(page, 'Export what this device holds')).data;
  assert.deepEqual([challenges[0].title, participations[0].progress], ['Walks', 66]);
  assert.equal(participations[0].ticks[challenge.items[0].id].note, 'Saw a heron');
});

test('an app that is too old for its server says so, and its tick goes once they meet', async (t) => {
  const { member, page } = await walking([]);
  await openChecklist(page, 'Walks');
  product.server.playRelease('newer');
  t.after(() => product.server.playRelease('current'));
  await checkbox(page, 'Step 1').click();
  await sees(page, 'Update the app · 1 change waiting');
  await page.goto('/');
  await sees(page, 'Update the app');
  product.server.playRelease('current');
  await page.reload();
  await eventually(async () => assert.equal((await storedRun(member)).progress, 33));
});

test('values from a later release spoil only their own cards', async () => {
  const member = await product.member();
  const challenges = {};
  for (const title of ['Fine', 'New state', 'New reason', 'New rhythm']) {
    challenges[title] = await member.makeChallenge({ title, items: 2 });
    await member.start(challenges[title]);
  }
  const later = {
    [challenges['New state'].id]: { state: 'dormant' },
    [challenges['New reason'].id]: { unavailable: 'later' },
    [challenges['New rhythm'].id]: { rhythm: { everyNthDay: 3 } },
  };
  const page = await product.signedIn(member);
  await page.route('**/api/sync*', async (route) => {
    const json = await member.api('GET', '/sync');
    for (const { table, id, record } of json.changes)
      if (table === 'participations') Object.assign(record, later[id]);
    await route.fulfill({ json: { ...json, full: false } });
  });
  await page.reload();
  for (const words of ['Update the app to see this challenge', 'New state', 'Fine']) await sees(page, words);
  await openChecklist(page, 'Fine');
  await page.unrouteAll({ behavior: 'wait' });
});

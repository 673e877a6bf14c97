import assert from 'node:assert/strict';
import { test } from 'node:test';
import {
  assertAccessible,
  button,
  eventually,
  field,
  sees,
  seesNo,
  signIn,
  text,
} from './support/browser.js';
import { productForTests } from './support/product.js';

// Wednesday.
const NOON = Date.UTC(2027, 0, 13, 12);
const TODAY = '2027-01-13';
const ahead = NOON - Date.now();
const product = productForTests({ now: () => Date.now() + ahead });

const WALK = { text: 'Walk', target: 1000, unit: 'km' };

const toggle = (page, name) => page.getByRole('switch', { name, exact: true });
const picture = (page, name) => page.getByRole('img', { name, exact: true });

async function open(member, path = '/') {
  const page = await product.device();
  await page.clock.install({ time: Date.now() + ahead });
  page.asked = [];
  page.on('request', (request) => page.asked.push(request.url()));
  await page.goto('/');
  await signIn(page, member);
  if (path !== '/') await page.goto(path);
  return page;
}

async function withSam(fields) {
  const [owner, sam] = await Promise.all([product.member('owner'), product.member('sam')]);
  await sam.api('PUT', '/me', { displayName: 'Sam' });
  await owner.befriend(sam);
  const challenge = await owner.makeChallenge({ title: 'Ours', visibility: 'friends', ...fields });
  await owner.start(challenge);
  return { owner, sam, challenge, path: `/challenge/${challenge.id}` };
}

const runOf = async (member) => (await member.api('GET', '/participations')).results[0];

test('a joint total says so before Start, adds up offline, and lets each member finish', async () => {
  const { owner, sam, challenge, path } = await withSam({ items: [WALK] });
  const page = await open(owner, path);
  await toggle(page, 'Add our amounts together').click();
  await assertAccessible(page);
  await eventually(async () =>
    assert.equal((await sam.api('GET', `/challenges/${challenge.id}`)).joint, true),
  );

  const samPage = await open(sam, path);
  await sees(samPage, /^Our amounts are added together\./);
  await button(samPage, 'Start').click();
  await sees(samPage, 'Your part: 0 km');
  await sam.log(challenge, 0, { day: TODAY, amount: 769 });
  await owner.log(challenge, 0, { day: TODAY, amount: 120 });

  await page.goto(`${path}/compare`);
  await picture(page, 'Sam: 76%, 769 km').waitFor();
  await page.goto('/');
  await sees(page, '889 of 1,000 km');
  await sees(page, 'Your part: 120 km');
  await assertAccessible(page);

  await page.route('**/api/**', (route) => route.abort());
  await page.goto(`${path}/checklist`);
  await sees(page, '889 of 1,000 km');
  await button(page, 'Log Walk').click();
  await field(page, 'Amount (km)').fill('120');
  await field(page, 'Amount (km)').press('Enter');
  await sees(page, 'Your part: 240 km');
  await button(page, 'Mark complete').click();
  await sees(page, 'Together: 1,009 km');
  await assertAccessible(page);

  await page.unroute('**/api/**');
  await page.clock.fastForward(10_000);
  await eventually(async () => {
    const { state, progress } = await runOf(owner);
    assert.deepEqual([state, progress], ['completed', 24]);
  });
  await samPage.goto('/');
  await button(samPage, 'Mark complete').click();
  await sees(samPage, 'Together: 1,009 km');
});

test('a joint total’s toasts and Progress are everyone’s, and a finish stands when a member leaves', async () => {
  const { owner, sam, challenge, path } = await withSam({ items: [WALK], joint: true });
  await owner.participate(challenge, { startOn: '2027-01-03', finishBy: '2027-01-22' });
  await sam.log(challenge, 0, { day: TODAY, amount: 600 });
  const page = await open(owner, `${path}/progress`);
  for (const words of ['Together: 600 km', '60%', '100 km ahead', 'Running total']) await sees(page, words);
  assert.equal(await text(page, 'Where you should be').count(), 0);

  await page.goto(`${path}/checklist`);
  await sees(page, '600 of 1,000 km');
  await button(page, 'Log Walk').click();
  await field(page, 'Amount (km)').fill('260');
  await field(page, 'Amount (km)').press('Enter');
  await sees(page, 'Three quarters done');

  await sam.log(challenge, 0, { day: TODAY, amount: 140 });
  await page.clock.fastForward(10_000);
  await button(page, 'Mark complete').click();
  await button(page, 'Done').click();
  await owner.api('PUT', `/blocks/${sam.id}`);
  await eventually(async () => assert.equal((await runOf(owner)).state, 'completed'));
  const another = await open(owner, `${path}/checklist`);
  for (const words of ['1,000 of 1,000 km', 'Your part: 260 km', 'Completed 13 Jan 2027'])
    await sees(another, words);
  assert.equal(await text(another, /skipped|Sam/).count(), 0);
});

test('a friend’s week shows in Compare and on the card only while they show it', async () => {
  const { owner, sam, challenge, path } = await withSam({ items: 5 });
  await sam.start(challenge, ['2027-01-06', '2027-01-07', '2027-01-11', TODAY]);
  const samPage = await open(sam, `${path}/compare`);
  const choice = toggle(samPage, 'Show friends my week');
  assert.equal(await choice.getAttribute('aria-checked'), 'false');
  await choice.click();
  await eventually(async () => assert.equal((await runOf(sam)).showsDays, true));

  const page = await open(owner, `${path}/compare`);
  await picture(page, 'Sam, done in the last seven days: Thursday, Monday, today').waitFor();
  await assertAccessible(page);
  await page.goto('/');
  await sees(page, 'Sam ✓ today');

  await choice.click();
  await eventually(async () => assert.equal((await runOf(sam)).showsDays, false));
  await page.clock.fastForward(10_000);
  await seesNo(page, 'Sam ✓ today');
});

test('Home asks nothing about friends for a private or a catalogue challenge', async () => {
  const member = await product.member();
  const [listed] = (await member.api('GET', '/challenges?category=reading')).results;
  await member.participate(listed, {});
  await member.start(await member.makeChallenge({ title: 'Mine', items: [WALK] }));
  const page = await open(member);
  await Promise.all([sees(page, 'Mine'), sees(page, listed.title)]);
  const polled = page.waitForResponse('**/api/sync*');
  await page.clock.fastForward(10_000);
  await polled;
  assert.deepEqual(
    page.asked.filter((url) => /\/api\/.*(compare|joint)/.test(url)),
    [],
  );
});

test('Compare shows a friend’s limit as under way, and only the member’s own spending', async () => {
  const { owner, sam, challenge, path } = await withSam({
    items: [{ text: 'Spend', kind: 'limit', target: 100, unit: '£' }],
  });
  await owner.log(challenge, 0, { day: TODAY, amount: 45 });
  await sam.log(challenge, 0, { day: TODAY, amount: 130 });
  const page = await open(owner, `${path}/compare`);
  await picture(page, 'You: £55 left').waitFor();
  await picture(page, 'Sam: In progress').waitFor();
});

test('an owner’s dates are one choice under Plan and Edit, and the invite names them', async () => {
  const { owner, sam, challenge, path } = await withSam({ items: 5 });
  const page = await open(owner, `${path}/checklist`);
  await button(page, 'Plan').click();
  await field(page, 'Start on').fill('2027-02-01');
  await button(page, 'Save').click();
  await eventually(async () =>
    assert.equal((await sam.api('GET', `/challenges/${challenge.id}`)).startOn, '2027-02-01'),
  );

  await button(page, 'More').click();
  await button(page, 'Edit').click();
  await text(page, /from 1 Feb/).click();
  await field(page, 'Finish by').fill('2027-02-28');
  await button(page, 'Done').click();
  await button(page, 'Save').click();
  await eventually(async () => assert.equal((await runOf(owner)).finishBy, '2027-02-28'));

  // As a pause would move it.
  await owner.participate(challenge, { finishBy: '2027-03-03' });
  await page.goto(`${path}/checklist`);
  await sees(page, /3 March/);
  await page.goto(path);
  await button(page, 'Share invite').click();
  await sees(page, 'Their plan: Any time, from 1 Feb to 3 Mar');
  await button(page, 'Copy link').waitFor();
  const { startOn, finishBy } = await sam.start(challenge);
  assert.deepEqual([startOn, finishBy], ['2027-02-01', '2027-03-03']);
});

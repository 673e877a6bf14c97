import assert from 'node:assert/strict';
import { test } from 'node:test';
import { assertAccessible, button, eventually, field, heading, radio, sees } from './support/browser.js';
import { productForTests } from './support/product.js';
import { assertInView } from './support/tracking.js';

const product = productForTests();

const participationOf = async (member) => (await member.api('GET', '/participations')).results[0];

test("a challenge's page shows its suggested plan, which one tap on Start takes", async () => {
  const member = await product.member();
  const plan = { rhythm: { times: 3, per: 'week' }, startOn: '2090-10-01', finishBy: '2090-10-31' };
  const { id } = await member.makeChallenge({ title: 'October', items: 12, ...plan });
  const page = await product.signedIn(member);
  await page.goto(`/challenge/${id}`);
  await sees(page, 'Suggested plan: 3 times a week, from 1 Oct 2090 to 31 Oct 2090');
  await button(page, 'Start').click();
  await eventually(async () => {
    const { rhythm, startOn, finishBy } = await participationOf(member);
    assert.deepEqual({ rhythm, startOn, finishBy }, plan);
  });
});

test("an abandoned challenge's page offers Resume, which keeps its ticks", async () => {
  const member = await product.member();
  const challenge = await member.makeChallenge({ title: 'Left', items: 4 });
  await member.start(challenge, ['2027-01-04']);
  await member.participate(challenge, { state: 'abandoned' });
  const page = await product.signedIn(member);
  await page.goto(`/challenge/${challenge.id}`);
  await button(page, 'Resume').click();
  await sees(page, '25%');
});

test('saving a new challenge leads to Start, with what manages it below its items', async () => {
  const page = await product.signedIn(await product.member());
  await button(page, 'New challenge').click();
  await field(page, 'Title').fill('Fresh');
  await field(page, 'Item 1').fill('The only step');
  await button(page, 'Save').click();
  await sees(page, 'Your challenge is ready');
  await assertInView(button(page, 'Start'));
  const [items, edit] = [
    await heading(page, '1 item').boundingBox(),
    await button(page, 'Edit').boundingBox(),
  ];
  assert.ok(edit.y > items.y);
  await assertAccessible(page);
});

test('the Editor suggests a plan when asked to, refuses a bad one, and keeps it through a later edit', async () => {
  const member = await product.member();
  const page = await product.signedIn(member);
  await button(page, 'New challenge').click();
  await field(page, 'Title').fill('Planned');
  await field(page, 'Item 1').fill('Run');
  await button(page, 'Add a plan').click();
  await radio(page, 'Times a week').click();
  await field(page, 'Days each week').fill('9');
  await field(page, 'Start on').fill('2090-10-01');
  await button(page, 'Done').click();
  await sees(page, 'A week has room for at most 7 times.');
  await assertAccessible(page);
  await field(page, 'Days each week').fill('2');
  await button(page, 'Done').click();
  await button(page, 'Plan: Twice a week, from 1 Oct 2090').waitFor();
  await button(page, 'Save').click();

  await button(page, 'Edit').click();
  await field(page, 'Title').fill('Renamed');
  await button(page, 'Save').click();
  await sees(page, 'Suggested plan: Twice a week, from 1 Oct 2090');
  await eventually(async () => {
    const [{ title, rhythm, startOn }] = (await member.api('GET', '/challenges?mine=true')).results;
    assert.deepEqual([title, rhythm, startOn], ['Renamed', { times: 2, per: 'week' }, '2090-10-01']);
  });
});

import assert from 'node:assert/strict';
import { test } from 'node:test';
import { assertAccessible, button, eventually, field, heading, sees } from './support/browser.js';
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

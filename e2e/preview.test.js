import assert from 'node:assert/strict';
import { test } from 'node:test';
import { button, checkbox, eventually, sees, tab } from './support/browser.js';
import { productForTests } from './support/product.js';

const product = productForTests({ catalogue: false });

const SQLITE = '**/*.wasm';

const storedPreview = (page) => page.evaluate(() => localStorage.getItem('challenge-tracker.preview'));

async function atHome() {
  const member = await product.member();
  await member.start(await member.makeChallenge({ title: 'Walks', items: 4 }));
  const page = await product.signedIn(member);
  await sees(page, '0 of 4');
  return { member, page };
}

test('Home can be ticked before its database opens, and a reload even then loses nothing', async () => {
  const { member, page } = await atHome();
  let isHeld = true;
  await page.context().route(SQLITE, (route) => isHeld || route.continue());
  await page.reload();
  await button(page, 'Tick Step 1').click();
  await sees(page, '1 of 4');
  await page.reload();
  await button(page, 'Tick Step 2').click();
  await sees(page, '2 of 4');
  assert.equal((await member.api('GET', '/participations')).results[0].progress, 0);

  isHeld = false;
  await page.reload();
  await button(page, 'Walks').click();
  await checkbox(page, 'Step 2', { checked: true }).waitFor();
  await eventually(async () => {
    assert.equal((await member.api('GET', '/participations')).results[0].progress, 50);
    assert.equal(await storedPreview(page), null);
  });
});

test('nothing of a member who signed out is kept for the next launch', async () => {
  const { page } = await atHome();
  await page.goto('/api/health');
  await eventually(async () => assert.match(await storedPreview(page), /Walks/));
  await page.goto('/');
  await tab(page, 'Settings').click();
  await button(page, 'Sign out').click();
  await button(page, 'Sign in').waitFor();
  await page.goto('/api/health');
  assert.equal(await storedPreview(page), null);
});

test('a damaged preview is reported, and the app opens without it', async () => {
  const { page } = await atHome();
  await page.addInitScript(() => localStorage.setItem('challenge-tracker.preview', '{"format":'));
  await page.reload();
  await sees(page, '0 of 4');
  assert.match(page.complaints.splice(0).join(), /JSON/);
});

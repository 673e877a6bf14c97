import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { test } from 'node:test';
import { assertAccessible, button, checkbox, eventually, field, sees, seesNo } from './support/browser.js';
import { reloadOnceStored } from './support/editor.js';
import { choosePhoto, PLACE, sidewaysPhoto } from './support/photos.js';
import { productForTests } from './support/product.js';
import { detailsButton, openChecklist } from './support/tracking.js';

const product = productForTests({ catalogue: false, environment: { PHOTO_QUOTA_MB: '1' } });

async function walking(days) {
  const member = await product.member();
  const challenge = await member.makeChallenge({ title: 'Walks', items: 3 });
  await member.start(challenge, days);
  const page = await product.signedIn(member);
  await openChecklist(page, 'Walks');
  const ticks = async () => Object.values((await member.api('GET', '/participations')).results[0].ticks);
  return { member, challenge, page, ticks };
}

const picture = (page, name) => page.getByRole('img', { name, exact: true }).first();

test('a photo added offline outlives a reload, and reaches another device upright, smaller and without its place', async () => {
  const { member, challenge, page, ticks } = await walking();
  await page.context().route('**/api/**', (route) => route.abort());
  await checkbox(page, 'Step 1').click();
  await button(page, 'Add note').click();
  await field(page, 'Note').fill('Saw a heron\nBy the weir');
  await choosePhoto(page, await sidewaysPhoto(page));
  await picture(page, 'Your photo').waitFor();
  await button(page, 'Save').click();
  await sees(page, 'Offline · 2 changes waiting');
  await page.reload();
  await sees(page, 'Saw a heron');
  await checkbox(page, 'Step 2').click();

  await page.context().unrouteAll();
  await page.reload();
  const bytes = await eventually(async () => member.photo((await ticks())[0].photoId));
  assert.ok(!bytes.includes(PLACE) && !bytes.includes('Exif'));
  const seen = await page.evaluate(
    async (data) => {
      const image = await createImageBitmap(new Blob([new Uint8Array(data)]));
      const context = new OffscreenCanvas(image.width, image.height).getContext('2d', {
        willReadFrequently: true,
      });
      context.drawImage(image, 0, 0);
      const isRed = (y) => context.getImageData(image.width - 9, y, 1, 1).data[0] > 200;
      return [image.width, image.height, isRed(9), isRed(image.height - 9)];
    },
    [...bytes],
  );
  assert.deepEqual(seen, [800, 1600, true, false]);

  const other = await product.signedIn(member);
  await other.goto(`/challenge/${challenge.id}/progress`);
  await button(other, 'See all of the journal').click();
  await picture(other, 'Photo of Step 1').waitFor();
  await assertAccessible(other);
});

test('a file that is no picture and a full quota each say so, and the tick, note and photo are kept', async () => {
  const { member, challenge, page, ticks } = await walking(['2025-03-01']);
  await member.putPhoto(randomUUID(), Buffer.concat([await sidewaysPhoto(page, 8, 8)], 1024 * 1024));
  await detailsButton(page, 'Step 1').click();
  await field(page, 'Note').fill('Muddy');
  await choosePhoto(page, Buffer.from('Not a picture'));
  await sees(page, 'That file is not a picture that can be read.');
  await choosePhoto(page, await sidewaysPhoto(page, 80, 40));
  await button(page, 'Remove photo').click();
  await button(page, 'Put it back').click();
  await button(page, 'Save').click();
  await eventually(async () =>
    assert.deepEqual(
      (await ticks()).map(({ done, note }) => [done, note]),
      [[true, 'Muddy']],
    ),
  );

  await page.goto(`/challenge/${challenge.id}/journal`);
  await sees(page, 'Your photos fill their 1 MB on the server. Remove some to make room.');
  await picture(page, 'Photo of Step 1').waitFor();
});

test('the shared picture shows the first photo beside the last, only when asked', async () => {
  const { member, challenge, page } = await walking(['2025-03-01', '2025-03-09']);
  for (const { id } of challenge.items.slice(0, 2)) {
    const photoId = randomUUID();
    await member.putPhoto(photoId, await sidewaysPhoto(page, 80, 40));
    await member.participate(challenge, { ticks: { [id]: { photoId } } });
  }
  await page.goto(`/challenge/${challenge.id}/progress`);
  await button(page, 'Share').click();
  const sheet = page.getByRole('dialog');
  await seesNo(sheet, '9 Mar 2025');
  await button(sheet, 'Show first and last photo').click();
  for (const name of ['First photo', 'Last photo']) await picture(sheet, name).waitFor();
  await sees(sheet, '9 Mar 2025');
});

test("a photo in an entry's sheet outlives a reload, as its note does", async () => {
  const member = await product.member();
  const challenge = await member.makeChallenge({ title: 'Miles', items: [{ text: 'Run', target: 100 }] });
  await member.log(challenge, 0, { day: '2025-03-01', amount: 5 });
  const page = await product.signedIn(member);
  await page.goto(`/challenge/${challenge.id}/journal`);
  const edit = () => page.getByRole('button', { name: /^Edit 5,/ }).click();
  await edit();
  await page.context().route('**/api/photos/*', (route) => route.abort());
  await choosePhoto(page, await sidewaysPhoto(page, 80, 40));
  await picture(page, 'Your photo').waitFor();
  await reloadOnceStored(page);
  await edit();
  await picture(page, 'Your photo').waitFor();
  await button(page, 'Save').click();

  await page.context().unrouteAll();
  await reloadOnceStored(page);
  await eventually(async () => member.photo((await member.api('GET', '/export')).entries[0].photoId));
  await edit();
  await button(page, 'Remove photo').waitFor();
  await seesNo(page, 'What you typed is back, not yet saved');
});

test('a photo of an earlier run can be removed from the journal, with Undo', async () => {
  const { member, challenge, page } = await walking(['2025-03-01']);
  const photoId = randomUUID();
  await member.putPhoto(photoId, await sidewaysPhoto(page, 80, 40));
  await member.participate(challenge, { ticks: { [challenge.items[0].id]: { photoId } } });
  await member.participate(challenge, { run: 0, state: 'active', doneItemIds: [] });
  const kept = async () =>
    Object.values((await member.api('GET', '/participations')).results[0].runs[0].ticks)[0];
  await page.goto(`/challenge/${challenge.id}/journal`);
  const remove = button(page, 'Remove photo: Step 1, Sat 1 Mar 2025');
  await remove.click();
  await button(page, 'Undo').click();
  await remove.click();
  await eventually(async () => assert.deepEqual(await kept(), { done: true, day: '2025-03-01', note: '' }));
});

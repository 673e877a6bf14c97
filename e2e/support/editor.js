import assert from 'node:assert/strict';
import { button, eventually, field, radio, sees } from './browser.js';
import { whenStored } from './pendingWork.js';

export const CLIPBOARD = { permissions: ['clipboard-read', 'clipboard-write'] };

export const copy = (page, text) => page.evaluate((copied) => navigator.clipboard.writeText(copied), text);

/** Pastes into whatever has the focus, as Ctrl+V does. */
export async function paste(page, text) {
  await copy(page, text);
  await page.keyboard.press('ControlOrMeta+V');
}

export async function openNewChallenge(page) {
  await button(page, 'New challenge').click();
  await field(page, 'Title').waitFor();
}

export async function openEdit(page, challenge) {
  await page.goto(`/challenge/${challenge.id}`);
  await button(page, 'Edit').click();
  await field(page, 'Title').waitFor();
}

/** Chooses a line or a kind in the menu of a row, such as "item 2". */
export async function inMenuOf(page, row, choice) {
  await button(page, `More for ${row}`).click();
  const menu = page.getByRole('dialog');
  await button(menu, choice).or(radio(menu, choice)).click();
}

export async function reloadOnceStored(page) {
  await whenStored(page);
  await page.reload();
}

export async function reloadWithDraft(page) {
  await reloadOnceStored(page);
  await sees(page, 'Your draft is back');
}

/** The texts of the rows that are drawn, with the closing blank one. */
export const rowTexts = (page) =>
  page.getByRole('textbox', { name: /^Item \d+$/ }).evaluateAll((inputs) => inputs.map(({ value }) => value));

export const seesRows = (page, texts) =>
  eventually(async () => assert.deepEqual(await rowTexts(page), texts));

/** The member's own challenges as the server has them, items included. */
export async function madeBy(member) {
  const { results } = await member.api('GET', '/challenges?mine=true');
  return Promise.all(results.map(({ id }) => member.api('GET', `/challenges/${id}`)));
}

/** Waits until the server holds one challenge of the member's, with these items. */
export const savedTexts = (member, texts) =>
  eventually(async () => {
    const lists = (await madeBy(member)).map(({ items }) => items.map(({ text }) => text));
    assert.deepEqual(lists, [texts]);
  });

/** Waits until the server holds one challenge of the member's, with these items, and gives it. */
export const savedItems = (member, expected) =>
  eventually(async () => {
    const made = await madeBy(member);
    assert.deepEqual(
      made.map(({ items }) => items.map(({ id, order, ...item }) => item)),
      [expected],
    );
    return made[0];
  });

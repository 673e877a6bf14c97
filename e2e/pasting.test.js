import assert from 'node:assert/strict';
import { test } from 'node:test';
import {
  assertAccessible,
  button,
  checkbox,
  eventually,
  field,
  heading,
  sees,
  seesNo,
  signIn,
  text,
} from './support/browser.js';
import {
  CLIPBOARD,
  copy,
  inMenuOf,
  openNewChallenge,
  paste,
  reloadWithDraft,
  savedTexts,
  seesRows,
} from './support/editor.js';
import { productForTests } from './support/product.js';

const product = productForTests();

const numbered = (count) => Array.from({ length: count }, (_, index) => `Sketch ${index + 1}`);

async function inEditor(options = CLIPBOARD) {
  const member = await product.member();
  const page = await product.signedIn(member, options);
  await openNewChallenge(page);
  return { member, page };
}

test('a copied 30-line list with a heading is a started challenge in four taps from Home', async () => {
  const member = await product.member();
  const page = await product.signedIn(member, { ...CLIPBOARD, hasTouch: true });
  await copy(page, ['# Sketch month', ...numbered(30).map((each) => `- [ ] ${each}`)].join('\n'));

  for (const name of ['New challenge', 'Paste a list']) await button(page, name).tap();
  await sees(page, '30 items added');
  for (const name of ['Save', 'Start']) await button(page, name).tap();

  await heading(page, 'Sketch month').waitFor();
  await checkbox(page, 'Sketch 1').waitFor();
  await savedTexts(member, numbered(30));
});

test('lines left out are shown, can be brought in at their places, and Undo takes it all back', async () => {
  const { page } = await inEditor();
  await paste(page, '# Teas\n\nBrew one a day.\n\n- Assam\n## Green\n- Sencha\n\nEnjoy them all.');
  await sees(page, '2 items added');
  await sees(page, '2 lines left out');
  assert.equal(await field(page, 'Title').inputValue(), 'Teas');
  await assertAccessible(page);

  assert.equal(await field(page, 'Section 1').inputValue(), 'Green');
  await button(page, 'Bring in Enjoy them all.').click();
  await seesRows(page, ['Assam', 'Sencha', 'Enjoy them all.', '']);
  await button(page, 'Bring in Brew one a day.').click();
  await seesRows(page, ['Brew one a day.', 'Assam', 'Sencha', 'Enjoy them all.', '']);

  await button(page, 'Undo').click();
  await seesRows(page, ['']);
  assert.equal(await field(page, 'Title').inputValue(), '');
});

test('a list pasted into an item follows it, or replaces it if selected, and a typed title stays', async () => {
  const { page } = await inEditor();
  await page.keyboard.type('Mine\nFirst\nLast');
  await field(page, 'Item 1').click();
  await paste(page, '# Theirs\n1. a\n2. b');
  await seesRows(page, ['First', 'a', 'b', 'Last', '']);
  await button(page, 'Bring in Theirs').waitFor();
  assert.equal(await field(page, 'Title').inputValue(), 'Mine');

  await field(page, 'Item 4').selectText();
  await paste(page, 'y\nz');
  await seesRows(page, ['First', 'a', 'b', 'y', 'z', '']);
  await button(page, 'Undo').click();
  await seesRows(page, ['First', 'a', 'b', 'Last', '']);
});

test('a list pasted over selected words that it begins with arrives whole', async () => {
  const { page } = await inEditor();
  await field(page, 'Item 1').fill('Read');
  await page.keyboard.press('ControlOrMeta+A');
  await paste(page, 'Read Dune\nRead Emma');
  await seesRows(page, ['Read Dune', 'Read Emma', '']);

  await field(page, 'Title').fill('Books');
  await field(page, 'Title').selectText();
  await paste(page, 'Books of 2027\n- Kim\n- Ruth');
  await seesRows(page, ['Read Dune', 'Read Emma', 'Kim', 'Ruth', '']);
  assert.equal(await field(page, 'Title').inputValue(), 'Books of 2027');
});

test('“Paste as plain lines” puts every line in the same place as typed, and can be undone', async () => {
  const { page } = await inEditor();
  await page.keyboard.type('\nFirst\nLast');
  await field(page, 'Item 1').selectText();
  await paste(page, 'Marks\n+ for yes\n- for no\n\nUse both.');
  await seesRows(page, ['for yes', 'for no', 'Last', '']);

  await button(page, 'Paste as plain lines').click();
  await seesRows(page, ['Marks', '+ for yes', '- for no', 'Use both.', 'Last', '']);
  await seesNo(page, '1 line left out');
  assert.equal(await field(page, 'Title').inputValue(), '');
  await button(page, 'Undo').click();
  await seesRows(page, ['First', 'Last', '']);
});

test('a row’s menu makes a line the title or a heading, and takes either back', async () => {
  const { page } = await inEditor();
  await paste(page, 'Trees\nNative\nOak');
  await inMenuOf(page, 'item 1', 'Make this the title');
  await seesRows(page, ['Native', 'Oak', '']);
  assert.equal(await field(page, 'Title').inputValue(), 'Trees');
  await inMenuOf(page, 'item 1', 'Make this a heading');
  assert.equal(await field(page, 'Section 1').inputValue(), 'Native');
  await inMenuOf(page, 'section 1', 'Make this an item');
  await button(page, 'Bring back Trees').click();
  await seesRows(page, ['Trees', 'Native', 'Oak', '']);
  assert.equal(await field(page, 'Title').inputValue(), '');
});

test('after a paste its report and first rows are in view, at the end of a long list too', async () => {
  const { page } = await inEditor({ ...CLIPBOARD, viewport: { width: 360, height: 640 } });
  const inView = (...parts) =>
    eventually(async () => {
      const save = await button(page, 'Save').boundingBox();
      for (const { y, height } of await Promise.all(parts.map((part) => part.boundingBox())))
        assert.ok(y > 50 && y + height < save.y, `at ${y}`);
    });
  await paste(page, ['# Sketches', 'Go slowly.', '', ...numbered(20).map((each) => `- ${each}`)].join('\n'));
  await inView(text(page, '20 items added'), field(page, 'Item 2'));
  await copy(page, numbered(30).join('\n'));
  await button(page, 'Paste a list').click();
  await inView(text(page, '30 items added'), field(page, 'Item 22'));
});

test('undoing a paste keeps the rows that were reworded since', async () => {
  const { page } = await inEditor();
  await paste(page, 'Oak\nAsh\nElm');
  await field(page, 'Item 2').fill('Ash, by the gate');
  await button(page, 'Undo').click();
  await seesRows(page, ['Ash, by the gate', '']);
});

test('left-out lines outlast another paste, a slip on Dismiss and a reload', async () => {
  const { page } = await inEditor();
  await paste(page, '# Teas\n- Assam\n\nNow a green one.\n\n- Sencha');
  await field(page, 'Item 3').click();
  await paste(page, '- Mint\n- Sage\n\nEnjoy them all.');
  await sees(page, '2 lines left out');
  await button(page, 'Dismiss').click();
  await sees(page, 'Dismissed 2 left-out lines');
  await button(page, 'Undo').click();

  await reloadWithDraft(page);
  await button(page, 'Bring them all in').click();
  await seesRows(page, ['Assam', 'Now a green one.', 'Sencha', 'Mint', 'Sage', 'Enjoy them all.', '']);
});

test('the paste sheet’s text outlasts a reload, until it is added', async () => {
  const { page } = await inEditor({});
  await button(page, 'Paste a list').click();
  await field(page, 'Your list').fill('Oak\nAsh');
  await reloadWithDraft(page);
  assert.equal(await field(page, 'Your list').inputValue(), 'Oak\nAsh');
  await button(page, 'Add items').click();
  await seesRows(page, ['Oak', 'Ash', '']);

  await button(page, 'Paste a list').click();
  assert.equal(await field(page, 'Your list').inputValue(), '');
});

test('without leave to read the clipboard, the list is pasted into a sheet, offline too', async () => {
  const member = await product.member();
  const page = await product.device();
  const libraries = page.waitForEvent('requestfinished', (request) =>
    request.url().includes('lazyLibraries'),
  );
  await page.goto('/');
  await signIn(page, member);
  await libraries;
  await page.context().setOffline(true);
  await openNewChallenge(page);
  await button(page, 'Paste a list').click();
  await field(page, 'Your list').fill('Kim\tKipling\nEmma\tAusten');
  await assertAccessible(page);
  await button(page, 'Add items').click();
  await seesRows(page, ['Kim – Kipling', 'Emma – Austen', '']);
});

test('if its libraries did not arrive, the Editor still works, and a paste can be retried', async () => {
  const member = await product.member();
  const page = await product.device(CLIPBOARD);
  await page.route('**/lazyLibraries*', (route) => route.abort());
  await page.goto('/');
  await signIn(page, member);
  await openNewChallenge(page);
  await page.keyboard.type('Patchy\nTyped\n');
  await paste(page, '- a\n- b');
  await button(page, 'Retry').waitFor();

  await page.unrouteAll();
  await button(page, 'Retry').click();
  await seesRows(page, ['Typed', 'a', 'b', '']);
});

test('past a limit nothing is cut: what is over is marked, and Save waits', async () => {
  const { member, page } = await inEditor();
  const items = numbered(201).with(120, 'x'.repeat(201));
  await paste(page, ['# Too much', ...items].join('\n'));
  await sees(page, 'Remove 1 item to save.');
  assert.ok(await button(page, 'Save').isDisabled());

  await button(page, 'Show').click();
  await sees(page, 'Over the limit of 200 items');
  await inMenuOf(page, 'item 201', 'Remove');
  await sees(page, 'Shorten item 121 to save.');
  await button(page, 'Show').click();
  await sees(page, '201 / 200');
  await field(page, 'Item 121').press('Delete');
  await button(page, 'Save').click();
  await savedTexts(member, items.slice(0, 200).with(120, 'x'.repeat(200)));
});

test('thousands of lines draw only the rows in reach, and more than 1 MB is refused', async () => {
  const { page } = await inEditor();
  await paste(page, numbered(5000).join('\n'));
  await sees(page, 'Remove 4800 items to save.');
  assert.ok((await page.getByRole('textbox').count()) < 100);
  await button(page, 'Undo').click();

  await copy(page, 'A line\n'.repeat(150_000));
  await button(page, 'Paste a list').click();
  await sees(page, 'That is more than 1 MB of text. Paste a shorter list.');
  await seesRows(page, ['']);
});

test('one item repeated for 30 days makes 30 numbered items and names the challenge', async () => {
  const { member, page } = await inEditor();
  await field(page, 'Item 1').fill('Read 20 pages');
  await inMenuOf(page, 'item 1', 'Repeat as Day 1, Day 2…');
  await assertAccessible(page);
  await button(page, 'Add 30 items').click();
  await button(page, 'Save').click();
  await heading(page, 'Read 20 pages for 30 days').waitFor();
  await savedTexts(
    member,
    Array.from({ length: 30 }, (_, index) => `Day ${index + 1}: Read 20 pages`),
  );
});

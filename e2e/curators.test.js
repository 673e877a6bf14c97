import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { test } from 'node:test';
import { assertAccessible, button, checkbox, field, heading, sees, seesNo, tab } from './support/browser.js';
import { productForTests } from './support/product.js';

const product = productForTests();

async function signInAtDesk(page, { email, password }) {
  await field(page, 'E-mail').fill(email);
  await field(page, 'Password').fill(password);
  await button(page, 'Sign in').click();
}

async function openDesk(member) {
  const page = await product.device({ viewport: { width: 1000, height: 800 } });
  await page.goto('/admin');
  await assertAccessible(page);
  await signInAtDesk(page, member);
  return page;
}

async function newCurator() {
  const curator = await product.member('curator');
  await product.server.makeCurator(curator.email);
  return curator;
}

const titlesFound = async (member, words) =>
  (await member.api('GET', `/challenges?text=${words}`)).results.map(({ title }) => title);

test('a curator publishes a suggestion, which a member then finds and starts', async () => {
  const member = await product.member();
  const title = 'Spot <b>three</b> wagtails';
  await member.api('POST', '/suggestions', { title, text: 'They like car parks and streams.' });

  const desk = await openDesk(await newCurator());
  await button(desk, 'Suggestions').click();
  await heading(desk, title).waitFor();
  await assertAccessible(desk);
  await button(desk, 'Make a draft').click();
  await button(desk, 'Save').click();
  await sees(desk, 'Choose a category.');
  await sees(desk, 'Add at least one item.');
  const topOf = async (label) => (await field(desk, label).boundingBox()).y;
  assert.equal(await topOf('Category'), await topOf('Status'));
  await assertAccessible(desk);

  await field(desk, 'Category').selectOption('Wellbeing');
  await field(desk, 'Item 1').fill('A grey wagtail');
  await button(desk, 'Add an item').click();
  await field(desk, 'Item 2').fill('A pied wagtail');
  await button(desk, 'Move item 2 up').click();
  await button(desk, 'Save').click();
  await sees(desk, "No suggestions here. Members send them from the app's Settings.");
  assert.deepEqual(await titlesFound(member, 'wagtails'), []);

  await field(desk, 'Show').selectOption('Made into a challenge');
  await button(desk, 'Open its challenge').click();
  assert.equal(await field(desk, 'Item 1').inputValue(), 'A pied wagtail');
  await button(desk, 'Cancel').click();

  await button(desk, 'Catalogue').click();
  await field(desk, 'Search').fill('wagtails');
  await button(desk, `Publish ${title}`).click();
  await button(desk, `Archive ${title}`).waitFor();
  await assertAccessible(desk);

  const page = await product.signedIn(member);
  await tab(page, 'Search').click();
  await page.getByRole('searchbox').or(page.getByRole('textbox')).fill('WAGTAILS');
  await page.getByRole('button', { name: /^Spot <b>three/ }).click();
  await button(page, 'Start').click();
  await checkbox(page, 'A pied wagtail').click();
  await sees(page, '50%');

  await button(desk, `Archive ${title}`).click();
  await button(desk, `Publish ${title}`).waitFor();
  assert.deepEqual(await titlesFound(member, 'wagtails'), []);
});

test("an edit outlasts the curator's session, and keeps members' ticks", async () => {
  const member = await product.member();
  const [{ id, title }] = (await member.api('GET', '/challenges?category=theatre')).results;
  const challenge = await member.api('GET', `/challenges/${id}`);
  await member.start(challenge, ['2027-01-04']);

  const curator = await newCurator();
  const desk = await openDesk(curator);
  await field(desk, 'Category').selectOption('Theatre');
  await button(desk, `Edit ${title}`).click();
  await field(desk, 'Item 1').fill('A reworded first item');
  product.server.failWith(401);
  await button(desk, 'Save').click();
  await sees(desk, 'Your session has ended. Sign in to carry on where you were.');
  product.server.failWith(null);
  await signInAtDesk(desk, curator);
  await button(desk, 'Save').click();
  await button(desk, 'Add a challenge').waitFor();

  const [first] = (await member.api('GET', `/challenges/${id}`)).items;
  assert.equal(first.text, 'A reworded first item');
  assert.deepEqual((await member.api('GET', '/participations')).results[0].doneItemIds, [first.id]);
});

test("a curator's edit keeps the suggested plan, and can change it", async () => {
  const member = await product.member();
  const [{ id, title }] = (await member.api('GET', '/challenges?text=gratitude')).results;
  const rhythm = async () => (await member.api('GET', `/challenges/${id}`)).rhythm;
  const desk = await openDesk(await newCurator());
  await field(desk, 'Category').selectOption('30-Day Habits');
  await button(desk, `Edit ${title}`).click();
  await field(desk, 'Item 1').fill('A reworded first item');
  await assertAccessible(desk);
  await button(desk, 'Save').click();
  await button(desk, `Edit ${title}`).click();
  assert.deepEqual(await rhythm(), { weekdays: [0, 1, 2, 3, 4, 5, 6] });

  await field(desk, 'How often').selectOption('Times a week');
  await field(desk, 'Days each week').fill('9');
  await button(desk, 'Save').click();
  await sees(desk, 'A week has room for at most 7 times.');
  await field(desk, 'Days each week').fill('4');
  await button(desk, 'Save').click();
  await button(desk, 'Add a challenge').waitFor();
  assert.deepEqual(await rhythm(), { times: 4, per: 'week' });
});

test('a member is turned away', async () => {
  const desk = await openDesk(await product.member());
  await sees(desk, 'This account is not a curator. Ask whoever runs this server to add it.');
});

test('a failing server is not called offline, and Retry and Show more read the catalogue', async () => {
  const desk = await openDesk(await newCurator());
  await button(desk, 'Show more').waitFor();
  for (const [status, choice] of [
    [500, 'Published'],
    [429, 'All'],
  ]) {
    product.server.failWith(status);
    await field(desk, 'Status').selectOption(choice);
    await sees(desk, 'Something went wrong on the server.');
    product.server.failWith(null);
    await button(desk, 'Retry').click();
    await button(desk, 'Show more').waitFor();
  }
  const firstPage = await desk.getByRole('listitem').count();
  await button(desk, 'Show more').click();
  await desk.getByRole('listitem').nth(firstPage).waitFor();
});

test('a curator gives items sections, days and targets, and can take them away', async () => {
  const member = await product.member();
  const desk = await openDesk(await newCurator());
  const found = async () => {
    const [{ id }] = (await member.api('GET', '/challenges?text=alcohol+january')).results;
    return member.api('GET', `/challenges/${id}`);
  };
  await field(desk, 'Search').fill('alcohol january');
  await button(desk, 'Edit A January Without Alcohol').click();
  assert.equal(await field(desk, 'Days of item 1').inputValue(), '31');
  await field(desk, 'Kind of item 1').selectOption('Once');
  await button(desk, 'Add an item').click();
  await field(desk, 'Item 2').fill('Save');
  await field(desk, 'Section of item 2').fill('Money');
  await field(desk, 'Kind of item 2').selectOption('An amount');
  await field(desk, 'Target of item 2').fill('0');
  await button(desk, 'Save').click();
  await sees(desk, 'The target must be more than 0.');
  await assertAccessible(desk);
  await field(desk, 'Target of item 2').fill('£1,378');
  await button(desk, 'Add an item').click();
  await field(desk, 'Item 3').fill('Sweets');
  await field(desk, 'Kind of item 3').selectOption('dailyLimit');
  await field(desk, 'Days of item 3').fill('31');
  await field(desk, 'Limit of item 3').fill('2');
  await sees(desk, 'At most 2 sweets a day for 31 days');
  for (const name of ['Strict', 'Each item has its own day']) await button(desk, name).click();
  await button(desk, 'Save').click();
  await field(desk, 'Search').waitFor();
  const { items, strict, dated } = await found();
  assert.deepEqual([strict, dated], [true, true]);
  assert.deepEqual(
    items.map(({ id, order, ...item }) => item),
    [
      { text: 'No alcohol today', kind: 'once' },
      { text: 'Save', kind: 'amount', target: 1378, unit: '£', section: 'Money' },
      { text: 'Sweets', kind: 'dailyLimit', days: 31, target: 2, section: 'Money' },
    ],
  );
});

test('a total that goes by its title follows a new one', async () => {
  const curator = await newCurator();
  const items = [{ id: randomUUID(), text: 'Far afield', target: 90, unit: 'km' }];
  const { id } = await curator.api('POST', '/curator/challenges', {
    title: 'Far afield',
    categoryId: 'reading',
    items,
  });
  const desk = await openDesk(curator);
  await field(desk, 'Search').fill('far afield');
  await button(desk, 'Edit Far afield').click();
  await field(desk, 'Title').fill('Further afield');
  await button(desk, 'Save').click();
  await field(desk, 'Search').waitFor();
  assert.equal((await curator.api('GET', `/curator/challenges/${id}`)).items[0].text, 'Further afield');
});

test('Enter moves on, lost ticks are asked about, and a stale form leaves an archived challenge so', async () => {
  const [curator, member] = [await newCurator(), await product.member()];
  const items = ['Oak', 'Ash', 'Elm'].map((text) => ({ id: randomUUID(), text }));
  const body = { title: 'Name the trees', categoryId: 'reading', items, status: 'published' };
  const challenge = await curator.api('POST', '/curator/challenges', body);
  const path = `/curator/challenges/${challenge.id}`;
  await member.start(challenge, ['2027-01-04', '2027-01-04']);
  await member.api('PUT', '/saves', { challengeId: challenge.id, saved: true });
  const desk = await openDesk(curator);
  await field(desk, 'Search').fill('the trees');
  await button(desk, 'Edit Name the trees').click();
  await field(desk, 'Item 2').press('Enter');
  await desk.keyboard.press('Enter');
  await desk.keyboard.type('Yew');
  await field(desk, 'Item 1').fill('');
  await button(desk, 'Remove item 2').click();
  await curator.api('PUT', path, { ...body, status: 'archived' });

  async function saveAnd(answer) {
    const answered = desk.waitForEvent('dialog').then(async (dialog) => {
      assert.match(dialog.message(), /^Members have 2 ticks.*Oak: 1\nAsh: 1$/s);
      await dialog[answer]();
    });
    await Promise.all([answered, button(desk, 'Save').click()]);
  }
  await saveAnd('dismiss');
  assert.equal((await curator.api('GET', path)).itemCount, 3);
  await saveAnd('accept');
  assert.equal(await field(desk, 'Search').inputValue(), 'the trees');
  const saved = await curator.api('GET', path);
  assert.deepEqual([saved.status, saved.items.map(({ text }) => text)], ['archived', ['Elm', 'Yew']]);

  await sees(await product.signedIn(member), 'Archived · Reading · 2 items');
});

test('a curator reads a report, with the challenge as it was seen, and closes it', async () => {
  const [member, owner] = [await product.member(), await product.member('owner')];
  await member.befriend(owner);
  const { id } = await owner.makeChallenge({ title: 'Dares', items: ['<b>Rude</b>'], visibility: 'friends' });
  await member.api('POST', '/reports', { userId: owner.id, challengeId: id, reason: 'Not kind' });
  const desk = await openDesk(await newCurator());
  await button(desk, 'Reports').click();
  await sees(desk, `@${member.username}: Not kind`);
  await desk.getByText('The challenge as they saw it').click();
  await sees(desk, '<b>Rude</b>');
  await assertAccessible(desk);
  await button(desk, 'Close').click();
  await sees(desk, 'No reports here.');
});

test('a message goes once it is put right, and a new item takes the cursor', async () => {
  const curator = await newCurator();
  const desk = await openDesk({ ...curator, password: 'a slip' });
  const noAlerts = () => desk.getByRole('alert').first().waitFor({ state: 'detached' });
  await sees(desk, 'Wrong e-mail or password.');
  await field(desk, 'Password').fill(curator.password);
  await noAlerts();
  await button(desk, 'Sign in').click();

  await button(desk, 'Add a challenge').click();
  await field(desk, 'Title').fill('Ferns');
  await button(desk, 'Save').click();
  await sees(desk, 'Choose a category.');
  await field(desk, 'Category').selectOption('Wellbeing');
  await seesNo(desk, 'Choose a category.');
  await sees(desk, 'Add at least one item.');
  await button(desk, 'Add an item').click();
  await desk.keyboard.type('Bracken');
  assert.equal(await field(desk, 'Item 2').inputValue(), 'Bracken');
  await noAlerts();

  product.server.failWith(401);
  await button(desk, 'Save').click();
  await button(desk, 'Sign in').waitFor();
  product.server.failWith(null);
  await signInAtDesk(desk, curator);
  await button(desk, 'Save').waitFor();
  await noAlerts();
});

test('a reload comes back to the same list, filters and challenge', async () => {
  const desk = await openDesk(await newCurator());
  await button(desk, 'Reports').click();
  await field(desk, 'Show').selectOption('Closed');
  await desk.reload();
  await button(desk, 'Reports', { pressed: true }).waitFor();
  assert.equal(await field(desk, 'Show').inputValue(), 'closed');

  await button(desk, 'Catalogue').click();
  await field(desk, 'Search').fill('alcohol january');
  await button(desk, 'Edit A January Without Alcohol').click();
  await desk.reload();
  assert.equal(await field(desk, 'Title').inputValue(), 'A January Without Alcohol');
  await button(desk, 'Cancel').click();
  assert.equal(await field(desk, 'Search').inputValue(), 'alcohol january');
});

test('a draft is saved, and said to be, although its suggester has left', async () => {
  const [curator, member] = [await newCurator(), await product.member()];
  await member.api('POST', '/suggestions', { title: 'Count the herons' });
  const desk = await openDesk(curator);
  await button(desk, 'Suggestions').click();
  await button(desk, 'Make a draft').click();
  await member.api('POST', '/deletion-requests');
  await field(desk, 'Category').selectOption('Wellbeing');
  await field(desk, 'Item 1').fill('A grey heron');
  await button(desk, 'Save').click();
  await sees(desk, "No suggestions here. Members send them from the app's Settings.");
  assert.equal((await curator.api('GET', '/curator/challenges?text=herons&status=draft')).results.length, 1);
});

test('an archived challenge leaves a For You that is open', async () => {
  const [curator, member] = [await newCurator(), await product.member('member', ['london'])];
  const [first, second] = (await member.api('GET', '/challenges?forYou=true&items=true')).results;
  const page = await product.signedIn(member);
  await sees(page, first.title);
  await page.clock.install();
  await Promise.all([page.waitForResponse(/forYou/), page.reload()]);
  await sees(page, first.title);
  await curator.api('PUT', `/curator/challenges/${first.id}`, {
    ...first,
    status: 'archived',
    updatedAt: undefined,
  });
  await page.clock.fastForward(10_000);
  await seesNo(page, first.title);
  await sees(page, second.title);
});

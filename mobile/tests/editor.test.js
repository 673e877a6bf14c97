import { backendForTests } from './support/backend';
import { newPhone } from './support/phone';

const backend = backendForTests();

jest.mock('expo-clipboard', () => ({ getStringAsync: async () => globalThis.phone.clipboard }));

// The gesture helpers load the testing library, which must not add its hooks in the middle of a test.
jest.mock('@testing-library/react-native', () => require('@testing-library/react-native/pure'));

async function press({ screen, fireEvent }, name) {
  fireEvent.press(await screen.findByRole('button', { name }));
}

async function type({ screen, fireEvent }, label, text) {
  fireEvent.changeText(await screen.findByLabelText(label), text);
}

async function inMenuOf(app, row, choice, role = 'button') {
  await press(app, `More for ${row}`);
  app.fireEvent.press(await app.screen.findByRole(role, { name: choice }));
}

const seesRows = ({ screen, waitFor }, texts) =>
  waitFor(() =>
    expect(screen.getAllByLabelText(/^Item \d+$/).map(({ props }) => props.value)).toEqual(texts),
  );

async function answer(phone, { waitFor }, title, label) {
  await waitFor(() => expect(phone.dialogs.at(-1)?.title).toBe(title));
  phone.answer(label);
  phone.dialogs.length = 0;
}

const savedTexts = ({ waitFor }, member, texts) =>
  waitFor(async () => {
    const [{ id }] = (await member.api('GET', '/challenges?mine=true')).results;
    expect((await member.api('GET', `/challenges/${id}`)).items.map(({ text }) => text)).toEqual(texts);
  });

async function inNewEditor() {
  const member = await backend.member();
  const phone = newPhone(backend);
  const app = await phone.signIn(member);
  await press(app, 'New challenge');
  return { member, phone, app };
}

async function onDetail(items) {
  const member = await backend.member();
  const challenge = await member.makeChallenge({ title: 'Scales', items });
  const phone = newPhone(backend);
  const app = await phone.signIn(member);
  await press(app, 'My challenges');
  await press(app, /Scales/);
  return { member, challenge, phone, app };
}

test('acceptance check 4: Return adds each item with the keyboard up, and the challenge starts at 0%', async () => {
  const { member, app } = await inNewEditor();
  const { screen, fireEvent } = app;
  expect(await screen.findByLabelText('Title')).toHaveProp('autoFocus', true);
  await type(app, 'Title', 'Three tunes');
  await type(app, 'Item 1', 'Jig');
  await type(app, 'Item 2', 'Air');

  const first = screen.getByLabelText('Item 1');
  expect(first.props).toMatchObject({ multiline: true, submitBehavior: 'submit' });
  fireEvent(first, 'submitEditing');
  await seesRows(app, ['Jig', '', 'Air', '']);
  const { focus } = require('react-native').TextInput.prototype;
  expect(focus.mock.contexts.at(-1).props['aria-label']).toBe('Item 2');
  await type(app, 'Item 2', 'Reel');

  await press(app, 'Save');
  await screen.findByText('3 items');
  await press(app, 'Start');
  await screen.findByText('0%');
  await savedTexts(app, member, ['Jig', 'Reel', 'Air']);
});

test('lists arrive from the clipboard and through an item, and a Return sent as text adds a row', async () => {
  const { phone, app } = await inNewEditor();
  phone.clipboard = '# Teas\nBrew one a day.\n- **Assam**\n- Sencha';
  await press(app, 'Paste a list');
  await app.screen.findByText('1 line left out');
  expect(app.screen.getByLabelText('Title')).toHaveDisplayValue('Teas');

  await type(app, 'Item 1', 'Assam"Earl ""Grey"""\t2\nOolong\t3');
  await seesRows(app, ['Assam', 'Earl "Grey" – 2', 'Oolong – 3', 'Sencha', '']);
  await type(app, 'Item 3', 'Oolong – 3\n');
  await seesRows(app, ['Assam', 'Earl "Grey" – 2', 'Oolong – 3', '', 'Sencha', '']);
});

test('a list pasted over selected words arrives whole, though the new caret is reported first', async () => {
  const { app } = await inNewEditor();
  await type(app, 'Item 1', 'Read');
  await seesRows(app, ['Read', '']);
  const list = 'Read Dune\nRead Emma';
  for (const [start, end] of [
    [0, 4],
    [list.length, list.length],
  ]) {
    app.fireEvent(app.screen.getByLabelText('Item 1'), 'selectionChange', {
      nativeEvent: { selection: { start, end } },
    });
  }
  await type(app, 'Item 1', list);
  await seesRows(app, ['Read Dune', 'Read Emma', '']);
});

test('a line of near 1 MB is shown as an excerpt, and Save waits until it is removed', async () => {
  const { phone, app } = await inNewEditor();
  phone.clipboard = `Short\n${'word '.repeat(200_000)}`;
  await press(app, 'Paste a list');
  await app.screen.findByText('Shorten item 2 to save.');
  expect(app.screen.getByLabelText('Item 2')).toHaveDisplayValue(/^(word ){39}word…$/);
  expect(app.screen.getByRole('button', { name: 'Save' })).toBeDisabled();
  await inMenuOf(app, 'item 2', 'Remove');
  await seesRows(app, ['Short', '']);
  expect(app.screen.getByRole('button', { name: 'Save' })).toBeEnabled();
});

test('rows move by dragging and by a screen reader’s actions', async () => {
  const { member, challenge, app } = await onDetail(['C', 'G', 'D']);
  await press(app, 'Edit');
  await seesRows(app, ['C', 'G', 'D', '']);

  const { fireGestureHandler, getByGestureTestId } = require('react-native-gesture-handler/jest-utils');
  const path = [300, 310, 350, 500].map((absoluteY) => ({ absoluteY }));
  fireGestureHandler(getByGestureTestId(`drag ${challenge.items[0].id}`), path);
  await seesRows(app, ['G', 'D', 'C', '']);

  const handle = app.screen.getByRole('button', { name: 'More for item 2' });
  app.fireEvent(handle, 'accessibilityAction', { nativeEvent: { actionName: 'up' } });
  await seesRows(app, ['D', 'G', 'C', '']);
  await press(app, 'Save');
  await savedTexts(app, member, ['D', 'G', 'C']);
});

test('leaving with changes asks first', async () => {
  const { phone, app } = await inNewEditor();
  await type(app, 'Title', 'Half done');
  await app.screen.findByDisplayValue('Half done');
  await press(app, 'Back');
  await answer(phone, app, 'Leave without saving?', 'Keep editing');
  expect(app.screen.getByLabelText('Title')).toHaveDisplayValue('Half done');

  await press(app, 'Back');
  await answer(phone, app, 'Leave without saving?', 'Discard');
  await press(app, 'New challenge');
  expect(await app.screen.findByLabelText('Title')).toHaveDisplayValue('');
});

test('a draft outlasts a crash, and its text outlasts the challenge', async () => {
  const { member, challenge, phone, app } = await onDetail(['C']);
  await press(app, 'Edit');
  await type(app, 'Item 2', 'G');
  const database = await phone.openDatabase();
  await app.waitFor(async () => {
    const rows = await database.getAllAsync('SELECT * FROM records');
    expect(JSON.stringify(rows)).toContain(`draft/edit/${challenge.id}`);
  });
  await phone.kill();
  await member.api('DELETE', `/challenges/${challenge.id}`);

  const again = await phone.launch();
  await press(again, /Unsaved changes/);
  await again.screen.findByText('This challenge was deleted on another device');
  await press(again, 'Save');
  await savedTexts(again, member, ['C', 'G']);
  await again.waitFor(() =>
    expect(again.screen.queryByText(/Unsaved changes/, { hidden: true })).not.toBeOnTheScreen(),
  );
});

test('Delete names the challenge, and works offline', async () => {
  const { member, phone, app } = await onDetail(['C']);
  phone.setOnline(false);
  await press(app, 'Delete');
  await answer(phone, app, 'Delete “Scales”?', 'Delete');
  await app.screen.findByText('Nothing made yet');

  phone.setOnline(true);
  await app.waitFor(async () =>
    expect((await member.api('GET', '/challenges?mine=true')).results).toEqual([]),
  );
});

test('daily tasks, an amount and a section are made with the right keypads', async () => {
  const { member, app } = await inNewEditor();
  const { screen, fireEvent, waitFor } = app;
  await type(app, 'Title', 'Reset');
  fireEvent.press(screen.getByRole('radio', { name: 'Daily tasks' }));
  expect(await screen.findByLabelText('Number of days')).toHaveProp('inputMode', 'numeric');
  await type(app, 'Number of days', '75');
  await type(app, 'Item 1', 'Body');
  await inMenuOf(app, 'item 1', 'Make this a heading');
  await type(app, 'Item 1', 'Stretch');
  await inMenuOf(app, 'item 1', 'Daily task', 'radio');
  await type(app, 'Item 2', 'Run');
  await inMenuOf(app, 'item 2', 'Total', 'radio');
  expect(await screen.findByLabelText('Target for item 2')).toHaveProp('inputMode', 'decimal');
  await type(app, 'Target for item 2', '42,2 km');
  await press(app, 'Save');
  await waitFor(async () => {
    const [{ id }] = (await member.api('GET', '/challenges?mine=true')).results;
    expect((await member.api('GET', `/challenges/${id}`)).items).toMatchObject([
      { text: 'Stretch', section: 'Body', days: 75 },
      { text: 'Run', section: 'Body', target: 42.2, unit: 'km' },
    ]);
  });
});

test('pasted ticks arrive at Start', async () => {
  const { phone, app } = await inNewEditor();
  phone.clipboard = '# Books\n- [x] Kim\n- [ ] Emma';
  await press(app, 'Paste a list');
  await app.screen.findByText('1 item already ticked');
  await press(app, 'Save');
  await press(app, 'Start');
  expect(await app.screen.findByRole('checkbox', { name: 'Kim', checked: true })).toBeOnTheScreen();
});

import { backendForTests } from './support/backend';
import { newPhone } from './support/phone';

jest.mock('expo-clipboard', () => ({ setStringAsync: jest.fn(async () => true) }));

const backend = backendForTests();

const NOTE = 'Half a thought';

async function press({ fireEvent, screen }, name) {
  fireEvent.press(await screen.findByRole('button', { name }));
}

async function openNote(app) {
  await press(app, 'Trial');
  await press(app, 'Day and note for Step 1');
  return app.screen.findByLabelText('Note');
}

/** A friend who is typing a note on the owner's challenge. */
async function typingNote() {
  const [owner, friend] = [await backend.member('owner'), await backend.member('friend')];
  await owner.befriend(friend);
  const challenge = await owner.makeChallenge({ title: 'Trial', items: 2, visibility: 'friends' });
  await friend.start(challenge);
  const phone = newPhone(backend);
  const app = await phone.signIn(friend);
  app.fireEvent.changeText(await openNote(app), NOTE);
  await app.screen.findByDisplayValue(NOTE);
  return { app, phone, owner, friend, challenge };
}

test('a note being typed when the owner deletes the challenge can be copied, and goes only if agreed', async () => {
  const { app, phone, owner, challenge } = await typingNote();
  await owner.api('DELETE', `/challenges/${challenge.id}`);
  await app.device.syncNow();

  await app.screen.findByText(NOTE);
  await press(app, 'Copy text');
  expect(require('expo-clipboard').setStringAsync).toHaveBeenCalledWith(NOTE);

  await press(app, 'Dismiss');
  expect(phone.dialogs.at(-1).message).toMatch('This deletes your unsaved text');
  phone.answer('Delete');
  await app.screen.findByText('Start a challenge to see it here');
  expect(app.getKept(`unsavedText/${challenge.id}`)).toBeUndefined();
});

test('a note being typed when the app is closed comes back, until it is saved', async () => {
  const { app, phone, friend, challenge } = await typingNote();
  await app.waitFor(() => expect(app.getKept(`unsavedText/${challenge.id}`)).toBeDefined());
  await app.device.whenStored();

  const again = await phone.launch();
  expect(await openNote(again)).toHaveDisplayValue(NOTE);
  await press(again, 'Save');
  await again.screen.findByRole('button', { name: 'Day and note for Step 1, has a note' });
  await again.device.syncNow();
  const [{ ticks }] = (await friend.api('GET', '/participations')).results;
  expect(ticks[challenge.items[0].id].note).toBe(NOTE);
  expect(again.getKept(`unsavedText/${challenge.id}`)).toBeUndefined();
});

test('a discarded note stays discarded', async () => {
  const { app, phone } = await typingNote();
  await press(app, 'Close');
  phone.answer('Discard');
  await app.waitFor(() => expect(app.screen.queryByLabelText('Note')).not.toBeOnTheScreen());

  await press(app, 'Day and note for Step 1');
  expect(await app.screen.findByLabelText('Note')).toHaveDisplayValue('');
});

test('leaving a changed name, or a typed repeat, asks first', async () => {
  const member = await backend.member();
  const phone = newPhone(backend);
  const app = await phone.signIn(member);
  const { screen, fireEvent, waitFor } = app;

  async function typeAndLeave(label, leave) {
    fireEvent.changeText(await screen.findByLabelText(label), NOTE);
    await screen.findByDisplayValue(NOTE);
    await press(app, leave);
    expect(phone.dialogs).toHaveLength(1);
    expect(screen.getByLabelText(label)).toHaveDisplayValue(NOTE);
    phone.answer('Discard');
    phone.dialogs.pop();
    await waitFor(() => expect(screen.queryByLabelText(label)).not.toBeOnTheScreen());
  }

  fireEvent.press(screen.getByRole('tab', { name: 'Settings' }));
  await press(app, new RegExp(`@${member.username}`));
  await typeAndLeave('Display name', 'Back');

  fireEvent.press(screen.getByRole('tab', { name: 'Home' }));
  await press(app, 'New challenge');
  fireEvent.changeText(await screen.findByLabelText('Item 1'), 'Read');
  await press(app, 'More for item 1');
  await press(app, 'Repeat as Day 1, Day 2…');
  await typeAndLeave('What to repeat', 'Close');
});

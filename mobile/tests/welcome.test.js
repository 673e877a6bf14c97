import { backendForTests } from './support/backend';
import { newPhone } from './support/phone';

const backend = backendForTests();

async function fillSignUp({ screen, fireEvent }, values) {
  fireEvent.press(await screen.findByRole('button', { name: 'Create an account' }));
  for (const [label, value] of Object.entries(values))
    fireEvent.changeText(screen.getByLabelText(label), value);
  fireEvent.press(screen.getByRole('button', { name: 'Sign up' }));
}

test('a new member picks interests, and is still signed in after a restart with no network', async () => {
  const phone = newPhone(backend);
  const app = await phone.launch();
  const { screen, fireEvent } = app;
  await fillSignUp(app, { 'E-mail': ' New@Example.org ', Username: 'new_reader', Password: 'long enough' });

  const reading = await screen.findByRole('checkbox', { name: 'Reading' });
  expect(screen.getByRole('button', { name: 'Save' })).toBeDisabled();
  fireEvent.press(reading);
  fireEvent.press(screen.getByRole('button', { name: 'Save' }));
  await screen.findByRole('tab', { name: 'Home' });
  await app.device.whenStored();
  expect(phone.keychain.get('session').keychainAccessible).toBe('afterFirstUnlock');

  phone.setOnline(false);
  const again = await phone.launch();
  expect(await again.screen.findByRole('tab', { name: 'Home', selected: true })).toBeOnTheScreen();
  expect(again.getRecords().profile.me.interestIds).toEqual(['reading']);
});

test("a new member's week starts as their region's does, and signing in elsewhere leaves it so", async () => {
  const phone = newPhone(backend);
  phone.calendar.firstWeekday = 1;
  const app = await phone.launch();
  const credentials = { email: 'sunday@example.org', password: 'long enough' };
  await fillSignUp(app, { 'E-mail': credentials.email, Username: 'sunday', Password: credentials.password });
  await app.screen.findByRole('checkbox', { name: 'Reading' });
  app.actions.setProfile({ interestIds: ['reading'] });
  await app.device.syncNow();
  await phone.kill();

  const elsewhere = await newPhone(backend).signIn(credentials);
  expect(elsewhere.getRecords().profile.me.weekStart).toBe(0);
});

test('each faulty field gets its message, and what was typed stays', async () => {
  const app = await newPhone(backend).launch();
  await fillSignUp(app, { 'E-mail': 'no-at-sign', Username: 'a b', Password: 'short' });

  expect(await app.screen.findByText('Enter an e-mail address such as name@example.com.')).toBeOnTheScreen();
  expect(app.screen.getByText('A username has 3 to 20 letters, digits or underscores.')).toBeOnTheScreen();
  expect(app.screen.getByText('Use at least 8 characters.')).toBeOnTheScreen();
  expect(app.screen.getByLabelText('E-mail')).toHaveDisplayValue('no-at-sign');
});

test('an ended session clears the token and returns to Sign-in with the queue kept', async () => {
  const member = await backend.member();
  const phone = newPhone(backend);
  const { screen, actions } = await phone.signIn(member);

  await backend.failWith(401);
  actions.setProfile({ interestIds: ['music'] });
  await screen.findByText('Your session has ended. This device keeps 1 unsent change for your next sign-in.');
  await backend.failWith(null);
  expect(phone.keychain.size).toBe(0);

  await phone.signIn(member);
  expect((await member.api('GET', '/me')).interestIds).toEqual(['music']);
});

test('after an ended session, signing out leaves nothing of the account', async () => {
  const phone = newPhone(backend);
  const { screen, fireEvent, waitFor, device, getRecords } = await phone.signIn(await backend.member());
  await backend.failWith(401);
  await device.syncNow();

  fireEvent.press(await screen.findByRole('button', { name: 'Sign out on this device' }));
  phone.answer('Sign out');
  await waitFor(() => expect(getRecords().profile).toEqual({}));
  expect(device.stores.session.getState()).toMatchObject({ accountId: null, status: 'signedOut' });
});

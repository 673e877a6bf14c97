import { backendForTests } from './support/backend';
import { newPhone } from './support/phone';

const backend = backendForTests();

jest.mock('expo-sharing', () => ({ shareAsync: jest.fn() }));
jest.mock('expo-clipboard', () => ({ setStringAsync: jest.fn(async () => true) }));
jest.mock('expo-linking', () => ({
  getInitialURL: async () => globalThis.phone.launchUrl ?? null,
  addEventListener: (name, listener) => {
    const { phone } = globalThis;
    phone.openUrl = (url) => listener({ url });
    return { remove: () => delete phone.openUrl };
  },
}));

async function press({ screen, fireEvent }, name, role = 'button') {
  fireEvent.press(await screen.findByRole(role, { name }));
}

const linkTo = async (member) =>
  `challengetracker://invite/${(await member.api('POST', '/invites', {})).code}`;

test('an invite goes to the share sheet as a message, or to the clipboard', async () => {
  const app = await newPhone(backend).signIn(await backend.member());
  const share = jest.spyOn(require('react-native').Share, 'share').mockResolvedValue({});

  await press(app, 'Friends', 'tab');
  await press(app, 'Invite');
  await press(app, 'Share link');
  await press(app, 'Copy link');
  await app.screen.findByRole('button', { name: 'Copied' });

  const [[url]] = require('expo-clipboard').setStringAsync.mock.calls;
  expect(url).toMatch(new RegExp(`^${backend.url}/invite/[\\w-]+$`));
  expect(share).toHaveBeenCalledWith({ message: `Join me on Challenge Tracker: ${url}` });
});

test('sharing a private challenge asks first, and the message leaves its title out', async () => {
  const owner = await backend.member('owner');
  const { id } = await owner.makeChallenge({ title: 'Quiet plan', items: 2 });
  const phone = newPhone(backend);
  const app = await phone.signIn(owner);
  const share = jest.spyOn(require('react-native').Share, 'share').mockResolvedValue({});

  await press(app, 'Search', 'tab');
  app.fireEvent.changeText(await app.screen.findByLabelText('Search challenges'), 'quiet plan');
  await press(app, /^Quiet plan/);
  await press(app, 'Share invite');
  expect(phone.dialogs.at(-1).title).toBe('Make it visible to friends?');
  phone.answer('Make visible');
  await press(app, 'Share link');

  expect(share.mock.calls[0][0].message).toMatch(/^Join me on Challenge Tracker: http/);
  expect((await owner.api('GET', `/challenges/${id}`)).visibility).toBe('friends');
});

test('a link that launched the app waits through a restart and sign-in, and opens once', async () => {
  const [inviter, guest] = await Promise.all([backend.member('inviter'), backend.member('guest')]);
  const phone = Object.assign(newPhone(backend), { launchUrl: await linkTo(inviter) });
  const first = await phone.launch();
  await first.screen.findByText('Sign in or create an account to open your invite.');

  phone.launchUrl = null;
  const app = await phone.launch();
  app.fireEvent.changeText(await app.screen.findByLabelText('E-mail'), guest.email);
  app.fireEvent.changeText(app.screen.getByLabelText('Password'), guest.password);
  await press(app, 'Sign in');
  await press(app, `Add friend @${inviter.username}`);
  await app.screen.findByText(/Request sent/);

  expect((await inviter.api('GET', '/friendships')).results).toMatchObject([{ state: 'pending' }]);
  expect([...phone.keychain.keys()]).toEqual(['session']);
});

test('a link opens its invite in a running app, and a broken one says so', async () => {
  const [inviter, guest] = await Promise.all([backend.member('inviter'), backend.member('guest')]);
  const phone = newPhone(backend);
  const { screen } = await phone.signIn(guest);

  phone.openUrl(await linkTo(inviter));
  expect(await screen.findByText(`${inviter.username} invited you`)).toBeOnTheScreen();

  phone.openUrl('challengetracker://invite/unknown');
  expect(await screen.findByText('This invite does not work')).toBeOnTheScreen();
});

test('the export is shared as one zip, which signing out removes', async () => {
  const member = await backend.member();
  await member.makeChallenge({ title: 'Books à lire', items: 2 });
  const app = await newPhone(backend).signIn(member);
  const { shareAsync } = require('expo-sharing');
  const { File } = require('expo-file-system');

  await press(app, 'Settings', 'tab');
  await press(app, 'Export my data');
  await app.waitFor(() => expect(shareAsync).toHaveBeenCalled());

  const [uri, options] = shareAsync.mock.calls[0];
  expect(uri).toMatch(/^file:.*\/challenge-tracker-\d{4}-\d\d-\d\d\.zip$/);
  expect(options.mimeType).toBe('application/zip');
  const { strFromU8, unzipSync } = require('fflate');
  const data = strFromU8(unzipSync(await new File(uri).bytes())['data.json']);
  expect(JSON.parse(data).challenges).toMatchObject([{ title: 'Books à lire' }]);

  await press(app, 'Sign out');
  await app.waitFor(() => expect(new File(uri).exists).toBe(false));
});

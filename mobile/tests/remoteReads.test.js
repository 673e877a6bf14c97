import { backendForTests } from './support/backend';
import { newPhone } from './support/phone';

const backend = backendForTests();

test('a list is read again on coming back to the app, and when the connection returns', async () => {
  const [member, friend] = [await backend.member(), await backend.member()];
  await member.befriend(friend);
  const share = (title) => friend.makeChallenge({ title, items: 1, visibility: 'friends' });
  const phone = newPhone(backend);
  const { screen, fireEvent, device } = await phone.signIn(member);
  fireEvent.press(screen.getByRole('tab', { name: 'Search' }));
  fireEvent.changeText(await screen.findByLabelText('Search challenges'), 'quokka');
  await screen.findByText('No challenges found — create your own?');

  phone.setAppState('background');
  await share('Quokka spotting');
  phone.setAppState('active');
  expect(await screen.findByText('Quokka spotting')).toBeOnTheScreen();

  phone.setOnline(false);
  await screen.findByText("You're offline");
  await device.syncNow();
  await share('Quokka counting');
  phone.setOnline(true);
  expect(await screen.findByText('Quokka counting')).toBeOnTheScreen();
  expect(screen.queryByText("You're offline")).toBeNull();
});

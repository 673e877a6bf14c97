import { backendForTests } from './support/backend';
import { newPhone } from './support/phone';

const backend = backendForTests();

/** A member with one `item` and one entry on it, and a phone that has both on its disk. */
async function logged(item, entry) {
  const member = await backend.member();
  const challenge = await member.makeChallenge({ title: 'Trial', items: [{ text: 'Trial', ...item }] });
  await member.log(challenge, 0, { day: '2024-05-01', ...entry });
  const phone = newPhone(backend);
  const app = await phone.signIn(member);
  await app.device.whenStored();
  return { app, phone, challengeId: challenge.id };
}

/** Launches with the disk slow to give the entries, until `readEntries`. */
async function launchWithEntriesUnread() {
  const { phone, challengeId } = await logged({ target: 100, unit: 'km' }, { amount: 5, note: 'Rain' });
  let readEntries;
  const held = new Promise((resolve) => (readEntries = resolve));
  const { openDatabase } = phone;
  phone.openDatabase = async () => {
    const database = await openDatabase();
    async function getAllAsync(sql, parameters) {
      if (parameters?.[1] === 'entries') await held;
      return database.getAllAsync(sql, parameters);
    }
    return { ...database, getAllAsync };
  };
  const app = await phone.launch();
  app.fireEvent.press(await app.screen.findByRole('button', { name: 'Trial' }));
  return { ...app, challengeId, readEntries };
}

test('Latest stays hidden until the entries are read', async () => {
  const { screen, readEntries } = await launchWithEntriesUnread();
  await screen.findByRole('button', { name: 'Progress' });
  expect(screen.queryByText('Latest')).not.toBeOnTheScreen();
  readEntries();
  expect(await screen.findByText('Rain')).toBeOnTheScreen();
  expect(screen.getByText('Latest')).toBeOnTheScreen();
});

test('the journal does not say that it is empty until the entries are read', async () => {
  const EMPTY = 'Your ticks, notes and photos gather here';
  const { screen, actions, getRecords, challengeId, readEntries } = await launchWithEntriesUnread();
  await screen.findByRole('button', { name: 'Progress' });
  const { navigation } = screen.UNSAFE_getByType(require('#/screens/checklist/ActiveScreen').default).props;
  navigation.navigate('Journal', { challengeId });
  await screen.findByText('Journal');
  expect(screen.queryByText(EMPTY)).not.toBeOnTheScreen();
  readEntries();
  await screen.findByText('Rain');

  const [entry] = Object.values(getRecords().entries[challengeId]);
  actions.deleteEntry({ ...entry, ids: [entry.id] });
  expect(await screen.findByText(EMPTY)).toBeOnTheScreen();
});

test('the picture of a finished reading says what was reached', async () => {
  const { app } = await logged({ kind: 'reading', from: 83, target: 80, unit: 'kg' }, { amount: 80 });
  app.fireEvent.press(await app.screen.findByRole('button', { name: 'Mark complete' }));
  await app.screen.findByText('Challenge complete!');
  expect(await app.screen.findByText('Reached')).toBeOnTheScreen();
  expect(app.screen.getByText('3 of 3 kg down')).toBeOnTheScreen();
});

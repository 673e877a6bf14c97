import dayjs from 'dayjs';
import { backendForTests } from './support/backend';
import { newPhone } from './support/phone';

jest.mock('expo-haptics', () => ({
  ...jest.requireActual('expo-haptics'),
  impactAsync: jest.fn(async () => {}),
  notificationAsync: jest.fn(async () => {}),
}));
jest.mock('expo-sharing', () => ({ shareAsync: jest.fn(async () => {}) }));
jest.mock('react-native-view-shot', () => ({ captureRef: jest.fn(async () => 'UE5H') }));
jest.mock('#/screens/logging/ChecklistRow', () => {
  const real = jest.requireActual('#/screens/logging/ChecklistRow');
  return { ...real, ChecklistRow: jest.fn(real.ChecklistRow) };
});

const backend = backendForTests();

afterEach(() => jest.restoreAllMocks());

/** A member on Home, doing "Trial" with a tick on each of `days`. */
async function doing(items, days = []) {
  const member = await backend.member();
  const challenge = await member.makeChallenge({ title: 'Trial', items });
  await member.start(challenge, days);
  const phone = newPhone(backend);
  const app = await phone.signIn(member);

  async function press(name, role = 'button') {
    app.fireEvent.press(await app.screen.findByRole(role, { name }));
  }

  async function stored() {
    await app.device.syncNow();
    return (await member.api('GET', '/participations')).results[0];
  }

  return { ...app, member, challenge, phone, press, stored };
}

test('a card ticks offline with a light haptic, and the tick outlasts a restart of the app', async () => {
  const { screen, phone, device, press } = await doing(3);
  phone.setOnline(false);
  await press('Tick Step 1');
  await screen.findByText('33%');
  expect(require('expo-haptics').impactAsync.mock.calls).toEqual([['light']]);
  await device.whenStored();

  const again = await phone.launch();
  await again.screen.findByRole('button', { name: 'Tick Step 2' });
  expect(again.screen.getByText('1 of 3')).toBeOnTheScreen();
});

test('200 items open at the next one, and a tick redraws only its own row', async () => {
  const { screen, press, stored } = await doing(200, Array(150).fill('2024-05-01'));
  await press('Trial');
  await screen.findByRole('checkbox', { name: 'Step 151', checked: false });
  expect(screen.getAllByRole('checkbox').length).toBeLessThan(40);

  const { ChecklistRow } = require('#/screens/logging/ChecklistRow');
  ChecklistRow.mockClear();
  await press('Step 151', 'checkbox');
  await screen.findByText('151 of 200');
  expect((await stored()).progress).toBe(75);
  expect(new Set(ChecklistRow.mock.calls.map(([{ text }]) => text))).toEqual(new Set(['Step 151']));
});

test('the first card’s page is built unseen after launch, leaves nothing behind, and opens as it then stands', async () => {
  const { screen, waitFor, press } = await doing(3, ['2024-05-01']);
  const { ChecklistRow } = require('#/screens/logging/ChecklistRow');
  await waitFor(() => expect(ChecklistRow).toHaveBeenCalled());
  await waitFor(() => expect(screen.UNSAFE_queryAllByType(ChecklistRow)).toEqual([]));

  await press(/^Tick Step 2/);
  await press('Trial');
  expect(await screen.findByRole('checkbox', { name: 'Step 2', checked: true })).toBeOnTheScreen();
});

test('an Undo that has been withdrawn does nothing in the frame that it is still shown', async () => {
  const { screen, act, fireEvent, press, stored } = await doing(3);
  await press(/^Tick Step 1/);
  const undo = await screen.findByRole('button', { name: 'Undo' });
  act(() => {
    require('#/stores/toasts').withdrawUndo();
    fireEvent.press(undo);
  });
  expect((await stored()).progress).toBe(33);
});

test('the system calendar moves a tick to an earlier day', async () => {
  const { screen, fireEvent, waitFor, challenge, press, stored } = await doing(2, ['2024-05-10']);
  await press('Trial');
  await press('Day and note for Step 1, 10 May 24');
  await press('Done on: Fri 10 May 2024');
  const picker = await waitFor(() => screen.UNSAFE_getByType('SystemPicker'));
  expect(dayjs(picker.props.maximumDate).isSame(dayjs(), 'day')).toBe(true);
  fireEvent(picker, 'change', { type: 'set' }, new Date(2024, 4, 3, 23, 30));
  if (require('react-native').Platform.OS === 'ios') {
    await waitFor(() => expect(screen.UNSAFE_getByType('SystemPicker').props.value.getDate()).toBe(3));
    fireEvent.press(screen.getByText('Confirm'));
  }
  await screen.findByRole('button', { name: 'Done on: Fri 3 May 2024' });
  await press('Save');

  await screen.findByRole('button', { name: 'Day and note for Step 1, 3 May 24' });
  expect((await stored()).ticks[challenge.items[0].id].day).toBe('2024-05-03');
});

test('coming back to the app the next morning moves today on, and the streak holds', async () => {
  const days = [-1, 0].map((offset) => dayjs().add(offset, 'day').format('YYYY-MM-DD'));
  const tomorrow = dayjs().add(1, 'day').hour(8).valueOf();
  const { screen, phone, member, challenge, device } = await doing(3, days);
  await member.participate(challenge, { rhythm: { weekdays: [0, 1, 2, 3, 4, 5, 6] } });
  await device.syncNow();
  await screen.findByText('2-day streak');

  phone.setAppState('background');
  const [realNow, ahead] = [Date.now, tomorrow - Date.now()];
  jest.spyOn(Date, 'now').mockImplementation(() => realNow() + ahead);
  phone.setAppState('active');
  await screen.findByText('1 left today');
  expect(screen.getByText('2-day streak')).toBeOnTheScreen();
});

test('finishing hands a picture to the share sheet, and says so if that fails', async () => {
  const { screen, waitFor, press, stored } = await doing(1, ['2024-05-01']);
  await press('Mark complete');
  await screen.findByText('Challenge complete!');
  expect((await stored()).state).toBe('completed');

  const { shareAsync } = require('expo-sharing');
  const logged = jest.spyOn(console, 'error').mockImplementation(() => {});
  shareAsync.mockRejectedValueOnce(new Error('No share sheet'));
  // The sheet lets the first moment's taps pass.
  await waitFor(async () => {
    if (shareAsync.mock.calls.length === 0) await press('Share picture');
    expect(screen.getByText('Something went wrong. Try again.')).toBeOnTheScreen();
  });
  logged.mockRestore();
  await press('Share picture');
  await waitFor(() => expect(screen.queryByText('Something went wrong. Try again.')).not.toBeOnTheScreen());
  expect(shareAsync).toHaveBeenLastCalledWith(
    expect.stringMatching(/^file:.*cache\/shared\/challenge-progress\.png$/),
    expect.objectContaining({ mimeType: 'image/png' }),
  );
});

test('Undo after a stray untick keeps a challenge completed, with its first date', async () => {
  const { screen, member, challenge, device, press, stored } = await doing(2, ['2024-05-01', '2024-05-02']);
  const { completedAt } = await member.participate(challenge, { state: 'completed' });
  await device.syncNow();
  await screen.findByText('Start a challenge to see it here');
  await press('My challenges');
  await press('Open Trial');
  await press('Step 2', 'checkbox');
  await screen.findByText('50%');
  await press('Undo');
  await screen.findByText('100%');
  expect(await stored()).toMatchObject({ state: 'completed', completedAt });
});

test('Restart says in the system dialog what it clears, and Cancel clears nothing', async () => {
  const { screen, phone, press, stored } = await doing(3, ['2024-05-01', '2024-05-02']);
  await press('Trial');
  await press('More');
  await press('Restart');
  expect(phone.dialogs.at(-1).message).toMatch(/with its 2 ticks/);
  phone.answer('Cancel');
  expect((await stored()).progress).toBe(66);

  await press('More');
  await press('Restart');
  phone.answer('Restart');
  await screen.findByText('0 of 3');
  expect(await stored()).toMatchObject({ state: 'active', doneItemIds: [] });
});

test('open charts give way when the owner deletes the challenge, and it can be dismissed', async () => {
  const [owner, friend] = [await backend.member('owner'), await backend.member('friend')];
  await owner.befriend(friend);
  const challenge = await owner.makeChallenge({ title: 'Shared', items: 2, visibility: 'friends' });
  await friend.start(challenge, ['2024-05-01']);
  const phone = newPhone(backend);
  const { screen, fireEvent, device } = await phone.signIn(friend);
  fireEvent.press(await screen.findByRole('button', { name: 'Shared' }));
  fireEvent.press(await screen.findByRole('button', { name: 'Progress' }));
  await screen.findByLabelText(/^Line from 0 to 1, 1 May 2024/);

  await owner.api('DELETE', `/challenges/${challenge.id}`);
  await device.syncNow();
  await screen.findByText('Challenge removed by owner');
  fireEvent.press(screen.getByRole('button', { name: 'Dismiss' }));
  await screen.findByText('Start a challenge to see it here');
  expect(phone.dialogs).toEqual([]);
  expect(screen.queryByText('Challenge removed by owner')).toBeNull();
});

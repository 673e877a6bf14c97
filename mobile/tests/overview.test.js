import dayjs from 'dayjs';
import { backendForTests } from './support/backend';
import { newPhone } from './support/phone';

jest.mock('expo-sharing', () => ({ shareAsync: jest.fn(async () => {}) }));
jest.mock('react-native-view-shot', () => ({ captureRef: jest.fn(async () => 'UE5H') }));

const backend = backendForTests();

/** A member on Home, who has run today but forgot to log yesterday. */
async function afterForgottenRun() {
  const member = await backend.member();
  const challenge = await member.makeChallenge({
    title: 'Running',
    items: [{ text: 'Running', target: 90, unit: 'km' }],
  });
  const startOn = dayjs().subtract(1, 'day').format('YYYY-MM-DD');
  await member.participate(challenge, { rhythm: { weekdays: [0, 1, 2, 3, 4, 5, 6] }, startOn });
  await member.log(challenge, 0, { day: dayjs().format('YYYY-MM-DD'), amount: 5 });
  const app = await newPhone(backend).signIn(member);
  const press = async (name, role = 'button') =>
    app.fireEvent.press(await app.screen.findByRole(role, { name }));
  return { ...app, press };
}

test('Yesterday’s sheet makes way for the one that asks for an amount, and then comes back', async () => {
  const { screen, fireEvent, press } = await afterForgottenRun();
  await press('Yesterday: 1 not ticked');
  await press('Did it: Running');
  fireEvent.changeText(await screen.findByLabelText('Amount (km)'), '7');
  expect(screen.queryByText(/^Yesterday, /)).toBeNull();
  await press('Log');
  await screen.findByText('Done · 7 km');
});

test('the year is offered to the system’s share sheet as a picture', async () => {
  const { screen, waitFor, press } = await afterForgottenRun();
  await press('Overview');
  await press('Year', 'radio');
  await screen.findByRole('button', { name: 'Running: 5 km' });
  await press('Share');
  await press('Share picture');
  const { shareAsync } = require('expo-sharing');
  await waitFor(() =>
    expect(shareAsync).toHaveBeenCalledWith(expect.stringMatching(/\.png$/), expect.anything()),
  );
});

import { backendForTests } from './support/backend';
import { newPhone } from './support/phone';

const mockCamera = { allowed: true, sizes: [] };
const JPEG = [0xff, 0xd8, 0xff, 1, 2, 3];

jest.mock('expo-image-picker', () => ({
  requestCameraPermissionsAsync: async () => ({ granted: mockCamera.allowed }),
  async getPendingResultAsync() {
    const { pending = null } = mockCamera;
    mockCamera.pending = null;
    return pending;
  },
  launchCameraAsync: async () => ({ assets: [{ uri: 'file:///camera.heic' }] }),
}));

jest.mock('expo-image-manipulator', () => {
  const image = { width: 3000, height: 4000, saveAsync: async () => ({ uri: mockCamera.redrawn }) };
  const context = {
    renderAsync: async () => image,
    resize: (size) => mockCamera.sizes.push(size) && context,
  };
  return { SaveFormat: { JPEG: 'jpeg' }, ImageManipulator: { manipulate: () => context } };
});

const backend = backendForTests();

/** The sheet lets the first moment's taps pass. */
const save = ({ screen, fireEvent, waitFor }) =>
  waitFor(() => {
    screen.queryAllByRole('button', { name: 'Save' }).forEach((button) => fireEvent.press(button));
    expect(screen.queryByLabelText('Your photo')).toBeNull();
  });

function cached(path) {
  const { File, Paths } = require('expo-file-system');
  const file = new File(Paths.cache, path);
  file.create({ intermediates: true });
  file.write(new Uint8Array(JPEG));
  return file;
}

test("a refused camera says so; a photo is then kept in the app's documents offline, and sent once online", async () => {
  const member = await backend.member();
  await member.start(await member.makeChallenge({ title: 'Trial', items: 2 }));
  const phone = newPhone(backend);
  const { screen, fireEvent, waitFor, getRecords } = await phone.signIn(member);
  const press = async (name) => fireEvent.press(await screen.findByRole('button', { name }));
  const { Paths } = require('expo-file-system');
  Object.assign(mockCamera, { allowed: false, redrawn: cached('redrawn.jpg').uri });

  phone.setOnline(false);
  await press('Tick Step 1');
  await press('Add note');
  await press('Take photo');
  expect(await screen.findByText(/^The camera is not allowed/)).toBeOnTheScreen();

  mockCamera.allowed = true;
  await press('Take photo');
  const { uri } = (await screen.findByLabelText('Your photo')).props.source;
  expect([uri.startsWith(Paths.document.uri), mockCamera.sizes]).toEqual([true, [{ height: 1600 }]]);

  await save({ screen, fireEvent, waitFor });
  phone.setOnline(true);
  const [{ done, photoId }] = Object.values(Object.values(getRecords().participations)[0].ticks);
  await waitFor(async () => expect([done, ...(await member.photo(photoId))]).toEqual([true, ...JPEG]));
});

test('a photo taken while Android had closed the app is offered to the next sheet, and no copy outlives a sign-out', async () => {
  const member = await backend.member();
  await member.start(await member.makeChallenge({ title: 'Trial', items: 2 }));
  const phone = newPhone(backend);
  const { screen, fireEvent, waitFor, getRecords, device } = await phone.signIn(member);
  const press = async (name) => fireEvent.press(await screen.findByRole('button', { name }));
  const original = cached('ImagePicker/original.jpg');
  const copies = [original, cached('ImageManipulator/small.jpg'), cached('DocumentPicker/import.zip')];
  Object.assign(mockCamera, { pending: { assets: [{ uri: original.uri }] }, redrawn: copies[1].uri });

  if (require('react-native').Platform.OS === 'android') {
    phone.setAppState('background');
    phone.setAppState('active');
    await screen.findByText('Your photo was rescued');
    expect(copies.map(({ exists }) => exists)).toEqual([false, false, true]);
    await press('Tick Step 1');
    await press('Add note');
    await press('Use the rescued photo');
    await screen.findByLabelText('Your photo');
    await save({ screen, fireEvent, waitFor });
    const [{ photoId }] = Object.values(Object.values(getRecords().participations)[0].ticks);
    await waitFor(async () => expect([...(await member.photo(photoId))]).toEqual(JPEG));
    expect(device.stores.kept.getState().rescuedPhoto).toBeUndefined();
  }

  await device.signOut();
  expect(copies.map(({ exists }) => exists)).toEqual([false, false, false]);
});

import { backendForTests } from './support/backend';
import { newPhone } from './support/phone';

const mockCamera = { allowed: true, sizes: [] };
const JPEG = [0xff, 0xd8, 0xff, 1, 2, 3];

jest.mock('expo-image-picker', () => ({
  requestCameraPermissionsAsync: async () => ({ granted: mockCamera.allowed }),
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

test("a refused camera says so; a photo is then kept in the app's documents offline, and sent once online", async () => {
  const member = await backend.member();
  await member.start(await member.makeChallenge({ title: 'Trial', items: 2 }));
  const phone = newPhone(backend);
  const { screen, fireEvent, waitFor, getRecords } = await phone.signIn(member);
  const press = async (name) => fireEvent.press(await screen.findByRole('button', { name }));
  const { File, Paths } = require('expo-file-system');
  const redrawn = new File(Paths.cache, 'redrawn.jpg');
  redrawn.create();
  redrawn.write(new Uint8Array(JPEG));
  Object.assign(mockCamera, { allowed: false, redrawn: redrawn.uri });

  phone.setOnline(false);
  await press('Tick Step 1');
  await press('Add note');
  await press('Take photo');
  expect(await screen.findByText(/^The camera is not allowed/)).toBeOnTheScreen();

  mockCamera.allowed = true;
  await press('Take photo');
  const { uri } = (await screen.findByLabelText('Your photo')).props.source;
  expect([uri.startsWith(Paths.document.uri), mockCamera.sizes]).toEqual([true, [{ height: 1600 }]]);

  phone.setOnline(true);
  const [{ done, photoId }] = Object.values(Object.values(getRecords().participations)[0].ticks);
  await waitFor(async () => expect([done, ...(await member.photo(photoId))]).toEqual([true, ...JPEG]));
});

test("a write that brings an earlier run names that run's photos, so that a restored server gets them again", async () => {
  await newPhone(backend).load();
  const { photoIdsOfWrites } = require('#/stores/photos/folders');
  const bodies = [
    { photoId: 'a' },
    { ticks: { x: { photoId: 'b' } } },
    { earlierRun: { ticks: { x: { photoId: 'c' } } } },
  ];
  expect([...photoIdsOfWrites([{}, ...bodies.map((body) => ({ body }))])]).toEqual(['a', 'b', 'c']);
});

import { File, Paths } from 'expo-file-system';
import { decode, encode } from 'fast-png';
import { Platform } from 'react-native';
import { redraw } from '#/utils/platform/sharing/redraw';

const mockSaved = [];

// Every picture here is a PNG, whatever its name or format, so that a test can read what the JPEG was made from.
jest.mock('expo-image-manipulator', () => {
  const { File, Paths } = require('expo-file-system');
  async function render(uri) {
    const bytes = await new File(uri).bytes();
    async function saveAsync({ format }) {
      const file = new File(Paths.cache, `saved${mockSaved.push(format)}.${format}`);
      file.create({ overwrite: true });
      file.write(bytes);
      return { uri: file.uri };
    }
    return { width: 3, height: 1, saveAsync };
  }
  return {
    SaveFormat: { JPEG: 'jpeg', PNG: 'png' },
    ImageManipulator: { manipulate: (uri) => ({ renderAsync: () => render(uri) }) },
  };
});

async function redrawn(name, channels, pixels) {
  mockSaved.length = 0;
  const file = new File(Paths.cache, name);
  file.create({ overwrite: true });
  file.write(encode({ width: 3, height: 1, channels, data: Uint8Array.from(pixels) }));
  return [...decode(await redraw(file.uri, { longestSide: 1600, quality: 0.8 })).data];
}

test('on Android, what is transparent is laid on white before the JPEG is made', async () => {
  const pixels = [0, 0, 0, 0, 255, 0, 0, 128, 10, 20, 30, 255];
  const onWhite = [255, 255, 255, 255, 255, 127, 127, 255, 10, 20, 30, 255];
  expect(await redrawn('logo.png', 4, pixels)).toEqual(Platform.OS === 'android' ? onWhite : pixels);
  expect(mockSaved.at(-1)).toBe('jpeg');
});

test('a PNG with nothing transparent stays as it is, and a camera’s JPEG is saved only once', async () => {
  const pixels = [1, 2, 3, 4, 5, 6, 7, 8, 9];
  expect(await redrawn('screen.png', 3, pixels)).toEqual(pixels);
  await redrawn('camera.jpeg', 3, pixels);
  expect(mockSaved).toEqual(['jpeg']);
});

test('the library runs with the phones’ TextDecoder, which knows only UTF-8', () => {
  expect(() => new TextDecoder('latin1')).toThrow('Unknown encoding');
  expect([...decode(encode({ width: 1, height: 1, data: Uint8Array.of(1, 2, 3, 4) })).data]).toEqual([
    1, 2, 3, 4,
  ]);
});

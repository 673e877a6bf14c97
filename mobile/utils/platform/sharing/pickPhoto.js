import { RuleError } from '@tracker/rules/RuleError';
import { ImageManipulator, SaveFormat } from 'expo-image-manipulator';
import { launchCameraAsync, launchImageLibraryAsync, requestCameraPermissionsAsync } from 'expo-image-picker';
import { readLocalFile } from '../storage/photoFiles';
import { aboveSheet } from '../../sheetLayers';

const LONGEST_SIDE = 1600;
const QUALITY = 0.8;

/** Drawing it afresh turns it upright, and leaves behind its place and all else that the camera noted. */
async function redraw(uri) {
  const context = ImageManipulator.manipulate(uri);
  let image = await context.renderAsync();
  const { width, height } = image;
  if (Math.max(width, height) > LONGEST_SIDE) {
    image = await context.resize({ [width > height ? 'width' : 'height']: LONGEST_SIDE }).renderAsync();
  }
  return readLocalFile((await image.saveAsync({ format: SaveFormat.JPEG, compress: QUALITY })).uri);
}

/** Resolves to a JPEG's bytes, or to null if the member thinks better of it. The library needs no permission. */
export async function pickPhoto({ fromCamera }) {
  if (fromCamera && !(await requestCameraPermissionsAsync()).granted) {
    throw new RuleError(
      'no_camera',
      "The camera is not allowed. Allow it in the phone's settings, or choose a photo.",
    );
  }
  try {
    const launch = fromCamera ? launchCameraAsync : launchImageLibraryAsync;
    const { assets } = await aboveSheet(() => launch({ mediaTypes: ['images'] }));
    return assets && (await redraw(assets[0].uri));
  } catch (cause) {
    // Each platform fails in its own way, and none says more than this.
    const message = fromCamera
      ? 'The camera gave no picture.'
      : 'That file is not a picture that can be read.';
    throw Object.assign(new RuleError('no_picture', message), { cause });
  }
}

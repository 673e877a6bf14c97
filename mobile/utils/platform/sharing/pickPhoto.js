import { RuleError } from '@tracker/rules/RuleError';
import {
  getPendingResultAsync,
  launchCameraAsync,
  launchImageLibraryAsync,
  requestCameraPermissionsAsync,
} from 'expo-image-picker';
import { Platform } from 'react-native';
import { aboveSheet } from '../../sheetLayers';
import { discardPickedPhotos } from '../storage/cachedCopies';
import { redraw } from './redraw';

const SIZE = { longestSide: 1600, quality: 0.8 };

const notAllowed = (what) =>
  new RuleError('no_camera', `${what} Allow it in the phone's settings, or choose a photo.`);

/** `launch` resolves to the picker's result. Each platform fails in its own way, and none says more than `failure`. */
async function jpegFrom(launch, failure) {
  let uri;
  try {
    uri = (await launch()).assets?.[0].uri;
    return uri ? await redraw(uri, SIZE) : null;
  } catch (cause) {
    if (cause.code === 'ERR_USER_REJECTED_PERMISSIONS')
      throw notAllowed('Before Android 10, the camera needs storage too.');
    throw Object.assign(new RuleError('no_picture', failure), { cause });
  } finally {
    discardPickedPhotos(uri);
  }
}

/** Resolves to a JPEG's bytes, or to null if the member thinks better of it. The library needs no permission. */
export async function pickPhoto({ fromCamera }) {
  if (fromCamera && !(await requestCameraPermissionsAsync()).granted)
    throw notAllowed('The camera is not allowed.');
  const launch = fromCamera ? launchCameraAsync : launchImageLibraryAsync;
  return jpegFrom(
    () => aboveSheet(() => launch({ mediaTypes: ['images'] })),
    fromCamera ? 'The camera gave no picture.' : 'That file is not a picture that can be read.',
  );
}

/** The same for a photo that was being picked when Android closed the app, or null. It is given once. */
export async function takeInterruptedPhoto() {
  const result = Platform.OS === 'android' && (await getPendingResultAsync());
  return result?.assets ? jpegFrom(() => result, 'Your last photo could not be read.') : null;
}

import { captureRef } from 'react-native-view-shot';
import { keepSharedPicture } from '../storage/cachedCopies';
import { shareFile } from './shareFile';

export const SHARE_PICTURE_LABEL = 'Share picture';

/** A phone has the library in its bundle. */
export const preloadPictures = () => () => {};

/** Offers a picture of `view` to the system's share sheet. */
export async function sharePicture(view) {
  // The library's own file could lie where a sign-out cannot reach it.
  const base64 = await captureRef(view, { format: 'png', result: 'base64' });
  const uri = keepSharedPicture('challenge-progress.png', base64);
  await shareFile(uri, { mimeType: 'image/png', UTI: 'public.png' });
}

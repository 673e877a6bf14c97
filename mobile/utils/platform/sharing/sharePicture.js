import { captureRef } from 'react-native-view-shot';
import { shareFile } from './shareFile';

export const SHARE_PICTURE_LABEL = 'Share picture';

/** A phone has the library in its bundle. */
export const preloadPictures = () => () => {};

/** Offers a picture of `view` to the system's share sheet. */
export async function sharePicture(view) {
  const path = await captureRef(view, { format: 'png', fileName: 'challenge-progress' });
  // iOS gives a bare path, and Android a file URL.
  const uri = path.startsWith('file://') ? path : `file://${path}`;
  await shareFile(uri, { mimeType: 'image/png', UTI: 'public.png' });
}

import { shareFile } from './shareFile';
import { fetchChunk, preloadChunk } from '../webChunks';

export const SHARE_PICTURE_LABEL = 'Download picture';

// The library brings a large renderer with it, which is kept out of the launch and runs when first used.
const loadLibrary = () => fetchChunk(import('react-native-view-shot'));

export const preloadPictures = () => preloadChunk(loadLibrary);

export async function sharePicture(view) {
  const { captureRef } = await loadLibrary();
  const uri = await captureRef(view, { format: 'png', result: 'data-uri' });
  await shareFile(uri, { name: 'challenge-progress.png' });
}

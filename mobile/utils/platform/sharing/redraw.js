import { ImageManipulator, SaveFormat } from 'expo-image-manipulator';
import { readLocalFile } from '../storage/photoFiles';

/** Gives a JPEG's bytes. Drawing it afresh turns it upright, and leaves behind all that the camera noted. */
export async function redraw(uri, { longestSide, quality }) {
  const context = ImageManipulator.manipulate(uri);
  let image = await context.renderAsync();
  const { width, height } = image;
  if (Math.max(width, height) > longestSide) {
    image = await context.resize({ [width > height ? 'width' : 'height']: longestSide }).renderAsync();
  }
  return readLocalFile((await image.saveAsync({ format: SaveFormat.JPEG, compress: quality })).uri);
}

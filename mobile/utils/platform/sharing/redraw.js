import { File } from 'expo-file-system';
import { ImageManipulator, SaveFormat } from 'expo-image-manipulator';
import { Platform } from 'react-native';
import { readLocalFile } from '../storage/photoFiles';

/** Android's picker ends its copy's name by the picture's type. */
const MAY_BE_TRANSPARENT = /\.(?:png|gif|webp)$/i;

/** Android's JPEG shows black where a picture is transparent, and the library cannot fill it there. */
async function filled(image) {
  // Few members ever need the PNG library.
  const { onWhite } = require('../../onWhite');
  const { uri } = await image.saveAsync({ format: SaveFormat.PNG });
  const png = onWhite(await readLocalFile(uri));
  if (!png) return image;
  new File(uri).write(png);
  return ImageManipulator.manipulate(uri).renderAsync();
}

/** Gives a JPEG's bytes. Drawing it afresh turns it upright, and leaves behind all that the camera noted. */
export async function redraw(uri, { longestSide, quality }) {
  const context = ImageManipulator.manipulate(uri);
  let image = await context.renderAsync();
  const { width, height } = image;
  if (Math.max(width, height) > longestSide) {
    image = await context.resize({ [width > height ? 'width' : 'height']: longestSide }).renderAsync();
  }
  if (Platform.OS === 'android' && MAY_BE_TRANSPARENT.test(uri)) image = await filled(image);
  return readLocalFile((await image.saveAsync({ format: SaveFormat.JPEG, compress: quality })).uri);
}

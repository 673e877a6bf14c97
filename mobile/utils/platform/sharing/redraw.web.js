import { JPEG } from '../../api';

/** One draw at the final size. The phones' library would encode a full-size PNG on the way, which takes seconds. */
export async function redraw(uri, { longestSide, quality }) {
  const image = Object.assign(new Image(), { src: uri });
  await image.decode().finally(() => URL.revokeObjectURL(uri));
  const scale = Math.min(1, longestSide / Math.max(image.width, image.height));
  const [width, height] = [image.width, image.height].map((side) => Math.max(1, Math.round(side * scale)));
  const canvas = Object.assign(document.createElement('canvas'), { width, height });
  // A JPEG has nothing transparent, and would show black there.
  const context = Object.assign(canvas.getContext('2d'), {
    fillStyle: 'white',
    imageSmoothingQuality: 'high',
  });
  context.fillRect(0, 0, width, height);
  context.drawImage(image, 0, 0, width, height);
  const jpeg = await new Promise((resolve) => canvas.toBlob(resolve, JPEG, quality));
  return new Uint8Array(await jpeg.arrayBuffer());
}

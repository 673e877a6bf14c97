import { onForeground } from '#/utils/platform/foreground';
import { rescuePhoto } from './rescued';
import { announceRefusals } from './uploads';

/** What the app adds to `device.photos`, which goes along with sync. Gives a function that stops it. */
export function keepPhotosInOrder() {
  const stops = [announceRefusals(), onForeground(rescuePhoto)];
  rescuePhoto();
  return () => stops.forEach((stop) => stop());
}

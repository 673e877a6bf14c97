// Android may close the app while its camera is open. The sheet has gone by the time that the photo comes back, so
// the photo is kept aside, and the next sheet offers it.
import { explain } from '#/stores/attempt';
import { accountIdNow, getKept, keep, useKept } from '#/stores/device';
import { showToast } from '#/stores/toasts';
import { takeInterruptedPhoto } from '#/utils/platform/sharing/pickPhoto';
import { keepPhoto } from './photos';

const KEY = 'rescuedPhoto';

export const useRescuedPhotoId = () => useKept(KEY)?.photoId;

/** Gives its undo. */
export function forgetRescuedPhoto() {
  const rescued = getKept(KEY);
  keep(KEY, null);
  return () => keep(KEY, rescued);
}

export async function rescuePhoto() {
  try {
    const bytes = accountIdNow() && (await takeInterruptedPhoto());
    if (bytes) await keep(KEY, { photoId: await keepPhoto(bytes) });
  } catch (error) {
    showToast(explain(error));
  }
}

import { recordError } from '#/utils/platform/crashReports';
import { isInForeground, onBackground, onForeground } from '#/utils/platform/foreground';
import { previewStore } from '#/utils/platform/storage/previewStore';
import { device, getRecords } from './device';

/** There is one only while the app is out of sight, so a tick pays nothing for it and a crash leaves no stale one. */
function update() {
  const { status } = device.stores.session.getState();
  // Until then it may be another tab's, or hold taps that the database has yet to get.
  if (status === 'opening' || (isInForeground() && status === 'signedIn' && !getRecords().loaded)) return;
  try {
    previewStore.write(status === 'signedIn' && !isInForeground() ? device.preview() : null);
  } catch (error) {
    recordError(error);
  }
}

/** Keeps what Home shows for the next launch, for as long as the app runs. */
export function keepPreview() {
  if (!previewStore) return;
  const { session, records, kept } = device.stores;
  onBackground(update);
  onForeground(update);
  session.subscribe(update);
  for (const store of [records, kept])
    store.subscribe(({ loaded }, before) => (loaded !== before.loaded || !isInForeground()) && update());
}

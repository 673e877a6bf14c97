import { accountIdNow, device, getRecords } from '#/stores/device';
import { hasSynced } from '#/stores/sync/tables';
import { unsavedPhotoIds } from '#/stores/tracking/unsavedText';
import { onNetworkChange } from '#/utils/platform/connectivity';
import { recordError } from '#/utils/platform/crashReports';
import { onForeground } from '#/utils/platform/foreground';
import { photoFolder, photoFolderNames } from '#/utils/platform/storage/photoFiles';
import { heldFolder, photoIdsOfRecords, photoIdsOfWrites, unsentFolder } from './folders';
import { keptSinceLaunch } from './photos';
import { sendPhotos, stopSendingPhotos, useUploads } from './uploads';

async function forgetOtherAccounts() {
  for (const name of await photoFolderNames()) {
    if (name.startsWith('held-') && name !== `held-${accountIdNow()}`) await photoFolder(name).removeAll();
  }
}

/** Only at a launch, which no Undo outlives, and only when the records tell the whole story. */
async function forgetUnnamed() {
  await device.whenLoaded();
  const accountId = accountIdNow();
  for (const folder of accountId ? [heldFolder(accountId), unsentFolder(accountId)] : []) {
    const ids = await folder.ids();
    const { waiting, refused } = device.stores.sync.getState();
    if (ids.length === 0 || waiting > 0 || !hasSynced(getRecords()) || accountId !== accountIdNow()) continue;
    const named = new Set([
      ...photoIdsOfRecords(getRecords()),
      ...photoIdsOfWrites(refused),
      ...unsavedPhotoIds(),
      ...keptSinceLaunch,
    ]);
    for (const id of ids) if (!named.has(id)) await folder.remove(id);
  }
}

/** A restored server has lost the photos of the writes that it lost. */
async function sendAgain(lostWrites) {
  const accountId = accountIdNow();
  for (const id of photoIdsOfWrites(lostWrites)) {
    const bytes = await heldFolder(accountId).read(id);
    if (bytes) await unsentFolder(accountId).write(id, bytes);
  }
  await sendPhotos();
}

async function followSession(session, before) {
  if (session.accountId !== before.accountId) {
    useUploads.setState({ refusal: null });
    await forgetOtherAccounts();
  }
  await sendPhotos();
}

function followSync(state, before) {
  if (state.lostWrites && state.lostWrites !== before.lostWrites)
    sendAgain(state.lostWrites).catch(recordError);
  const isBack = state.connection === 'online' && before.connection !== 'online';
  // What was just sent may have taken a photo off, and so made room.
  const mayHaveRoom = useUploads.getState().refusal && state.waiting === 0 && before.waiting > 0;
  if (isBack || mayHaveRoom) sendPhotos();
}

/** Sends photos that wait, and clears away those that are done with. Gives a function that stops it. */
export function keepPhotosInOrder() {
  const stops = [
    onForeground(sendPhotos),
    onNetworkChange(sendPhotos),
    device.stores.session.subscribe((session, before) => followSession(session, before).catch(recordError)),
    device.stores.sync.subscribe(followSync),
    stopSendingPhotos,
  ];
  forgetOtherAccounts().then(forgetUnnamed).catch(recordError).then(sendPhotos);
  return () => stops.forEach((stop) => stop());
}

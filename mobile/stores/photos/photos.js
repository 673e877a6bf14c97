import { useEffect, useState } from 'react';
import { explain } from '#/stores/attempt';
import { accountIdNow, device, useSyncState } from '#/stores/device';
import { newId } from '#/utils/ids';
import { heldFolder, unsentFolder } from './folders';
import { PHOTO_TIMEOUT_MS, sendPhotos } from './uploads';

/** Those that no record may name yet, because a form is still open. */
export const keptSinceLaunch = new Set();

/** Stores a JPEG on this device and sends it when it can. Resolves to the id for a tick or an entry to name. */
export async function keepPhoto(bytes) {
  const [accountId, id] = [accountIdNow(), newId()];
  keptSinceLaunch.add(id);
  await unsentFolder(accountId).write(id, bytes);
  await heldFolder(accountId).write(id, bytes);
  sendPhotos();
  return id;
}

/** Has `work(folder)` find the photo on this device, fetching it first if need be. */
async function fromDevice(id, work) {
  const accountId = accountIdNow();
  const found = (await work(heldFolder(accountId))) ?? (await work(unsentFolder(accountId)));
  if (found) return found;
  const bytes = await device.call({
    url: `/photos/${id}`,
    responseType: 'arraybuffer',
    timeout: PHOTO_TIMEOUT_MS,
  });
  await heldFolder(accountId).write(id, bytes);
  return work(heldFolder(accountId));
}

export const readPhoto = (id) => fromDevice(id, (folder) => folder.read(id));

/** `uri` once it can be shown, or else perhaps a `failure`, with `retry`. It tries again when back online. */
export function usePhoto(id) {
  const [result, setResult] = useState({});
  const [tries, setTries] = useState(0);
  const online = useSyncState((state) => state.connection === 'online');
  useEffect(() => {
    let wanted = true;
    fromDevice(id, (folder) => folder.addressOf(id))
      .then(
        (uri) => ({ uri }),
        (error) => ({
          failure: error.status === 404 ? 'This photo has not reached the server yet.' : explain(error),
        }),
      )
      .then((outcome) => wanted && setResult({ id, ...outcome }));
    return () => void (wanted = false);
  }, [id, tries, online]);
  return { ...(result.id === id && result), retry: () => setTries(tries + 1) };
}

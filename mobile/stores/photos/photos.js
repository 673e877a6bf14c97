import { useEffect, useState } from 'react';
import { explain } from '#/stores/attempt';
import { device, useSyncState } from '#/stores/device';

/** Stores a JPEG on this device. Resolves to the id for a tick or an entry to name, and it is sent once one does. */
export const keepPhoto = (bytes) => device.photos.keep(bytes);

/** `uri` once it can be shown, or else perhaps a `failure`, with `retry`. It tries again when back online. */
export function usePhoto(id) {
  const [result, setResult] = useState({});
  const [tries, setTries] = useState(0);
  const online = useSyncState((state) => state.connection === 'online');
  useEffect(() => {
    let wanted = true;
    device.photos
      .addressOf(id)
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

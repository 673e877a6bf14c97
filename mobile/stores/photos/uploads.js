import { create } from 'zustand';
import { accountIdNow, device } from '#/stores/device';
import { showToast } from '#/stores/toasts';
import { ApiError, JPEG } from '#/utils/api';
import { recordError } from '#/utils/platform/crashReports';
import { oneAtATime } from '#/utils/oneAtATime';
import { unsentFolder } from './folders';

export const PHOTO_TIMEOUT_MS = 120_000;

const RETRY_MS = 30_000;

/** `refusal` says why the server will not take a photo that this device holds. */
export const useUploads = create(() => ({ refusal: null }));

const inTurn = oneAtATime();
let retryTimer;

/** Resolves to the server's reason, if it refuses. */
async function upload(accountId, id) {
  const bytes = await unsentFolder(accountId).read(id);
  // The next account's token must not carry this one's photo.
  if (!bytes || accountId !== accountIdNow()) return null;
  try {
    const request = { method: 'put', url: `/photos/${id}`, headers: { 'Content-Type': JPEG } };
    await device.call({ ...request, data: bytes.slice().buffer, timeout: PHOTO_TIMEOUT_MS });
  } catch (error) {
    if (error.kind === 'refused') return error;
    throw error;
  }
  await unsentFolder(accountId).remove(id);
  return null;
}

async function uploadAll() {
  clearTimeout(retryTimer);
  const { accountId, status } = device.stores.session.getState();
  if (status !== 'signedIn') return;
  let refused = null;
  for (const id of await unsentFolder(accountId).ids()) {
    refused = (await upload(accountId, id)) ?? refused;
    if (refused?.code === 'quota_full') break;
  }
  const refusal = refused?.message ?? null;
  if (refusal && refusal !== useUploads.getState().refusal)
    showToast(`${refusal} The photo stays on this device.`);
  useUploads.setState({ refusal });
}

/** Sends the photos that wait, apart from the queue, so that no tick is behind one. It never rejects. */
export const sendPhotos = () =>
  inTurn(uploadAll).catch((error) => {
    if (!(error instanceof ApiError)) recordError(error);
    if (error.kind !== 'unauthorised') retryTimer = setTimeout(sendPhotos, RETRY_MS);
  });

export const stopSendingPhotos = () => clearTimeout(retryTimer);

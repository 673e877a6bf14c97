import { useStore } from 'zustand';
import { createApi } from '#/utils/api';
import { backendUrl } from '#/utils/platform/backendUrl';
import { recordError, recordFailedWrite } from '#/utils/platform/crashReports';
import { discardCachedCopies } from '#/utils/platform/storage/cachedCopies';
import { openDatabase } from '#/utils/platform/storage/database';
import { isInForeground } from '#/utils/platform/foreground';
import { newId } from '#/utils/ids';
import { photoFolder, photoFolderNames } from '#/utils/platform/storage/photoFiles';
import { previewStore } from '#/utils/platform/storage/previewStore';
import { tokenStore } from '#/utils/platform/storage/tokenStore';
import { createDevice } from './sync/createDevice';
import { hideAllToasts, showToast } from './toasts';
import { followProfile, refreshToday } from './today';
import { useLater } from './useLater';

let api;

/** A call without a token. The client is made on first use, which keeps axios out of the launch. */
export const send = (config, token) => (api ??= createApi({ baseUrl: backendUrl }))(config, token);

/** A write's request waits until its change has been drawn. In the background, timers may not run. */
async function sendAfterDrawing(config, token) {
  if (config.method && isInForeground()) await new Promise((resolve) => setTimeout(resolve));
  return send(config, token);
}

const retry = (run) => ({ label: 'Retry', run });

function storeFailed(error) {
  recordError(error);
  showToast(
    'Could not save to this device. Free some space, then retry.',
    retry(() => device.whenStored().catch(storeFailed)),
  );
}

const clearCache = async () => discardCachedCopies();

const events = {
  storeFailed,
  fault: recordError,
  accountErased: () => clearCache().catch(recordError),
  writeFailed(write, error) {
    recordFailedWrite({ kind: write.kind, code: error.code });
    showToast(
      'Could not reach the server. Your changes are kept here.',
      retry(() => device.refresh({ reportAgain: true })),
    );
  },
  writeRefused(write, error) {
    recordFailedWrite({ kind: write.kind, code: error.code });
    showToast(`A change was set aside. ${error.message}`);
  },
};

export const device = createDevice({
  openDatabase,
  send: sendAfterDrawing,
  tokenStore,
  previewStore,
  // Wrapped, so that the file system's library stays out of the launch.
  photoFiles: { folder: (name) => photoFolder(name), names: () => photoFolderNames() },
  newId,
  events,
  now: () => Date.now(),
  today: refreshToday,
  timers: { setTimeout: (run, ms) => setTimeout(run, ms), clearTimeout: (timer) => clearTimeout(timer) },
});

// A toast names what its account did, and its Undo would act for whoever signs in next.
device.stores.session.subscribe((session, before) => before.status === 'signedIn' && hideAllToasts());

// Whether by a sign-out, or because another account signs in.
device.stores.session.subscribe(({ accountId }, before) => {
  if (before.accountId && accountId !== before.accountId) clearCache().catch(recordError);
});

device.stores.records.subscribe(
  ({ profile }, before) => profile !== before.profile && followProfile(profile.me),
);

export const { actions } = device;

export const getRecords = device.stores.records.getState;
export const accountIdNow = () => device.stores.session.getState().accountId;
export const getKept = (key) => device.stores.kept.getState()[key];

/** Keeps a value on this device for this account; see `useKept`. A failure is shown. */
export const keep = (key, value) =>
  device.keep(key, value).catch((error) => {
    recordError(error);
    showToast(
      'Could not save to this device.',
      retry(() => keep(key, value)),
    );
  });

// A selector must give a stored value or a primitive; wrap one that builds a list in zustand's `useShallow`.
export const useRecords = (selector) => useStore(device.stores.records, selector);
export const useLaterRecords = (selector, isLate) => useLater(device.stores.records, selector, isLate);
export const useSession = (selector) => useStore(device.stores.session, selector);
export const useSyncState = (selector) => useStore(device.stores.sync, selector);
export const useKept = (key) => useStore(device.stores.kept, (kept) => kept[key]);

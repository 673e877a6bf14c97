import { createStore } from 'zustand/vanilla';
import { notSignedIn } from './account.js';
import { createActions } from './actions.js';
import { withNames } from './describeWrite.js';
import { createPhotoFolders } from './photoFolders.js';
import { createPhotos } from './photos.js';
import { previewOf } from './preview.js';
import { createSession, NO_RECORDS, NOTHING_QUEUED } from './session.js';
import { createStorage } from './storage.js';

/**
 * All that one device knows and does, free of React and of the platform, which comes in as parameters.
 * The app makes one; the simulation makes several.
 */
export function createDevice({ openDatabase, photoFiles, ...services }) {
  const { newId, events, today } = services;
  const stores = {
    session: createStore(() => ({ accountId: null, status: 'opening' })),
    records: createStore(() => NO_RECORDS),
    sync: createStore(() => NOTHING_QUEUED),
    kept: createStore(() => ({})),
    photos: createStore(() => ({ refusal: null })),
  };
  const storage = createStorage(openDatabase, today);
  const photoFolders = createPhotoFolders(photoFiles, stores.session);
  const { account, preview, followUp, ...session } = createSession(stores, {
    ...services,
    storage,
    photoFolders,
  });
  const sync = () => account()?.sync();

  const withFollowUp = async (round) => void (await Promise.all([round, followUp()]));

  function requireAccount() {
    if (account()) return account();
    throw notSignedIn();
  }

  /** For what a member can ask of a preview, but only the database's account can do. */
  const onceOpen =
    (task) =>
    async (...details) => {
      if (preview()) await session.open();
      return task(...details);
    };

  const call = onceOpen((config) => requireAccount().call(config));
  const photos = createPhotos({ ...services, stores, folders: photoFolders, account, call });

  /** Nobody waits for photos, which can take minutes. */
  async function withPhotos(round) {
    photos.tidy();
    await withFollowUp(round);
    photos.check();
  }

  /** Gives a function that keeps the write from the server, if it has yet to go. */
  function dispatch(describe) {
    const { ledger, clock } = preview() ?? requireAccount();
    const stamp = clock.stamp();
    const write = { ...withNames(describe(stamp), stores.records.getState()), id: newId(), ...stamp };
    (preview() ?? ledger).add(write);
    ledger?.store().catch(events.storeFailed);
    sync()?.afterWrite(write);
    photos.afterWrite(write);
    return () => account()?.ledger.withhold(write.id);
  }

  const { repeat, remake, ...actions } = createActions({
    dispatch,
    newId,
    records: stores.records.getState,
    today,
  });

  const discardRefused = async (...writes) => requireAccount().ledger.discard(writes.map(({ id }) => id));

  return {
    stores,
    ...session,
    actions,
    photos,
    newId,
    deviceKey: storage.readDeviceKey,

    /** Resolves once every stored record is in memory, not only the first screen's. */
    async whenLoaded() {
      await session.open();
      await account()?.ledger.load();
    },

    /** Resolves once every change made so far is on the device's disk. */
    whenStored: onceOpen(() => account()?.ledger.store()),

    /** What the next launch can show at once. Only while someone is signed in. */
    preview() {
      const { clock, ledger, unstored = ledger.unstored() } = preview() ?? account();
      return previewOf(stores, { clock, day: today(), unstored });
    },

    poll: () => withFollowUp(sync()?.whenDue()),
    syncNow: () => withPhotos(sync()?.now()),
    refresh: (options) => withPhotos(sync()?.refresh(options)),

    /** The server's clock, by which stamps are made, less this device's. */
    clockOffset: () => account()?.clock.snapshot().offset ?? 0,

    /** A direct call for what needs the network anyway, such as search and friends. Throws an ApiError. */
    call,

    /** Fetches a challenge into the cache, or drops it from there if it can no longer be read. */
    fetchChallenge: onceOpen(async (id) => {
      const { ledger, call } = requireAccount();
      const challenge = await call({ url: `/challenges/${encodeURIComponent(id)}` }).catch((error) => {
        if (error.status === 404 && error.kind === 'refused') return null;
        throw error;
      });
      await ledger.takeFetched(id, challenge);
      // One that pulls keep up to date, such as the member's own, comes only by a pull.
      if (challenge && !ledger.base().challenges[id]) await sync()?.now();
    }),

    discardRefused,

    async retryRefused(...writes) {
      const made = [];
      try {
        for (const write of writes) {
          repeat(write);
          made.push(write);
        }
      } finally {
        await discardRefused(...made);
      }
    },

    /** Makes a challenge of one whose making or editing was refused, with its ticks, set aside or not, and its refused reminders. */
    async keepRefusedAsNew(write) {
      const ticking = stores.sync
        .getState()
        .refused.filter(
          ({ kind, challengeId }) =>
            ['participation', 'entry', 'entryBatch', 'reminder'].includes(kind) &&
            challengeId === write.challengeId,
        );
      await discardRefused(write, ...remake(write, ticking));
    },

    /** Keeps a value of this account on this device only, such as a draft, across sign-outs. Null removes it. */
    async keep(key, value = null) {
      const keeper = preview() ?? account()?.ledger;
      if (!keeper) return;
      const { [key]: replaced, ...others } = stores.kept.getState();
      const stored = keeper.keep(key, value);
      stores.kept.setState(value === null ? others : { ...others, [key]: value }, true);
      await stored;
    },

    stop() {
      photos.stop();
      account()?.close();
    },
  };
}

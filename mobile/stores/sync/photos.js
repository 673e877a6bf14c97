import { photoIdsIn, photoIdsOfTicks, photoIdsWithin } from '@tracker/rules/tracking/photos';
import { ApiError } from '../../utils/api.js';
import { oneAtATime } from '../../utils/oneAtATime.js';
import { createPhotoUploads, PHOTO_TIMEOUT_MS } from './photoUploads.js';
import { hasSynced } from './tables.js';

const RETRY_MS = 30_000;

const NOT_WORTH_RETRYING = ['unauthorised', 'refused', 'appTooOld', 'serverTooOld'];

/**
 * Which photos this device sends, keeps and drops. They go apart from the queue, so that no tick is behind one.
 * A photo is sent once a record names it, by whichever device holds it and finds that the server lacks it.
 */
export function createPhotos({ stores, folders, account, call, timers, events, newId }) {
  const inTurn = oneAtATime();
  const accountIdNow = () => stores.session.getState().accountId;
  /** A form that is still open, or an Undo, may yet name these. */
  const usedSinceLaunch = new Set();
  const newlyNamed = new Set();
  const uploadsByAccount = new WeakMap();
  let wantsFullCheck = true;
  let isLaunch = true;
  let retryTimer = null;

  function namedIds({ ledger }) {
    const { participations, entries } = stores.records.getState();
    return new Set([
      ...Object.values(participations).flatMap((each) => [...photoIdsOfTicks(each)]),
      ...photoIdsIn(Object.values(entries).flatMap(Object.values)),
      ...photoIdsWithin([ledger.liveWrites(), stores.sync.getState().refused]),
    ]);
  }

  /** Those in `folder` that `isWanted(id, named)` picks, while `open` is the account that the records tell of. */
  async function idsIn(folder, open, isWanted) {
    const ids = await folder.ids();
    if (ids.length === 0 || open !== account()) return [];
    const named = namedIds(open);
    return ids.filter((id) => isWanted(id, named));
  }

  async function dropUnnamed(open) {
    for (const folder of [folders.held(open.id), folders.unsent(open.id)]) {
      const inForms = photoIdsWithin(stores.kept.getState());
      const isSpent = (id, named) => ![named, inForms, usedSinceLaunch].some((ids) => ids.has(id));
      for (const id of await idsIn(folder, open, isSpent)) await folder.remove(id);
    }
  }

  async function sendFor(open, session) {
    const [held, unsent] = [folders.held(open.id), folders.unsent(open.id)];
    if (!uploadsByAccount.has(open))
      uploadsByAccount.set(open, createPhotoUploads({ held, unsent, call: open.call }));
    const uploads = uploadsByAccount.get(open);

    async function sendUnsent() {
      const refusal = await uploads.send(await idsIn(unsent, open, (id, named) => named.has(id)));
      if (open === account()) stores.photos.setState({ refusal });
    }

    const [isFull, doubtful] = [wantsFullCheck, new Set(newlyNamed)];
    wantsFullCheck = false;
    newlyNamed.clear();
    if (isFull) uploads.forgetRefusals();
    const waiting = new Set(await unsent.ids());
    const isInDoubt = (id, named) => named.has(id) && !waiting.has(id) && (isFull || doubtful.has(id));
    try {
      await uploads.findLost(isFull || doubtful.size > 0 ? await idsIn(held, open, isInDoubt) : []);
      if (isFull) await folders.trust(session);
    } catch (error) {
      wantsFullCheck = true;
      throw error;
    } finally {
      // A server that is too old to be asked still takes photos.
      await sendUnsent();
    }
  }

  async function round() {
    timers.clearTimeout(retryTimer);
    const [open, session] = [account(), stores.session.getState()];
    if (session.status !== 'signedIn' || !open) return;
    await open.ledger.load();
    if (hasSynced(open.ledger.base())) await sendFor(open, session);
  }

  /** Sends what waits. Resolves, and never rejects, once that has ended or failed. */
  const send = () =>
    inTurn(round).catch((error) => {
      if (!(error instanceof ApiError)) events.fault(error);
      if (!NOT_WORTH_RETRYING.includes(error.kind)) retryTimer = timers.setTimeout(send, RETRY_MS);
    });

  /** Only at a launch, which no Undo outlives, and only when the records tell the whole story. */
  async function tidy() {
    if (!isLaunch || stores.session.getState().status === 'opening') return;
    isLaunch = false;
    await folders.clearOtherAccounts();
    const open = account();
    await open?.ledger.load();
    if (open?.sync() && hasSynced(open.ledger.base())) await dropUnnamed(open);
  }

  /** Asks the server after every photo that is held, and sends those that it lacks. */
  function check() {
    wantsFullCheck = true;
    return send();
  }

  stores.session.subscribe(({ accountId, status }, before) => {
    if (status === 'expired') folders.doubt(accountId).catch(events.fault);
    if (before.status === 'opening') return;
    if (accountId !== before.accountId) {
      stores.photos.setState({ refusal: null });
      folders.clearOtherAccounts().catch(events.fault);
    }
    if (status === 'signedIn') check();
  });

  stores.records.subscribe((records, before) => {
    const isFirstPull = before.loaded && !hasSynced(before) && hasSynced(records);
    if (isFirstPull) send();
  });

  stores.sync.subscribe((state, before) => {
    const isBack = state.connection === 'online' && before.connection !== 'online';
    // What was just sent may have taken a photo off, and so made room.
    const mayHaveRoom = stores.photos.getState().refusal && state.waiting === 0 && before.waiting > 0;
    if (isBack || mayHaveRoom) send();
  });

  const findHere = async (accountId, work) =>
    (await work(folders.held(accountId))) ?? work(folders.unsent(accountId));

  /** Has `work(folder)` find the photo on this device, fetching it first if need be. */
  async function find(id, work) {
    const accountId = accountIdNow();
    usedSinceLaunch.add(id);
    const found = await findHere(accountId, work);
    if (found) return found;
    const bytes = await call({
      url: `/photos/${id}`,
      responseType: 'arraybuffer',
      timeout: PHOTO_TIMEOUT_MS,
    });
    await folders.held(accountId).write(id, bytes);
    return work(folders.held(accountId));
  }

  return {
    send,
    check,
    tidy: () => inTurn(tidy).catch(events.fault),

    /** Stores a JPEG on this device. Resolves to the id for a tick or an entry to name. */
    async keep(bytes, id = newId()) {
      const accountId = accountIdNow();
      usedSinceLaunch.add(id);
      await folders.unsent(accountId).write(id, bytes);
      await folders.held(accountId).write(id, bytes);
      return id;
    },

    read: (id) => find(id, (folder) => folder.read(id)),
    addressOf: (id) => find(id, (folder) => folder.addressOf(id)),
    /** Needs no session. Resolves to null if this device does not have it. */
    readHere: (id) => findHere(accountIdNow(), (folder) => folder.read(id)),

    /** An Undo can name a photo that the server has let go since. */
    afterWrite(write) {
      const [ids, isPlanned] = [photoIdsWithin(write.body), newlyNamed.size > 0];
      for (const id of ids) for (const set of [newlyNamed, usedSinceLaunch]) set.add(id);
      if (ids.size > 0 && !isPlanned) send();
    },

    stop: () => timers.clearTimeout(retryTimer),
  };
}

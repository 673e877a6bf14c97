import { ApiError, REQUEST_TIMEOUT_MS } from '../../utils/api.js';
import { createFlush, laneOf } from './flush.js';
import { hasSynced } from './tables.js';

const FIRST_RETRY_MS = 1000;

/** A server in trouble is spared. Trying with no connection costs nobody anything. */
const LONGEST_RETRY_MS = 60_000;
const LONGEST_OFFLINE_RETRY_MS = 10_000;

const MOST_TIMEOUTS_PER_PAGE = 6;

/** The failures that the member is told of by name. Any other is "trouble". */
const CONNECTIONS = ['offline', 'appTooOld', 'serverTooOld'];

/** Sends one account's queue, then pulls what changed. One round runs at a time. */
export function createSync({ ledger, call, clock, setConnection, events, timers, newId, today }) {
  let running = null;
  let wantedAgain = false;
  let wantedDespiteFailure = false;
  let wantsPull = false;
  let failures = 0;
  let failureReported = false;
  let diskFailureReported = false;
  let retryTimer = null;
  let unfinishedPull = null;
  let hasPulled = false;
  let heldLanes = [];
  let catalogueSize = null;
  let forYouKey = null;
  let stopped = false;

  /** A full disk must not stop the sending: the server is then the one safe place. */
  const despiteDisk = (storing) =>
    storing.catch((error) => {
      if (!diskFailureReported && !stopped) events.storeFailed(error);
      diskFailureReported = true;
    });

  /** Pages are taken together, so that no record shows without those it needs. A retry carries on. */
  async function pull() {
    wantsPull = false;
    unfinishedPull ??= {
      settledIds: ledger.liveWrites().flatMap(({ id, sent }) => (sent ? id : [])),
      changes: new Map(),
      cursor: ledger.base().cursor.since,
      full: false,
    };
    const pulled = unfinishedPull;
    for (let done = false; !done;) {
      const takeReading = clock.beginReading();
      // A large account's pages must get through a slow connection in the end.
      const mayBeLarge = pulled.cursor === undefined || pulled.changes.size > 0;
      const timeout = REQUEST_TIMEOUT_MS * (mayBeLarge ? Math.min(failures + 1, MOST_TIMEOUTS_PER_PAGE) : 1);
      const page = await call({ url: '/sync', params: { since: pulled.cursor }, timeout });
      // Release 1.0 would drop, without a word, the fields that it does not know.
      if (page.protocol === undefined) throw new ApiError('serverTooOld');
      if (page.full) Object.assign(pulled, { changes: new Map(), full: true });
      for (const change of page.changes) pulled.changes.set(`${change.table}/${change.id}`, change);
      pulled.cursor = page.cursor;
      catalogueSize = page.catalogueSize;
      done = !page.more && takeReading(Date.parse(page.now));
      const isLongFirstPull = page.full && page.more && !hasSynced(ledger.base());
      if (isLongFirstPull)
        ledger.takeFirstScreen(await call({ url: '/sync/first', params: { day: today() } }));
    }
    unfinishedPull = null;
    ledger.restamp(clock.correct(ledger.liveWrites()));
    const taken = { ...pulled, changes: [...pulled.changes.values()], clock: clock.snapshot() };
    await despiteDisk(ledger.takePulled(taken, pulled.settledIds));
    hasPulled = true;
    return { isRestored: pulled.full };
  }

  const store = () => despiteDisk(ledger.store());
  const flush = createFlush({
    ledger,
    call,
    events,
    newId,
    store,
    checkStamps: pull,
    wantsPull: () => wantsPull,
    serverTime: () => clock.snapshot().floor,
  });

  async function refreshForYou() {
    const { profile, participations } = ledger.base();
    const key = `${profile.me.interestIds} ${Object.keys(participations).length} ${catalogueSize}`;
    if (key === forYouKey) return;
    const { results } = await call({ url: '/challenges', params: { forYou: true, items: true } });
    await despiteDisk(ledger.takeForYou(results));
    forYouKey = key;
  }

  async function round() {
    await ledger.load();
    // A first pull finds a server that is too old or was restored. Later ones keep others' changes coming.
    if ((!hasPulled || failures > 0) && ledger.waitingCount() > 0) await pull();
    heldLanes = [];
    const held = await flush();
    heldLanes = held.map(({ write }) => laneOf(write));
    await pull();
    // Batches may have made way for that pull. After a restore, it has queued what the server lost.
    if (held.length === 0 && ledger.waitingCount() > 0) wantedAgain = true;
    await refreshForYou();
    const failed = held.find(({ error }) => error);
    if (failed) throw failed.error;
    failureReported = false;
  }

  function fail(error) {
    const connection = CONNECTIONS.includes(error.kind) ? error.kind : 'trouble';
    setConnection(connection);
    if (!(error instanceof ApiError)) events.fault(error);
    const [firstId] = ledger.waitingIds();
    if (firstId && connection === 'trouble' && !failureReported) {
      failureReported = true;
      events.writeFailed(ledger.findWrite(firstId), error);
    }
    const longest = connection === 'offline' ? LONGEST_OFFLINE_RETRY_MS : LONGEST_RETRY_MS;
    retryTimer = timers.setTimeout(now, Math.min(FIRST_RETRY_MS * 2 ** failures, longest));
    failures += 1;
  }

  async function runRounds() {
    do {
      timers.clearTimeout(retryTimer);
      wantedAgain = false;
      wantedDespiteFailure = false;
      try {
        await round();
        failures = 0;
        if (!stopped) setConnection('online');
      } catch (error) {
        if (!stopped) fail(error);
      }
      ledger.redrawIfStale();
      await store();
    } while (!stopped && (failures === 0 ? wantedAgain : wantedDespiteFailure));
    running = null;
  }

  function request({ despiteFailure, pulls = true }) {
    if (stopped) return Promise.resolve();
    wantedAgain = true;
    wantedDespiteFailure ||= despiteFailure;
    wantsPull ||= pulls && Boolean(running);
    running ??= runRounds();
    return running;
  }

  /** Resolves, and never rejects, once a round that began after this call has ended or failed. */
  const now = () => request({ despiteFailure: true });

  /** For routine cues, such as the poll, which must not defeat the backoff. */
  const whenDue = () => (failures === 0 ? request({ despiteFailure: false }) : Promise.resolve());

  return {
    now,
    whenDue,

    /** One that waits behind no other is tried at once, so that the member hears of trouble without delay. */
    afterWrite(write) {
      if (heldLanes.length > 0 && !heldLanes.includes(laneOf(write))) return now();
      const isDue = failures === 0 || ledger.waitingCount() === 1;
      return isDue ? request({ despiteFailure: false, pulls: false }) : Promise.resolve();
    },

    /** For the member's own cues: Retry, pull-to-refresh, coming back to the app. */
    refresh({ reportAgain = false } = {}) {
      forYouKey = null;
      if (reportAgain) failureReported = false;
      return now();
    },

    stop() {
      stopped = true;
      timers.clearTimeout(retryTimer);
    },
  };
}

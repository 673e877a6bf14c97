import { ApiError, REQUEST_TIMEOUT_MS } from '../../utils/api.js';
import { requestFor } from './writes.js';

const FIRST_RETRY_MS = 1000;

/** A server in trouble is spared. Trying with no connection costs nobody anything. */
const LONGEST_RETRY_MS = { trouble: 60_000, offline: 10_000 };

const MOST_TIMEOUTS_PER_PAGE = 6;

/** How many answered writes a kill can leave to be sent again. */
const SENDS_PER_STORE = 50;

/** Sends one account's queue in order, then pulls what changed. One round runs at a time. */
export function createSync({ ledger, call, clock, setConnection, events, timers }) {
  let running = null;
  let wantedAgain = false;
  let wantedDespiteFailure = false;
  let failures = 0;
  let failureReported = false;
  let diskFailureReported = false;
  let retryTimer = null;
  let unfinishedPull = null;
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
      if (page.full) Object.assign(pulled, { changes: new Map(), full: true });
      for (const change of page.changes) pulled.changes.set(`${change.table}/${change.id}`, change);
      pulled.cursor = page.cursor;
      done = !page.more && takeReading(Date.parse(page.now));
    }
    unfinishedPull = null;
    ledger.restamp(clock.correct(ledger.liveWrites()));
    const taken = { ...pulled, changes: [...pulled.changes.values()], clock: clock.snapshot() };
    await despiteDisk(ledger.takePulled(taken, pulled.settledIds));
  }

  async function flush() {
    for (let count = 1; ledger.nextWrite(); count += 1) {
      // A provisional stamp is checked against the server's clock before it can decide anything.
      if (ledger.nextWrite().unchecked) await pull();
      await send(ledger.nextWrite());
      if (count % SENDS_PER_STORE === 0) await despiteDisk(ledger.store());
    }
    failureReported = false;
  }

  async function send(write) {
    try {
      await call(requestFor(write));
      ledger.markSent(write);
    } catch (error) {
      if (error.kind !== 'refused') throw error;
      ledger.setAside(write, { code: error.code, message: error.message });
      events.writeRefused(write, error);
    }
  }

  async function refreshForYou() {
    const { profile, participations } = ledger.base();
    const key = `${profile.me.interestIds} ${Object.keys(participations).length}`;
    if (key === forYouKey) return;
    const { results } = await call({ url: '/challenges', params: { forYou: true, items: true } });
    await despiteDisk(ledger.takeForYou(results));
    forYouKey = key;
  }

  async function round() {
    await ledger.load();
    // One write that the server keeps failing on must not keep out other devices' changes.
    if (failures > 0 && ledger.nextWrite()) await pull();
    await flush();
    await pull();
    await refreshForYou();
  }

  function fail(error) {
    const connection = error.kind === 'offline' ? 'offline' : 'trouble';
    setConnection(connection);
    if (!(error instanceof ApiError)) events.fault(error);
    if (ledger.nextWrite() && connection === 'trouble' && !failureReported) {
      failureReported = true;
      events.writeFailed(ledger.nextWrite(), error);
    }
    retryTimer = timers.setTimeout(
      now,
      Math.min(FIRST_RETRY_MS * 2 ** failures, LONGEST_RETRY_MS[connection]),
    );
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
      await despiteDisk(ledger.store());
    } while (!stopped && (failures === 0 ? wantedAgain : wantedDespiteFailure));
    running = null;
  }

  function request({ despiteFailure }) {
    if (stopped) return Promise.resolve();
    wantedAgain = true;
    wantedDespiteFailure ||= despiteFailure;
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

    /** The first write in the queue is tried at once, so that the member hears of trouble without delay. */
    afterWrite: () => (ledger.waitingCount() === 1 ? request({ despiteFailure: false }) : whenDue()),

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

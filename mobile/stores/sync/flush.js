import { isBatch } from './queue.js';
import { requestFor } from './writes.js';

/** How many answered writes a kill can leave to be sent again. */
const SENDS_PER_STORE = 50;

/** With the waits between them, about two minutes of trying. */
const FAILURES_BEFORE_SETTING_ASIDE = 8;

/** So many lanes failing in a row is the server's trouble, and not theirs. */
const MOST_FAILURES_IN_A_ROW = 3;

/** The writes about one challenge depend on each other, and on no others. */
export const laneOf = (write) => write.challengeId;

/** Whether it comes to the same before or after a batch in its lane: a new entry, a tick or a reminder. */
function mayPassBatch({ kind, body: { changed, ticks, state } = {} }) {
  if (kind === 'entry') return !changed;
  if (kind === 'participation') return ticks && !state && Object.values(ticks).every(({ done }) => done);
  return kind === 'reminder' || kind === 'save';
}

/** Whether another write might get through, where this one did not. */
const mayBeItsOwn = ({ kind, status }) => (kind === 'trouble' && status !== 429) || status === 501;

/**
 * Gives a function that sends what is waiting, each lane in order. A write that fails holds up its own lane.
 * Batches go last, and stop once a pull is wanted.
 * The function resolves to those that did, as `{ write, error }`, with no error for one that only waits.
 * It throws if nothing can get through.
 */
export function createFlush({ ledger, call, events, newId, checkStamps, store, wantsPull, serverTime }) {
  function setAside(write, error) {
    ledger.setAside(write, { code: error.code, message: error.message });
    events.writeRefused(write, error);
  }

  async function isHopeless(write, error) {
    if (error.kind !== 'trouble') return false;
    ledger.countFailure(write);
    if (ledger.findWrite(write.id).failures < FAILURES_BEFORE_SETTING_ASIDE) return false;
    // This write changes nothing, and throws if the server can store nothing at all.
    await call({ method: 'put', url: '/me', data: { writeId: newId() } });
    return true;
  }

  /** After a restore, a friend's challenge may not be back yet, as this device last saw it. */
  async function mustWait({ awaits, challengeId }) {
    if (!awaits || serverTime() > awaits.until) return false;
    const stored = await call({ url: `/challenges/${challengeId}` }).catch((error) => {
      if (error.kind !== 'refused') throw error;
    });
    return !stored || stored.updatedAt < awaits.updatedAt;
  }

  /** Resolves to the error that holds it up, if any. */
  async function send(write) {
    try {
      await call(requestFor(write));
      return ledger.markSent(write);
    } catch (error) {
      if (error.kind === 'refused') return setAside(write, error);
      if (!mayBeItsOwn(error)) throw error;
      if (!(await isHopeless(write, error))) return error;
      return setAside(write, {
        code: error.code,
        message: 'The server failed on this change again and again.',
      });
    }
  }

  /** The ids to send: all that need wait for no batch, then one batch, and so on. */
  function* inOrder(held) {
    do {
      const [behindBatch, blocked] = [new Map(), new Set()];
      for (const id of ledger.waitingIds()) {
        const write = ledger.findWrite(id);
        const lane = laneOf(write);
        if (held.has(lane) || blocked.has(lane)) continue;
        if (isBatch(write)) behindBatch.set(lane, behindBatch.get(lane) ?? id);
        else if (!behindBatch.has(lane) || mayPassBatch(write)) yield id;
        else blocked.add(lane);
      }
      const next = [...behindBatch].find(([lane]) => !held.has(lane));
      if (!next) return;
      yield next[1];
    } while (!wantsPull());
  }

  return async function flush() {
    const held = new Map();
    let sends = 0;
    let failuresInARow = 0;
    for (const id of inOrder(held)) {
      // A provisional stamp is checked against the server's clock before it can decide anything.
      if (ledger.findWrite(id).unchecked && (await checkStamps()).isRestored) return flush();
      const write = ledger.findWrite(id);
      if (await mustWait(write)) {
        held.set(laneOf(write), { write });
        continue;
      }
      const error = await send(write);
      if (error) held.set(laneOf(write), { write, error });
      failuresInARow = error?.kind === 'trouble' ? failuresInARow + 1 : 0;
      if (failuresInARow === MOST_FAILURES_IN_A_ROW) throw error;
      sends += 1;
      if (sends % SENDS_PER_STORE === 0) await store();
    }
    return [...held.values()];
  };
}

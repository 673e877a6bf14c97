import { oneAtATime } from '../../utils/oneAtATime.js';
import { fetchedChanges, forYouChanges, removalsOfAllBut } from './cacheChanges.js';
import { createQueue } from './queue.js';
import { change, differs, EMPTY_TABLES, withChanges } from './tables.js';
import { applyWrite, replay } from './writes.js';

/** A smaller change in the clock's offset is only the network's jitter, and not worth a write to disk. */
const OFFSET_JITTER_MS = 1000;

/**
 * One account's cache and write queue, in memory and on disk. A write that the server has answered stays
 * in the queue, marked `sent`, until a pull brings its effects: the screen never steps back in between.
 * Once closed it shows nothing and caches nothing, so that late answers cannot reach the next account.
 */
export function createLedger({ accountId, first, storage, stores }) {
  const inTurn = oneAtATime();
  const queue = createQueue(first.writes);
  const fetchedIds = new Set();
  let base = withChanges(EMPTY_TABLES, first.changes);
  let view;
  let viewIsStale = false;
  let loading = null;
  let loaded = false;
  let closed = false;
  let erased = false;

  function showQueue() {
    if (!closed) stores.sync.setState(queue.summary());
  }

  function show(tables) {
    view = tables;
    if (!closed) stores.records.setState({ ...view, loaded }, true);
    showQueue();
  }

  function redraw() {
    viewIsStale = false;
    show(replay(base, queue.live()));
  }

  function load() {
    loading ??= storage.readRest(accountId).then(
      (rest) => {
        base = withChanges(
          base,
          rest.filter(({ table, id }) => !base[table][id]),
        );
        loaded = true;
        redraw();
      },
      (error) => {
        loading = null;
        throw error;
      },
    );
    return loading;
  }

  async function storeWrites() {
    const unstored = queue.unstored();
    if (unstored.length === 0 || erased) return;
    await storage.putWrites(accountId, unstored);
    queue.markStored(unstored);
  }

  /** Disk first: a cursor in memory must never run ahead of the stored records. */
  async function commit(findChanges, droppedIds = []) {
    await load();
    await inTurn(async () => {
      if (closed) return;
      const changes = findChanges().filter((each) => differs(base, each));
      if (changes.length === 0 && droppedIds.length === 0) return;
      await storage.putRecords(accountId, changes, droppedIds);
      base = withChanges(base, changes);
      queue.drop(droppedIds);
      redraw();
    });
  }

  function pulledChanges({ changes, cursor, full, clock }) {
    const storedOffset = base.cursor.clock?.offset ?? Infinity;
    const clockMoved = Math.abs(clock.offset - storedOffset) > OFFSET_JITTER_MS;
    if (changes.length === 0 && !full && !clockMoved) return [];
    return [
      ...(full ? removalsOfAllBut(base, changes) : []),
      ...changes,
      change('cursor', 'since', cursor),
      change('cursor', 'clock', clock),
    ];
  }

  const store = () => inTurn(storeWrites);

  redraw();

  return {
    /** Reads the records that the first screen did not need. Safe to call again, as after a failure. */
    load,
    store,
    base: () => base,
    liveWrites: queue.live,
    nextWrite: queue.next,
    waitingCount: () => queue.summary().waiting,

    /** Shows the write at once. Throws a RuleError, and queues nothing, when it cannot apply. */
    add(write) {
      const next = applyWrite(view, write);
      queue.put(write);
      show(next);
    },

    markSent(write) {
      queue.put({ ...write, sent: true });
      showQueue();
    },

    /** This and `restamp` leave the screen to `redrawIfStale`, so that a run of them costs one replay. */
    setAside(write, refusal) {
      queue.put({ ...write, refusal });
      viewIsStale = true;
      showQueue();
    },

    restamp(writes) {
      writes.forEach(queue.put);
      viewIsStale ||= writes.length > 0;
    },

    redrawIfStale() {
      if (viewIsStale) redraw();
    },

    /** A write that takes their place reaches the disk before they leave it. */
    async discard(writeIds) {
      await store();
      await commit(() => [], writeIds);
    },

    /** Takes what a pull brought. `settledIds` are the writes that were answered before it began. */
    takePulled: (pulled, settledIds) => commit(() => pulledChanges(pulled), settledIds),

    takeFetched(id, challenge) {
      fetchedIds.add(id);
      return commit(() => fetchedChanges(base, id, challenge));
    },

    takeForYou: (challenges) =>
      commit(() =>
        forYouChanges(base, challenges, [...fetchedIds, ...queue.live().map((write) => write.challengeId)]),
      ),

    keep: (key, value) => inTurn(() => erased || storage.putRecords(accountId, [change('kept', key, value)])),

    /** Closes once `handOver` has told the disk who is next. If the disk fails first, it stays open. */
    closeAfter: (handOver, { erase }) =>
      inTurn(async () => {
        if (!erase) await storeWrites();
        await handOver();
        closed = true;
        erased = erase;
      }),

    close() {
      closed = true;
    },
  };
}

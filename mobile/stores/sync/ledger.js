import { oneAtATime } from '../../utils/oneAtATime.js';
import { fetchedChanges, forYouChanges, orphanedEntries, removalsOfAllBut } from './cacheChanges.js';
import { withNames } from './describeWrite.js';
import { createQueue } from './queue.js';
import { deletionChanges, lostDeletions } from './restore/deletions.js';
import { lostWrites } from './restore/lostWrites.js';
import { change, differs, EMPTY_TABLES, hasSynced, recordIn, withChanges } from './tables.js';
import { applyWrite, replay } from './writes.js';

/** A smaller change in the clock's offset is only the network's jitter, and not worth a write to disk. */
const OFFSET_JITTER_MS = 1000;

/**
 * One account's cache and write queue, in memory and on disk. A write that the server has answered stays
 * in the queue, marked `sent`, until a pull brings its effects: the screen never steps back in between.
 * Once closed it shows nothing and caches nothing, so that late answers cannot reach the next account.
 */
export function createLedger({ accountId, first, storage, stores, newId }) {
  const inTurn = oneAtATime();
  const queue = createQueue(first.writes);
  first.unstored?.forEach(queue.put);
  const fetchedIds = new Set();
  const unstoredKeeps = {};
  let base = withChanges(EMPTY_TABLES, first.changes);
  let foretaste = [];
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

  const writesThatCount = () => queue.live().filter(({ withheld }) => !withheld);

  function redraw() {
    viewIsStale = false;
    show(replay(withChanges(base, foretaste), writesThatCount()));
  }

  const unread = async (...kinds) =>
    (await storage.readRest(accountId, kinds)).filter(({ table, id }) => !recordIn(base, table, id));

  /** Home needs no entries, so it is whole before they are read. */
  async function readRest() {
    const ofHome = await unread('participations', 'challenges');
    base = withChanges(base, [...ofHome, change('lists', 'unread', null)]);
    if (ofHome.length > 0) redraw();
    const rest = await unread('entries', 'deletions');
    base = withChanges(base, rest);
    loaded = true;
    redraw();
  }

  function load() {
    loading ??= readRest().catch((error) => {
      loading = null;
      throw error;
    });
    return loading;
  }

  async function storeWrites() {
    const unstored = queue.unstored();
    if (unstored.length === 0 || erased) return;
    await storage.putWrites(accountId, unstored);
    queue.markStored(unstored);
  }

  /** Disk first: a cursor in memory must never run ahead of the stored records. */
  async function commit(findChanges, { droppedIds = [], findFirstWrites = () => [] } = {}) {
    await load();
    await inTurn(async () => {
      if (closed) return;
      const firstWrites = findFirstWrites();
      const changes = findChanges().filter((each) => differs(base, each));
      if (changes.length + droppedIds.length + firstWrites.length === 0) return;
      await storage.putRecords(accountId, changes, { droppedIds, firstWrites });
      base = withChanges(base, changes);
      if (hasSynced(base)) foretaste = [];
      queue.drop(droppedIds);
      if (firstWrites.length > 0) queue.putFirst(firstWrites);
      redraw();
    });
  }

  const queued = (write) => ({ ...withNames(write, base), id: newId() });

  /** A server that has forgotten this device's cursor may have forgotten its writes, the answered ones too. */
  function writesToRepeat({ changes, clock }) {
    const deletions = lostDeletions(base, changes);
    const lost = lostWrites(base, changes, { deletions, now: clock.floor }).map(queued);
    const answered = writesThatCount().filter(({ sent }) => sent);
    return [...lost, ...answered.map(({ sent, ...write }) => write)];
  }

  function pulledChanges({ changes, cursor, full, clock }) {
    const storedOffset = base.cursor.clock?.offset ?? Infinity;
    const clockMoved = Math.abs(clock.offset - storedOffset) > OFFSET_JITTER_MS;
    if (changes.length === 0 && !full && !clockMoved) return [];
    return [
      ...(full ? removalsOfAllBut(base, changes) : orphanedEntries(base, changes)),
      ...changes,
      ...deletionChanges(base, { changes, full }, clock.floor),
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
    unstored: () => ({ writes: queue.unstored(), keeps: { ...unstoredKeeps } }),
    findWrite: queue.find,
    waitingIds: queue.waitingIds,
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

    /** Stops a waiting write. It may have got through all the same, so its undo must be queued first. */
    withhold(writeId) {
      const write = queue.find(writeId);
      if (!write || write.sent || write.refusal) return;
      queue.put({ ...write, sent: true, withheld: true });
      redraw();
    },

    countFailure: (write) => queue.put({ ...write, failures: (write.failures ?? 0) + 1 }),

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
      await commit(() => [], { droppedIds: writeIds });
    },

    /** Shows the top of Home, without storing it, until the first pull is whole. */
    takeFirstScreen({ changes, unread }) {
      if (changes.length === 0) return;
      foretaste = [...changes, change('lists', 'unread', unread)];
      redraw();
    },

    /** Takes what a pull brought. `settledIds` are the writes that were answered before it began. */
    takePulled(pulled, settledIds) {
      const isRestored = pulled.full && hasSynced(base);
      const queueChanges = isRestored
        ? { findFirstWrites: () => writesToRepeat(pulled) }
        : { droppedIds: settledIds, findFirstWrites: () => lostDeletions(base, pulled.changes).map(queued) };
      return commit(() => pulledChanges(pulled), queueChanges);
    },

    takeFetched(id, challenge) {
      fetchedIds.add(id);
      return commit(() => fetchedChanges(base, id, challenge));
    },

    takeForYou: (challenges) =>
      commit(() =>
        forYouChanges(base, challenges, [...fetchedIds, ...queue.live().map((write) => write.challengeId)]),
      ),

    /** It never reaches the disk ahead of an earlier write, so a draft can go as soon as it is saved. */
    async keep(key, value) {
      unstoredKeeps[key] = value;
      await inTurn(async () => {
        await storeWrites();
        if (!erased) await storage.putRecords(accountId, [change('kept', key, value)]);
      });
      if (unstoredKeeps[key] === value) delete unstoredKeeps[key];
    },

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

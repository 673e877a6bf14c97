import { sizeOfBatch } from '@tracker/rules/tracking/entryBatch';

export const isBatch = ({ kind }) => kind === 'entryBatch';

/**
 * One account's writes in memory, in the order made. Each is waiting, `sent`, or set aside with a
 * `refusal`. Sending one costs the same however long the queue is.
 */
export function createQueue(storedWrites) {
  const writes = new Map();
  const waitingIds = new Set();
  const unstoredIds = new Set();
  let refused = [];
  let extraInBatches = 0;

  function place(write) {
    writes.set(write.id, write);
    const waitingBefore = waitingIds.size;
    if (write.sent || write.refusal) waitingIds.delete(write.id);
    else waitingIds.add(write.id);
    if (isBatch(write)) extraInBatches += (waitingIds.size - waitingBefore) * (sizeOfBatch(write.body) - 1);
    if (write.refusal) refused = [...refused, write];
  }
  storedWrites.forEach(place);

  return {
    /** Those that count towards what the screen shows. */
    live: () => [...writes.values()].filter(({ refusal }) => !refusal),
    find: (id) => writes.get(id),
    /** It follows the queue, so it also gives the ids of writes that are made meanwhile. */
    waitingIds: () => waitingIds.values(),
    /** Each entry in a batch is one of the changes that are `waiting`. */
    summary: () => ({ waiting: waitingIds.size + extraInBatches, refused }),
    unstored: () => [...unstoredIds].map((id) => writes.get(id)),

    /** Adds a write, or replaces the one with its id. */
    put(write) {
      place(write);
      unstoredIds.add(write.id);
    },

    /** Puts stored writes ahead of the rest, and in place of any with their ids. */
    putFirst(first) {
      const firstIds = new Set(first.map(({ id }) => id));
      const rest = [...writes.values()].filter(({ id }) => !firstIds.has(id));
      writes.clear();
      waitingIds.clear();
      refused = [];
      extraInBatches = 0;
      [...first, ...rest].forEach(place);
    },

    /** One that was replaced while the disk was busy still needs storing. */
    markStored(stored) {
      for (const write of stored) if (writes.get(write.id) === write) unstoredIds.delete(write.id);
    },

    /** For writes that were sent or set aside. */
    drop(ids) {
      for (const id of ids) {
        writes.delete(id);
        unstoredIds.delete(id);
      }
      if (refused.some(({ id }) => !writes.has(id))) refused = refused.filter(({ id }) => writes.has(id));
    },
  };
}

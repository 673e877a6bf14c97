import { LIMITS } from '@tracker/rules/limits';
import { BATCH_SIZE, countFollowers } from '@tracker/rules/tracking/entryBatch';

/** A character of JSON is at most three bytes, and the write has its own fields too. */
const MOST_CHARACTERS = LIMITS.bodyBytes / 4;

/** `list` in order, cut into pieces that each fit in one write. */
export function inPieces(list) {
  const pieces = [];
  let room = 0;
  for (const each of list) {
    const { length } = JSON.stringify(each);
    if (length > room || pieces.at(-1).length === BATCH_SIZE) {
      pieces.push([]);
      room = MOST_CHARACTERS;
    }
    pieces.at(-1).push(each);
    room -= length;
  }
  return pieces;
}

/**
 * Batches of `entries`. A day's entries are listed in the order of their making, and two batches can be made at once.
 * So no batch has two of one day: the last batches hold the last of each day, and so on back.
 */
export function inBatches(entries) {
  const layers = [];
  countFollowers(entries).forEach((later, index) => (layers[later] ??= []).push(entries[index]));
  return layers.reverse().flatMap(inPieces);
}

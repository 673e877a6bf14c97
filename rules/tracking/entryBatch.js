import { applyEntryWrite, checkRoomForEntries, recountEntries, runOfEntry } from './entries.js';
import { refitAfterChange } from './participation.js';
import { withFigures } from './runs.js';
import { fitTotal, totalOf, withEntry } from './totals.js';

// A batch is many entries of one challenge in one write, as an import brings them or takes them back.

export const BATCH_SIZE = 500;

export const sizeOfBatch = ({ entries = [], removedIds = [] }) => entries.length + removedIds.length;

/** For each entry, how many of its day follow it. */
export function countFollowers(entries) {
  const counts = new Map();
  const count = ({ day }) => counts.set(day, (counts.get(day) ?? -1) + 1).get(day);
  return [...entries].reverse().map(count).reverse();
}

/** `written` are those of a batch's entries that are not stored. Gives them as `added`, and the `participation`. */
export function addEntries(participation, challenge, written, at) {
  checkRoomForEntries(participation, written.length);
  const items = new Map(challenge.items.map((item) => [item.id, item]));
  const runs = [...participation.runs, participation];
  const totals = new Map();

  // A day's entries are made a millisecond apart, so that they keep their order and its last reading counts.
  const followers = countFollowers(written);

  const added = written.map(({ id, ...fields }, index) => {
    // A deleted id comes back.
    const write = { ...fields, challengeId: participation.challengeId, asItWas: true, restore: true };
    const entry = applyEntryWrite(undefined, write, {
      id,
      participation,
      challenge,
      at: at - followers[index],
    });
    const run = runs[runOfEntry(participation, entry)];
    if (!totals.has(run)) totals.set(run, { ...run.totals });
    const [ofRun, { itemId }] = [totals.get(run), entry];
    ofRun[itemId] = withEntry(ofRun[itemId] ?? fitTotal(totalOf(run, itemId), items.get(itemId)), entry);
    return entry;
  });

  const counted = (run) => (totals.has(run) ? { ...run, totals: totals.get(run) } : run);
  const earlier = participation.runs.map((run) => (totals.has(run) ? withFigures(counted(run)) : run));
  const changed = { ...counted(participation), runs: earlier };
  return { added, participation: refitAfterChange(participation, changed, challenge) };
}

/** `entries` are all that the challenge has. Gives those that are `removed`, and the `participation`. */
export function removeEntries(participation, challenge, entries, removedIds) {
  const ids = new Set(removedIds);
  const left = entries.filter(({ id }) => !ids.has(id));
  return {
    removed: entries.filter(({ id }) => ids.has(id)),
    participation: recountEntries(participation, challenge, left),
  };
}

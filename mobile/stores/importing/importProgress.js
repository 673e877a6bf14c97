import { ENTRY_FIELDS, runOfEntry } from '@tracker/rules/entries';
import { kindOf } from '@tracker/rules/items';
import { joinNotes } from '@tracker/rules/notes';
import { isSettled } from '@tracker/rules/progress';
import { PLAN_FIELDS } from '@tracker/rules/runs';
import { isCompleted } from '@tracker/rules/states';
import { actions, getRecords } from '#/stores/device';
import { pick } from '#/stores/sync/newerValues';
import { entriesOf } from '#/stores/sync/tables';

// Each step adds one thing that the account lacks, and may give a function that takes it back.

const START = ['startedAt', 'startedDay', ...PLAN_FIELDS, 'pauses', 'position'];

const mineIn = ({ challengeId }) => getRecords().participations[challengeId];

const itemsIn = ({ challengeId }) => getRecords().challenges[challengeId].items;

const idIn = ({ itemIds }, itemId) => itemIds.get(itemId) ?? itemId;

const numberIn = (target, run) =>
  mineIn(target).runs.findIndex(({ startedAt }) => startedAt === run.startedAt);

/** The steps that bring a file's `progress`, `runs` and `entries` into the `target` that `findTarget` gave. */
export function* progressSteps(found, target, bringPhoto) {
  const { progress } = found;
  const { challengeId } = target;
  const isFresh = !mineIn(target);
  if (isFresh) {
    yield () => {
      actions.importProgress(
        challengeId,
        pick(
          progress,
          START.filter((name) => name in progress),
        ),
      );
      return () => actions.dismissParticipation(challengeId);
    };
  }
  // If the member has restarted since, this run is among their earlier ones.
  if (!mineIn(target) || numberIn(target, progress) !== -1) return;
  yield* runSteps(found, target, bringPhoto);
  yield* tickSteps(found, target, bringPhoto);
  yield* entrySteps(found, target, bringPhoto);

  const { state, startedAt } = mineIn(target);
  const finishes = isCompleted(progress) && startedAt === progress.startedAt;
  if (!progress.state || progress.state === state || !(isFresh || finishes)) return;
  yield () => {
    // A finish stands even where its challenge has gained items since.
    const left = finishes ? itemsIn(target).filter(({ id }) => !isSettled(mineIn(target), id)) : [];
    const ticks = Object.fromEntries(left.map(({ id }) => [id, { skipped: true }]));
    actions.importProgress(challengeId, {
      ...pick(progress, ['state', 'completedAt', 'completedDay']),
      ticks,
    });
    return () => actions.importProgress(challengeId, { state });
  };
}

function* runSteps({ runs }, target, bringPhoto) {
  for (const run of runs.filter((each) => numberIn(target, each) === -1)) {
    yield async () => {
      const ticks = {};
      for (const [itemId, tick] of Object.entries(run.ticks ?? {})) {
        ticks[idIn(target, itemId)] = { ...tick, photoId: await bringPhoto(tick.photoId) };
      }
      actions.importProgress(target.challengeId, { earlierRun: { ...run, ...(run.ticks && { ticks }) } });
    };
  }
}

function* tickSteps({ progress }, target, bringPhoto) {
  const { challengeId } = target;
  for (const [fileId, tick] of Object.entries(progress.ticks ?? {})) {
    const item = itemsIn(target).find(({ id }) => id === idIn(target, fileId));
    if (!item) continue;
    const stored = mineIn(target).ticks[item.id] ?? { note: '' };
    if (tick.done && !stored.done && !kindOf(item)) yield () => actions.tick(challengeId, item.id, tick.day);
    if (tick.skipped && !isSettled(mineIn(target), item.id)) yield () => actions.skip(challengeId, item.id);
    if (tick.note && joinNotes(stored.note, tick.note) !== stored.note) {
      yield () => {
        actions.setTickDetails(challengeId, item.id, { note: tick.note, seenNote: '' });
        return () => actions.setTickDetails(challengeId, item.id, { note: '', seenNote: tick.note });
      };
    }
    if (tick.photoId && !stored.photoId) {
      yield async () => {
        actions.setTickPhoto(challengeId, item.id, await bringPhoto(tick.photoId));
        return () => actions.setTickPhoto(challengeId, item.id, null);
      };
    }
  }
}

function absentFrom(others, entries) {
  const ids = new Set(others.map(({ id }) => id));
  return entries.filter(({ id }) => !ids.has(id));
}

/**
 * An entry that is here under its own id is left as it now stands. Two equal entries in a file are two entries, so
 * the others that the account holds are counted off one by one.
 */
function* entrySteps({ progress, runs, entries }, target, bringPhoto) {
  // A sheet knows nothing of runs, so an entry in any of them stands for its row.
  const keyOf = ({ itemId, day, amount = 1 }, run) =>
    `${progress.startedAt && run} ${itemId} ${day} ${amount}`;
  const mine = entriesOf(getRecords(), target.challengeId);
  const held = new Map();
  for (const entry of absentFrom(entries, mine)) {
    const key = keyOf(entry, runOfEntry(mineIn(target), entry));
    held.set(key, (held.get(key) ?? 0) + 1);
  }
  for (const entry of absentFrom(mine, entries)) {
    const [itemId, earlier] = [idIn(target, entry.itemId), entry.run < runs.length];
    const run = earlier ? numberIn(target, runs[entry.run]) : mineIn(target).runs.length;
    const key = keyOf({ ...entry, itemId }, run);
    held.set(key, (held.get(key) ?? 0) - 1);
    if (held.get(key) >= 0) continue;
    yield async () => {
      const fields = { ...pick(entry, ENTRY_FIELDS), photoId: await bringPhoto(entry.photoId) };
      return actions.logEntry(target.challengeId, itemId, { ...fields, run, ...(earlier && { earlier }) });
    };
  }
}

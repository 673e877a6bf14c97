import { takesEntries } from '@tracker/rules/challenge/kinds';
import { RuleError } from '@tracker/rules/RuleError';
import { joinNotes } from '@tracker/rules/tracking/notes';
import { isSettled } from '@tracker/rules/tracking/progress';
import { PLAN_FIELDS } from '@tracker/rules/tracking/runs';
import { isCompleted } from '@tracker/rules/tracking/states';
import { actions } from '#/stores/device';
import { pick } from '#/stores/sync/newerValues';
import { entrySteps } from './importEntries';
import { idIn, itemsIn, mineIn, numberIn } from './target';

// Each step adds one thing that the account lacks, and may give a function that takes it back.
// One that finds nothing to add after all gives false.

const START = ['startedAt', 'startedDay', ...PLAN_FIELDS, 'pauses', 'position'];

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

function lacksPhotosOf(run, target) {
  const held = mineIn(target).runs[numberIn(target, run)];
  const isLacking = ([itemId, { photoId }]) => photoId && !held.ticks?.[idIn(target, itemId)]?.photoId;
  return held && Object.entries(run.ticks ?? {}).some(isLacking);
}

function* runSteps({ runs }, target, bringPhoto) {
  if (runs.some((run) => lacksPhotosOf(run, target))) {
    yield () => {
      throw new RuleError(
        'run_ended',
        'The ticks of an earlier run cannot gain photos. To have them, import the zip with “Keep apart”.',
      );
    };
  }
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
    if (tick.done && !stored.done && !takesEntries(item))
      yield () => actions.tick(challengeId, item.id, tick.day);
    if (tick.skipped && !isSettled(mineIn(target), item.id)) yield () => actions.skip(challengeId, item.id);
    if (tick.note && joinNotes(stored.note, tick.note) !== stored.note) {
      yield () => {
        actions.setTickDetails(challengeId, item.id, { note: tick.note, seenNote: '' });
        return () => actions.setTickDetails(challengeId, item.id, { note: '', seenNote: tick.note });
      };
    }
    if (tick.photoId && !stored.photoId) {
      yield async () => {
        const photoId = await bringPhoto(tick.photoId);
        if (!photoId) return false;
        actions.setTickDetails(challengeId, item.id, { photoId });
        return () => actions.setTickDetails(challengeId, item.id, { photoId: null });
      };
    }
  }
}

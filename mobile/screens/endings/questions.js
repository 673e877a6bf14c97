import { countOf } from '@tracker/rules/text';
import { datesForNextRun, hasProgress } from '@tracker/rules/tracking/runs';
import { describeHeld } from '@tracker/rules/views/measures';
import { confirm } from '#/components/overlays/confirm';
import { choose } from '#/components/overlays/Question';
import { attempt } from '#/stores/attempt';
import { actions, getRecords } from '#/stores/device';
import { withdrawUndo } from '#/stores/toasts';
import { dayOf, refreshToday } from '#/stores/today';
import { discardUnsavedTexts, getUnsavedTexts } from '#/stores/tracking/unsavedText';
import { formatSpan } from '#/utils/localDays';

// The changes that are asked about first. Each resolves to whether it was made.

async function askThen(question, change) {
  if (question && !(await confirm({ destructive: true, ...question }))) return false;
  withdrawUndo();
  return attempt(change);
}

const describeKept = (participation) =>
  hasProgress({ itemCount: participation.doneItemIds.length, totals: participation.totals })
    ? `its ${describeHeld(participation)}, days and notes`
    : 'its days and notes';

/** A run with a finish-by date is offered as long again, from today. */
export async function askToRestart(challengeId) {
  const { challenges, participations } = getRecords();
  const participation = participations[challengeId];
  const today = refreshToday();
  const dates = datesForNextRun(participation, challenges[challengeId], today, dayOf);
  const otherwise =
    participation.finishBy >= today
      ? { label: 'Keep the dates', value: {} }
      : { label: 'Restart with no date', value: { finishBy: null } };
  const message = [
    hasProgress({ ...participation, itemCount: participation.doneItemIds.length })
      ? `You begin again from the start. This run stays in My challenges, with ${describeKept(participation)}.`
      : 'You begin again from today. Nothing is done yet, so there is no run to keep.',
    dates && `The new dates are ${formatSpan(dates.startOn, dates.finishBy)}.`,
  ];
  const plan = await choose({
    title: `Restart “${challenges[challengeId].title}”?`,
    message: message.filter(Boolean).join(' '),
    options: dates
      ? [{ label: 'Restart with new dates', value: dates }, otherwise]
      : [{ label: 'Restart', value: {} }],
  });
  return plan !== null && askThen(null, () => actions.restart(challengeId, plan));
}

export const askToAbandon = (challengeId) =>
  askThen(
    {
      title: `Abandon “${getRecords().challenges[challengeId].title}”?`,
      message: 'It leaves Home and its reminders stop. Your ticks and notes are kept in My challenges.',
      action: 'Abandon',
    },
    () => actions.abandon(challengeId),
  );

/** A removed challenge's earlier runs stay in My challenges. */
export function askToDismiss(challengeId) {
  const { runs, unavailable } = getRecords().participations[challengeId];
  const keepsRuns = unavailable === 'removed' && runs.some((run) => run.completedAt || hasProgress(run));
  return keepsRuns ? askThen(null, () => actions.hideParticipation(challengeId)) : askToDelete(challengeId);
}

/** Asks only when something would be lost that the member could still export or get back. */
export function askToDelete(challengeId) {
  const { participations, entries } = getRecords();
  const { ticks, totals, keptNotes, doneItemIds, runs, unavailable } = participations[challengeId];
  const written = [...Object.values(ticks), ...Object.values(entries[challengeId] ?? {})];
  const notes = written.filter(({ note }) => note).length + Object.keys(keptNotes).length;
  const hasDone = hasProgress({ itemCount: doneItemIds.length, totals });
  const losses = [
    unavailable === 'unshared' && hasDone && describeHeld({ ticks, totals }),
    runs.length > 0 && countOf(runs.length, 'earlier run'),
    notes > 0 && countOf(notes, 'note'),
    getUnsavedTexts(challengeId).length > 0 && 'unsaved text',
  ].filter(Boolean);
  const question = losses.length > 0 && {
    title: 'Delete your part in this challenge?',
    message: `This deletes your ${losses.join(' and ')} for good. To keep a copy, export your data in Settings first.`,
    action: 'Delete',
  };
  return askThen(question, () => {
    actions.dismissParticipation(challengeId);
    discardUnsavedTexts(challengeId);
  });
}

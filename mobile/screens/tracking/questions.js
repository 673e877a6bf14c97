import { isCompleted } from '@tracker/rules/states';
import { countOf } from '@tracker/rules/text';
import { confirm } from '#/components/confirm';
import { attempt } from '#/stores/attempt';
import { actions, getRecords } from '#/stores/device';
import { withdrawUndo } from '#/stores/tracking/ticking';
import { discardUnsavedTexts, getUnsavedTexts } from '#/stores/tracking/unsavedText';

// The changes that are asked about first. Each resolves to whether it was made.

async function askThen(question, change) {
  if (question && !(await confirm({ destructive: true, ...question }))) return false;
  withdrawUndo();
  return attempt(change);
}

export function askToRestart(challengeId) {
  const { challenges, participations } = getRecords();
  const { doneItemIds, state } = participations[challengeId];
  const message = [
    `This clears ${countOf(doneItemIds.length, 'tick')}, along with the streak and charts.`,
    'Your notes, finish-by date and reward stay.',
    isCompleted({ state }) && 'A summary of this run stays in My challenges.',
  ];
  return askThen(
    {
      title: `Restart “${challenges[challengeId].title}”?`,
      message: message.filter(Boolean).join(' '),
      action: 'Restart',
    },
    () => actions.restart(challengeId),
  );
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

/** Asks only when something would be lost that the member could still export or get back. */
export function askToDismiss(challengeId) {
  const { ticks, keptNotes, doneItemIds, runs, unavailable } = getRecords().participations[challengeId];
  const notes = Object.values(ticks).filter(({ note }) => note).length + Object.keys(keptNotes).length;
  const losses = [
    unavailable === 'unshared' && doneItemIds.length > 0 && countOf(doneItemIds.length, 'tick'),
    runs.length > 0 && countOf(runs.length, 'finished run'),
    notes > 0 && countOf(notes, 'note'),
    getUnsavedTexts(challengeId).length > 0 && 'unsaved text',
  ].filter(Boolean);
  const question = losses.length > 0 && {
    title: 'Dismiss this challenge?',
    message: `This deletes your ${losses.join(' and ')} for good. To keep a copy, export your data in Settings first.`,
    action: 'Delete',
  };
  return askThen(question, () => {
    actions.dismissParticipation(challengeId);
    discardUnsavedTexts(challengeId);
  });
}

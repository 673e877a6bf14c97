import { milestonesBetween } from '@tracker/rules/views/milestones';
import { attempt } from '#/stores/attempt';
import { getKept, getRecords, keep } from '#/stores/device';
import { pooledNow } from '#/stores/friends/joint';
import { outlookOf } from '#/stores/home/outlooks';
import { cheerInToast, useToast } from '#/stores/toasts';
import { whenNow } from '#/stores/today';

/** Words for the small moments that a run has reached since it was `before`. This device says each once in a run. */
function milestonesSince(before) {
  const { challengeId, runs } = before;
  const { challenges, participations } = getRecords();
  if (!participations[challengeId]) return undefined;
  const figuresOf = (each) => ({
    ...outlookOf(each, challenges[challengeId], whenNow()),
    progress: pooledNow(challengeId, each).participation.progress,
  });
  const key = `milestones/${challengeId}`;
  const kept = getKept(key);
  const said = kept?.run === runs.length ? kept.said : [];
  const lists = milestonesBetween(figuresOf(before), figuresOf(participations[challengeId]))
    .map((list) => list.filter(({ id }) => !said.includes(id)))
    .filter((list) => list.length > 0);
  if (lists.length === 0) return undefined;
  keep(key, { run: runs.length, said: [...said, ...lists.flat().map(({ id }) => id)] });
  return lists.map(([{ words }]) => words).join(' · ');
}

/** Adds them to the toast of the change that has just been made. They take the whole run's days, so the tap goes first. */
export function cheerSince(before) {
  if (!before) return;
  const { toast } = useToast.getState();
  setTimeout(() =>
    attempt(() => {
      // A second tap can come first, and its toast is about something else.
      if (useToast.getState().toast !== toast) return;
      const words = milestonesSince(before);
      if (words) cheerInToast(words);
    }),
  );
}

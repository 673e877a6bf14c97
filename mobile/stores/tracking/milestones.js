import { milestonesBetween } from '@tracker/rules/views/milestones';
import { getKept, getRecords, keep } from '#/stores/device';
import { pooledNow } from '#/stores/friends/joint';
import { outlookOf } from '#/stores/home/outlooks';
import { whenNow } from '#/stores/today';

/** Words for the small moments that a run has reached since it was `before`. This device says each once in a run. */
export function cheerSince(before) {
  if (!before) return undefined;
  const { challengeId, runs } = before;
  const { challenges, participations } = getRecords();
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

import { describeHeld } from '@tracker/rules/views/measures';
import { standingOn } from '@tracker/rules/plan/standing';
import { doneIdsOf, spanOfRun } from '@tracker/rules/tracking/runs';
import { countOf } from '@tracker/rules/text';
import { dayOf } from '#/stores/today';
import { formatSpan } from '#/utils/localDays';

export const runTitle = (challenge, participation) =>
  challenge?.title ?? participation?.title ?? 'A challenge that is no longer available';

/** What is said of a run that has ended, as `{ icon, words }`. One kept by release 1.0 has no `ticks`. */
export function runFacts(run, weekStart) {
  const { first, last } = spanOfRun(run, dayOf);
  const { bestStreak, streakUnit = 'day' } = run.ticks
    ? standingOn({ ...run, doneItemIds: doneIdsOf(run.ticks) }, { day: last, weekStart })
    : run;
  return [
    { icon: run.completedAt ? 'trophy' : 'calendar', words: formatSpan(first, last) },
    {
      icon: 'flame',
      words: `Best streak ${countOf(bestStreak, streakUnit)} · ${run.totals ? describeHeld(run) : countOf(run.itemCount, 'item')}`,
    },
    ...(run.completedAt && run.reward ? [{ icon: 'gift', words: run.reward }] : []),
  ];
}

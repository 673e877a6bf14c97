import { spanOfRun } from '@tracker/rules/plan/judgement';
import { describeBest } from '@tracker/rules/plan/planWords';
import { standingOn } from '@tracker/rules/plan/standing';
import { countOf } from '@tracker/rules/text';
import { hasTellingStreak } from '@tracker/rules/views/chartChoice';
import { describeHeld, isWon } from '@tracker/rules/views/measures';
import { formatSpan } from '#/utils/localDays';

/** What is said of a run that has ended, as `{ icon, words }`. One kept by release 1.0 has no `ticks`. */
export function runFacts(run, when) {
  const { first, last } = spanOfRun(run, when);
  const standing = run.ticks
    ? standingOn(run, when)
    : { ...run, bests: { day: run.bestStreak }, streakUnit: 'day' };
  const held = run.totals ? describeHeld(run) : countOf(run.itemCount, 'item');
  return [
    { icon: isWon(run) ? 'trophy' : 'calendar', words: formatSpan(first, last) },
    hasTellingStreak(run, standing)
      ? { icon: 'flame', words: `Best streak ${describeBest(standing)} · ${held}` }
      : { icon: 'check', words: held },
    ...(isWon(run) && run.reward ? [{ icon: 'gift', words: run.reward }] : []),
  ];
}

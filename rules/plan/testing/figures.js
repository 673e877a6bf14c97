import { datesOf, judgeRun } from '../judgement.js';
import { behindOn } from '../pace.js';
import { standingOn } from '../standing.js';

/** What the rules say of a member's run, in the shape that `readDiary` gives. */
export function figuresOf(me) {
  const { run } = me;
  const judgement = judgeRun(run, me.when());
  const { status, streak, bestStreak } = standingOn(run, me.when());
  const { first, today, done, kindOf } = judgement;
  let missed = 0;
  for (let day = first; day <= today; day += 1) missed += Number(kindOf(day) === 'missed');
  const behind = behindOn(me.challenge, run, judgement);
  return { status, streak, bestStreak, missed, daysDone: done.length, behind, ...datesOf(judgement) };
}

import { standingOn } from '@tracker/rules/plan/standing';
import {
  describePeriod,
  describeRhythm,
  describeStatus,
  describeStreak,
} from '@tracker/rules/plan/planWords';
import { useContext } from 'react';
import { Fact } from './Fact';
import { WeekStartContext } from './WeekStartContext';

/** The streak, and how today or this week stands. A `brief` line has no room for both a streak and a week's count. */
export function StreakFacts({ participation, today, lines, brief }) {
  const standing = standingOn(participation, { day: today, weekStart: useContext(WeekStartContext) });
  const streak = describeStreak(standing);
  const period = !standing.pause && standing.status !== 'upcoming' && describePeriod(standing);
  const done = standing.status === 'done';
  return (
    <>
      {streak && !(brief && period) && (
        <Fact strong icon="flame" lines={lines}>
          {streak}
        </Fact>
      )}
      <Fact strong={done} icon={done && period ? 'check' : undefined} lines={lines}>
        {period || describeStatus(standing, today) || describeRhythm(null)}
      </Fact>
    </>
  );
}

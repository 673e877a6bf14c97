import {
  describePeriod,
  describeRhythm,
  describeStatus,
  describeStreak,
} from '@tracker/rules/plan/planWords';
import { standingOn } from '@tracker/rules/plan/standing';
import { Fact } from './Fact';

/** The streak, and how today or this week stands. A `brief` line has no room for both a streak and a week's count. */
export function StreakFacts({ participation, when, lines, brief }) {
  const standing = standingOn(participation, when);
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
        {period || describeStatus(standing, when.day) || describeRhythm(null)}
      </Fact>
    </>
  );
}

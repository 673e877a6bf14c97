import { dayFromNumber, dayNumber } from '../days.js';
import { daysAhead, firstOf, within } from './calendar.js';
import { judgeRun } from './judgement.js';
import { streaksOf } from './streaks.js';

/** After this many due days with nothing done or said, a challenge stops asking. */
const DORMANT_AFTER = 14;

const LONGEST_PERIOD = 31;

const dayOrNull = (number) => (Number.isFinite(number) ? dayFromNumber(number) : null);

/** The first of the due days that have gone by untouched, if there are enough of them. */
function dormantFrom({ calendar, done, first, started, today, lastTouched }, pauses) {
  const resumed = Object.values(pauses ?? {}).map(({ to }) => dayNumber(to) + 1);
  const from = Math.max(
    first,
    lastTouched() + 1,
    ...[started, ...resumed].filter((number) => number <= today),
  );
  const gone = firstOf(daysAhead(calendar, done, from, { undone: true }), DORMANT_AFTER, today - 1);
  return gone.length === DORMANT_AFTER ? gone[0] : null;
}

/** Whether it is dormant, even on a day that asks for nothing, such as a rest day or one after its end. */
export const isUntouched = (run, when) => dormantFrom(judgeRun(run, when), run.pauses) !== null;

/** The latest day that was missed or fell short, since the last done day before today. */
function lastMissed({ calendar, done, first, today, stop, kindOf, isSlip }) {
  const isLost = (number) =>
    ['missed', 'partial'].includes(kindOf(number)) && (number < stop || isSlip(number));
  const from = Math.max(
    first,
    (done.findLast((number) => number < today) ?? -Infinity) + 1,
    today - LONGEST_PERIOD,
  );
  for (let number = today; number >= from; number -= 1) {
    const isAsked = calendar.stretchOn(number).rhythm && calendar.dueFrom(number) === number;
    if (isLost(number) && (isAsked || isSlip(number))) return number;
  }
  return null;
}

/**
 * How a run stands on a day. See judgement.js for `when`.
 * - `status`: upcoming, done, missed, paused, over, anytime, due or rest.
 * - `streak`, `bestStreak`, their units, and `bests`: see streaks.js.
 * - `period`: `{ done, needed }` this week or month, or null unless the rhythm counts those.
 * - `nextDue`: the first day of the run, from this one on, that the rhythm still asks for, or null.
 * - `pause`: `{ until }` on a paused day, even a done one, or null. `until` is null until it is resumed.
 * - `startOn`: the plan's.
 * - `isWhole`: every item is ticked, so that no later day is missed.
 * - `dormantFrom`: if it is due and long untouched, the first day of that gap.
 * - `brokenOn`: in a strict plan, a missed day that no done day has followed before today.
 */
export const standingOn = (run, when) => standingOf(run, judgeRun(run, when));

export function standingOf(run, judgement) {
  const { calendar, done, first, last, today, isWhole, isDone, isSlip } = judgement;
  const { lengths, ...streaks } = streaksOf(judgement);
  const { rhythm } = calendar.stretchOn(today);
  const [nextDue] = rhythm ? firstOf(judgement.ahead(), 1, last) : [];
  const upcoming = today < first;
  const reopens = calendar.nextOpen(today);
  const pause = !upcoming && reopens > today ? { until: dayOrNull(reopens - 1) } : null;
  const period = calendar.periodOf(today);
  const isOver = today > dayNumber(run.finishBy);
  // After a flight west tomorrow can be done first, which leaves today still to do.
  const asksToday = () =>
    firstOf(daysAhead(calendar, within(done, { first: -Infinity, last: today }), today), 1, today).length > 0;

  function findStatus() {
    if (upcoming) return 'upcoming';
    if (isDone(today)) return 'done';
    if (isSlip(today)) return 'missed';
    if (pause) return 'paused';
    if (isOver) return 'over';
    if (!rhythm) return 'anytime';
    return nextDue === today || (done.at(-1) > today && asksToday()) ? 'due' : 'rest';
  }

  const status = findStatus();
  return {
    status,
    ...streaks,
    period: period && !isOver ? { done: within(done, period).length, needed: period.needed } : null,
    nextDue: dayOrNull(nextDue),
    pause,
    startOn: run.startOn ?? null,
    isWhole,
    dormantFrom: status === 'due' && !isWhole ? dayOrNull(dormantFrom(judgement, run.pauses)) : null,
    brokenOn: run.strict && !isOver ? dayOrNull(lastMissed(judgement)) : null,
  };
}

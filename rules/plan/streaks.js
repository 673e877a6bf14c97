import { within } from './calendar.js';

// Each takes what `judgeRun` gives.

/** Each due day that is done adds one, and one that passes undone, or is said to be missed, breaks it. */
function dayStreak({ first, last, today, stop, calendar, doneBefore, isSlip }, era, done, lengths) {
  const { dueFrom, stretchOn } = calendar;
  let streak = 0;
  let awaited = dueFrom(Math.max(era.first, first), doneBefore(era.first));
  const isBrokenBefore = (number) =>
    awaited < Math.min(number, stop) ||
    (awaited < number &&
      awaited <= Math.min(today, last) &&
      Boolean(stretchOn(awaited).rhythm) &&
      isSlip(awaited));
  for (const number of done) {
    if (isBrokenBefore(number)) streak = 0;
    if (number === awaited || (stretchOn(number).gap ? number >= first : dueFrom(number) === number))
      streak += 1;
    lengths.push(streak);
    awaited = dueFrom(number + 1, number);
  }
  return isBrokenBefore(Infinity) ? 0 : streak;
}

/** Each week or month that reaches its share adds one, and one that ends short of it breaks it. */
function periodStreak(
  { stop, calendar: { nextOpen, periodOf }, isReached, shortfallOf },
  era,
  done,
  lengths,
) {
  function fellShortBetween(after, before) {
    let open = nextOpen(after + 1);
    while (open < Math.min(before, stop, era.last + 1)) {
      const period = periodOf(open);
      if (period.last < before && shortfallOf(period) > 0) return true;
      open = nextOpen(period.last + 1);
    }
    return false;
  }

  let streak = 0;
  for (let index = 0; index < done.length;) {
    const period = periodOf(done[index]);
    if (isReached(period)) streak += 1;
    else if (shortfallOf(period) > 0) streak = 0;
    for (; done[index] <= period.last; index += 1) lengths.push(streak);
    if (fellShortBetween(period.last, done[index] ?? Infinity)) streak = 0;
  }
  return streak;
}

const counted = new WeakMap();

/**
 * Today's `streak` and its `streakUnit`, the streak's `lengths` at each done day, and the `bests` by unit. A streak
 * begins afresh when its unit changes. `bestStreak` is the greatest of them, in `bestStreakUnit`.
 */
export function streaksOf(judgement) {
  if (!counted.has(judgement)) counted.set(judgement, countStreaks(judgement));
  return counted.get(judgement);
}

function countStreaks(judgement) {
  const { calendar, done, today } = judgement;
  const [lengths, bests] = [[], {}];
  let present;
  for (const era of calendar.eras) {
    const from = lengths.length;
    const count = era.unit === 'week' || era.unit === 'month' ? periodStreak : dayStreak;
    const streak = count(judgement, era, within(done, era), lengths);
    if (era.first <= today) present = { streak, streakUnit: era.unit };
    const best = lengths.slice(from).reduce((most, length) => Math.max(most, length), bests[era.unit] ?? 0);
    if (best > 0) bests[era.unit] = best;
  }
  const bestStreak = Math.max(0, ...Object.values(bests));
  const bestStreakUnit = [present.streakUnit, ...Object.keys(bests)].find(
    (unit) => (bests[unit] ?? 0) === bestStreak,
  );
  return { ...present, bestStreak, bestStreakUnit, bests, lengths };
}

const SHARES = [
  [75, 'Three quarters done'],
  [50, 'Halfway there'],
  [25, 'A quarter done'],
];

const STREAKS = [100, 30, 7];

const streakWords = (length, unit) => `${length} ${unit === 'time' ? '' : `${unit}s `}in a row`;

/**
 * The streaks and the shares that a change has reached: two lists of `{ id, words }`, the greatest first. `before` and
 * `after` are `{ progress, streak, streakUnit, bests }`. The whole has a celebration of its own.
 */
export function milestonesBetween(before, after) {
  const { progress, streak, streakUnit } = after;
  const best = before.bests[streakUnit] ?? 0;
  const streaks = STREAKS.filter((length) => best < length && length <= streak).map((length) => ({
    id: `${length} ${streakUnit}`,
    words: streakWords(length, streakUnit),
  }));
  const shares = SHARES.filter(
    ([share]) => before.progress < share && share <= progress && progress < 100,
  ).map(([share, words]) => ({ id: `${share}%`, words }));
  return [streaks, shares];
}

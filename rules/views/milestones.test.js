import assert from 'node:assert/strict';
import { test } from 'node:test';
import { milestonesBetween } from './milestones.js';

const at = (progress, streak = 0, best = streak) => ({
  progress,
  streak,
  streakUnit: 'day',
  bests: { day: best },
});

const wordsBetween = (before, after) =>
  milestonesBetween(before, after)
    .flat()
    .map(({ words }) => words);

test('a share is marked as it is passed, the greatest first, but not on the way down or at the end', () => {
  assert.deepEqual(wordsBetween(at(24), at(25)), ['A quarter done']);
  assert.deepEqual(wordsBetween(at(40), at(80)), ['Three quarters done', 'Halfway there']);
  for (const [before, after] of [
    [25, 26],
    [60, 40],
    [60, 100],
  ])
    assert.deepEqual(wordsBetween(at(before), at(after)), []);
});

test('a streak is marked only the first time that a run reaches it', () => {
  assert.deepEqual(wordsBetween(at(0, 6), at(0, 7)), ['7 days in a row']);
  assert.deepEqual(wordsBetween(at(0, 6, 12), at(0, 7, 12)), []);
});

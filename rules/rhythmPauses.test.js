import assert from 'node:assert/strict';
import { test } from 'node:test';
import { dateForPauses } from './rhythmPauses.js';

const june = (date) => `2026-06-${String(date).padStart(2, '0')}`;

const pauseOf = (from, to) => ({ from: june(from), to: to && june(to) });

/** The dates that are offered as one pause takes each shape in turn, when all of them are accepted. */
function offersFor(...shapes) {
  let participation = { finishBy: june(20), pauses: {} };
  return shapes.map((pause) => {
    const move = dateForPauses(participation, { ill: pause }, june(10));
    participation = { ...participation, ...move };
    return move && Number(move.finishBy.slice(8));
  });
}

test('a pause moves the date once for each of its days, however it changes', () => {
  assert.deepEqual(offersFor(pauseOf(10, 16), pauseOf(10, 16), pauseOf(10, 15)), [27, null, 26]);
  assert.deepEqual(offersFor(pauseOf(10, 10), pauseOf(10, 16)), [21, 27]);
  assert.deepEqual(offersFor(pauseOf(10, 16), null), [27, 20]);
  assert.deepEqual(offersFor(pauseOf(10, null), pauseOf(10, 11), pauseOf(10, null)), [null, 22, null]);
});

test('a pause that never moved the date takes nothing from it, and none moves it into the past', () => {
  const without = (pause) =>
    dateForPauses({ finishBy: june(20), pauses: { ill: pause } }, { ill: null }, june(18));
  assert.equal(without(pauseOf(1, 7)), null);
  assert.equal(without({ ...pauseOf(1, 7), movedBy: 7 }), null);
});

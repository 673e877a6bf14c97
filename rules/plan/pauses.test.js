import assert from 'node:assert/strict';
import { test } from 'node:test';
import { dateForPauses } from './pauses.js';
import { datesForNextRun } from '../tracking/runs.js';

const june = (date) => `2026-06-${String(date).padStart(2, '0')}`;

const pauseOf = (from, to) => ({ from: june(from), to: to && june(to) });

/** The dates that are offered as one pause takes each shape in turn, when all of them are accepted. */
function offersFor(...shapes) {
  let participation = { finishBy: june(20), pauses: {} };
  return shapes.map((pause) => {
    const move = dateForPauses(participation, { ill: pause });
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

test('days that two pauses share move the date once', () => {
  const ill = { ...pauseOf(10, 16), movedBy: 7 };
  const offer = (pauses, written) => dateForPauses({ finishBy: june(27), pauses }, written)?.finishBy;
  assert.equal(offer({ ill }, { away: pauseOf(10, 16) }), undefined);
  assert.equal(offer({ ill }, { away: pauseOf(12, 18) }), june(29));
  assert.equal(offer({ ill }, { away: pauseOf(1, 2) }), june(29));
  assert.equal(offer({ ill, twin: ill }, { twin: null }), undefined);
  assert.equal(offer({ ill, twin: ill }, { ill: null, twin: null }), june(20));
});

test('a pause takes nothing from a date that it never moved, or that was brought forward since', () => {
  const without = (ill) => dateForPauses({ finishBy: june(12), pauses: { ill } }, { ill: null });
  assert.equal(without(pauseOf(10, 16)), null);
  assert.equal(without({ ...pauseOf(10, 16), movedBy: 7 }), null);
});

test("the next run has the last one's length without its pauses, or else its challenge's own month", () => {
  const run = { startOn: june(1), finishBy: june(17), pauses: { ill: { ...pauseOf(2, 8), movedBy: 7 } } };
  const dates = (challenge) => Object.values(datesForNextRun(run, challenge, june(20)));
  assert.deepEqual(dates({}), [june(20), june(29)]);
  assert.deepEqual(dates({ span: { days: 31, month: 7 } }), ['2026-07-01', '2026-07-31']);
});

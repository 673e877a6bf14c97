import assert from 'node:assert/strict';
import { test } from 'node:test';
import {
  amountOf,
  countdownMs,
  elapsedMs,
  endOf,
  isTimed,
  newTimer,
  paused,
  readTimer,
  resumed,
  seemsForgotten,
} from './timer.js';
import { fitTotal, totalOf, withEntry } from './totals.js';

const MINUTE = 60_000;
const DAY = '2026-06-01';
const SIT = { id: 'sit', kind: 'dailyAmount', days: 30, target: 20, unit: 'min' };

const having = (item, ...entries) => ({
  totals: { [item.id]: entries.reduce(withEntry, fitTotal(totalOf(null, item.id), item)) },
});

test('only an item counted in time has a timer', () => {
  const items = [SIT, { target: 100, unit: 'hours' }, { target: 5, unit: 'm' }, { days: 3 }, {}, null];
  assert.deepEqual(items.map(isTimed), [true, true, false, false, false, false]);
});

test('it counts down what is left of its day, and otherwise up', () => {
  assert.equal(countdownMs(SIT, undefined, DAY), 20 * MINUTE);
  assert.equal(countdownMs(SIT, having(SIT, { day: DAY, amount: 7.5 }), DAY), 12.5 * MINUTE);
  assert.equal(countdownMs(SIT, having(SIT, { day: DAY, amount: 20 }), DAY), null);
  assert.equal(countdownMs({ id: 'all', target: 100, unit: 'hours' }, undefined, DAY), null);
  const plank = { ...SIT, unit: 's', step: 5 };
  assert.equal(countdownMs(plank, having(plank, { day: DAY, amount: 20 }), '2026-06-02'), 25_000);
});

test('a countdown that is run to its end meets the number, in every unit', () => {
  for (const unit of ['s', 'min', 'h']) {
    for (let thousandths = 1; thousandths < 3000; thousandths += 7) {
      const target = thousandths / 1000;
      assert.ok(amountOf(countdownMs({ ...SIT, unit, target }, undefined, DAY), unit) >= target);
    }
  }
});

test('a pause is not counted, and puts the ring off', () => {
  const stopped = paused(newTimer(DAY, 0), 5 * MINUTE);
  assert.equal(elapsedMs(stopped, 90 * MINUTE), 5 * MINUTE);
  assert.equal(endOf(stopped, 20 * MINUTE), null);
  const again = resumed(stopped, 90 * MINUTE);
  assert.equal(endOf(again, 20 * MINUTE), 105 * MINUTE);
  assert.equal(elapsedMs(again, 0), 5 * MINUTE, 'with the clock put back');
  assert.equal(endOf(resumed(again, 110 * MINUTE), 20 * MINUTE), null, 'it rings once');
});

test('it shows what is left, and past its number the whole time', () => {
  const faceAt = (goalMs, now) => readTimer(newTimer(DAY, 0), goalMs, now).face;
  assert.equal(faceAt(20 * MINUTE, 5500), '19:55');
  assert.equal(faceAt(20 * MINUTE, 21 * MINUTE), '21:00');
  assert.equal(faceAt(null, 65 * MINUTE), '1:05:00');
});

test('two hours past its number, it seems forgotten', () => {
  const timer = newTimer(DAY, 0);
  assert.equal(seemsForgotten(timer, null, 119 * MINUTE), false);
  assert.equal(seemsForgotten(timer, null, 120 * MINUTE), true);
  assert.equal(seemsForgotten(timer, 240 * MINUTE, 250 * MINUTE), false);
});

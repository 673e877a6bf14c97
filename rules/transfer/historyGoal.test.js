import assert from 'node:assert/strict';
import { test } from 'node:test';
import { LIBRARY, WEIGH_INS } from '../../server/testing/sampleSheets.js';
import { EVERY_DAY } from '../days.js';
import { challengesOfHistory } from './fromHistory.js';
import { canTake, entriesFor, sumUp } from './historyGoal.js';
import { readHistory } from './sheets/readSheet.js';

const foundIn = (text) => challengesOfHistory(readHistory(text)).challenges[0];

test('a history is offered the kind, goal and rhythm that suit it', () => {
  function goalOf(text) {
    const { challenge, progress } = foundIn(text);
    const [{ id, text: words, ...item }] = challenge.items;
    return [item, progress.rhythm];
  }
  assert.deepEqual(goalOf('Date,Floss\n2026-03-01,x\n2026-03-02,x\n2026-03-04,x\n'), [
    { days: 30 },
    { weekdays: EVERY_DAY },
  ]);
  assert.deepEqual(goalOf('Date,Floss\n2026-03-01,x\n2026-03-20,x\n'), [{ days: 30 }, undefined]);
  assert.deepEqual(goalOf(LIBRARY), [{ target: 5, unit: '' }, undefined]);
  assert.deepEqual(goalOf(WEIGH_INS), [{ kind: 'reading', from: 83, target: 81, unit: 'kg' }, undefined]);
});

test('an item takes a history in its own unit, as ticks, or with its days of 0', () => {
  const { history } = foundIn(
    'Date,Play (min),Note\n2026-03-01,30,Scales\n2026-03-01,60,Bach\n2026-03-02,0,\n2026-03-03,15,\n',
  );
  const [total, daily, limit] = [
    { target: 9, unit: 'hours' },
    { days: 9 },
    { kind: 'dailyLimit', days: 9, target: 20, unit: 'min' },
  ];
  const amountsFor = (item) => entriesFor(item, history).map(({ amount }) => amount);
  assert.deepEqual([total, daily, limit].map(amountsFor), [
    [0.5, 1, 0.25],
    [1, 1],
    [30, 60, 0, 15],
  ]);
  assert.equal(entriesFor(daily, history)[0].note, 'Scales\nBach');
  assert.deepEqual(sumUp(limit, entriesFor(limit, history)), { total: 105, streak: 2 });
  assert.deepEqual(
    [total, { target: 9, unit: 'km' }, {}].map((item) => canTake(item, history)),
    [true, false, false],
  );
});

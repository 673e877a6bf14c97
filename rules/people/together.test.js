import assert from 'node:assert/strict';
import { test } from 'node:test';
import { describeDoneOn, pooledRun } from './together.js';

const challenge = { items: [{ id: 'walk', target: 1000, unit: 'km' }] };
const run = { doneItemIds: [], ticks: {}, progress: 24, totals: { walk: { kind: 'amount', amount: 240.1 } } };

test('a pooled run has everyone’s amount, and reads 100 only once that is reached', () => {
  const figures = (others) => {
    const {
      progress,
      together: { total, own, isReached },
    } = pooledRun(challenge, run, others);
    return { progress, total, own, isReached };
  };
  assert.deepEqual(figures(), { progress: 24, total: 240.1, own: 240.1, isReached: false });
  assert.deepEqual(figures(759.8), { progress: 99, total: 999.9, own: 240.1, isReached: false });
  assert.deepEqual(figures(759.9), { progress: 100, total: 1000, own: 240.1, isReached: true });
  assert.equal(run.totals.walk.amount, 240.1);
});

test('a finished total may grow, but never falls below what it was at the finish', () => {
  const finished = { ...run, state: 'completed', ticks: { walk: { skipped: true, othersSum: 800 } } };
  const totalOf = (each, others) => pooledRun(challenge, each, others).together.total;
  assert.deepEqual([totalOf(finished, 0), totalOf(finished, 900)], [1040.1, 1140.1]);
  assert.equal(totalOf({ ...finished, state: 'active' }, 0), 240.1);
});

test('a card names only the friends who show today as done', () => {
  const friends = [
    { displayName: 'Sam', days: ['2026-06-01', '2026-06-02'] },
    { displayName: 'Jo', days: ['2026-06-01'] },
    { displayName: 'Al' },
  ];
  assert.equal(describeDoneOn(friends, '2026-06-01'), 'Sam and Jo ✓ today');
  assert.equal(describeDoneOn(friends, '2026-06-02'), 'Sam ✓ today');
  assert.equal(describeDoneOn(friends, '2026-06-03'), null);
});

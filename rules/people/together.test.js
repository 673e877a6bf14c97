import assert from 'node:assert/strict';
import { test } from 'node:test';
import { describeDoneOn, pooledRun } from './together.js';

const challenge = { items: [{ id: 'walk', target: 1000, unit: 'km' }] };
const run = { doneItemIds: [], ticks: {}, progress: 24, totals: { walk: { kind: 'amount', amount: 240.1 } } };

test('a pooled run has everyone’s amount, and reads 100 only once that is reached', () => {
  const figures = (others) => {
    const { progress, together } = pooledRun(challenge, run, others);
    return { progress, ...together };
  };
  assert.deepEqual(figures(), { progress: 24, total: 240.1, own: 240.1, isReached: false });
  assert.deepEqual(figures(759.8), { progress: 99, total: 999.9, own: 240.1, isReached: false });
  assert.deepEqual(figures(759.9), { progress: 100, total: 1000, own: 240.1, isReached: true });
  assert.equal(run.totals.walk.amount, 240.1);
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

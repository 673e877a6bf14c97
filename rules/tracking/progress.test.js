import assert from 'node:assert/strict';
import { test } from 'node:test';
import { LIMITS } from '../limits.js';
import { nextItem } from '../plan/nextItem.js';
import { percentOf } from './progress.js';

test('29 of 100 reads 29%, and 199 of 200 reads 99%', () => {
  assert.equal(percentOf(29, 100), 29);
  assert.equal(percentOf(199, 200), 99);
});

test('every possible percentage is rounded down exactly', () => {
  for (let total = 1; total <= LIMITS.items; total += 1) {
    for (let done = 0; done <= total; done += 1) {
      assert.equal(percentOf(done, total), Number((BigInt(done) * 100n) / BigInt(total)));
    }
  }
});

test('the next item is the first that is not ticked', () => {
  const challenge = { items: [{ id: 'a' }, { id: 'b' }, { id: 'c' }] };
  const done = { done: true };
  assert.equal(nextItem(challenge, { ticks: { a: done, b: { done: false }, c: done } }).id, 'b');
  assert.equal(nextItem(challenge, { ticks: { a: done, b: done, c: done } }), null);
  assert.equal(nextItem(challenge, undefined).id, 'a');
});

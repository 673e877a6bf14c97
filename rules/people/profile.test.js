import assert from 'node:assert/strict';
import { test } from 'node:test';
import fc from 'fast-check';
import { applyProfileWrite } from './profile.js';

const USER = Object.freeze({ id: 'owner', username: 'owner', displayName: 'Owner', interestIds: [] });

test('a write changes only the fields that a member may set', () => {
  const { stamps, ...user } = applyProfileWrite(USER, { id: 'friend', role: 'curator', displayName: 'O' }, 5);
  assert.deepEqual(user, { ...USER, displayName: 'O' });
});

test('interests are one field: the later choice replaces the earlier whole', () => {
  const later = applyProfileWrite(USER, { interestIds: ['music'] }, 9);
  assert.deepEqual(applyProfileWrite(later, { interestIds: ['reading'] }, 5).interestIds, ['music']);
});

test('in any order each field holds the latest write that named it', () => {
  const word = fc.constantFrom('one', 'two', 'three');
  const write = fc.record(
    { username: word, displayName: word, interestIds: fc.tuple(word) },
    { requiredKeys: [] },
  );
  fc.assert(
    fc.property(fc.array(fc.tuple(fc.nat(8), write)), (arrivals) => {
      const { stamps, ...user } = arrivals.reduce(
        (current, [at, body]) => applyProfileWrite(current, body, at),
        USER,
      );
      const inOrderMade = arrivals.toSorted(([a], [b]) => a - b).map(([, body]) => body);
      assert.deepEqual(user, Object.assign({ ...USER }, ...inOrderMade));
    }),
    { seed: 6 },
  );
});

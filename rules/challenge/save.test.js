import assert from 'node:assert/strict';
import { test } from 'node:test';
import fc from 'fast-check';
import { applySaveWrite } from './save.js';
import { toIso } from '../stamps.js';

/** Applies `[at, saved]` pairs in the order of their arrival. */
const after = (...arrivals) =>
  arrivals.reduce(
    (save, [at, saved]) => applySaveWrite(save, { userId: 'owner', challengeId: 'walk', saved }, at),
    undefined,
  );

test('a save is dated by the tap that made it, and saving again keeps its place', () => {
  assert.equal(after([5, true], [9, true]).savedAt, toIso(5));
  assert.equal(after([5, true], [7, false], [9, true]).savedAt, toIso(9));
});

test('an older save cannot bring back one that was removed', () => {
  const { saved, savedAt } = after([9, false], [5, true]);
  assert.deepEqual([saved, savedAt], [false, null]);
});

test('in any order the latest tap stands, and on a tie the later arrival', () => {
  const taps = fc.array(fc.tuple(fc.nat(8), fc.boolean()), { minLength: 1 });
  fc.assert(
    fc.property(taps, (arrivals) => {
      const [, latest] = arrivals.toSorted(([a], [b]) => a - b).at(-1);
      assert.equal(after(...arrivals).saved, latest);
    }),
    { seed: 6 },
  );
});

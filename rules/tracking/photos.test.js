import assert from 'node:assert/strict';
import { test } from 'node:test';
import { photoIdsWithin } from './photos.js';

test("a write's photos are found on an entry, a tick and an earlier run", () => {
  const bodies = [
    undefined,
    { photoId: 'a', note: 'photoId' },
    { ticks: { x: { photoId: 'b' }, y: { photoId: null } } },
    { earlierRun: { ticks: { x: { photoId: 'c' } } } },
  ];
  assert.deepEqual([...photoIdsWithin(bodies)], ['a', 'b', 'c']);
});

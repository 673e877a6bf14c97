import assert from 'node:assert/strict';
import { test } from 'node:test';
import { relationOf } from './friendship.js';

test('each side of a request has its own relation, and only the one who declined may ask again', () => {
  const sides = (state) => ['sender', 'recipient'].map((id) => relationOf({ fromId: 'sender', state }, id));
  assert.deepEqual(sides('pending'), ['asked', 'invited']);
  assert.deepEqual(sides('accepted'), ['friends', 'friends']);
  assert.deepEqual(sides('declined'), ['turnedDown', 'none']);
  assert.equal(relationOf(null, 'sender'), 'none');
});

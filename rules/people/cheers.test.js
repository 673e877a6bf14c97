import assert from 'node:assert/strict';
import { test } from 'node:test';
import { CHEER_LASTS_MS, describeCheers } from './cheers.js';

const createdAt = '2027-03-01T09:00:00.000Z';

const describe = (names, age = 0, challengeId = 'run') =>
  describeCheers(
    names.map((displayName) => ({ challengeId: 'run', displayName, createdAt })),
    challengeId,
    Date.parse(createdAt) + age,
  );

test('cheers name two friends, count more, and last a week on their own challenge', () => {
  assert.equal(describe(['A'], CHEER_LASTS_MS - 1), 'A cheered you on');
  assert.equal(describe(['A', 'B']), 'A and B cheered you on');
  assert.equal(describe(['A', 'B', 'C']), 'A and 2 others cheered you on');
  assert.equal(describe(['A'], CHEER_LASTS_MS), null);
  assert.equal(describe(['A'], 0, 'swim'), null);
});

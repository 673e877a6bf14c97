import assert from 'node:assert/strict';
import { test } from 'node:test';
import { newParticipation } from './participation.js';
import {
  abandonedIds,
  finishedRuns,
  forYouIds,
  inProgressIds,
  lostIds,
  ownedIds,
  savedIds,
} from './shelves.js';

const participationsOf = (entries) =>
  Object.fromEntries(
    Object.entries(entries).map(([challengeId, { at = 0, ...fields }]) => [
      challengeId,
      { ...newParticipation({ challengeId, at }), ...fields },
    ]),
  );

test('cards go by start, then by id, whatever was ticked last', () => {
  const participations = participationsOf({
    a: { at: 1, updatedAt: '2027-01-01T00:00:00.000Z' },
    b: { at: 2 },
    c: { at: 1 },
  });
  assert.deepEqual(inProgressIds({ participations }), ['b', 'c', 'a']);
});

test('a participation in any state, readable or not, is on some list', () => {
  for (const state of ['active', 'completed', 'abandoned']) {
    for (const unavailable of [null, 'removed', 'unshared']) {
      const records = { participations: participationsOf({ a: { state, unavailable } }) };
      const lists = [inProgressIds, lostIds, abandonedIds, finishedRuns];
      assert.ok(
        lists.some((list) => list(records).length === 1),
        `${state}, ${unavailable}`,
      );
      assert.equal(inProgressIds(records).length, state === 'active' && !unavailable ? 1 : 0);
    }
  }
});

test('earlier runs stand among the completed ones, the latest first', () => {
  const participations = participationsOf({
    restarted: { runs: [{ completedAt: '2027-01-01' }, { completedAt: '2027-03-01' }] },
    done: { state: 'completed', completedAt: '2027-02-01' },
  });
  assert.deepEqual(
    finishedRuns({ participations }).map(({ challengeId, number }) => `${challengeId} ${number}`),
    ['restarted 1', 'done undefined', 'restarted 0'],
  );
});

test('For You drops what was started, archived or is no longer an interest', () => {
  const published = { status: 'published', categoryId: 'reading' };
  const records = {
    profile: { me: { interestIds: ['reading'] } },
    lists: { forYou: ['kept', 'started', 'archived', 'music', 'gone'] },
    challenges: {
      kept: published,
      started: published,
      archived: { ...published, status: 'archived' },
      music: { ...published, categoryId: 'music' },
    },
    participations: participationsOf({ started: {} }),
  };
  assert.deepEqual(forYouIds(records), ['kept']);
});

test('Saved holds hearts that can be read, and Made by me only my own', () => {
  const records = {
    profile: { me: { id: 'me' } },
    challenges: { mine: { id: 'mine', ownerId: 'me' }, theirs: { id: 'theirs', ownerId: 'friend' } },
    saves: {
      mine: { challengeId: 'mine', saved: false },
      theirs: { challengeId: 'theirs', saved: true },
      hidden: { challengeId: 'hidden', saved: true },
    },
  };
  assert.deepEqual(savedIds(records), ['theirs']);
  assert.deepEqual(ownedIds(records), ['mine']);
});

import assert from 'node:assert/strict';
import { test } from 'node:test';
import fc from 'fast-check';
import { newParticipation } from '../tracking/participation.js';
import {
  abandonedIds,
  finishedRuns,
  forYouIds,
  inProgressIds,
  lostIds,
  ownedIds,
  positionsAfterMove,
  savedIds,
  staysOnItsList,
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

test('any run of moves gives the order that was asked for, even among challenges started together', () => {
  const place = fc.nat(4);
  fc.assert(
    fc.property(
      fc.array(fc.nat(2), { minLength: 5, maxLength: 5 }),
      fc.array(fc.tuple(place, place), { maxLength: 120, size: 'max' }),
      (starts, moves) => {
        const participations = participationsOf(
          Object.fromEntries(starts.map((at, index) => [`c${index}`, { at: 1.8e12 + at }])),
        );
        const wanted = inProgressIds({ participations });
        for (const [from, to] of moves) {
          const [moved] = wanted.splice(from, 1);
          wanted.splice(to, 0, moved);
          for (const [id, position] of positionsAfterMove({ participations }, moved, to))
            participations[id].position = position;
          assert.deepEqual(inProgressIds({ participations }), wanted);
        }
      },
    ),
    { seed: 1 },
  );
});

test('a move writes one position, and a challenge started later still comes first', () => {
  const participations = participationsOf({ a: { at: 1e4 }, b: { at: 2e4 }, c: { at: 3e4 } });
  const [[id, position], ...more] = positionsAfterMove({ participations }, 'a', 0);
  const after = participationsOf({
    a: { at: 1e4, position },
    b: { at: 2e4 },
    c: { at: 3e4 },
    d: { at: 9e4 },
  });
  assert.deepEqual([id, more, inProgressIds({ participations: after })], ['a', [], ['d', 'a', 'c', 'b']]);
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

test('a challenge stays on its list through a tick or a move, and not through a start, an end or a loss', () => {
  const stays = (changes) => {
    const { before, after } = participationsOf(changes);
    return staysOnItsList(before, after);
  };
  const lost = { unavailable: 'removed' };
  assert.equal(stays({ before: {}, after: { progress: 50, position: 1 } }), true);
  assert.equal(stays({ before: { state: 'abandoned' } }), true);
  assert.equal(stays({ after: {} }), false);
  assert.equal(stays({ before: { state: 'abandoned' }, after: {} }), false);
  assert.equal(stays({ before: {}, after: { state: 'completed' } }), false);
  assert.equal(stays({ before: {}, after: lost }), false);
  assert.equal(stays({ before: lost, after: { ...lost, dismissed: true } }), false);
  assert.equal(stays({ before: {} }), false);
});

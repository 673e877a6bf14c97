import assert from 'node:assert/strict';
import { test } from 'node:test';
import { newChallenge } from '../challenge/challenge.js';
import { spanOfRun } from '../plan/judgement.js';
import { applyEntryWrite, countEntry } from '../tracking/entries.js';
import { abandonForRemoval, applyParticipationWrite, newParticipation } from '../tracking/participation.js';
import { firstAndLastPhotos, journalOf } from './journal.js';

test('the journal runs from the latest day back through earlier runs, and says each thing once', () => {
  const items = [
    { id: 'lake', text: 'Lake' },
    { id: 'hill', text: 'Hill' },
    { id: 'km', text: 'Walk', target: 5 },
  ];
  const challenge = newChallenge({ id: 'walks', items }, { ownerId: 'me', at: 0 });
  const writes = [
    { ticks: { lake: { done: true, day: '2027-01-01', note: 'Cold', photoId: 'ice' } } },
    { run: 0, state: 'active', doneItemIds: [] },
    { ticks: { hill: { done: true, day: '2027-02-01', photoId: 'snow' } } },
  ];
  let participation = writes.reduce(
    (current, write, index) => applyParticipationWrite(current, write, challenge, index + 2),
    newParticipation({ id: 'run', challengeId: 'walks', at: 1 }),
  );
  const logged = { challengeId: 'walks', itemId: 'km', day: '2027-02-03', amount: 6, photoId: 'sun' };
  const entry = applyEntryWrite(undefined, logged, { id: 'entry', participation, challenge, at: 9 });
  participation = countEntry(participation, challenge, { after: entry });

  const journal = journalOf(participation, challenge, [entry]);
  assert.deepEqual(
    journal.map(({ run, day, item, note, photoId }) => [run, day, item.text, note, photoId]),
    [
      [1, '2027-02-03', 'Walk', '', 'sun'],
      [1, '2027-02-01', 'Hill', '', 'snow'],
      [0, '2027-01-01', 'Lake', 'Cold', 'ice'],
    ],
  );
  assert.deepEqual(
    firstAndLastPhotos(journal, participation).map(({ photoId }) => photoId),
    ['snow', 'sun'],
  );
});

test('a finish that is kept when its challenge is deleted has its entries, and their days', () => {
  const challenge = newChallenge({ id: 'walks', items: [{ id: 'km', target: 5 }] }, { at: 0 });
  const started = newParticipation({ challengeId: 'walks', write: { startedDay: '2027-02-05' }, at: 1 });
  const logged = { challengeId: 'walks', itemId: 'km', day: '2027-02-03', amount: 6 };
  const entry = applyEntryWrite(undefined, logged, { id: 'entry', participation: started, challenge, at: 2 });
  const finish = { state: 'completed', completedDay: '2027-02-05' };
  const finished = applyParticipationWrite(
    countEntry(started, challenge, { after: entry }),
    finish,
    challenge,
    3,
  );
  const removed = { ...abandonForRemoval(finished), unavailable: 'removed' };
  assert.deepEqual(
    journalOf(removed, undefined, [entry]).map(({ run, amount }) => [run, amount]),
    [[0, 6]],
  );
  // A restart that arrives after the removal makes the kept finish a run of its own.
  const restarted = applyParticipationWrite(
    removed,
    { state: 'active', doneItemIds: [], run: 0 },
    challenge,
    4,
  );
  assert.deepEqual(
    journalOf(restarted, undefined, [entry]).map(({ run, amount }) => [run, amount]),
    [[0, 6]],
  );
  assert.deepEqual(spanOfRun(removed.runs[0], { day: '2027-03-01' }), {
    first: '2027-02-03',
    last: '2027-02-05',
  });
});

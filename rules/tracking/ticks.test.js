import assert from 'node:assert/strict';
import { test } from 'node:test';
import { newChallenge } from '../challenge/challenge.js';
import { applyParticipationWrite, newParticipation } from './participation.js';
import { markIdsOf } from './ticks.js';

const [SUNDAY, MONDAY, TUESDAY] = ['2027-02-28', '2027-03-01', '2027-03-02'];

const CHALLENGE = newChallenge(
  { id: 'walk', items: [{ id: 'a', text: 'Walk' }] },
  { ownerId: 'owner', at: 0 },
);

/** The item once two devices have each ticked it, and then `change` has arrived with the latest stamp. */
function afterBothTicks(change) {
  const changes = [
    { done: true, mark: 'phone', day: TUESDAY },
    { done: true, mark: 'tablet', day: MONDAY },
    change,
  ];
  const participation = changes.reduce(
    (current, each, index) => applyParticipationWrite(current, { ticks: { a: each } }, CHALLENGE, 10 + index),
    newParticipation({ id: 'run', challengeId: 'walk', at: 1 }),
  );
  const { doneItemIds, ticks } = participation;
  return { marks: markIdsOf(participation, 'a'), day: doneItemIds.includes('a') ? ticks.a.day : null };
}

test('a later untick takes away only the ticks that its device had seen', () => {
  const untick = (...marks) => afterBothTicks({ done: false, seen: { marks } });
  assert.deepEqual(untick(), { marks: ['phone', 'tablet'], day: MONDAY });
  assert.deepEqual(untick('tablet'), { marks: ['phone'], day: TUESDAY });
  assert.deepEqual(untick('phone', 'tablet'), { marks: [], day: null });
});

test('an untick that does not say what it saw takes away every earlier tick', () => {
  assert.deepEqual(afterBothTicks({ done: false }), { marks: [], day: null });
});

test('a change of day moves only the ticks that its device had seen', () => {
  const dayAfterMove = (day, ...marks) => afterBothTicks({ day, seen: { marks } }).day;
  assert.equal(dayAfterMove('2027-03-05', 'phone'), MONDAY);
  assert.equal(dayAfterMove('2027-03-05', 'phone', 'tablet'), '2027-03-05');
  assert.equal(dayAfterMove(SUNDAY, 'phone'), SUNDAY);
});

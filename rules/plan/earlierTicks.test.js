import assert from 'node:assert/strict';
import { test } from 'node:test';
import { newChallenge } from '../challenge/challenge.js';
import { earlierTicks, fillDays, isUndated, tickFirst } from './earlierTicks.js';
import { applyParticipationWrite, newParticipation } from '../tracking/participation.js';
import { EVERY_DAY, june, lived } from '../views/lived.fixture.js';
import { standingOn } from './standing.js';

const TODAY = '2026-06-10';
const WHEN = { day: TODAY, weekStart: 1 };
const at = Date.parse(TODAY);
const items = ['a', 'b', 'c'].map((id) => ({ id, text: id }));
const challenge = newChallenge({ id: 'hills', items: [...items, { id: 'daily', days: 5 }] }, { at: 1 });

const write = (participation, body) => applyParticipationWrite(participation, body, challenge, at);
const started = (body) => write(newParticipation({ challenge, write: { startedDay: TODAY }, at }), body);

test('ticks from before add to no streak, whatever the rhythm', () => {
  const plain = { ...challenge, items };
  for (const rhythm of [null, { weekdays: [2, 3] }, { times: 2, per: 'week' }, { times: 2, per: 'month' }]) {
    const before = newParticipation({ challenge: { ...plain, rhythm }, write: { startedDay: TODAY }, at });
    const { days, plan } = earlierTicks(plain, before, ['a'], WHEN);
    const [[, day]] = days;
    const after = applyParticipationWrite(before, { ...plan, ticks: { a: { done: true, day } } }, plain, at);
    const { status, streak, bestStreak } = standingOn(after, WHEN);
    assert.deepEqual([after.progress, status, streak, bestStreak], [33, rhythm ? 'due' : 'anytime', 0, 0]);
  }
});

test('they go before a start date, or before today if that is still to come', () => {
  const dayWith = (startOn) => earlierTicks(challenge, started({ startOn }), ['a'], WHEN);
  assert.deepEqual(dayWith('2026-06-01'), { days: [['a', '2026-05-31']], plan: {} });
  assert.deepEqual(dayWith('2026-07-01').days, [['a', '2026-06-09']]);
});

test('they fill the due days of a plan that is under way, which would otherwise be missed', () => {
  const datesFrom = (startOn) =>
    earlierTicks(
      challenge,
      started({ startOn, rhythm: { weekdays: [1, 3, 5] } }),
      ['a', 'b', 'c'],
      WHEN,
    ).days.map(([, day]) => Number(day.slice(8)));
  assert.deepEqual(datesFrom('2026-06-01'), [1, 3, 5]);
  assert.deepEqual(datesFrom('2026-06-05'), [4, 5, 8]);
});

test('an item that is counted, gone or unticked since is left alone', () => {
  const participation = started({ ticks: { b: { done: false } } });
  assert.deepEqual(earlierTicks(challenge, participation, ['a', 'b', 'daily', 'gone'], WHEN).days, [
    ['a', '2026-06-09'],
  ]);
});

test('the first items that are left are ticked with no day to show, even one that was unticked', () => {
  const participation = started({ ticks: { a: { done: true, day: TODAY }, b: { done: false } } });
  const { days, plan } = tickFirst(challenge, participation, 1, WHEN);
  assert.deepEqual(days, [['b', '2026-06-09']]);
  const after = write(participation, plan);
  assert.deepEqual([isUndated(after, days[0][1]), isUndated(after, TODAY)], [true, false]);
  assert.equal(isUndated(participation, days[0][1]), false);
});

test('past days are filled at each one’s number, and those that are answered stay', () => {
  const plank = { kind: 'dailyAmount', days: 4, target: 20, step: 5, unit: 's' };
  const plan = { rhythm: EVERY_DAY, startOn: june(5), misses: { [june(1)]: {} } };
  const run = lived({ plank }, [['plank', 3, 25]], plan);
  const filled = fillDays(run.challenge, run.participation, { from: june(1), to: june(9) }, WHEN);
  assert.deepEqual(
    filled.entries.map(({ day, amount }) => [day, amount]),
    [
      [june(2), 20],
      [june(4), 30],
      [june(5), 35],
    ],
  );
  assert.deepEqual([filled.dayCount, filled.plan], [3, { startOn: june(1) }]);
});

test('a list gets one item on each due day that has none', () => {
  const plan = { rhythm: { weekdays: [1, 3, 5] }, ticks: { b: { done: true, day: june(3) } } };
  const run = lived({ a: {}, b: {}, c: {} }, [], plan);
  const { days } = fillDays(run.challenge, run.participation, { from: june(1), to: june(9) }, WHEN);
  assert.deepEqual(days, [
    ['a', june(1)],
    ['c', june(5)],
  ]);
});

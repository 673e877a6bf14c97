import assert from 'node:assert/strict';
import { test } from 'node:test';
import { LEAST_REACH_MS, planAlerts } from './alerts.js';

process.env.TZ = 'Europe/London';

const ALL = [0, 1, 2, 3, 4, 5, 6];
const [MONDAY, TUESDAY] = ['2027-01-11', '2027-01-12'];
const at = (time, day = MONDAY) => Date.parse(`${day}T${time}:00Z`);
const reminder = (id, time, rest) => ({ id, challengeId: id, weekdays: ALL, time, enabled: true, ...rest });
const plan = (reminders, rest) => planAlerts({ reminders, now: at('12:00'), budget: 60, ...rest });
const briefly = ({ trigger }) => trigger.date.toISOString().slice(8, 16);
const agains = ({ alerts }) => alerts.filter(({ isAgain }) => isAgain).map(briefly);
const dated = ({ alerts }) => alerts.filter(({ trigger }) => trigger.date);
const several = (count, rest) =>
  Array.from({ length: count }, (_, index) => reminder(`r${index}`, `20:0${index}`, rest));

test('the next three rings each ask again three times, within their own day', () => {
  assert.deepEqual(
    agains(plan([reminder('a', '20:00', { againAfter: 30 })])),
    ['11', '12', '13'].flatMap((date) => ['20:30', '21:00', '21:30'].map((time) => `${date}T${time}`)),
  );
  const late = [reminder('a', '23:00', { againAfter: 30, weekdays: [], date: MONDAY })];
  assert.deepEqual(agains(plan(late)), ['11T23:30']);
  assert.deepEqual(agains(plan(late, { dayStartHour: 4 })), ['11T23:30', '12T00:00', '12T00:30']);
});

test('a ring that has come asks again only while it is awaited, and a quiet one never does', () => {
  const reminders = [reminder('a', '11:00', { againAfter: 60 })];
  assert.deepEqual(agains(plan(reminders, { isAwaited: () => true })).slice(0, 3), [
    '11T13:00',
    '11T14:00',
    '12T12:00',
  ]);
  assert.equal(agains(plan(reminders, { isAwaited: () => false }))[0], '12T12:00');
  assert.equal(agains(plan(reminders, { isQuiet: (_, day) => day === TUESDAY }))[0], '13T12:00');
});

test('asking again gives way first, so that the two weeks hold', () => {
  const roomy = plan(several(8, { againAfter: 15 }));
  assert.deepEqual([roomy.alerts.length, roomy.scheduledUntil], [60, null]);
  assert.deepEqual(agains(roomy), ['11T20:15', '11T20:16', '11T20:17', '11T20:18']);

  const done = plan(several(6, { againAfter: 15 }), { isQuiet: (_, day) => day === MONDAY });
  assert.deepEqual([done.alerts.length, agains(done).length], [60, 17]);
  assert.ok(done.scheduledUntil - at('12:00') >= LEAST_REACH_MS);
});

test('a day with words of its own is dated, unless two weeks would not fit', () => {
  const [first, second] = dated(plan([reminder('a', '20:00')], { hasOwnWords: (_, day) => day === MONDAY }));
  assert.deepEqual([first.day, second.day], [MONDAY, '2027-01-18']);
  const crowded = plan(several(6), { hasOwnWords: () => true });
  assert.deepEqual([crowded.alerts.length, dated(crowded), crowded.scheduledUntil], [42, [], null]);
});

test('overlapping reminders of one challenge share their requests', () => {
  const twin = (rest) => [reminder('a', '20:00'), reminder('b', '20:00', { challengeId: 'a', ...rest })];
  const owners = ({ alerts }) => alerts.map(({ reminderIds }) => reminderIds.join(''));
  assert.deepEqual(owners(plan(twin({ weekdays: [1] }))), ['a', 'ab', 'a', 'a', 'a', 'a', 'a']);

  const { alerts } = plan(twin({ weekdays: [], date: TUESDAY }));
  assert.deepEqual(owners({ alerts: alerts.filter(({ day }) => day === TUESDAY) }), ['ba']);
  assert.deepEqual(
    alerts.filter(({ trigger }) => trigger.weekday === 3),
    [],
  );
});

test('a snooze takes its quiet from the day that it is for', () => {
  const snoozed = [reminder('a', '23:55', { snoozedUntil: `${TUESDAY}T00:06:00Z`, snoozedFor: MONDAY })];
  const first = (isQuiet) => dated(plan(snoozed, { now: at('23:56'), isQuiet }))[0];
  assert.equal(first((_, day) => day > MONDAY).day, MONDAY);
  assert.equal(
    first((_, day) => day === MONDAY),
    undefined,
  );
});

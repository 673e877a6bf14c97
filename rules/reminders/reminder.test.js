import assert from 'node:assert/strict';
import { test } from 'node:test';
import {
  applyReminderWrite,
  awaitsAccess,
  checkNotDuplicate,
  checkRoomForReminder,
  disableReminder,
  newReminder,
  wasStoppedByEnding,
  withAccess,
} from './reminder.js';
import { reminderSchema } from '../schemas/reminder.js';
import { messagesByField, validate } from '../schemas/validate.js';

const BODY = { challengeId: 'c', weekdays: [1], time: '07:30', enabled: true };
const SNOOZE = '2027-01-11T07:40:00.000Z';

const made = () =>
  applyReminderWrite(newReminder({ id: 'r', userId: 'u', write: BODY, at: 100 }), BODY, undefined, 100);

const change = (reminder, fields, at, participation) =>
  applyReminderWrite(reminder, { ...BODY, ...fields, changed: Object.keys(fields) }, participation, at);

const completedAt = (at) => ({ state: 'completed', stamps: { state: at } });

test('a snooze on one device and a new time on another both stand, in either order', () => {
  const edits = [
    (each) => change(each, { time: '08:00' }, 200),
    (each) => change(each, { snoozedUntil: SNOOZE }, 300),
  ];
  const [first, second] = [edits, edits.toReversed()].map((order) =>
    order.reduce((each, edit) => edit(each), made()),
  );
  assert.deepEqual(first, second);
  assert.deepEqual([first.time, first.snoozedUntil], ['08:00', SNOOZE]);
});

test('of two changes to the time, the later stands', () => {
  assert.equal(change(change(made(), { time: '09:00' }, 300), { time: '08:00' }, 200).time, '09:00');
});

test('switching off, or an ending, clears the snooze', () => {
  const snoozed = change(made(), { snoozedUntil: SNOOZE }, 200);
  assert.equal(change(snoozed, { enabled: false }, 300).snoozedUntil, null);
  const { enabled, snoozedUntil } = disableReminder(snoozed, 300);
  assert.deepEqual([enabled, snoozedUntil], [false, null]);
});

test('a write made before an ending cannot turn a reminder back on, but one made after it can', () => {
  const ended = disableReminder(made(), 300);
  assert.equal(change(ended, { enabled: true }, 200, completedAt(300)).enabled, false);
  assert.equal(change(ended, { snoozedUntil: SNOOZE }, 400, completedAt(300)).snoozedUntil, null);
  assert.equal(change(ended, { enabled: true }, 400, completedAt(300)).enabled, true);
});

test('a reminder made offline before an ending arrives off, and is offered back', () => {
  const late = change(made(), { enabled: true }, 200, completedAt(300));
  assert.deepEqual([late.enabled, wasStoppedByEnding(late)], [false, true]);
});

test('a reminder stays off while its challenge is unavailable', () => {
  assert.equal(
    change(made(), { enabled: true }, 200, { state: 'active', unavailable: 'unshared' }).enabled,
    false,
  );
});

test('only a reminder that an ending turned off is offered back, until the member switches it', () => {
  const ended = disableReminder(made(), 300);
  assert.equal(wasStoppedByEnding(ended), true);
  assert.equal(wasStoppedByEnding(disableReminder(ended, 400)), true);
  assert.equal(wasStoppedByEnding(disableReminder(change(made(), { enabled: false }, 200), 300)), false);
  assert.equal(wasStoppedByEnding(change(ended, { enabled: true }, 400)), false);
  const declined = change(ended, { enabled: false }, 400);
  assert.equal(wasStoppedByEnding(declined), false);
  assert.equal(wasStoppedByEnding(disableReminder(declined, 500)), false);
});

test('the tenth reminder fits and the eleventh is refused', () => {
  assert.doesNotThrow(() => checkRoomForReminder(9));
  assert.throws(() => checkRoomForReminder(10), { code: 'too_many_reminders' });
});

test('no weekday and a bad time each get their message', () => {
  for (const time of ['', '24:00', '07:60', '7.30', 730]) {
    assert.deepEqual(messagesByField(validate(reminderSchema, { ...BODY, weekdays: [], time }).problems), {
      weekdays: 'Pick at least one day.',
      time: 'Enter a time such as 07:30.',
    });
  }
  assert.deepEqual(validate(reminderSchema, { ...BODY, weekdays: [6, 0, 6] }).value.weekdays, [0, 6]);
});

test('the days are one value: of a monthly and a weekly change the later stands whole, in either order', () => {
  const edits = [
    (each) => change(each, { weekdays: [2] }, 200),
    (each) => change(each, { weekdays: [], monthDays: [15] }, 300),
  ];
  for (const order of [edits, edits.toReversed()]) {
    const { weekdays, monthDays, date } = order.reduce((each, edit) => edit(each), made());
    assert.deepEqual([weekdays, monthDays, date], [[], [15], null]);
  }
});

test('losing access holds a reminder off until it returns, unless it is switched off or ended meanwhile', () => {
  const held = withAccess(made(), false, 200);
  assert.deepEqual([held.enabled, awaitsAccess(held), wasStoppedByEnding(held)], [false, true, false]);
  const returned = (reminder) => withAccess(reminder, true, 400);
  assert.equal(returned(change(held, { time: '08:00' }, 300)).enabled, true);
  assert.equal(returned(change(held, { enabled: false }, 300)).enabled, false);
  assert.equal(wasStoppedByEnding(returned(disableReminder(held, 300))), true);
});

test('a reminder can be made again as an ending left it', () => {
  assert.equal(wasStoppedByEnding(change(made(), { enabled: false, stoppedByEnding: true }, 200)), true);
});

test('a duplicate has the same days and time', () => {
  const others = [{ weekdays: [1, 3], time: '07:30', enabled: true }];
  assert.throws(() => checkNotDuplicate({ weekdays: [3, 1], time: '07:30' }, others), { code: 'duplicate' });
  assert.doesNotThrow(() => checkNotDuplicate({ monthDays: [1, 3], time: '07:30' }, others));
});

import assert from 'node:assert/strict';
import { test } from 'node:test';
import { quietDaysOf } from './quietDays.js';
import { dayOfAnswer, dueRing, ringOf, standingSnooze } from './reminderAnswers.js';

process.env.TZ = 'Europe/London';

const [FRIDAY, MONDAY, TUESDAY, WEDNESDAY] = ['2027-01-08', '2027-01-11', '2027-01-12', '2027-01-13'];
const CLOCK = { drift: 0, dayStartHour: 0 };
const at = (time, day = MONDAY) => Date.parse(`${day}T${time}:00Z`);
const REMINDER = {
  weekdays: [1],
  time: '07:30',
  enabled: true,
  snoozedUntil: null,
  stamps: { time: at('06:00') },
};

/** The scene of a challenge with one tick, for `day`, made at `madeAt`. */
function ticked(day, madeAt) {
  const participation = {
    doneItemIds: ['a'],
    ticks: { a: { done: true, day } },
    stamps: { ticks: { a: [null, null, null, [['mark', day, madeAt, 0]]] } },
  };
  return { participation, quietDays: quietDaysOf(participation, 1) };
}

const due = (time, fields, scene) =>
  dueRing({ ...REMINDER, ...fields }, { ...CLOCK, now: at(time), ...scene })?.moment ?? null;

const snoozed = (from, until) => ({
  snoozedUntil: new Date(until).toISOString(),
  stamps: { snoozedUntil: from },
});

test('a reminder is due from its time, for twelve hours', () => {
  assert.deepEqual(
    ['07:29', '07:30', '19:29', '19:30'].map((time) => due(time)),
    [null, at('07:30'), at('07:30'), null],
  );
  assert.equal(due('08:00', { enabled: false }), null);
  assert.equal(due('08:00', { weekdays: [] }), null);
});

test('one that was set after its time, by this phone’s clock, is not due', () => {
  assert.equal(due('08:00', { stamps: { time: at('07:45') } }), null);
  assert.equal(due('08:00', { stamps: { time: at('07:28') } }, { offset: -180_000 }), null);
});

test('a done day answers it whatever the tick’s stamp, as does a look; a back-dated tick does not', () => {
  assert.equal(due('08:00', {}, ticked(MONDAY, at('07:28'))), null);
  assert.equal(due('08:00', {}, { seenAt: at('07:30') }), null);
  assert.equal(due('08:00', {}, ticked(FRIDAY, at('07:40'))), at('07:30'));
});

test('one that rings on done days waits for a tick or an entry after its ring', () => {
  const always = { evenWhenDone: true };
  const early = ticked(MONDAY, at('07:28'));
  assert.equal(due('08:00', always, early), at('07:30'));
  assert.equal(due('08:00', always, { ...early, offset: -180_000 }), null);
  const entries = { e: { day: MONDAY, createdAt: `${MONDAY}T07:45:00Z` } };
  assert.equal(due('08:00', always, { ...early, entries }), null);
});

test('a snoozed reminder is due again when the snooze ends', () => {
  const fields = snoozed(at('07:42'), at('07:52'));
  assert.deepEqual([due('07:51', fields), due('07:52', fields)], [null, at('07:52')]);
});

test('finishing the day ends its snooze, even one that runs past midnight', () => {
  const late = { ...REMINDER, time: '23:55', ...snoozed(at('23:55'), at('00:05', TUESDAY)) };
  const after = (day) =>
    standingSnooze(late, { ...CLOCK, now: at('00:01', TUESDAY), ...ticked(day, at('23:58')) })?.moment;
  assert.deepEqual([after(MONDAY), after(FRIDAY)], [undefined, at('00:05', TUESDAY)]);
});

test('a snooze that was answered on its own day is not due the morning after', () => {
  const tomorrow = { time: '20:00', ...snoozed(at('20:05'), at('20:00', TUESDAY)) };
  for (const evenWhenDone of [false, true]) {
    const after = (day) =>
      due(
        '07:00',
        { ...tomorrow, evenWhenDone },
        { now: at('07:00', WEDNESDAY), ...ticked(day, at('07:00', TUESDAY)) },
      );
    assert.deepEqual([after(TUESDAY), after(FRIDAY)], [null, at('20:00', TUESDAY)]);
  }
});

test('an answer belongs to its ring’s day for twelve hours, and into the small hours', () => {
  const dayAt = (time, rungAt = at('23:55')) =>
    dayOfAnswer({ moment: rungAt, day: MONDAY }, { ...CLOCK, now: at(time, TUESDAY) });
  assert.deepEqual([dayAt('00:05'), dayAt('11:54'), dayAt('11:55')], [MONDAY, MONDAY, TUESDAY]);
  assert.deepEqual([dayAt('03:59', at('07:30')), dayAt('04:00', at('07:30'))], [MONDAY, TUESDAY]);
});

test('a repeating request that sounds late is still for the day of its time', () => {
  const trigger = { weekday: 2, hour: 23, minute: 55 };
  assert.equal(ringOf({ trigger }, at('00:40', TUESDAY), CLOCK).day, MONDAY);
});

test('a snooze is due for the day that it names, unless that is left over from long ago', () => {
  const dayWith = (snoozedFor) =>
    dueRing(
      { ...REMINDER, ...snoozed(at('23:58'), at('00:08', TUESDAY)), snoozedFor },
      { ...CLOCK, now: at('00:10', TUESDAY) },
    ).day;
  assert.deepEqual([dayWith(MONDAY), dayWith(FRIDAY)], [MONDAY, TUESDAY]);
});

test('an entry against a limit answers a ring, though it makes no day done', () => {
  const totals = { spend: { kind: 'limit', months: { '2027-01': 1 << 10 } } };
  const participation = { ticks: {}, totals };
  const dueWith = (time) =>
    due(
      '08:00',
      {},
      {
        participation,
        quietDays: quietDaysOf(participation, 1),
        entries: { e: { day: MONDAY, createdAt: `${MONDAY}T${time}:00Z` } },
      },
    );
  assert.deepEqual([dueWith('07:00'), dueWith('07:45')], [at('07:30'), null]);
});

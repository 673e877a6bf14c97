import assert from 'node:assert/strict';
import { test } from 'node:test';
import fc from 'fast-check';
import { planAlerts } from './alerts.js';

process.env.TZ = 'Europe/London';

const MINUTE = 60_000;
const ALL = [0, 1, 2, 3, 4, 5, 6];
const MONDAY_NOON = new Date('2027-01-11T12:00:00Z');

const pad = (number) => String(number).padStart(2, '0');
const timeOf = (minutes) => `${pad(Math.floor(minutes / 60))}:${pad(minutes % 60)}`;
const reminder = (id, weekdays, time, rest) => ({
  id,
  weekdays,
  time,
  enabled: true,
  snoozedUntil: null,
  ...rest,
});
const plan = (reminders, budget = 60, now = MONDAY_NOON) => planAlerts({ reminders, now, budget });
const triggers = ({ alerts }) => alerts.map(({ trigger }) => trigger);
const inMinutes = (minutes) => new Date(+MONDAY_NOON + minutes * MINUTE);
const mondays = (count, rest = () => ({})) =>
  Array.from({ length: count }, (_, index) =>
    reminder(`r${pad(index)}`, [1], timeOf(800 + index), rest(index)),
  );

test('each weekday gets a weekly request, counted from Sunday as 1', () => {
  assert.deepEqual(triggers(plan([reminder('a', [0, 1, 6], '07:30')])), [
    { type: 'weekly', weekday: 1, hour: 7, minute: 30 },
    { type: 'weekly', weekday: 2, hour: 7, minute: 30 },
    { type: 'weekly', weekday: 7, hour: 7, minute: 30 },
  ]);
});

test('a reminder that is off gets nothing, snoozed or not', () => {
  const off = reminder('a', [1], '07:30', { enabled: false, snoozedUntil: inMinutes(5).toISOString() });
  assert.deepEqual(plan([off]), { alerts: [], scheduledUntil: null });
});

test('a snooze is a request of its own beside the weekly one, until it is past', () => {
  const snoozed = [reminder('a', [1], '07:30', { snoozedUntil: inMinutes(10).toISOString() })];
  const [weekly] = plan([reminder('a', [1], '07:30')]).alerts;
  const { alerts } = plan(snoozed);
  assert.deepEqual(alerts[0].trigger, { type: 'date', date: inMinutes(10) });
  assert.deepEqual(alerts[1], weekly);
  assert.deepEqual(plan(snoozed, 60, inMinutes(10)).alerts, [weekly]);
});

test('nothing is compressed while it fits, and nothing is shared while daily requests suffice', () => {
  const reminders = [reminder('a', ALL, '07:30'), reminder('b', [1], '09:00'), reminder('c', [1], '09:00')];
  const owners = (budget) => plan(reminders, budget).alerts.map(({ reminderIds }) => reminderIds.join(''));
  assert.deepEqual(owners(9), [...'aaaaaaabc']);
  assert.deepEqual(owners(8), ['a', 'b', 'c']);
  assert.deepEqual(owners(2), ['a', 'bc']);
  assert.deepEqual(triggers(plan(reminders, 2))[0], { type: 'daily', hour: 7, minute: 30 });
  assert.equal(plan(reminders, 2).scheduledUntil, null);
});

test('past the budget the soonest stay, and the last of them is the notice', () => {
  const { alerts, scheduledUntil } = plan([reminder('a', [1, 2, 3, 5], '07:30')], 2);
  assert.deepEqual(
    alerts.map(({ trigger, notice }) => [trigger.weekday, notice]),
    [
      [3, undefined],
      [4, true],
    ],
  );
  assert.deepEqual(scheduledUntil, new Date('2027-01-13T07:30:00Z'));
});

test('what is soonest follows the phone’s wall clock when the engine’s time zone is stale', () => {
  const reminders = [reminder('morning', [1], '09:00'), reminder('evening', [1], '20:00')];
  const inNewYork = planAlerts({ reminders, now: MONDAY_NOON, budget: 1, drift: -300 * MINUTE });
  assert.deepEqual(inNewYork.alerts[0].reminderIds, ['morning']);
  assert.deepEqual(inNewYork.scheduledUntil, new Date('2027-01-11T14:00:00Z'));
});

test('four snoozes are free, and each further one takes a place', () => {
  const withSnoozes = (count) =>
    plan(mondays(60, (index) => index < count && { snoozedUntil: inMinutes(10).toISOString() }));
  assert.equal(withSnoozes(4).scheduledUntil, null);
  assert.equal(triggers(withSnoozes(6)).filter(({ type }) => type === 'weekly').length, 58);
  assert.equal(withSnoozes(6).alerts.length, 64);
});

test('a budget of nothing is refused, since not even the notice would fit', () => {
  assert.throws(() => plan(mondays(1), 0), /at least one request/);
});

const dates = ({ alerts }) => alerts.flatMap(({ trigger }) => trigger.date?.toISOString().slice(5, 16) ?? []);

const quietPlan = (reminders, isQuietDay, rest) =>
  planAlerts({ reminders, now: MONDAY_NOON, budget: 60, isQuiet: (_, day) => isQuietDay(day), ...rest });

test('a weekday with a quiet day ahead, however far, gets dated requests that end in the notice', () => {
  const reminders = [reminder('a', [1, 2], '20:00')];
  const soon = quietPlan(reminders, (day) => day === '2027-01-11');
  assert.deepEqual(triggers(soon)[0], { type: 'weekly', weekday: 3, hour: 20, minute: 0 });
  assert.deepEqual(dates(soon).slice(0, 2), ['01-18T20:00', '01-25T20:00']);
  assert.deepEqual([soon.alerts.at(-1).notice, soon.scheduledUntil], [true, new Date('2027-03-08T20:00Z')]);
  assert.equal(dates(quietPlan(reminders, (day) => day === '2027-12-27'))[0], '01-11T20:00');
  assert.deepEqual(
    quietPlan(reminders, (day) => day < '2027-01-11'),
    plan(reminders),
  );
});

test('six daily reminders with a pause far ahead fill the budget, and reach nine days at the least', () => {
  const reminders = ALL.slice(1).map((index) => reminder(`r${index}`, ALL, `1${index}:30`));
  const leastReach = (pausedDays) =>
    Math.min(
      ...ALL.map((shift) => {
        const [from, to] = [1, pausedDays].map((date) => `2027-03-${pad(date + shift)}`);
        const { alerts, scheduledUntil } = quietPlan(reminders, (day) => day >= from && day <= to, {
          steadyFrom: () => '2027-04-01',
        });
        assert.equal(alerts.length, 60);
        return Math.floor((scheduledUntil - MONDAY_NOON) / (1440 * MINUTE));
      }),
    );
  assert.deepEqual([1, 2, 3, 4, 5, 6, 7].map(leastReach), [22, 14, 10, 9, 9, 9, 9]);
});

test('quiet for good means no request, no snooze and no notice', () => {
  const snoozed = reminder('a', ALL, '20:00', { snoozedUntil: inMinutes(10).toISOString() });
  assert.deepEqual(
    quietPlan([snoozed], () => true),
    { alerts: [], scheduledUntil: null },
  );
});

test('a ring before the member’s day starts belongs to the day before', () => {
  const late = quietPlan([reminder('a', [2], '01:00')], (day) => day === '2027-01-11', { dayStartHour: 4 });
  assert.equal(dates(late)[0], '01-19T01:00');
});

test('a monthly reminder is dated six rings ahead, and one date needs no notice', () => {
  const monthly = plan([reminder('a', [], '09:00', { monthDays: [31] })]);
  assert.deepEqual(dates(monthly).slice(0, 3), ['01-31T09:00', '02-28T09:00', '03-31T08:00']);
  assert.deepEqual(monthly.scheduledUntil, new Date('2027-06-30T08:00Z'));
  const once = plan([reminder('a', [], '09:00', { date: '2029-02-01' })]);
  assert.deepEqual([dates(once), once.scheduledUntil], [['02-01T09:00'], null]);
});

test('a schedule that this release cannot read does not stop the others', () => {
  const known = reminder('b', [1], '07:30');
  const unknown = [reminder('a', [], '07:30'), reminder('c', undefined, null, { everyDays: 3 })];
  assert.deepEqual(plan([...unknown, known], 1), plan([known], 1));
});

/** Walks the calendar by itself, so that it shares no arithmetic with the planner. */
function firings({ type, date, weekday, hour, minute }, now) {
  if (type === 'date') return [+date];
  const moments = [];
  for (let offset = 0; offset <= 8; offset += 1) {
    const moment = new Date(now.getFullYear(), now.getMonth(), now.getDate() + offset, hour, minute);
    if (moment > now && (type === 'daily' || moment.getDay() + 1 === weekday)) moments.push(+moment);
  }
  return moments;
}

function occurrences({ id, weekdays, time, enabled, snoozedUntil }, now) {
  if (!enabled) return [];
  const [hour, minute] = time.split(':').map(Number);
  const weekly = weekdays.flatMap((day) => firings({ type: 'weekly', weekday: day + 1, hour, minute }, now));
  const snooze = Date.parse(snoozedUntil) > now ? [Date.parse(snoozedUntil)] : [];
  return [...new Set([...weekly, ...snooze])].map((at) => ({ id, at }));
}

const anyDraft = fc.record({
  weekdays: fc.oneof(fc.constant(ALL), fc.subarray(ALL, { minLength: 1 })),
  time: fc.oneof(fc.constantFrom(0, 90, 450, 1435), fc.nat(1439)).map(timeOf),
  enabled: fc.nat(9).map((roll) => roll > 0),
  snoozeSeconds: fc.option(fc.oneof(fc.constant(599), fc.integer({ min: -300, max: 600 })), { freq: 2 }),
});

const anyScene = fc.record({
  drafts: fc.array(anyDraft, { maxLength: 120, size: 'max' }),
  budget: fc.oneof(fc.constantFrom(60, 450), fc.integer({ min: 1, max: 60 })),
  // Both changes of the clocks fall inside, and the days before them are drawn often.
  now: fc
    .tuple(fc.constantFrom('2027-01-04', '2027-03-22', '2027-10-25'), fc.nat(8 * 1440))
    .map(([day, minutes]) => new Date(Date.parse(day) + minutes * MINUTE + 500)),
});

test('2,000 random sets: never over budget, no duplicate, no silent gap', () => {
  const reached = { whole: 0, compressed: 0, cut: 0 };
  const check = ({ drafts, budget, now }) => {
    const reminders = drafts.map(({ snoozeSeconds, ...draft }, index) => ({
      ...draft,
      id: `r${index}`,
      snoozedUntil: snoozeSeconds === null ? null : new Date(+now + snoozeSeconds * 1000).toISOString(),
    }));
    const { alerts, scheduledUntil } = planAlerts({ reminders, now, budget });

    assert.ok(alerts.length <= budget + 4);
    assert.ok(alerts.filter(({ trigger }) => trigger.type !== 'date').length <= budget);
    assert.equal(new Set(alerts.map(({ id }) => id)).size, alerts.length);

    const key = ({ id, at }) => `${id} ${at}`;
    const due = reminders.flatMap((each) => occurrences(each, now));
    const dueKeys = new Set(due.map(key));
    const rings = alerts.flatMap(({ reminderIds, trigger }) =>
      firings(trigger, now).flatMap((at) => reminderIds.map((id) => key({ id, at }))),
    );
    const ringKeys = new Set(rings);
    assert.equal(ringKeys.size, rings.length, 'nothing rings twice');
    assert.ok(
      rings.every((each) => dueKeys.has(each)),
      'nothing rings that is not due',
    );

    const notices = alerts.filter(({ notice }) => notice);
    assert.deepEqual(notices, scheduledUntil ? [alerts.at(-1)] : []);
    if (scheduledUntil) assert.equal(firings(notices[0].trigger, now)[0], +scheduledUntil);
    const silent = due.filter((each) => !ringKeys.has(key(each)));
    assert.ok(
      silent.every(({ at }) => scheduledUntil && at > scheduledUntil),
      'the notice comes before any gap',
    );

    assert.deepEqual(planAlerts({ reminders: reminders.toReversed(), now, budget }).alerts, alerts);
    const compressed = alerts.some(
      ({ trigger, reminderIds }) => trigger.type === 'daily' || reminderIds.length > 1,
    );
    reached[scheduledUntil ? 'cut' : compressed ? 'compressed' : 'whole'] += 1;
  };
  fc.assert(fc.property(anyScene, check), { seed: 5, numRuns: 2000 });
  assert.ok(
    Object.values(reached).every((count) => count > 100),
    JSON.stringify(reached),
  );
});

test('requests stop at a last day that is near, and repeat until then', () => {
  function planUntil(lastDay, count = 1) {
    const reminders = Array.from({ length: count }, (_, n) => reminder(`r${n}`, ALL, timeOf(1200 + n)));
    const questions = { isQuiet: (_, day) => day > lastDay, steadyFrom: () => '', lastDay: () => lastDay };
    const { alerts, scheduledUntil } = planAlerts({ reminders, now: MONDAY_NOON, budget: 60, ...questions });
    const days = alerts.map(({ day }) => day ?? 'weekly').sort();
    return [days.length, days.at(-1), scheduledUntil];
  }
  assert.deepEqual(planUntil('2027-01-10'), [0, undefined, null]);
  assert.deepEqual(planUntil('2027-01-24'), [14, '2027-01-24', null]);
  assert.deepEqual(planUntil('2027-01-25'), [7, 'weekly', null]);
  assert.deepEqual(planUntil('2027-01-20', 6), [60, '2027-01-20', null]);
});

import assert from 'node:assert/strict';
import { test } from 'node:test';
import { BRITISH, formatAmount } from '../amounts.js';
import { sectionsOf, withItemAdded } from '../challenge/sections.js';
import { startMember } from '../plan/testing/member.js';
import { headlineOf, tasksOn } from './cardFacts.js';
import { runningTotal, tally, weekOf } from './charts.js';
import { EVERY_DAY, june, lived } from './lived.fixture.js';
import { describeToday, ringOf } from './measures.js';

const RUN = { run: { target: 100, unit: 'km' } };
const TASKS = { read: { days: 5 }, walk: { days: 5 } };

const logsOf = (itemId, ...dates) => dates.map((date) => [itemId, date]);

test('a total is told in its unit, and may pass its target', () => {
  assert.equal(
    lived(RUN, [
      ['run', 1, 63.1],
      ['run', 2, 0.3],
    ]).whole,
    '63.4 of 100 km',
  );
  assert.equal(lived(RUN, [['run', 1, 105]]).whole, '105 of 100 km');
  assert.equal(lived({ save: { target: 1378, unit: '£' } }, [['save', 1, 6]]).today(1), '£6 of £1,378');
  assert.equal(lived({ ...RUN, walk: RUN.run }, [['run', 1, 250]]).whole, '100 of 200 km');
  assert.equal(lived({ ...RUN, swim: { target: 9, unit: 'm' } }, [['run', 1, 100]]).whole, '1 of 2 goals');
});

test('one of a unit is singular only where that is sure', () => {
  const ones = ['books', 'pages', 'press-ups', 'glasses', 'calories', 'lbs', 'km'];
  assert.deepEqual(
    ones.map((unit) => formatAmount(1, unit, BRITISH).slice(2)),
    ['book', 'page', 'press-up', 'glasses', 'calories', 'lbs', 'km'],
  );
});

test('daily items are told by today, and come next until today has them', () => {
  const tasks = lived({ shoes: {}, ...TASKS }, [...logsOf('read', 1, 2), ...logsOf('walk', 1)]);
  assert.deepEqual([1, 2, 3].map(tasks.today), ['2 of 2 today', '1 of 2 today', '0 of 2 today']);
  assert.deepEqual([1, 2, 3].map(tasks.next), ['shoes', 'walk', 'read']);
  const only = lived(TASKS, [...logsOf('read', 1, 2), ...logsOf('walk', 1)]);
  assert.deepEqual([only.whole, only.next(1), only.held], ['1 of 5 days', undefined, '3 ticks']);
  assert.equal(lived({ read: TASKS.read }, logsOf('read', 1, 2)).today(2), '2 of 5 days');
});

test('a skipped daily item holds nothing up, and a finish with one stays honest', () => {
  const skipWalk = { ticks: { walk: { skipped: true } } };
  assert.equal(lived(TASKS, logsOf('read', 1, 2), skipWalk).whole, '2 of 5 days');
  assert.equal(lived(TASKS, logsOf('read', 1, 2), skipWalk).today(2), '2 of 5 days');
  assert.equal(lived(TASKS, [...logsOf('read', 1, 2, 3, 4, 5), ['walk', 1]], skipWalk).held, '6 ticks');
});

test('the slowest daily item sets the pace, at one a day', () => {
  const logs = [...logsOf('read', 1, 3), ...logsOf('walk', 1, 2)];
  const plan = { rhythm: EVERY_DAY, startOn: june(1) };
  assert.equal(lived(TASKS, logs, plan).forecast(3), june(6));
  assert.equal(lived(TASKS, logs, plan).pace(3), 'Would finish 6 June');
  assert.equal(lived(TASKS, logs, { ...plan, finishBy: june(5) }).pace(3), '1 day behind');
  assert.equal(lived(TASKS, logs, { ...plan, finishBy: june(5) }).pace(7), '2 days over');
});

test('daily items cannot be hurried, so a date with too few days for them is behind from the first', () => {
  assert.equal(lived(TASKS, [], { rhythm: EVERY_DAY, finishBy: june(3) }).pace(1), '2 days behind');
});

test('room under one limit makes up for no other', () => {
  const limit = { kind: 'limit', target: 100, unit: '£' };
  const { whole, pace } = lived({ food: limit, fun: limit }, [['food', 1, 90]], { finishBy: june(10) });
  assert.deepEqual([whole, pace(6)], ['0 of 2 goals', '£40 over pace']);
});

test('an amount’s pace is in its unit, and enough to finish in time', () => {
  const pace = (plan, date) => lived(RUN, [['run', 1, 63.4]], plan).detail(date);
  assert.equal(lived(RUN, [['run', 1, 63.4]]).pace(19), '36.6 km to go');
  assert.equal(pace({ finishBy: june(30) }, 19), '12 days left · 3.1 km a day');
  assert.equal(pace({ finishBy: june(30) }, 30), 'Last day · 36.6 km today');
  assert.equal(
    pace({ finishBy: june(30), rhythm: { weekdays: [1, 5] } }, 19),
    '12 days left · 9.2 km each time',
  );
  assert.equal(pace({ finishBy: june(30), pauses: { a: { from: june(2), to: null } } }, 19), null);
  const books = lived({ read: { target: 52, unit: 'books' } }, [], { finishBy: '2026-12-31' });
  assert.equal(books.detail(1), '214 days left · 1.8 books a week');
  const steps = lived({ walk: { target: 1000, unit: 'steps' } }, [], { finishBy: june(21) });
  assert.equal(steps.detail(1), '21 days left · 48 steps a day');
});

test('a list is not on track by its daily items alone, while an amount is left', () => {
  const { pace, detail } = lived({ ...RUN, read: TASKS.read }, [['run', 1, 3]], { finishBy: june(10) });
  assert.deepEqual(
    [detail(1), pace(3), pace(7)],
    ['10 days left · 9.7 km a day', '17 km behind', '1 day behind'],
  );
});

test('skipping a daily item leaves the days that lacked it as they were', () => {
  const logs = [...logsOf('read', 1, 2, 3, 4), ['walk', 1]];
  const write = { rhythm: EVERY_DAY, ticks: { walk: { skipped: true, skippedOn: june(4) } } };
  const week = weekOf(lived(TASKS, logs, write).history(4), june(1));
  assert.deepEqual(
    week.slice(0, 4).map(({ kind }) => kind),
    ['done', 'partial', 'partial', 'done'],
  );
});

test('charts add amounts up, and do not count the tick that reaching the target brings', () => {
  const history = lived(RUN, [
    ['run', 1, 0.1],
    ['run', 1, 0.2],
    ['run', 3, 100],
  ]).history(3);
  const week = weekOf(history, june(1));
  assert.deepEqual(
    week.map(({ count }) => count),
    [0.3, 0, 100, 0, 0, 0, 0],
  );
  assert.deepEqual(
    [tally(week).ticks, runningTotal(history).at(-1).total, history.goal],
    [100.3, 100.3, 100],
  );
});

test('a day with only some of its daily items is charted, but not done', () => {
  const write = { rhythm: EVERY_DAY, ticks: { shoes: { done: true, day: june(2) } } };
  const mixed = lived(
    { shoes: {}, ...TASKS, ...RUN },
    [...logsOf('read', 1, 2), ['walk', 1], ['run', 1, 40]],
    write,
  );
  const history = mixed.history(3);
  const [first, second] = weekOf(history, june(1));
  assert.deepEqual([first.kind, first.count, second.kind, second.count], ['done', 3, 'partial', 2]);
  assert.equal(runningTotal(history).at(-1).total, 50);
  assert.equal(mixed.held, '4 ticks and 1 entry');
});

test('an item is added at the end of its section', () => {
  const items = [{ id: 1, section: 'A' }, { id: 2, section: 'B' }, { id: 3 }];
  const shape = (item) =>
    sectionsOf(withItemAdded(items, item)).map((section) => section.items.map(({ id }) => id).join(''));
  assert.deepEqual(shape({ id: 4, section: 'A' }), ['14', '2', '3']);
  assert.deepEqual(shape({ id: 4 }), ['1', '2', '34']);
});

test('a task that is added to a done day is counted from the next', () => {
  const [read, walk, swim] = ['read', 'walk', 'swim'].map((id) => ({ id, kind: 'daily', days: 9 }));
  const me = startMember({ items: [read, walk], rhythm: EVERY_DAY });
  me.log('read');
  me.log('walk');
  me.edit([read, walk, swim]);
  const said = (date) => {
    const tasks = tasksOn(me.challenge, me.run, june(date), { invitesTick: true });
    const { words } = headlineOf(me.challenge, me.run, tasks, june(date), BRITISH);
    assert.equal(describeToday(me.challenge, me.run, june(date), BRITISH), words);
    return words;
  };
  assert.deepEqual([said(1), said(2)], ['2 of 2 today', '0 of 3 today']);
  me.log('swim');
  assert.equal(said(1), '3 of 3 today');
});

test('until a limit is ticked its ring says how much is used, though its progress is 0', () => {
  const spend = { kind: 'limit', target: 300 };
  function ring(options, amount, write) {
    const { challenge, participation } = lived(options, [['spend', 1, amount]], write);
    return [participation.progress, ringOf(challenge, participation)];
  }
  assert.deepEqual(ring({ spend }, 80), [0, { percent: 26, used: true }]);
  assert.deepEqual(ring({ spend }, 345), [0, { percent: 115, used: true }]);
  assert.deepEqual(ring({ other: spend, spend }, 150), [0, { percent: 50, used: true }]);
  assert.deepEqual(ring({ spend }, 80, { ticks: { spend: { done: true } } }), [100, { percent: 100 }]);
  assert.deepEqual(ring({ spend, ...RUN }, 80), [0, { percent: 0 }]);
});

import assert from 'node:assert/strict';
import { test } from 'node:test';
import { daysFrom } from '../days.js';
import { fitTotal, totalOf, withEntry } from '../tracking/totals.js';
import { alertContent } from './alertContent.js';
import { hasOwnWords } from './stepWords.js';

const [TODAY, TOMORROW] = ['2026-06-07', '2026-06-08'];
const WATER = { id: 'water', text: 'Water', kind: 'dailyAmount', days: 30, target: 8, unit: 'glasses' };
const RUN = {
  state: 'active',
  ticks: {},
  rhythm: { weekdays: [0, 1, 2, 3, 4, 5, 6] },
  startOn: '2026-06-01',
};

function subjectOf(item, entries = []) {
  const totals = { [item.id]: entries.reduce(withEntry, fitTotal(totalOf(null, item.id), item)) };
  return { challenge: { id: 'c', title: 'Title', items: [item] }, participation: { ...RUN, totals } };
}

const contentOn = (day, subject, rest) =>
  alertContent([subject], { day, today: TODAY, weekStart: 1, ...rest });

const SIX_DAYS = daysFrom('2026-06-01', 6).map((day) => ({ day, amount: 8 }));

test('the member’s words come first, and only a ring for that day has its figures', () => {
  const subject = { ...subjectOf(WATER, [...SIX_DAYS, { day: TODAY, amount: 3 }]), texts: ['Drink up', ''] };
  const { body, usual } = contentOn(TODAY, subject);
  assert.equal(body, 'Drink up\nWater: 5 glasses to go\n3 of 8 glasses · 6-day streak');
  assert.deepEqual(usual, { amount: 3, label: 'Add 3 glasses' });
  assert.match(contentOn(TODAY, subject, { isLate: true }).body, /\nFor Sunday · 3 of 8 glasses/);
  for (const day of [TOMORROW, undefined])
    assert.equal(contentOn(day, subject).body, 'Drink up\nWater: 8 glasses a day');
  const own = (day) =>
    hasOwnWords(subject.challenge, subject.participation, { day, today: TODAY, weekStart: 1 });
  assert.deepEqual([own(TODAY), own(TOMORROW)], [true, false]);
});

test('a done day has nothing to log, and tomorrow’s ring has the streak', () => {
  const subject = subjectOf(WATER, [...SIX_DAYS, { day: TODAY, amount: 8 }]);
  const { body, itemId } = contentOn(TODAY, subject);
  assert.deepEqual([body, itemId], ['Done for the day.\n7-day streak', undefined]);
  assert.equal(contentOn(TOMORROW, subject).body, 'Water: 8 glasses a day\n7-day streak');
});

test('no button adds to a limit or repeats a reading', () => {
  const about = (fields, amount) => {
    const { body, usual, logs } = contentOn(
      TOMORROW,
      subjectOf({ id: 'i', text: 'It', ...fields }, [{ day: '2026-06-02', amount }]),
    );
    return [body, usual?.label, logs];
  };
  assert.deepEqual(about({ kind: 'dailyLimit', days: 9, target: 120, unit: 'min' }, 90), [
    'It: At most 2 h a day',
    'None',
    true,
  ]);
  assert.deepEqual(about({ kind: 'limit', target: 100, unit: '£' }, 115), ['It: £15 over', undefined, true]);
  assert.deepEqual(about({ kind: 'reading', from: 0, target: 300, unit: 'pages' }, 69), [
    'It: 69 of 300 pages',
    undefined,
    true,
  ]);
});

test('a dated list names the item of the ring’s day, and none where the day is unknown', () => {
  const items = daysFrom('2026-06-01', 30).map((day) => ({ id: day, text: `Prompt ${day.slice(8)}` }));
  const subject = { challenge: { id: 'c', dated: true, items }, participation: RUN };
  const named = (day) => contentOn(day, subject).itemId;
  assert.deepEqual([named(TODAY), named('2026-06-20'), named()], [TODAY, '2026-06-20', undefined]);
});

test('the button for a number that grows adds the whole of the new day’s', () => {
  const plank = { ...WATER, target: 20, step: 5, unit: 's' };
  const { usual } = contentOn(TOMORROW, subjectOf(plank, [{ day: TODAY, amount: 20 }]));
  assert.deepEqual(usual, { amount: 25, label: 'Add 25 s' });
});

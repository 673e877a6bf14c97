import assert from 'node:assert/strict';
import { test } from 'node:test';
import { addDays } from './days.js';
import { describeDeadline, describeRate } from './pace.js';

const TODAY = '2027-01-06';

const deadline = (remaining, daysAhead) =>
  describeDeadline(
    { finishBy: addDays(TODAY, daysAhead), doneItemIds: ['a'], ticks: {} },
    remaining + 1,
    TODAY,
  );

test('today and the finish-by date both count', () => {
  assert.equal(deadline(30, 29), '30 days left · 1 a day');
  assert.equal(deadline(3, 1), '2 days left · 1.5 a day');
  assert.equal(deadline(4, 89), '90 days left · 1 every 22 days');
  assert.equal(deadline(3, 0), 'Last day · 3 today');
});

test('there is no pace once the date has passed or all is ticked, and nothing without a date', () => {
  assert.equal(deadline(3, -1), '1 day over');
  assert.equal(deadline(0, 4), '5 days left');
  assert.equal(describeDeadline({ finishBy: null, doneItemIds: [], ticks: {} }, 3, TODAY), null);
});

test('keeping to the pace always finishes in time', () => {
  for (let remaining = 1; remaining <= 200; remaining += 1) {
    for (let days = 2; days <= 60; days += 1) {
      const pace = describeRate(remaining, addDays(TODAY, days - 1), TODAY);
      const [, amount, gap = 1] = /^([\d.]+) (?:a day|every (\d+) days)$/.exec(pace);
      assert.ok(
        Math.round(amount * 10) * Math.floor(days / gap) >= remaining * 10,
        `${remaining} in ${days}: ${pace}`,
      );
    }
  }
});

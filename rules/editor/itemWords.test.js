import assert from 'node:assert/strict';
import { test } from 'node:test';
import { BRITISH } from '../amounts.js';
import { newDraft } from './draft.js';
import { readRow } from './draftBody.js';
import { describePlan } from './draftPlan.js';
import { describeItem, describeLastDay } from './itemWords.js';

const itemOf = (row) => readRow(newDraft({ title: 'Mine' }), { text: '', ...row }, BRITISH).item;
const said = (row, rhythm) => describeItem(itemOf(row), rhythm, BRITISH);

test('an item is said back in its own unit, or in the things that it names', () => {
  const daily = { kind: 'dailyAmount', days: '30', target: '100' };
  assert.equal(said({ ...daily, text: 'Push-ups' }), '100 push-ups a day for 30 days');
  assert.equal(said({ ...daily, text: 'Practise scales' }), '100 a day for 30 days');
  assert.equal(said({ ...daily, text: 'Press' }), '100 a day for 30 days');
  assert.equal(said({ ...daily, text: 'Walks', unit: 'm' }), '100 m a day for 30 days');
  assert.equal(said({ kind: 'reading', from: '83', target: '80 kg' }), 'From 83 kg to 80 kg');
  assert.equal(said({ text: 'Shoes' }), null);
});

test('days follow the rhythm', () => {
  const ladder = { kind: 'dailyAmount', days: '52', target: '£1', step: '1' };
  assert.equal(said(ladder, { times: 1, per: 'week' }), '£1 a week for 52 weeks, adding £1 each time');
  assert.equal(
    said({ kind: 'daily', days: '12' }, { times: 1, per: 'month' }),
    'Once a month, for 12 months',
  );
  assert.equal(
    said({ kind: 'dailyLimit', days: '20', target: '2 h' }, { weekdays: [1, 2] }),
    'At most 2 h a day, on 20 days',
  );
  assert.equal(describeLastDay(itemOf(ladder), BRITISH), 'The last is £52');
});

test('times in two units are kept exactly', () => {
  const { target, step, unit } = itemOf({ kind: 'dailyAmount', days: '30', target: '1 min', step: '5 s' });
  assert.deepEqual([target, step, unit], [60, 5, 's']);
});

test('a plan says that it is strict or dated', () => {
  const when = { day: '2027-01-01', weekStart: 1 };
  assert.equal(
    describePlan({ rhythm: { times: 1, per: 'week' }, strict: true, dated: true }, when),
    'Once a week, strict, each item on its own day',
  );
  assert.equal(describePlan({}, when), null);
});

import assert from 'node:assert/strict';
import { test } from 'node:test';
import { alertContent } from './alertContent.js';

const ITEMS = [
  { id: 'one', text: 'One' },
  { id: 'two', text: 'Two' },
];

const subject = (title, state, ticked = []) => ({
  challenge: { id: title, title, items: ITEMS },
  participation: state && { state, ticks: Object.fromEntries(ticked.map((id) => [id, { done: true }])) },
});

test('a notification names the challenge and its first unticked item', () => {
  assert.deepEqual(alertContent([subject('Read', 'active', ['one'])]), {
    title: 'Read',
    body: 'Next: Two',
    challengeId: 'Read',
    itemId: 'two',
  });
  assert.equal(alertContent([subject('Read')]).body, 'Start with: One');
});

test('there is nothing to tick once all is ticked, or the challenge is abandoned', () => {
  assert.equal(alertContent([subject('Read', 'active', ['one', 'two'])]).itemId, undefined);
  assert.equal(alertContent([subject('Read', 'abandoned')]).itemId, undefined);
});

test('a shared notification lists four challenges, counts the rest, and leads with a notice', () => {
  const content = alertContent(
    [...'ABCDEF'].map((title) => subject(title, 'active')),
    { notice: true },
  );
  assert.deepEqual(content, {
    title: '6 challenges are due',
    body: [
      'Open the app to keep your later reminders coming.',
      ...[...'ABCD'].map((title) => `${title} · Next: One`),
      'and 2 more',
    ].join('\n'),
  });
});

test('it names a daily item that its day lacks, and with no day the first', () => {
  const items = [{ id: 'plain', text: 'Plain' }, ...ITEMS.map((item) => ({ ...item, days: 75 }))];
  const named = (day, ...loggedToday) => {
    const totalOf = (id) => [id, { kind: 'daily', months: { '2026-06': Number(loggedToday.includes(id)) } }];
    const participation = {
      state: 'active',
      ticks: {},
      totals: Object.fromEntries(['one', 'two'].map(totalOf)),
    };
    return alertContent([{ challenge: { items }, participation }], { day }).itemId;
  };
  const day = '2026-06-01';
  assert.deepEqual([named(day), named(day, 'one'), named(day, 'one', 'two')], ['one', 'two', 'plain']);
  assert.equal(named(undefined, 'one'), 'one');
});

test('a total is named only if it has a name of its own', () => {
  const bodyFor = (text) =>
    alertContent([{ challenge: { title: '100 km', items: [{ id: 'km', text, target: 100, unit: 'km' }] } }])
      .body;
  assert.deepEqual(['Run', '100 km'].map(bodyFor), ['Run: 0 of 100 km', '0 of 100 km so far']);
});

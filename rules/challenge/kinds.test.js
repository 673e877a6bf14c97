import assert from 'node:assert/strict';
import { randomUUID } from 'node:crypto';
import { test } from 'node:test';
import { challengeSchema } from '../schemas/challenge.js';
import { validate } from '../schemas/validate.js';
import { mergeItem, storedItem } from './items.js';

const sent = (fields) =>
  validate(challengeSchema, {
    title: 'A',
    categoryId: 'a',
    items: [{ id: randomUUID(), text: 'a', ...fields }],
  });

const numbersOf = ({ id, text, ...rest }) => rest;

test('an item that names no kind has the one that its numbers imply', () => {
  const kinds = [{}, { days: 3 }, { target: 5 }].map(
    (fields) => storedItem(sent(fields).value.items[0]).kind,
  );
  assert.deepEqual(kinds, ['once', 'daily', 'amount']);
});

test('a client that knows nothing of kinds can send an item back with other numbers', () => {
  const stored = (fields) => numbersOf(storedItem(sent(fields).value.items[0]));
  assert.deepEqual(stored({ kind: 'once', days: 3 }), { kind: 'daily', days: 3 });
  assert.deepEqual(stored({ kind: 'daily', days: null, target: 5 }), { kind: 'amount', target: 5 });
  assert.deepEqual(stored({ kind: 'amount', target: null, unit: 'km' }), { kind: 'once' });
});

test('a kind that is unknown, or lacks its number, is refused by name', () => {
  const faults = [{ kind: 'weekly' }, { kind: 'daily' }, { kind: 'amount' }, { days: 3, target: 5 }];
  assert.deepEqual(
    faults.map((fields) => sent(fields).problems[0].field),
    ['items.0.kind', 'items.0.days', 'items.0.target', 'items.0.target'],
  );
});

test('an edit that merges keeps the kind unless it gives another', () => {
  const run = { id: 'a', text: 'Run', kind: 'amount', target: 100, unit: 'km' };
  assert.deepEqual(mergeItem(run, { text: 'Jog' }), { ...run, text: 'Jog' });
  assert.deepEqual(numbersOf(mergeItem(run, { days: 3 })), { kind: 'daily', days: 3 });
  assert.deepEqual(numbersOf(mergeItem(run, { kind: 'once' })), { kind: 'once' });
});

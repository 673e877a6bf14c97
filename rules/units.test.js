import assert from 'node:assert/strict';
import { test } from 'node:test';
import { convertAmount, dimensionOf, secondsIn } from './units.js';

test('a unit has a dimension, and a thing has none', () => {
  const units = ['Miles', 'm', 'mins', 'lbs', 'ml', '¥', 'books', 'p', undefined];
  const dimensions = ['distance', 'distance', 'time', 'mass', 'volume', 'money', null, null, null];
  assert.deepEqual(units.map(dimensionOf), dimensions);
  assert.deepEqual(['hours', 'min', 's', 'm', 'days', ''].map(secondsIn), [3600, 60, 1, null, null, null]);
});

test('the unit converted into decides what “m” means', () => {
  assert.equal(convertAmount(30, 'm', 'km'), 0.03);
  assert.equal(convertAmount(30, 'm', 'hours'), 0.5);
  assert.equal(convertAmount(30, 'min', 'm'), null);
});

test('a thing converts only to itself, and so does a currency', () => {
  assert.equal(convertAmount(2, 'story', 'Stories'), 2);
  assert.equal(convertAmount(2, 'page', 'books'), null);
  assert.equal(convertAmount(2, '$', '£'), null);
});

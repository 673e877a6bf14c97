import assert from 'node:assert/strict';
import { test } from 'node:test';
import { EVERY_DAY, june, lived } from '../views/lived.fixture.js';
import { nextItem } from './nextItem.js';

const DOORS = Object.fromEntries(Array.from({ length: 24 }, (_, n) => [`door ${n + 1}`, {}]));

test('a pause holds up a dated list only if it has no start date', () => {
  function offeredOnTenth(plan) {
    const pauses = { away: { from: june(4), to: june(6) } };
    const { challenge, participation } = lived(DOORS, [], { rhythm: EVERY_DAY, pauses, ...plan });
    return nextItem({ ...challenge, dated: true }, participation, june(10)).id;
  }
  assert.equal(offeredOnTenth({ startOn: june(1) }), 'door 10');
  assert.equal(offeredOnTenth({}), 'door 7');
});

import assert from 'node:assert/strict';
import { test } from 'node:test';
import { BRITISH } from '../amounts.js';
import { followEdit } from '../tracking/edits.js';
import { june, lived } from './lived.fixture.js';
import { offersOfItem } from './offers.js';

const PUSH_UPS = { kind: 'dailyAmount', days: 30, target: 100 };

const afterFirstDay = (...amounts) =>
  lived(
    { push: PUSH_UPS },
    amounts.map((amount) => ['push', 1, amount]),
  );

const offeredNextDay = ({ challenge, participation }) =>
  offersOfItem(challenge, participation, challenge.items[0], { day: june(2) }, BRITISH)[0].amount;

test('what was left of one day does not become the next day’s amount', () => {
  assert.equal(offeredNextDay(afterFirstDay(30, 30, 30, 10)), 30);
  assert.equal(offeredNextDay(afterFirstDay(25, 25, 25, 25)), 25);
  assert.equal(offeredNextDay(afterFirstDay(30, 20)), 20);
});

test('nor does an extra that was logged once the day was met', () => {
  assert.equal(offeredNextDay(afterFirstDay(100, 7)), 100);
  assert.equal(offeredNextDay(afterFirstDay(25, 25, 25, 25, 60, 5)), 25);
});

test('a day done in one tap still is after its number is raised', () => {
  function raised({ challenge, participation }) {
    const edited = {
      ...challenge,
      items: [{ ...challenge.items[0], target: 120 }],
      stamps: { ...challenge.stamps, editedOn: june(2) },
    };
    return { challenge: edited, participation: followEdit(participation, edited) };
  }
  assert.equal(offeredNextDay(raised(afterFirstDay(100))), 120);
  assert.equal(offeredNextDay(raised(afterFirstDay(50, 50))), 50);
});

test('a timer’s odd seconds are not offered again', () => {
  const offeredAfter = (amount, unit, target) =>
    offeredNextDay(lived({ read: { ...PUSH_UPS, unit, target } }, [['read', 1, amount]]));
  assert.equal(offeredAfter(25.017, 'min', 60), 25);
  assert.equal(offeredAfter(1499, 's', 3600), 1500);
  assert.equal(offeredAfter(0.334, 'h', 2), 0.333);
  assert.equal(offeredAfter(7.5, 'min', 60), 7.5);
  assert.equal(offeredAfter(47, 's', 300), 47);
  assert.equal(offeredAfter(25.017, 'km', 60), 25.017);
  assert.equal(offeredAfter(10.2, 'min', 10.2), 10.2);
});

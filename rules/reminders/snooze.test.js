import assert from 'node:assert/strict';
import { test } from 'node:test';
import { laterSnoozes, snoozeEnd } from './snooze.js';

process.env.TZ = 'Europe/London';

const iso = (time) => `2027-01-11T${time}:00.000Z`;
const at = (time) => Date.parse(iso(time));

test('a snooze lasts ten real minutes, across midnight and a change of the clocks', () => {
  assert.equal(snoozeEnd(Date.parse('2027-01-10T23:55:00Z')), iso('00:05'));
  assert.equal(snoozeEnd(Date.parse('2027-10-31T00:55:00Z')), '2027-10-31T01:05:00.000Z');
});

test('a snooze takes the length that it is given', () => {
  assert.equal(snoozeEnd(at('07:30'), 60), iso('08:30'));
});

const offered = (now, time, dayStartHour = 0) =>
  laterSnoozes({ time }, { now: at(now), drift: 0, dayStartHour }).map(
    ({ label, moment }) => `${label} ${new Date(moment).toISOString().slice(8, 16)}`,
  );

test('this evening is offered while it is over an hour off, and tomorrow is at the reminder’s time', () => {
  assert.deepEqual(offered('07:40', '07:30'), [
    'In an hour 11T08:40',
    'This evening 11T19:00',
    'Tomorrow 12T07:30',
  ]);
  assert.deepEqual(offered('18:00', '07:30'), ['In an hour 11T19:00', 'Tomorrow 12T07:30']);
});

test('before the member’s day ends, the evening is over and tomorrow is the day that follows it', () => {
  assert.deepEqual(offered('01:00', '23:55', 4), ['In an hour 11T02:00', 'Tomorrow 11T23:55']);
  assert.deepEqual(offered('01:10', '01:00', 4), ['In an hour 11T02:10', 'Tomorrow 12T01:00']);
});

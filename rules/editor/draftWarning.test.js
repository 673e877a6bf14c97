import assert from 'node:assert/strict';
import { test } from 'node:test';
import { BRITISH } from '../amounts.js';
import { lived } from '../views/lived.fixture.js';
import { warningAboutEdit } from './draftWarning.js';

const [shoes, run] = [
  { id: 'shoes', text: 'Shoes' },
  { id: 'run', text: 'Run', target: 100, unit: 'km' },
];
const seen = { visibility: 'private', items: [shoes, run] };
const participation = {
  ticks: { shoes: { done: true } },
  totals: { run: { kind: 'amount', entries: 3, amount: 15.9, dayCount: 2, months: { '2026-06': 3 } } },
};

const warningAbout = (...items) =>
  warningAboutEdit(seen, items, participation, BRITISH)?.message.split('\n')[0];

test('a new target, new words and changes with no progress ask nothing', () => {
  assert.equal(warningAbout({ ...shoes, text: 'Boots' }, { ...run, target: 50 }), undefined);
  assert.equal(warningAboutEdit(seen, [{ ...shoes, days: 5 }], undefined, BRITISH), null);
});

test('each change says what becomes of the progress', () => {
  assert.match(warningAbout(run), /^You have ticked “Shoes”\./);
  assert.equal(
    warningAbout({ ...shoes, days: 5 }, run),
    '“Shoes” becomes daily. Your tick becomes that day’s entry.',
  );
  assert.equal(
    warningAbout(shoes),
    '“Run” is removed. Your 3 entries will stop counting, but stay in your journal.',
  );
  assert.match(warningAbout(shoes, { id: 'run' }), /tick once\. Your 3 entries will stop counting/);
  assert.match(warningAbout(shoes, { id: 'run', days: 30 }), /Your 3 entries will count as 2 days\.$/);
  assert.match(warningAbout(shoes, { ...run, unit: 'miles' }), /will count as 15\.9 miles\.$/);
  assert.match(warningAbout({ ...shoes, target: 5 }, run), /tick is cleared, but its day stays done\.$/);
  assert.match(
    warningAbout(shoes, { ...run, kind: 'limit' }),
    /a limit\. Your 3 entries will count as 15\.9 km\.$/,
  );
  assert.match(warningAbout(shoes, { ...run, kind: 'reading', from: 0 }), /the latest says where you are\.$/);
  assert.match(
    warningAbout(shoes, { ...run, kind: 'dailyAmount', days: 9 }),
    /day that meets the new number\.$/,
  );
});

test('a new unit for a daily amount or a reading says how the old entries will read', () => {
  const sit = { id: 'run', text: 'Sit', kind: 'dailyAmount', days: 30, target: 20, unit: 'min' };
  const logged = { ticks: {}, totals: { run: { ...participation.totals.run, last: 25 } } };
  const about = (before, unit) =>
    warningAboutEdit({ items: [before] }, [{ ...before, unit }], logged, BRITISH).message;
  assert.match(about(sit, 'hours'), /still count\. Nothing is converted: 25 min will read as 25 h\.\n/);
  assert.match(about({ ...run, kind: 'reading', from: 0 }, 'miles'), /25 km will read as 25 miles\.\n/);
  assert.doesNotMatch(about(sit, 'minutes'), /converted/);
});

test('a shared challenge asks for the sake of friends', () => {
  const { message } = warningAboutEdit({ ...seen, visibility: 'friends' }, [shoes], undefined, BRITISH);
  assert.match(message, /^“Run” is removed\.\n\nPast days.*\n\nThe progress of friends/);
  const split = warningAboutEdit({ ...seen, visibility: 'friends' }, seen.items, undefined, BRITISH, 1);
  assert.match(split.message, /^Friends who are doing it lose 1 item to the other parts\./);
});

test('a daily task added part-way says how much longer the run becomes', () => {
  const adding = (days, dates) => {
    const logs = ['read', 'walk'].flatMap((itemId) => dates.map((date) => [itemId, date]));
    const { challenge, participation: going } = lived({ read: { days: 75 }, walk: { days: 75 } }, logs);
    const items = [...challenge.items, { id: 'photo', text: 'Photo', days }];
    return warningAboutEdit(challenge, items, going, BRITISH)?.message.split('\n')[0];
  };
  assert.equal(
    adding(75, [1, 2, 3]),
    '“Photo” starts from 0, so your 75 days become 78. To keep them at 75, cancel and give it 72 days of its own.',
  );
  assert.equal(adding(72, [1, 2, 3]), undefined);
  assert.equal(adding(75, []), undefined);
});

test('removing an item of a dated list says that the later ones change their days', () => {
  const { challenge, participation: going } = lived({ moon: {}, crab: {}, tide: {} }, []);
  const [moon, crab, tide] = challenge.items;
  const leaving = (items, dated = true) =>
    warningAboutEdit({ ...challenge, dated }, items, going, BRITISH)?.message.split('\n')[0];
  assert.equal(leaving([moon, tide]), 'From “tide” on, items move to other days.');
  assert.equal(leaving([moon, crab]), undefined);
  assert.equal(leaving([moon, { id: 'reef', text: 'Reef' }, tide]), undefined);
  assert.equal(leaving([moon, tide], false), undefined);
});

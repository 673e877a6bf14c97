import assert from 'node:assert/strict';
import { test } from 'node:test';
import fc from 'fast-check';
import { BRITISH, formatAmount, formatBare, formatShare, readAmount } from './amounts.js';

const GERMAN = { decimal: ',', group: '.' };
const FRENCH = { decimal: ',', group: '\u202f' };
const SWISS = { decimal: '.', group: '’' };
const REGIONS = [BRITISH, GERMAN, FRENCH, SWISS];

test('what has one meaning reads the same in every region', () => {
  const cases = [
    [
      5.3,
      ['5,3', '5.3', ' 5.3\n', '5, 3', '+5.3', '5.3km', '5,3 KMs', '٥٫٣', '５．３', '५.३', '\u200f5.3\u200b'],
    ],
    [5, ['5', '5.', '05', '5.00', '5,0', '5 km.']],
    [0.125, ['0,125', '0.125', '.125', ',125']],
    [1378, ['1378', '1 378', '1\u00a0378', '1\u202f378 km', '1’378', '١٬٣٧٨']],
    [1378.5, ['1,378.50', '1.378,5', '1 378,5', '1378,500']],
    [1_000_000, ['1,000,000', '1.000.000', '10,00,000']],
  ];
  for (const [value, texts] of cases) {
    for (const text of texts) {
      for (const region of REGIONS) assert.equal(readAmount(text, region, { unit: 'km' }).value, value, text);
    }
  }
});

test('one mark before three digits follows the region', () => {
  const read = (region) => ['1,378', '1.378'].map((text) => readAmount(text, region).value);
  assert.deepEqual(read(BRITISH), [1378, 1.378]);
  assert.deepEqual(read(GERMAN), [1.378, 1378]);
});

test('a unit may be typed too, but not one that measures something else', () => {
  assert.deepEqual(readAmount('£1,378', BRITISH), { value: 1378, unit: '£' });
  assert.deepEqual(readAmount('£.50', BRITISH, { unit: '£' }), { value: 0.5, unit: '£' });
  assert.deepEqual(readAmount('Rs. 500', BRITISH), { value: 500, unit: 'Rs.' });
  assert.deepEqual(readAmount('1 book', BRITISH, { unit: 'Books' }), { value: 1, unit: 'Books' });
  assert.deepEqual(readAmount('20 m2', BRITISH, { unit: 'm²' }), { value: 20, unit: 'm²' });
  assert.equal(readAmount('5 laps', BRITISH, { unit: 'km' }).problem, 'This is counted in km, not “laps”.');
  assert.equal(readAmount('2 million', BRITISH).problem, 'Write the number in full, without “million”.');
});

test('an amount is converted into the unit of its item, and rounded', () => {
  const cases = {
    km: { '800 m': 0.8, '12 mi': 19.312, '5k': 5, '5K': 5, '1km 200m': 1.2, 1.23456: 1.235, 1.0005: 1.001 },
    miles: { '5k': 3.107 },
    m: { '5k': 5000, '2 km': 2000 },
    hours: { '90 min': 1.5, '1:30': 1.5, '1:02:33': 1.043, '45m': 0.75, '1:30 min': 0.025 },
    min: {
      '90 min': 90,
      '1h 35m': 95,
      '1h35': 95,
      '1:30': 1.5,
      '1:02:33': 62.55,
      '5m 30s': 5.5,
      '1:30 h': 90,
    },
    seconds: { '1:30': 90, '2 minutes and 5 seconds': 125, '0:09.58': 9.58 },
    kg: { '12 st 4 lb': 78.018, '12 st 4': 78.018, '12st 13.5': 82.327, '500g': 0.5 },
    pages: { 'p. 45': 45, p45: 45, '45 p': 45 },
    chapters: { 'Ch. 3': 3 },
    kcal: { '2k': 2000 },
    litres: { '330 ml': 0.33 },
    steps: { '10k': 10_000, '7.5k steps': 7500 },
    '£': { '£5k': 5000, '50p': 0.5, '3 pounds': 3 },
  };
  for (const [unit, values] of Object.entries(cases)) {
    for (const [text, value] of Object.entries(values))
      assert.deepEqual(readAmount(text, BRITISH, { unit }), { value, unit }, text);
  }
  assert.deepEqual(readAmount('1h 35m', BRITISH), { value: 95, unit: 'min' });
  assert.deepEqual(readAmount('10k steps', BRITISH), { value: 10_000, unit: 'steps' });
  assert.equal(readAmount('0:00', BRITISH, { unit: 'min', mayBeZero: true }).value, 0);
});

test('what measures something else, or is no time, is refused', () => {
  const cases = {
    km: ['1:30', '1h 35m', '5 kg'],
    m: ['5 min'],
    min: ['1:75', '35m 1h', '5 km', '7:30 pm', '500 ms', '-1:30'],
    '£': ['€5', '5 lb'],
  };
  for (const [unit, texts] of Object.entries(cases)) {
    for (const text of texts) assert.ok(readAmount(text, BRITISH, { unit }).problem, text);
  }
});

test('a last number that could be in several units is asked about', () => {
  const problem = (text, unit) => readAmount(text, BRITISH, { unit }).problem;
  assert.equal(problem('1h5', 'min'), 'Write a unit after “5” too.');
  assert.equal(problem('12 st 14', 'kg'), 'Write a unit after “14” too.');
  assert.equal(problem('1 km 20', 'km'), 'Write a unit after “20” too.');
  assert.equal(problem('5 m', 'meals'), 'This is counted in meals, not “m”.');
});

test('times are shown in hours, minutes and seconds', () => {
  const shown = (number, unit) => formatAmount(number, unit, BRITISH);
  assert.deepEqual(
    [shown(95, 'minutes'), shown(1.583, 'hours'), shown(90, 's'), shown(0, 'mins'), shown(1000, 'hours')],
    ['1 h 35 min', '1 h 35 min', '1 min 30 s', '0 min', '1,000 h'],
  );
  const share = (count, goal) => formatShare(count, goal, 'min', BRITISH);
  assert.deepEqual(
    [share(20, 30), share(45, 120), share(0, 90), share(60, 120)],
    ['20 of 30 min', '45 min of 2 h', '0 of 1 h 30 min', '1 of 2 h'],
  );
});

test('zero, negative, huge and non-numeric amounts each get their message', () => {
  const cases = [
    [/more than 0/, ['0', '0,0', '0.0001', '-5', '−5', '- 5', '-£5', '£-5']],
    [/at most a billion/, ['1000000001', '9'.repeat(90)]],
    [/must be a number/, ['', 'five', '5 3', '1/2', '1½', '5²', '1e3', '1,2,3', '1,378,5', '5-6', '(5)']],
    [/must be a number/, ['9'.repeat(1_000_000)]],
  ];
  for (const [message, texts] of cases) {
    for (const text of texts) assert.match(readAmount(text, BRITISH).problem ?? text, message);
  }
});

test('currency signs go before the number, and other units after it', () => {
  assert.equal(formatShare(6, 1378, '£', BRITISH), '£6 of £1,378');
  assert.equal(formatShare(63.4, 100, 'km', GERMAN), '63,4 of 100 km');
  assert.equal(formatAmount(5.5, 'US$', BRITISH), 'US$5.50');
  assert.equal(formatAmount(52, undefined, BRITISH), '52');
});

test('what is shown reads back as itself', () => {
  const thousandths = fc.oneof(fc.integer({ min: 1, max: 2e6 }), fc.integer({ min: 1, max: 1e12 }));
  const inputs = [thousandths, fc.constantFrom('', 'km', '€'), fc.constantFrom(...REGIONS)];
  fc.assert(
    fc.property(...inputs, (count, unit, region) => {
      const value = count / 1000;
      assert.deepEqual(readAmount(formatAmount(value, unit, region), region, { unit }), { value, unit });
    }),
    { seed: 15, numRuns: 500 },
  );
});

test('a bare figure gives a time as on a clock, and money in pence', () => {
  const cases = [
    [20.317, 'min', '20:19'],
    [19.999, 'min', '20:00'],
    [20, 'min', '20'],
    [1.5, 'hours', '1:30'],
    [12.5, 's', '12.5'],
    [12.5, '£', '12.50'],
    [95, '£', '95'],
    [5.3, undefined, '5.3'],
  ];
  for (const [number, unit, expected] of cases) assert.equal(formatBare(number, unit, BRITISH), expected);
});

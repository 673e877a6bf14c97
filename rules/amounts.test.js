import assert from 'node:assert/strict';
import { test } from 'node:test';
import fc from 'fast-check';
import { BRITISH, formatAmount, formatShare, readAmount } from './amounts.js';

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

test('a unit may be typed too, but not another one', () => {
  assert.deepEqual(readAmount('£1,378', BRITISH), { value: 1378, unit: '£' });
  assert.deepEqual(readAmount('£.50', BRITISH, { unit: '£' }), { value: 0.5, unit: '£' });
  assert.deepEqual(readAmount('Rs. 500', BRITISH), { value: 500, unit: 'Rs.' });
  assert.deepEqual(readAmount('1 book', BRITISH, { unit: 'Books' }), { value: 1, unit: 'Books' });
  assert.deepEqual(readAmount('20 m2', BRITISH, { unit: 'm²' }), { value: 20, unit: 'm²' });
  assert.equal(readAmount('5 miles', BRITISH, { unit: 'km' }).problem, 'This is counted in km, not “miles”.');
  assert.equal(readAmount('10k steps', BRITISH).problem, 'Write the number in full, without “k”.');
});

test('zero, negative, huge and non-numeric amounts each get their message', () => {
  const cases = [
    [/more than 0/, ['0', '0,0', '-5', '−5', '- 5', '-£5', '£-5']],
    [/at most a billion/, ['1000000001', '9'.repeat(90)]],
    [/three decimals/, ['1.2345']],
    [
      /must be a number/,
      ['', 'five', '5 3', '1:30', '1/2', '1½', '5²', '1e3', '1,2,3', '1,378,5', '5-6', '(5)'],
    ],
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

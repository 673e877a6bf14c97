import { LIMITS } from './limits.js';
import { amount } from './schemas/fields.js';
import { validate } from './schemas/validate.js';
import { convertAmount, dimensionOf, isCurrencySign, secondsIn } from './units.js';

// Amounts as people type and read them. A `region` is the device's `{ decimal, group }` separators.

export const BRITISH = { decimal: '.', group: ',' };

const LONGEST_TYPED = 100;

const isDigit = (code) => /\p{Nd}/u.test(String.fromCodePoint(code));

/** Unicode keeps every script's digits in runs of ten, from its zero. */
function latinDigit(digit) {
  const code = digit.codePointAt(0);
  let below = 0;
  while (isDigit(code - below - 1)) below += 1;
  return below % 10;
}

/** Typed text with 0 to 9, plain marks and single spaces, whatever keyboard it came from. */
export const withPlainDigits = (text) =>
  text
    .replace(/\p{Cf}/gu, '')
    .replace(/(?![0-9])\p{Nd}/gu, latinDigit)
    .replace(/[．。٫]/g, '.')
    .replace(/[，،]/g, ',')
    .replace(/[’٬]/g, "'")
    .replace(/\s+/g, ' ')
    .trim();

const AROUND_A_NUMBER = /^\+?((?:\p{L}\.|[^\d.,])*?) ?([.,]?\d(?:[\d.,' ]*\d)?)[.,]? ?(.*)$/u;

// In threes, or in India's twos before the last three.
const GROUPED = /^[1-9]\d{0,2}([.,' ])(?:(?:\d{3}\1)*|(?:\d{2}\1)*)\d{3}$/;

/** NaN unless the marks in `digits` make sense. Only "1,378" and its like can go both ways. */
function numberOf(digits, { decimal }) {
  const groupMark = GROUPED.exec(digits)?.[1];
  const isOnlyMark = digits.indexOf(groupMark) === digits.lastIndexOf(groupMark);
  if (groupMark && !(groupMark === decimal && isOnlyMark)) return Number(digits.replace(/\D/g, ''));
  const [, whole, mark, fraction] = /^(.*?)(?:([.,]) ?(\d+))?$/.exec(digits);
  const wholeMark = GROUPED.exec(whole)?.[1];
  if (/\D/.test(whole) && (!wholeMark || wholeMark === mark)) return NaN;
  return Number(`${whole.replace(/\D/g, '')}.${fraction ?? 0}`);
}

const LIKE_A_UNIT = /^[\p{L}\p{Sc}%°][^\d]*$/u;
const MULTIPLIER = /^(?:bn|hundred|thousand|million|billion)s?(?!\p{L})/iu;
const THOUSANDS = /^k(?: |$)/i;

// Each way of writing an amount gives its `parts`, each `{ number, unit }`, a `problem`, or nothing if it is another way.

const CLOCK = /^(\d+):([0-5]\d)(?::([0-5]\d))?(?:[.,](\d+))?(?: ?(\p{L}+\.?))?$/u;

/** "1:30" or "1:02:33". */
function asClock(text, region, unit) {
  const [, first, second, third, fraction = 0, written] = CLOCK.exec(text) ?? [];
  if (!first || [written, unit].some((each) => each && !secondsIn(each))) return undefined;
  const numbers = [first, second, third].filter(Boolean).map(Number);
  numbers.push(numbers.pop() + Number(`0.${fraction}`));
  const units = third || secondsIn(written ?? unit) === 3600 ? ['h', 'min', 's'] : ['min', 's'];
  return { parts: numbers.map((number, at) => ({ number, unit: units[at] })) };
}

const PART = /(\d(?:[\d.,' ]*\d)?) ?(\p{L}+|$)\.?,? ?(?:and )?/guy;

/** The units that people leave unsaid, and how the number is then written. "1h5" could be 1:05 or 1:50. */
const UNSAID = [
  { after: 'h', unit: 'min', digits: /^[0-5]\d$/ },
  { after: 'min', unit: 's', digits: /^[0-5]\d$/ },
  { after: 'st', unit: 'lb', digits: /^(?:0?\d|1[0-3])(?:[.,]\d\d?)?$/ },
  { after: 'lb', unit: 'oz', digits: /^(?:0?\d|1[0-5])$/ },
  { after: 'ft', unit: 'inch', digits: /^(?:0?\d|1[01])$/ },
];

const unsaidUnit = (typed, before) =>
  UNSAID.find(({ after, digits }) => convertAmount(1, before, after) === 1 && digits.test(typed))?.unit;

/** "1h 35m", "1h35" or "12 st 4": each unit smaller than the one before. */
function asSeveralUnits(text, region) {
  const found = [...text.matchAll(PART)];
  if (found.length < 2 || found.map(([whole]) => whole).join('') !== text) return undefined;
  const parts = found.map(([, digits, unit], at) => ({
    number: numberOf(digits, region),
    unit: unit || unsaidUnit(digits, found[at - 1][2]),
  }));
  if (!parts.at(-1).unit && dimensionOf(parts.at(-2).unit))
    return { problem: `Write a unit after “${found.at(-1)[1]}” too.` };
  // The "m" of "5m 30s" is minutes.
  const scale = parts.map(({ unit }) => unit).find(secondsIn) ?? parts[0].unit;
  const sizes = parts.map(({ unit }) => convertAmount(1, unit, scale));
  const descends = sizes.every((size, at) => size && (at === 0 || size < sizes[at - 1]));
  if (!descends) return undefined;
  return { parts: parts.map((part, at) => ({ number: part.number * sizes[at], unit: scale })) };
}

/** "5.3", "£1,378", "800 m" or "5k". */
function asOneNumber(text, region, unit) {
  const [, signed, digits, rest] = AROUND_A_NUMBER.exec(text) ?? [];
  if (!digits) return undefined;
  const before = signed.replace(/[\p{Pd}−]/u, '').trim();
  const number = numberOf(digits, region) * (before === signed ? 1 : -1);
  const isOwn = (word) => convertAmount(1, word, unit) === 1;
  if (MULTIPLIER.test(rest) && !isOwn(rest))
    return { problem: `Write the number in full, without “${MULTIPLIER.exec(rest)[0]}”.` };
  const inThousands = THOUSANDS.test(rest) && !isOwn(rest);
  const words = [before, inThousands ? rest.slice(2) : rest].filter(Boolean);
  const others = words.filter((word) => !isOwn(word));
  if (others.length > 1 || !others.every((word) => LIKE_A_UNIT.test(word))) return undefined;
  if (inThousands && words.length === 0 && dimensionOf(unit) === 'distance')
    return { parts: [{ number, unit: 'km' }] };
  return { parts: [{ number: inThousands ? number * 1000 : number, unit: others[0] ?? unit }] };
}

/** To the three decimals that are kept. */
export const roundAmount = (number) => Number(`${Math.round(Number(`${number.toFixed(9)}e3`))}e-3`);

/**
 * Gives `{ value, unit }` or `{ problem }`, whose message begins with `label`. With the option `unit`, the value is
 * converted into it. Otherwise `unit` is what was typed beside the number, and minutes for a time such as "1:30".
 */
export function readAmount(text, region, { unit, label = 'The amount', mayBeZero } = {}) {
  const example = secondsIn(unit) ? '20, 1:30 or 1h 35m' : `5 or 5${region.decimal}3`;
  const notANumber = { problem: `${label} must be a number, such as ${example}.` };
  if (text.length > LONGEST_TYPED) return notANumber;
  const typed = [withPlainDigits(text), region, unit];
  const { parts, problem } =
    asClock(...typed) ?? asOneNumber(...typed) ?? asSeveralUnits(...typed) ?? notANumber;
  if (problem) return { problem };
  if (parts.some(({ number }) => Number.isNaN(number))) return notANumber;

  const written = parts[0].unit ?? '';
  const into = unit || (parts.length > 1 && secondsIn(written) ? 'min' : written);
  const converted = parts.map((part) => convertAmount(part.number, part.unit, into));
  if (converted.includes(null)) return { problem: `This is counted in ${into}, not “${written}”.` };
  const sum = converted.reduce((total, each) => total + each);
  const value = Math.abs(sum) > LIMITS.amount ? sum : roundAmount(sum);
  const { problems } = validate(amount(label, { mayBeZero }), value);
  return problems ? { problem: problems[0].message } : { value, unit: into };
}

// "books" and "pages", but not "glasses", "calories" or "lbs", whose singular it would get wrong.
const SURE_PLURAL = /^([a-z-]{2,}(?:[^aeiosu]|[^hiosxz]e))s$/;

function formatNumber(number, { decimal, group }, leastDecimals = 0) {
  const [whole, thousandths] = number.toFixed(3).split('.');
  const decimals = thousandths.replace(/0+$/, '');
  const fraction = decimals && decimal + decimals.padEnd(leastDecimals, '0');
  return whole.replace(/\B(?=(?:\d{3})+$)/g, group) + fraction;
}

const TIME_SIGNS = { 3600: 'h', 60: 'min', 1: 's' };

/** A time as pairs, such as [[1, 'h'], [35, 'min']]. Three decimals of an hour are too coarse to tell seconds. */
function timeParts(number, unit) {
  const size = secondsIn(unit);
  const exact = number * size;
  const step = size === 3600 && exact >= 60 ? 60 : 1;
  const seconds = size === 1 || exact < 1 ? exact : Math.round(exact / step) * step;
  const parts = [
    [Math.floor(seconds / 3600), 'h'],
    [Math.floor((seconds % 3600) / 60), 'min'],
    [seconds % 60, 's'],
  ].filter(([count]) => count > 0);
  return parts.length > 0 ? parts : [[0, TIME_SIGNS[size]]];
}

/** "5.3 km", "£1,378", "£5.50", "1 h 35 min" or, with no unit, "52". */
export function formatAmount(number, unit, region) {
  if (isCurrencySign(unit)) return unit + formatNumber(number, region, 2);
  if (secondsIn(unit)) {
    const parts = timeParts(Math.abs(number), unit).map(
      ([count, sign]) => `${formatNumber(count, region)} ${sign}`,
    );
    return (number < 0 ? '-' : '') + parts.join(' ');
  }
  const digits = formatNumber(number, region);
  return unit ? `${digits} ${number === 1 ? unit.replace(SURE_PLURAL, '$1') : unit}` : digits;
}

/** An amount without its unit, where room is short: "5.3", "12.50", or "20:19" for a time that is not whole. */
export function formatBare(number, unit, region) {
  const size = secondsIn(unit);
  if (!(size > 1) || Number.isInteger(number))
    return formatNumber(number, region, isCurrencySign(unit) ? 2 : 0);
  const sixtieths = Math.round(number * 60);
  return `${formatNumber(Math.floor(sixtieths / 60), region)}:${String(sixtieths % 60).padStart(2, '0')}`;
}

/** A time needs no sign of its own before a goal in the same one. */
function timeBefore(goal, count, unit, region) {
  const parts = [...timeParts(count, unit), ...timeParts(goal, unit)];
  const isAlike = parts.length === 2 && parts[0][1] === parts[1][1];
  return isAlike || count === 0 ? formatNumber(parts[0][0], region) : formatAmount(count, unit, region);
}

/** "63.4 of 100 km", "£6 of £1,378", "20 of 30 min", "45 min of 2 h". */
export function formatShare(count, goal, unit, region) {
  const reached = secondsIn(unit)
    ? timeBefore(goal, count, unit, region)
    : formatAmount(count, isCurrencySign(unit) ? unit : '', region);
  return `${reached} of ${formatAmount(goal, unit, region)}`;
}

import { amount } from './schemas/fields.js';
import { validate } from './schemas/validate.js';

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

const stemOf = (unit) =>
  unit
    .normalize('NFKC')
    .toLowerCase()
    .replace(/(?<=..)s?\.?$/u, '');

const LIKE_A_UNIT = /^[\p{L}\p{Sc}%°][^\d]*$/u;
const MULTIPLIER = /^(?:k|bn|hundred|thousand|million|billion)s?(?!\p{L})/iu;

/**
 * Gives `{ value, unit }`, where `unit` is what was typed beside the number, or `{ problem }`. With the option
 * `unit`, any other is refused, since "5 miles" is not 5 km. `label` begins the message.
 */
export function readAmount(text, region, { unit, label = 'The amount', mayBeZero } = {}) {
  const notANumber = { problem: `${label} must be a number, such as 5 or 5${region.decimal}3.` };
  const match = text.length <= LONGEST_TYPED && AROUND_A_NUMBER.exec(withPlainDigits(text));
  if (!match) return notANumber;
  const [, signed, digits, after] = match;
  const before = signed.replace(/[\p{Pd}−]/u, '').trim();
  const number = numberOf(digits, region) * (before === signed ? 1 : -1);
  const words = [before, after].filter(Boolean);
  const others = words.filter((word) => stemOf(word) !== stemOf(unit ?? ''));

  if (Number.isNaN(number) || !others.every((word) => LIKE_A_UNIT.test(word))) return notANumber;
  if (MULTIPLIER.test(after) && others.includes(after)) {
    return { problem: `Write the number in full, without “${MULTIPLIER.exec(after)[0]}”.` };
  }
  if (others.length > 0 && unit) return { problem: `This is counted in ${unit}, not “${others[0]}”.` };
  if (others.length > 1) return notANumber;
  const { problems } = validate(amount(label, { mayBeZero }), number);
  return problems ? { problem: problems[0].message } : { value: number, unit: unit || (others[0] ?? '') };
}

const isCurrency = (unit) => /^[A-Z]{0,3}\p{Sc}$/u.test(unit ?? '');

// "books" and "pages", but not "glasses", "calories" or "lbs", whose singular it would get wrong.
const SURE_PLURAL = /^([a-z-]{2,}(?:[^aeiosu]|[^hiosxz]e))s$/;

/** "5.3 km", "£1,378", "£5.50" or, with no unit, "52". */
export function formatAmount(number, unit, { decimal, group }) {
  const [whole, thousandths] = number.toFixed(3).split('.');
  const decimals = thousandths.replace(/0+$/, '');
  const fraction = decimals && decimal + decimals.padEnd(isCurrency(unit) ? 2 : 0, '0');
  const digits = whole.replace(/\B(?=(?:\d{3})+$)/g, group) + fraction;
  if (isCurrency(unit)) return unit + digits;
  return unit ? `${digits} ${number === 1 ? unit.replace(SURE_PLURAL, '$1') : unit}` : digits;
}

/** "63.4 of 100 km", "£6 of £1,378". */
export const formatShare = (count, goal, unit, region) =>
  `${formatAmount(count, isCurrency(unit) ? unit : '', region)} of ${formatAmount(goal, unit, region)}`;

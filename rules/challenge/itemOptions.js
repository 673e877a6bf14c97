import { formatAmount, readAmount } from '../amounts.js';
import { AMOUNT, DAILY, kindOf } from './items.js';
import { itemOptionEntries } from '../schemas/challenge.js';
import { validate } from '../schemas/validate.js';
import { trimText } from '../text.js';

// What makes an item counted, as a form holds it: a `kind`, and `days`, `target` and `unit` as typed. Those that
// the kind has no use for are kept, so that a slip on the kind loses nothing.

export function typedOptions(item, region) {
  const kind = kindOf(item);
  if (kind === DAILY) return { kind, days: String(item.days) };
  return kind ? { kind, target: formatAmount(item.target, '', region), unit: item.unit ?? '' } : {};
}

/** Gives the item's `options`, or `problems` as `{ field: message }`. A unit may be typed with the target. */
export function readOptions({ kind, days = '', target = '', unit = '' }, region) {
  if (kind === DAILY) {
    const count = readAmount(days, region, { unit: 'days' }).value ?? NaN;
    const { problems } = validate(itemOptionEntries.days, count);
    return problems ? { problems: { days: problems[0].message } } : { options: { days: count } };
  }
  if (kind !== AMOUNT) return { options: {} };

  const read = readAmount(target, region, { unit: trimText(unit), label: 'The target' });
  const { value, problems } = validate(itemOptionEntries.unit, read.unit ?? unit);
  if (!read.problem && !problems) return { options: { target: read.value, ...(value && { unit: value }) } };
  return {
    problems: {
      ...(read.problem && { target: read.problem }),
      ...(problems && { unit: problems[0].message }),
    },
  };
}

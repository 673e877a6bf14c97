import { formatAmount, readAmount } from '../amounts.js';
import { itemOptionEntries } from '../schemas/challenge.js';
import { validate } from '../schemas/validate.js';
import { trimText } from '../text.js';
import { secondsIn } from '../units.js';
import { hasUnit, kindNamed, kindOf, ONCE } from './kinds.js';

// What makes an item counted, as a form holds it: a `kind`, with its numbers and `unit` as typed. Those that
// the kind has no use for are kept, so that a slip on the kind loses nothing.

export function typedOptions(item, region) {
  const kind = kindOf(item);
  const typed = ([name, { inUnit }]) => [
    name,
    inUnit ? formatAmount(item[name], '', region) : String(item[name]),
  ];
  return {
    ...(kind !== ONCE && { kind: kind.name }),
    ...Object.fromEntries(
      Object.entries(kind.numbers)
        .filter(([name]) => name in item)
        .map(typed),
    ),
    ...(hasUnit(kind) && { unit: item.unit ?? '' }),
  };
}

/** Of "1 min" and "5 s" the second, since a twelfth of a minute cannot be stored exactly. */
function finestTime(typed, { numbers }, region) {
  const units = Object.keys(numbers)
    .filter((name) => numbers[name].inUnit)
    .map((name) => readAmount(typed[name] ?? '', region).unit);
  const [finest = ''] = units.every((unit) => unit === undefined || secondsIn(unit))
    ? units.filter(Boolean).sort((a, b) => secondsIn(a) - secondsIn(b))
    : [];
  return finest;
}

/** Gives the item's `options`, or `problems` as `{ field: message }`. A unit may be typed with a number. */
export function readOptions(typed, region) {
  const kind = kindNamed(typed.kind);
  const [options, problems] = [{ kind: kind.name }, {}];
  function take(name, schema, input) {
    const checked = validate(schema, input);
    if (checked.problems) problems[name] = checked.problems[0].message;
    else if (checked.value !== '') options[name] = checked.value;
  }

  let unit = trimText(typed.unit ?? '') || finestTime(typed, kind, region);
  for (const [name, { label, inUnit, optional, mayBeZero, schema }] of Object.entries(kind.numbers)) {
    if (optional && !trimText(typed[name] ?? '')) continue;
    const counting = {
      unit: inUnit ? unit : label.toLowerCase(),
      label: `The ${label.toLowerCase()}`,
      mayBeZero,
    };
    const read = readAmount(typed[name] ?? '', region, counting);
    if (inUnit) unit = read.unit ?? unit;
    if (inUnit && read.problem) problems[name] = read.problem;
    else take(name, schema(), read.value ?? NaN);
  }
  if (hasUnit(kind)) take('unit', itemOptionEntries.unit, unit);
  const fault = Object.keys(problems).length === 0 && kind.fault?.(options);
  if (fault) problems[fault.field] = fault.message;
  return Object.keys(problems).length > 0 ? { problems } : { options };
}

import { formatAmount, readAmount } from '@tracker/rules/amounts';
import { regionNumbers } from '#/utils/regionNumbers';
import { TextField } from './TextField';

/** A field whose `value` is an amount as typed. Beneath it stands how that will be read, in `unit`. */
export function AmountField({ value, unit, hint, ...field }) {
  const region = regionNumbers();
  const read = readAmount(value, region, { unit });
  return (
    <TextField
      selectTextOnFocus
      inputMode="decimal"
      value={value}
      hint={read.problem ? hint : `Reads as ${readingOf(read, region)}`}
      {...field}
    />
  );
}

/** Ungrouped, and with its size spelt out if it looks grouped, since "1,378" would only repeat the doubt. */
function readingOf({ value, unit }, region) {
  const reading = formatAmount(value, unit, { ...region, group: '' });
  const looksGrouped = value >= 1 && value < 1000 && /\.\d{3}$/.test(value);
  return looksGrouped ? `${reading}, between ${Math.floor(value)} and ${Math.ceil(value)}` : reading;
}

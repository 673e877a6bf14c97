import { formatAmount, readAmount } from '@tracker/rules/amounts';
import { dimensionOf, secondsIn } from '@tracker/rules/units';
import { Platform } from 'react-native';
import { regionNumbers } from '#/utils/regionNumbers';
import { TextField } from './TextField';

const DIGITS = { inputMode: 'decimal' };

// For "1:30", "1h 35m" or "800 m". Both keyboards open with their digits showing.
const DIGITS_AND_LETTERS = {
  keyboardType: Platform.select({ ios: 'numbers-and-punctuation', android: 'visible-password' }),
  autoCapitalize: 'none',
  autoCorrect: false,
};

const keypadFor = (unit) => ([null, 'money'].includes(dimensionOf(unit)) ? DIGITS : DIGITS_AND_LETTERS);

/** A field whose `value` is an amount as typed. Beneath it stands how that will be read, in `unit`: if `quiet`, only where a mark could go both ways. */
export function AmountField({ value, unit, mayBeZero, hint, quiet, ...field }) {
  const region = regionNumbers();
  const read = readAmount(value, region, { unit, mayBeZero });
  return (
    <TextField
      selectTextOnFocus
      {...keypadFor(unit)}
      value={value}
      hint={
        read.problem || (quiet && !/[.,]\d{3}/.test(value)) ? hint : `Reads as ${readingOf(read, region)}`
      }
      {...field}
    />
  );
}

/** Ungrouped, and with its size spelt out if it looks grouped, since "1,378" would only repeat the doubt. */
function readingOf({ value, unit }, region) {
  const reading = formatAmount(value, unit, { ...region, group: '' });
  const looksGrouped = !secondsIn(unit) && value >= 1 && value < 1000 && /\.\d{3}$/.test(value);
  return looksGrouped ? `${reading}, between ${Math.floor(value)} and ${Math.ceil(value)}` : reading;
}

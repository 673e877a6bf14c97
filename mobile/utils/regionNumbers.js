import { getLocales } from 'expo-localization';

let separators;

function readSeparators() {
  const { decimalSeparator, digitGroupingSeparator: group } = getLocales()[0];
  // Amounts are shown in 0 to 9, which the marks of other scripts do not suit.
  const [decimal, usualGroup] = decimalSeparator === ',' ? ',.' : '.,';
  return { decimal, group: /^[\s'’]$/.test(group) ? group : usualGroup };
}

/** The `region` that rules/amounts.js takes. Asked once, since every row with an amount needs it. */
export const regionNumbers = () => (separators ??= readSeparators());

import { getLocales } from 'expo-localization';

let separators;

function readSeparators() {
  const { decimalSeparator, digitGroupingSeparator: group } = getLocales()[0];
  // Amounts are shown in 0 to 9, which the marks of other scripts do not suit.
  const [decimal, usualGroup] = decimalSeparator === ',' ? ',.' : '.,';
  return { decimal, group: /^[\s'’]$/.test(group) ? group : usualGroup };
}

const REGION = {
  get decimal() {
    return (separators ??= readSeparators()).decimal;
  },
  get group() {
    return (separators ??= readSeparators()).group;
  },
};

/** The `region` that rules/amounts.js takes. The device is asked once, and not by a launch that shows no amount. */
export const regionNumbers = () => REGION;

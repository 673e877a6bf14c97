// The one table of units, for typing, pasting and import. Any other unit, such as books, converts only to itself.

/** Each scale's units convert into each other: their size, then their names in the singular. */
const SCALES = [
  [
    'distance',
    [1000, 'km kilometre kilometer'],
    [1, 'm metre meter'],
    [0.01, 'cm centimetre centimeter'],
    [1609.344, 'mi mile'],
    [0.9144, 'yd yard'],
    [0.3048, 'ft foot feet'],
    [0.0254, 'inch inche'],
  ],
  ['time', [3600, 'h hr hour'], [60, 'min minute m'], [1, 's sec second']],
  [
    'mass',
    [1000, 'kg kilo kilogram'],
    [1, 'g gram'],
    [6350.29318, 'st stone'],
    [453.59237, 'lb pound'],
    [28.349523125, 'oz ounce'],
  ],
  ['volume', [1000, 'l litre liter'], [100, 'dl'], [10, 'cl'], [1, 'ml millilitre milliliter']],
  ['money', [100, '£ gbp pound'], [1, 'p pence']],
  ['money', [100, '€ eur euro']],
  ['money', [100, '$ us$ usd dollar']],
].map(([dimension, ...units]) => ({
  dimension,
  sizes: new Map(units.flatMap(([size, names]) => names.split(' ').map((name) => [name, size]))),
}));

// "50p" is pence beside pounds, but an item in "p" counts pages.
const ONLY_BESIDE_ANOTHER = 'p';

const stemOf = (unit) =>
  unit
    .normalize('NFKC')
    .toLowerCase()
    .replace(/\.$/, '')
    .replace(/(?<=ss)es$|(?<=.[^s])s$/u, '');

/** A name on two scales, such as "m", belongs to the first unless it is converted into a unit of the other. */
function scaleOf(unit) {
  const stem = stemOf(unit ?? '');
  return stem === ONLY_BESIDE_ANOTHER ? undefined : SCALES.find(({ sizes }) => sizes.has(stem));
}

/** "£" or "US$", which go before the number. */
export const isCurrencySign = (unit) => /^[A-Z]{0,3}\p{Sc}$/u.test(unit ?? '');

/** 'distance', 'time', 'mass', 'volume' or 'money'. Null for things, such as books. */
export const dimensionOf = (unit) => scaleOf(unit)?.dimension ?? (isCurrencySign(unit) ? 'money' : null);

/** Such as "Seite" and "Seiten", or "story" and "stories". */
function isSameWord(...stems) {
  const [short, long] = stems.sort((a, b) => a.length - b.length);
  const root = short.replace(/y$/, '');
  return (
    short === long ||
    (short.length > 2 && /^\p{L}{1,2}$/u.test(long.slice(root.length)) && long.startsWith(root))
  );
}

/** "p." for pages, or "ch" for chapters. A unit of the table is short for nothing else, and "k" is a thousand. */
const isShortFor = (short, long) => !['', 'k'].includes(short) && !scaleOf(short) && long.startsWith(short);

/** `amount` of `from` in `to`, unrounded. Null if they measure different things. */
export function convertAmount(amount, from, to) {
  const [one, other] = [from, to].map((unit) => stemOf(unit ?? ''));
  const { sizes } = scaleOf(to) ?? {};
  if (!sizes) return isSameWord(one, other) || isShortFor(one, other) ? amount : null;
  if (!sizes.has(one)) return null;
  return sizes.get(one) === sizes.get(other) ? amount : (amount * sizes.get(one)) / sizes.get(other);
}

/** How many seconds one of `unit` lasts. Null unless it is a unit of time. */
export const secondsIn = (unit) => (dimensionOf(unit) === 'time' ? convertAmount(1, unit, 's') : null);

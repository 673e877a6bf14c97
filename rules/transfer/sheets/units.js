const sized = (size, names) => names.split(' ').map((name) => [name, size]);

const METRIC = [...sized(1000, 'km kilometre kilometer'), ...sized(1, 'metre meter')];

/** Units that convert into each other. An "m" is metres beside km and minutes beside hours, but unclear beside miles. */
const FAMILIES = [
  [...METRIC, ...sized(1, 'm')],
  [...METRIC, ...sized(1609.344, 'mi mile')],
  [...sized(3600, 'h hr hour'), ...sized(60, 'm min minute'), ...sized(1, 's sec second')],
  [...sized(1000, 'l litre liter'), ...sized(1, 'ml')],
  [...sized(1000, 'kg'), ...sized(453.59237, 'lb'), ...sized(1, 'g')],
].map((units) => new Map(units));

const OTHER_UNIT = /^(?:rep|set|lap|length|k?cal|calorie|\p{Sc})$/u;

const stemOf = (unit) => unit.toLowerCase().replace(/(?<=..)(?:(?<=ss)es|(?<!s)s)?\.?$/u, '');

const isUnit = (word) => OTHER_UNIT.test(stemOf(word)) || FAMILIES.some((units) => units.has(stemOf(word)));

/** Such as "Seite" and "Seiten", or "story" and "stories". */
function isSameWord(...stems) {
  const [short, long] = stems.sort((a, b) => a.length - b.length);
  return short.length > 2 && long.startsWith(short.replace(/y$/, ''));
}

/** How many of `to` make one of `from`. Undefined where they measure different things. */
export function ratioOf(from, to) {
  const [one, other] = [from, to].map(stemOf);
  if (one === other || (!(isUnit(one) && isUnit(other)) && isSameWord(one, other))) return 1;
  const family = FAMILIES.find((units) => units.has(one) && units.has(other));
  return family && family.get(one) / family.get(other);
}

/** "Run (km)" as `{ subject: 'Run', unit: 'km' }`. Either may be empty. */
export function splitHeading(heading) {
  const words = heading.split(/[\s_()[\]]+/).filter(Boolean);
  const unit = words.length > 0 && isUnit(words.at(-1)) ? words.pop() : '';
  return { subject: words.join(' '), unit };
}

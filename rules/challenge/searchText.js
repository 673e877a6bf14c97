// Letters that carry their accent inside them, which decomposing leaves alone, and Greek's final sigma.
const PLAIN_LETTERS = { ø: 'o', ł: 'l', đ: 'd', ð: 'd', ħ: 'h', æ: 'ae', œ: 'oe', ß: 'ss', ς: 'σ' };
const MARKED_LETTER = new RegExp(`[${Object.keys(PLAIN_LETTERS).join('')}]`, 'g');

const UNSEEN = /[\p{Mn}\p{Me}\p{Cf}'‘’ʼ`]/gu;
const PUNCTUATION = /(?![%_])\p{P}/gu;

const fold = (text) =>
  text
    .replaceAll('´', '')
    .normalize('NFKD')
    .toUpperCase()
    .toLowerCase()
    .replace(UNSEEN, '')
    .replace(MARKED_LETTER, (letter) => PLAIN_LETTERS[letter]);

/** What a search looks through. Punctuation closes up, so "e-mail" is found by "email" and by "mail". */
export const searchTextOf = ({ title, keywords }) =>
  fold([title, ...keywords].join(' '))
    .replaceAll(' & ', ' and ')
    .replace(PUNCTUATION, '')
    .trim();

/** A Map from each category's id to its name, as a search sees it. */
export const categoryTextsOf = (categories) =>
  new Map(categories.map(({ id, name }) => [id, searchTextOf({ title: name, keywords: [] })]));

// The first that fits a word gives what it may be the plural of: "movie" or "story", "horse" or "dish".
const PLURALS = [
  [/^(.{2,})ies$/u, ['ie', 'y']],
  [/^(.{2,}(?:[sxzo]|[cs]h))es$/u, ['', 'e']],
  [/^(.{2,}[^s])s$/u, ['']],
];

/** Any of these finds a term: what it would be the plural of in English, or else the term itself. */
export function singularsOf(term) {
  const plural = term.endsWith('s') && PLURALS.find(([pattern]) => pattern.test(term));
  if (!plural) return [term];
  const [pattern, endings] = plural;
  return endings.map((ending) => term.replace(pattern, `$1${ending}`));
}

/** The words that a match must all contain, the longest and so likely the rarest first. */
export function searchTermsOf(text) {
  const words = fold(text).replace(PUNCTUATION, ' ').match(/\S+/g);
  return [...new Set(words)].sort((a, b) => b.length - a.length);
}

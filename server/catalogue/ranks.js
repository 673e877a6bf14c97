import { searchTextOf, singularsOf } from '#rules/challenge/searchText';

const asWord = (term, singulars) =>
  (singulars[0] === term ? [term, `${term}s`] : [term, ...singulars]).map((form) => ` ${form} `);
const asStart = (_term, singulars) => singulars.map((form) => ` ${form}`);
const anywhere = (_term, singulars) => singulars;

/** Where a search looks, and for what, from the best match to the worst. Only the last decides what is found. */
const RANKS = [
  ['title', asWord],
  ['all', asWord],
  ['title', asStart],
  ['all', asStart],
  ['all', anywhere],
];

export const RANK_COUNT = RANKS.length;

/** What a challenge offers a search. The spaces around them let every word be found as a whole. */
export const textsOf = ({ title, searchText }, categoryText) => ({
  title: ` ${searchTextOf({ title, keywords: [] })} `,
  all: ` ${searchText} ${categoryText} `,
});

/** Gives a function from `textsOf` to the ranks that they meet for one term, as a bit for each. */
export function ranksMetFor(term) {
  const singulars = singularsOf(term);
  const wanted = RANKS.map(([part, formsOf]) => ({ part, forms: formsOf(term, singulars) }));
  return (texts) =>
    wanted.reduce(
      (bits, { part, forms }, rank) =>
        forms.some((form) => texts[part].includes(form)) ? bits | (1 << rank) : bits,
      0,
    );
}

/** The best rank among some bits, or -1. */
export const bestRank = (bits) => 31 - Math.clz32(bits & -bits);

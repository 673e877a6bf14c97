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

/** What a challenge offers a search. The spaces around them let every word be found as a whole. */
export const textsOf = ({ title, searchText }, categoryText) => ({
  title: ` ${searchTextOf({ title, keywords: [] })} `,
  all: ` ${searchText} ${categoryText} `,
});

/** For each rank, the one of `textsOf` that it reads, and what it `wants`: for each term, one of some forms. */
export function ranksFor(terms) {
  const singulars = terms.map(singularsOf);
  return RANKS.map(([part, formsOf]) => ({
    part,
    wants: terms.map((term, index) => formsOf(term, singulars[index])),
  }));
}

export const holds = (text, wants) => wants.every((forms) => forms.some((form) => text.includes(form)));

/** The index of the best of `ranks` that these texts meet, or -1. */
export const rankOf = (texts, ranks) => ranks.findIndex(({ part, wants }) => holds(texts[part], wants));

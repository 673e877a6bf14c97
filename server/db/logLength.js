// Every request waits while SQLite copies its log into the file. A short log keeps that wait short, however
// much one caller writes. Among many writers a long one is quicker, since it copies a page once for many changes.
export const LOG_PAGES = { short: 1000, long: 8000 };

const MANY_WRITERS = 16;
const COMMITS_UNTIL_QUIET = 8;

/** Gives a function that takes the number of writes in each commit, and calls `setPages` when the length should change. */
export function fitLogLength(setPages) {
  let smallCommits = COMMITS_UNTIL_QUIET;
  let pages;
  return (writes) => {
    smallCommits = writes >= MANY_WRITERS ? 0 : smallCommits + 1;
    const wanted = smallCommits < COMMITS_UNTIL_QUIET ? LOG_PAGES.long : LOG_PAGES.short;
    if (wanted !== pages) setPages(wanted);
    pages = wanted;
  };
}

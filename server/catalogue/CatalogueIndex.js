import { singularsOf } from '#rules/challenge/searchText';
import { remembering } from '../remembering.js';
import { bestRank, ranksMetFor, textsOf } from './ranks.js';
import { TextIndex } from './TextIndex.js';

const MOST_TERMS = 4000;

const compareText = (a, b) => (a < b ? -1 : Number(a > b));

// Search text starts with the title, so this is alphabetical. Unlike popularity, it holds still for paging.
const byTitle = (a, b) => compareText(a.texts.all, b.texts.all) || compareText(a.id, b.id);

const placeOf = ({ listed, categoryId, texts }) => [listed, categoryId, texts.title, texts.all].join('\n');

const byPopularity = (a, b) => b.popularity - a.popularity || compareText(a.id, b.id);

/** Search, category lists and For You over `{ id, listed, categoryId, popularity, texts, json }`. */
export class CatalogueIndex {
  #entries = new Map();
  #views = null;

  constructor(categoryTexts) {
    this.categoryTexts = categoryTexts;
  }

  /** The `texts` of a challenge's row, whether or not it is in the catalogue. */
  textsOf({ summary, searchText }) {
    const { title, categoryId } = JSON.parse(summary);
    return textsOf({ title, searchText }, this.categoryTexts.get(categoryId));
  }

  put(entry) {
    const known = this.#entries.get(entry.id);
    const keepsItsPlace = known && placeOf(known) === placeOf(entry);
    if (keepsItsPlace) {
      Object.assign(known, entry);
      // It is sorted but for one entry, which takes a single pass.
      this.#views?.ranked.get(entry.categoryId)?.sort(byPopularity);
    } else {
      this.#entries.set(entry.id, entry);
      this.#views = null;
    }
  }

  get listedCount() {
    return this.#currentViews().all.length;
  }

  /** Up to `limit` entries, of one category if given, in alphabetical order after the entry `afterId`. */
  list(category, afterId, limit) {
    const { all, byCategory } = this.#currentViews();
    const list = category ? (byCategory.get(category) ?? []) : all;
    const start = indexAfter(list, this.#entries.get(afterId));
    return list.slice(start, start + limit);
  }

  /** Gives a function like `list`, of the entries that hold every term and whose best rank is `rank`. */
  search(terms, category) {
    const { all, matchesOf } = this.#currentViews();
    const { positions, ranks } = terms.map(matchesOf).reduce(inBoth);
    return (rank, afterId, limit) => {
      const start = indexAfter(all, this.#entries.get(afterId));
      const found = [];
      for (let index = 0; index < positions.length && found.length < limit; index++) {
        if (bestRank(ranks[index]) !== rank || positions[index] < start) continue;
        const entry = all[positions[index]];
        if (!category || entry.categoryId === category) found.push(entry);
      }
      return found;
    };
  }

  /** The most popular entries of these categories. On a tie, the category shown least so far goes first. */
  recommend(categoryIds, excludedIds, limit) {
    const { ranked } = this.#currentViews();
    const queues = categoryIds.map((id) => ({ entries: ranked.get(id) ?? [], next: 0, shown: 0 }));
    const chosen = [];
    while (chosen.length < limit) {
      let best;
      for (const queue of queues) {
        while (excludedIds.has(queue.entries[queue.next]?.id)) queue.next++;
        if (queue.next < queue.entries.length && (!best || goesBefore(queue, best))) best = queue;
      }
      if (!best) break;
      chosen.push(best.entries[best.next++]);
      best.shown++;
    }
    return chosen;
  }

  #currentViews() {
    return (this.#views ??= viewsOf([...this.#entries.values()].filter(({ listed }) => listed)));
  }
}

function viewsOf(entries) {
  const all = entries.sort(byTitle);
  const byCategory = new Map(all.map(({ categoryId }) => [categoryId, []]));
  for (const entry of all) byCategory.get(entry.categoryId).push(entry);
  const ranked = new Map([...byCategory].map(([id, list]) => [id, list.toSorted(byPopularity)]));
  const text = new TextIndex(all.map(({ texts }) => texts.all));

  /** The `positions` in `all` that hold a term, and the `ranks` that each meets. */
  const matchesOf = remembering(MOST_TERMS, (term) => {
    const positions = Uint32Array.from(text.matches(singularsOf(term)));
    const ranksMet = ranksMetFor(term);
    return { positions, ranks: Uint8Array.from(positions, (position) => ranksMet(all[position].texts)) };
  });
  return { all, byCategory, ranked, matchesOf };
}

function inBoth(a, b) {
  const [positions, ranks] = [[], []];
  for (let inA = 0, inB = 0; inA < a.positions.length; inA++) {
    while (b.positions[inB] < a.positions[inA]) inB++;
    if (b.positions[inB] !== a.positions[inA]) continue;
    positions.push(a.positions[inA]);
    ranks.push(a.ranks[inA] & b.ranks[inB]);
  }
  return { positions, ranks };
}

function goesBefore(a, b) {
  const lead = a.entries[a.next].popularity - b.entries[b.next].popularity;
  return lead > 0 || (lead === 0 && a.shown < b.shown);
}

function indexAfter(list, entry) {
  let [low, high] = [0, entry ? list.length : 0];
  while (low < high) {
    const middle = (low + high) >>> 1;
    if (byTitle(list[middle], entry) <= 0) low = middle + 1;
    else high = middle;
  }
  return low;
}

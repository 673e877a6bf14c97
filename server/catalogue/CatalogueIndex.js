import { TextIndex } from './TextIndex.js';

const compareText = (a, b) => (a < b ? -1 : Number(a > b));

// Search text starts with the title, so this is alphabetical. Unlike popularity, it holds still for paging.
const byTitle = (a, b) => compareText(a.searchText, b.searchText) || compareText(a.id, b.id);

const byPopularity = (a, b) => b.popularity - a.popularity || compareText(a.id, b.id);

/** Search, category lists and For You over `{ id, listed, categoryId, popularity, searchText, json }`. */
export class CatalogueIndex {
  #entries = new Map();
  #views = null;

  /** An entry is also found by its category's text. */
  constructor(categoryTexts) {
    this.categoryTexts = categoryTexts;
  }

  put(entry) {
    const known = this.#entries.get(entry.id);
    const keepsItsPlace = ['listed', 'categoryId', 'searchText'].every((key) => known?.[key] === entry[key]);
    if (keepsItsPlace) {
      Object.assign(known, entry);
      // It is sorted but for one entry, which takes a single pass.
      this.#views?.ranked.get(entry.categoryId)?.sort(byPopularity);
    } else {
      this.#entries.set(entry.id, entry);
      this.#views = null;
    }
  }

  /** Up to `limit` entries that contain every term, in alphabetical order after the entry `afterId`. */
  find({ terms, category }, afterId, limit) {
    const { all, byCategory, text } = this.#currentViews();
    const after = this.#entries.get(afterId);
    if (terms.length === 0) {
      const list = category ? (byCategory.get(category) ?? []) : all;
      const start = indexAfter(list, after);
      return list.slice(start, start + limit);
    }
    const found = [];
    for (const position of text.matches(terms, indexAfter(all, after))) {
      if (found.length === limit) break;
      if (!category || all[position].categoryId === category) found.push(all[position]);
    }
    return found;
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
    return (this.#views ??= viewsOf(
      [...this.#entries.values()].filter(({ listed }) => listed),
      this.categoryTexts,
    ));
  }
}

function viewsOf(entries, categoryTexts) {
  const all = entries.sort(byTitle);
  const byCategory = new Map(all.map(({ categoryId }) => [categoryId, []]));
  for (const entry of all) byCategory.get(entry.categoryId).push(entry);
  const ranked = new Map([...byCategory].map(([id, list]) => [id, list.toSorted(byPopularity)]));
  const texts = all.map(({ searchText, categoryId }) => `${searchText} ${categoryTexts.get(categoryId)}`);
  return { all, byCategory, ranked, text: new TextIndex(texts) };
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

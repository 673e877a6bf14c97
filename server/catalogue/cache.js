import { categoryTextsOf } from '#rules/challenge/searchText';
import { challengeJson } from '../store/challenges.js';
import { revisedSince } from '../store/challengeLists.js';
import { listCategories } from '../store/site.js';
import { CatalogueIndex } from './CatalogueIndex.js';

const ROWS_AT_ONCE = 1000;

const utf8 = new TextEncoder();

/**
 * Keeps the catalogue's summaries in memory. Every session look-up brings the database's current revision,
 * so `at(session)` is never behind a write, whichever process made it.
 */
export function createCatalogueCache(database) {
  let held = {};
  let refreshing = null;

  async function refresh({ epoch, catalogueRevision }) {
    // Categories change only with the epoch.
    if (held.epoch !== epoch) {
      const index = new CatalogueIndex(categoryTextsOf(await listCategories(database)));
      held = { epoch, revision: 0, index };
    }
    let rows;
    do {
      rows = await revisedSince(database, held.revision, ROWS_AT_ONCE);
      for (const row of rows) {
        const { id, status, categoryId, popularity } = row;
        const listed = status === 'published';
        // As bytes, which spares encoding it for every list that shows it.
        const json = utf8.encode(challengeJson(row));
        held.index.put({ id, listed, categoryId, popularity, texts: held.index.textsOf(row), json });
        held.revision = row.revision;
      }
    } while (rows.length === ROWS_AT_ONCE);
    held.revision = Math.max(held.revision, catalogueRevision);
  }

  return {
    async at(session) {
      while (held.epoch !== session.epoch || held.revision < session.catalogueRevision) {
        await (refreshing ??= refresh(session).finally(() => (refreshing = null)));
      }
      return held.index;
    },
  };
}

import { isDeepStrictEqual } from 'node:util';
import { describeEdit } from '#rules/challenge/challenge';
import { createCatalogueChallenge, editChallenge } from '../actions/challenges.js';
import { EVERYONE } from '../db/query.js';
import { findChallengeRow, toChallenge } from '../store/challenges.js';
import { forgetEveryResetCode } from '../store/resetCodes.js';
import { endEverySession } from '../store/sessions.js';
import { beginEpoch, listCategories, readSite, setCatalogueDigest, storeCategory } from '../store/site.js';

/** Adds and updates what the files hold, and archives what they replace, but leaves alone what a curator has edited. */
export const loadCatalogue = (database, catalogue, now) =>
  database.write(EVERYONE, async (tx) => {
    const site = await readSite(tx);
    if (!site.epoch) {
      // A restored backup has no epoch, and holds sessions and codes that may have been ended since.
      await endEverySession(tx);
      await forgetEveryResetCode(tx);
      await beginEpoch(tx);
    }
    if (site.catalogueDigest === catalogue.digest) return;

    const { categories, challenges, replacedIds = [] } = catalogue.parse();
    const before = await listCategories(tx);
    for (const category of categories) await storeCategory(tx, category);
    if (!isDeepStrictEqual(before, await listCategories(tx))) await beginEpoch(tx);

    for (const write of challenges) await loadChallenge(tx, write, now);
    for (const id of replacedIds) await archive(tx, id, now);
    await setCatalogueDigest(tx, catalogue.digest);
  });

// Derived ids can be worked out, so a member may have taken one first.
const followsTheFiles = (row) => !row.curated && row.source === 'catalogue';

const edit = (tx, current, write, now) =>
  editChallenge(tx, current, write, { at: Math.max(now, Date.parse(current.updatedAt)), now });

async function loadChallenge(tx, write, now) {
  const row = await findChallengeRow(tx, write.id);
  if (!row) return createCatalogueChallenge(tx, write, now);
  if (!followsTheFiles(row)) return;

  const current = toChallenge(row);
  const { changed, changedItemIds, removedItemIds } = describeEdit(current, write);
  if (changed.length + changedItemIds.length + removedItemIds.length > 0) await edit(tx, current, write, now);
}

/** Those who have started it carry on as they were. */
async function archive(tx, id, now) {
  const row = await findChallengeRow(tx, id);
  if (!row || !followsTheFiles(row)) return;
  const current = toChallenge(row);
  if (current.status === 'archived') return;
  const { categoryId, items } = current;
  await edit(tx, current, { ...describeEdit(current, { categoryId, items }), status: 'archived' }, now);
}

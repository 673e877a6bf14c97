import { arrivesTicked, isItem } from '@tracker/rules/editor/draft';
import { bodyOfDraft, findFaults, splitDraft } from '@tracker/rules/editor/draftBody';
import { warningAboutEdit } from '@tracker/rules/editor/draftWarning';
import { challengeSchema } from '@tracker/rules/schemas/challenge';
import { validate } from '@tracker/rules/schemas/validate';
import { actions, getRecords, keep } from '#/stores/device';
import { adoptEditedPlan } from '#/stores/friends/ownChallenges';
import { newId } from '#/utils/ids';
import { regionNumbers } from '#/utils/regionNumbers';
import { moveProgress } from './moveProgress';
import { holdPastedTicks } from './pastedTicks';

function checkPart(draft) {
  const current = getRecords().challenges[draft.seen?.id];
  const { value, problems = [] } = validate(
    challengeSchema,
    bodyOfDraft(draft, current, newId, regionNumbers()),
  );
  return { draft, body: value, problems };
}

function tickedIds({ draft, body }) {
  const rows = draft.keepsTicks ? draft.rows.filter(isItem) : [];
  return rows.flatMap((row, index) => (arrivesTicked(row) ? body.items[index].id : []));
}

const isEdit = ({ draft, body }) => body.id === draft.seen?.id;

/** A part's items by the keys of their rows, which for those of an edited challenge are their ids there. */
const itemsByKey = ({ draft, body }) =>
  new Map(draft.rows.filter(isItem).map(({ key }, index) => [key, body.items[index]]));

/** Checking and saving, for `openEditor`. A draft is saved in one part, or in several if it is split. */
export function createSaving({ store, key, close }) {
  return {
    /** The parts to save, or null with the fields' `errors` and the rows' `faults` in the store. */
    check({ split }) {
      const { draft } = store.getState();
      const faults = findFaults(draft, regionNumbers());
      const parts = (split ? splitDraft(draft) : [draft]).map(checkPart);
      const hasFaults = Object.keys(faults).length > 0;
      // What is wrong within an item is among the faults, or is the missing title that it would go by.
      const errors = parts
        .flatMap(({ problems }) => problems)
        .filter(({ field }) => !field.startsWith(hasFaults ? 'items' : 'items.'))
        .map(({ field, message }) => [field === 'items' ? 'rows' : field, message]);
      store.setState({ errors: Object.fromEntries(errors), faults });
      return parts.every(({ body }) => body) && !hasFaults ? parts : null;
    },

    warningAbout([first, ...others]) {
      if (!isEdit(first)) return null;
      const { seen } = first.draft;
      const elsewhere = new Map(others.flatMap((part) => [...itemsByKey(part)]));
      const moved = seen.items.flatMap(({ id }) => (elsewhere.has(id) ? { ...elsewhere.get(id), id } : []));
      const participation = getRecords().participations[seen.id];
      return warningAboutEdit(
        seen,
        [...first.body.items, ...moved],
        participation,
        regionNumbers(),
        moved.length,
      );
    },

    /** Queues what `check` gave, and gives the first challenge's id. */
    save(parts) {
      const { changed, restored } = store.getState();
      const edit = parts.find(isEdit);
      // First, since an edit of a running challenge is what hands them over.
      for (const part of parts) holdPastedTicks(part.body.id, tickedIds(part));
      for (const part of parts.filter((each) => each !== edit)) {
        actions.createChallenge(part.body);
        if (edit) moveProgress(edit.body.id, part.body.id, itemsByKey(part));
      }
      if (edit && (changed || restored)) {
        actions.editChallenge(edit.draft.seen, edit.body);
        const isRemoved = ({ id }) => !edit.body.items.some((item) => item.id === id);
        actions.keepItemNames(edit.body.id, edit.draft.seen.items.filter(isRemoved));
        adoptEditedPlan(edit.draft.seen, edit.body);
      }
      close();
      keep(key, null);
      return parts[0].body.id;
    },
  };
}

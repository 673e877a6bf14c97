import { arrivesTicked, isItem } from '@tracker/rules/editor/draft';
import { bodyOfDraft, findFaults, splitDraft } from '@tracker/rules/editor/draftBody';
import { warningAboutEdit } from '@tracker/rules/editor/draftWarning';
import { challengeSchema } from '@tracker/rules/schemas/challenge';
import { validate } from '@tracker/rules/schemas/validate';
import { actions, getRecords, keep } from '#/stores/device';
import { newId } from '#/utils/ids';
import { regionNumbers } from '#/utils/regionNumbers';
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

/** Checking and saving, for `openEditor`. A draft is saved in one part, or in several if it is split. */
export function createSaving({ store, key, close }) {
  return {
    /** The parts to save, or null with the fields' `errors` and the rows' `faults` in the store. */
    check({ split }) {
      const { draft } = store.getState();
      const faults = findFaults(draft, regionNumbers());
      const parts = (split ? splitDraft(draft) : [draft]).map(checkPart);
      // What is wrong within an item is among the faults, or is the missing title that it would go by.
      const errors = parts
        .flatMap(({ problems }) => problems)
        .filter(({ field }) => !field.startsWith('items.'))
        .map(({ field, message }) => [field === 'items' ? 'rows' : field, message]);
      store.setState({ errors: Object.fromEntries(errors), faults });
      return parts.every(({ body }) => body) && Object.keys(faults).length === 0 ? parts : null;
    },

    warningAbout([part]) {
      const { draft, body } = part;
      if (!isEdit(part)) return null;
      return warningAboutEdit(draft.seen, body.items, getRecords().participations[body.id], regionNumbers());
    },

    /** Queues what `check` gave, and gives the first challenge's id. */
    save(parts) {
      const { changed, restored } = store.getState();
      for (const part of parts) {
        // First, since an edit of a running challenge is what hands them over.
        holdPastedTicks(part.body.id, tickedIds(part));
        if (!isEdit(part)) actions.createChallenge(part.body);
        else if (changed || restored) actions.editChallenge(part.draft.seen, part.body);
      }
      close();
      keep(key, null);
      return parts[0].body.id;
    },
  };
}

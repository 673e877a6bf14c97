import {
  bodyOfDraft,
  draftFromStored,
  draftsDiffer,
  draftToCopy,
  draftToEdit,
  isFilled,
  measureRows,
  newDraft,
} from '@tracker/rules/draft';
import { challengeSchema } from '@tracker/rules/schemas/challenge';
import { validate } from '@tracker/rules/schemas/validate';
import { createStore } from 'zustand/vanilla';
import { attempt } from '#/stores/attempt';
import { actions, device, getKept, getRecords, keep } from '#/stores/device';
import { newId } from '#/utils/ids';
import { createAdding } from './adding';
import { draftKey, draftWriter } from './drafts';
import { createRemoving } from './removing';
import { createRowEditing } from './rowEditing';
import { createUndoToast } from './undoToast';

/** What the Editor opens with when there is no draft; null if the challenge is not the member's to open. */
function freshDraft({ challengeId, copyOf, title }) {
  const { challenges, profile } = getRecords();
  if (challengeId) {
    return challenges[challengeId]?.ownerId === profile.me.id ? draftToEdit(challenges[challengeId]) : null;
  }
  if (copyOf) return challenges[copyOf] ? draftToCopy(challenges[copyOf]) : null;
  return newDraft({ categoryId: profile.me.interestIds[0], title });
}

/**
 * One visit to the Editor, for its route's parameters, or null if there is nothing to open. `keys` changes
 * only when rows come, go or move, so that typing redraws one row and not the list.
 */
export function openEditor(params) {
  const key = draftKey(params);
  const stored = getKept(key);
  const kept = stored && draftFromStored(stored);
  const fresh = freshDraft(params);
  if (!kept && !fresh) return null;

  const visit = newId();
  let rowsMade = 0;
  let opened = kept ?? fresh;
  let closed = false;

  const newRow = (text = '') => ({ key: `${visit}/${rowsMade++}`, text });

  /** The list always ends in a blank row, which is where the next item is typed. */
  function stateOf(draft, keys) {
    const endsBlank = draft.rows.length > 0 && !isFilled(draft.rows.at(-1));
    const rows = endsBlank ? draft.rows : [...draft.rows, newRow()];
    return {
      draft: { ...draft, rows },
      keys: endsBlank && keys ? keys : rows.map((row) => row.key),
      measure: measureRows(rows),
      changed: draftsDiffer(draft, opened),
    };
  }

  const atRest = { errors: {}, selectedKey: null, keyToFocus: null, addition: null, removals: null };
  const store = createStore(() => ({ ...stateOf(opened), ...atRest, restored: Boolean(kept) }));

  const writer = draftWriter(key, () => {
    const { draft, changed, restored } = store.getState();
    return changed || restored ? draft : null;
  });

  /** `sameRows` says that only the rows' texts changed. */
  function change(fields, { sameRows = !fields.rows, ...state } = {}) {
    const { draft, keys, errors } = store.getState();
    store.setState({
      ...stateOf({ ...draft, ...fields }, sameRows && keys),
      errors: Object.fromEntries(Object.entries(errors).filter(([field]) => !(field in fields))),
      ...state,
    });
    writer.schedule();
  }

  const current = () => getRecords().challenges[store.getState().draft.seen?.id];

  const undoToast = createUndoToast();
  const core = { store, change, newRow, undoToast };
  const adding = createAdding(core);

  return {
    store,
    change,
    ...adding,
    ...createRowEditing(core, adding),
    ...createRemoving(core),
    withdrawUndo: undoToast.withdraw,
    storeDraft: writer.flush,
    isClosed: () => closed,
    canStartAfresh: fresh !== null,

    startAfresh() {
      undoToast.withdraw();
      opened = freshDraft(params) ?? fresh;
      change(opened, { ...atRest, restored: false });
    },

    /** A draft that was kept before this visit stays as it was then. */
    discardChanges() {
      closed = true;
      writer.cancel();
      keep(key, store.getState().restored ? opened : null);
    },

    /** The body to save, or null with each fault put beside its field. */
    check() {
      const { draft } = store.getState();
      const { value, problems = [] } = validate(challengeSchema, bodyOfDraft(draft, current(), newId));
      const besideFields = problems.map(({ field, message }) => [
        field.startsWith('items') ? 'rows' : field,
        message,
      ]);
      store.setState({ errors: Object.fromEntries(besideFields) });
      return value ?? null;
    },

    /** Queues a body from `check`, and gives the challenge's id. The draft goes once the write is on disk. */
    save(body) {
      const { draft, changed, restored } = store.getState();
      if (body.id !== draft.seen?.id) actions.createChallenge(body);
      else if (changed || restored) actions.editChallenge(draft.seen, body);
      closed = true;
      writer.cancel();
      attempt(() => device.whenStored().then(() => keep(key, null)));
      return body.id;
    },
  };
}

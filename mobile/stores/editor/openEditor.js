import {
  draftFromStored,
  draftsDiffer,
  draftToCopy,
  draftToEdit,
  isBlank,
  kindBelow,
  measureRows,
  newDraft,
} from '@tracker/rules/editor/draft';
import { findFaults } from '@tracker/rules/editor/draftBody';
import { nameRows } from '@tracker/rules/editor/draftSections';
import { createStore } from 'zustand/vanilla';
import { getKept, getRecords, keep } from '#/stores/device';
import { newId } from '#/utils/ids';
import { regionNumbers } from '#/utils/regionNumbers';
import { createAdding } from './adding';
import { draftKey, draftWriter } from './drafts';
import { createKinds } from './kinds';
import { createRemoving } from './removing';
import { createRowEditing } from './rowEditing';
import { createSaving } from './saving';
import { createUndoToast } from './undoToast';

/** What the Editor opens with when there is no draft; null if the challenge is not the member's to open. */
function freshDraft({ challengeId, copyOf, title }) {
  const { challenges, profile } = getRecords();
  if (challengeId) {
    return challenges[challengeId]?.ownerId === profile.me.id
      ? draftToEdit(challenges[challengeId], regionNumbers())
      : null;
  }
  if (copyOf) return challenges[copyOf] ? draftToCopy(challenges[copyOf], regionNumbers()) : null;
  return newDraft({ categoryId: profile.me.interestIds[0], title });
}

/** A fault that Save found stays beside its input until it is mended. */
function unmended(faults, draft) {
  if (Object.keys(faults).length === 0) return faults;
  return Object.fromEntries(
    Object.entries(findFaults(draft, regionNumbers())).filter(([id]) => id in faults),
  );
}

/**
 * One visit to the Editor, for its route's parameters, or null if there is nothing to open. `keys` and `names`
 * change only when rows come, go or move, so that typing redraws one row and not the list.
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

  const newRow = (text = '', options) => ({ key: `${visit}/${rowsMade++}`, text, ...options });

  /** The list always ends in a blank row, which is where the next item is typed. */
  function stateOf(draft, sameRows) {
    const endsBlank = draft.rows.length > 0 && isBlank(draft.rows.at(-1));
    const rows = endsBlank ? draft.rows : [...draft.rows, newRow('', kindBelow(draft, draft.rows.length))];
    return {
      draft: { ...draft, rows },
      ...(!(endsBlank && sameRows) && { keys: rows.map((row) => row.key), names: nameRows(rows) }),
      measure: measureRows(rows),
      changed: draftsDiffer(draft, opened),
    };
  }

  const atRest = {
    errors: {},
    faults: {},
    selectedKey: null,
    keyToFocus: null,
    menuKey: null,
    moving: false,
    inOptions: false,
    addition: null,
    removals: null,
  };
  const store = createStore(() => ({ ...stateOf(opened), ...atRest, restored: Boolean(kept) }));

  const writer = draftWriter(key, () => {
    const { draft, changed, restored } = store.getState();
    return changed || restored ? draft : null;
  });

  /** `sameRows` says that only what is typed in the rows changed. */
  function change(fields, { sameRows = !fields.rows, ...state } = {}) {
    const { draft, errors, faults } = store.getState();
    const next = stateOf({ ...draft, ...fields }, sameRows);
    store.setState({
      ...next,
      faults: unmended(faults, next.draft),
      errors: Object.fromEntries(Object.entries(errors).filter(([field]) => !(field in fields))),
      ...state,
    });
    writer.schedule();
  }

  function close() {
    closed = true;
    writer.cancel();
  }

  const undoToast = createUndoToast();
  const core = { store, change, newRow, undoToast };
  const adding = createAdding(core);

  return {
    store,
    change,
    ...adding,
    ...createRowEditing(core, adding),
    ...createRemoving(core),
    ...createKinds(core),
    ...createSaving({ store, key, close }),
    offersStarts: !params.challengeId && !params.copyOf,
    withdrawUndo: undoToast.withdraw,
    storeDraft: writer.flush,
    isClosed: () => closed,

    /** Gives false if that leaves nothing to show, as when the original has gone. */
    discardDraft() {
      undoToast.withdraw();
      const afresh = freshDraft(params);
      if (afresh) {
        opened = afresh;
        change(opened, { ...atRest, restored: false });
      } else {
        close();
        keep(key, null);
      }
      return afresh !== null;
    },

    /** A draft that was kept before this visit stays as it was then. */
    discardChanges() {
      close();
      keep(key, store.getState().restored ? opened : null);
    },
  };
}

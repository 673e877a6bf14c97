import {
  checkPasteSize,
  hasSeveralLines,
  insertedText,
  insertRows,
  isFilled,
  moveRow,
} from '@tracker/rules/draft';
import { isTicked } from '@tracker/rules/progress';
import { excerptOf, toOneLine } from '@tracker/rules/text';
import { attempt } from '#/stores/attempt';
import { getRecords } from '#/stores/device';
import { hideToast, showToast, useToast } from '#/stores/toasts';

/** Typing, Return, removing and moving, for `openEditor`. */
export function createRowEditing({ store, change, newRow }, { addList }) {
  let undo = null;

  const rows = () => store.getState().draft.rows;
  const indexOf = (key) => store.getState().keys.indexOf(key);

  const focusRow = (key) => store.setState({ keyToFocus: key, selectedKey: key });

  function addRowAfter(key) {
    const index = indexOf(key);
    const next = rows()[index + 1];
    if (!next) return;
    if (!isFilled(rows()[index]) || !isFilled(next)) return focusRow(next.key);
    const row = newRow();
    change({ rows: insertRows(rows(), index + 1, [row]) }, { keyToFocus: row.key, selectedKey: row.key });
  }

  /** Tells typing from a pasted list, and from a Return that a keyboard sends as text. */
  const receive = (before, after, { onType, onReturn, onList }) =>
    attempt(() => {
      const inserted = insertedText(before, after);
      checkPasteSize(inserted ?? after);
      if (inserted === '\n') return onReturn();
      if (hasSeveralLines(inserted ?? after)) return onList(inserted ?? after, inserted === null);
      return onType(/[\r\n]/.test(after) ? toOneLine(after) : after);
    });

  const goToItems = () => focusRow((rows().find((row) => !isFilled(row)) ?? rows()[0]).key);

  return {
    focusRow,
    addRowAfter,
    goToItems,

    select: (key) => store.setState({ selectedKey: key, keyToFocus: null }),

    typeTitle: (text) =>
      receive(store.getState().draft.title, text, {
        onType: (title) => change({ title }),
        onReturn: goToItems,
        onList: (list, overwrites) => addList(list, { replacesTitle: overwrites }),
      }),

    typeDescription: (description) =>
      attempt(() => {
        checkPasteSize(description);
        change({ description });
      }),

    typeRow(key, typed) {
      const index = indexOf(key);
      const withText = (text) => rows().map((row) => (row.key === key ? { key, text } : row));
      return receive(rows()[index].text, typed, {
        onType: (text) => change({ rows: withText(text) }, { sameRows: true, selectedKey: key }),
        onReturn: () => addRowAfter(key),
        onList: (list, overwrites) => addList(list, { key, replacesRow: overwrites }),
      });
    },

    /** Nothing moves below the closing blank row. */
    move(key, wanted) {
      const from = indexOf(key);
      const to = Math.max(0, Math.min(wanted, rows().length - 2));
      if (from !== to) change({ rows: moveRow(rows(), from, to) }, { selectedKey: key });
    },

    remove(key) {
      const index = indexOf(key);
      const row = rows()[index];
      change({ rows: rows().filter((each) => each !== row) }, { selectedKey: null });
      if (!isFilled(row)) return;
      const participation = getRecords().participations[store.getState().draft.seen?.id];
      const warning = participation && isTicked(participation, key) ? 'You had ticked this. ' : '';
      undo = {
        label: 'Undo',
        run: () => change({ rows: insertRows(rows(), Math.min(index, rows().length - 1), [row]) }),
      };
      showToast(`${warning}Removed “${excerptOf(row.text, 40)}”`, undo);
    },

    withdrawUndo() {
      if (undo && useToast.getState().toast?.action === undo) hideToast();
    },
  };
}

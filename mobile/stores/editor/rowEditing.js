import {
  checkPasteSize,
  findInsertion,
  hasSeveralLines,
  insertRows,
  isBlank,
  kindBelow,
  moveRow,
} from '@tracker/rules/editor/draft';
import { moveSection } from '@tracker/rules/editor/draftSections';
import { toOneLine } from '@tracker/rules/text';
import { attempt } from '#/stores/attempt';

/** Typing, Return and moving, for `openEditor`. */
export function createRowEditing({ store, change, newRow }, { addList }) {
  const rows = () => store.getState().draft.rows;
  const indexOf = (key) => store.getState().keys.indexOf(key);

  const focusRow = (key) => store.setState({ keyToFocus: key, selectedKey: key });

  function addRowAfter(key) {
    const index = indexOf(key);
    const next = rows()[index + 1];
    if (!next) return;
    if (isBlank(rows()[index]) || isBlank(next)) return focusRow(next.key);
    const row = newRow('', kindBelow(store.getState().draft, index));
    change({ rows: insertRows(rows(), index + 1, [row]) }, { keyToFocus: row.key, selectedKey: row.key });
  }

  /** Tells typing from a pasted list, and from a Return that a keyboard sends as text. */
  const receive = (before, after, selections, { onType, onReturn, onList }) =>
    attempt(() => {
      const { text, overwrites } = findInsertion(before, after, selections);
      checkPasteSize(text);
      if (text === '\n') return onReturn();
      if (hasSeveralLines(text)) return onList(text, overwrites);
      return onType(/[\r\n]/.test(after) ? toOneLine(after) : after);
    });

  /** Nothing moves below the closing blank row. A heading takes its items along. */
  function moved(key, wanted) {
    const from = indexOf(key);
    const to = Math.max(0, Math.min(wanted, rows().length - 2));
    if (from === to || (wanted > from && to < from)) return rows();
    return rows()[from].heading ? moveSection(rows(), from, to) : moveRow(rows(), from, to);
  }

  const goToItems = () => focusRow((rows().find(isBlank) ?? rows()[0]).key);

  return {
    focusRow,
    addRowAfter,
    goToItems,

    /** `inOptions` says that the focus is beneath the row's words. */
    select: (key, inOptions = false) =>
      store.setState({ selectedKey: key, inOptions, keyToFocus: null, moving: false }),

    /** `id` is one that `inputId` gave. */
    focusInput: (id) => store.setState({ keyToFocus: id }),

    openMenu: (key) => store.setState({ menuKey: key, selectedKey: key, moving: false }),

    closeMenu: () => store.setState({ menuKey: null }),

    /** Offers the arrows that move the selected row. */
    beginMoving: () => store.setState({ moving: true }),

    typeTitle: (text, selections) =>
      receive(store.getState().draft.title, text, selections, {
        onType: (title) => change({ title }),
        onReturn: goToItems,
        onList: (list, overwrites) => addList(list, { replacesTitle: overwrites }),
      }),

    typeDescription: (description) =>
      attempt(() => {
        checkPasteSize(description);
        change({ description });
      }),

    typeRow(key, typed, selections) {
      const index = indexOf(key);
      const withText = (text) => rows().map((row) => (row.key === key ? { ...row, text } : row));
      return receive(rows()[index].text, typed, selections, {
        onType: (text) => change({ rows: withText(text) }, { sameRows: true, selectedKey: key }),
        onReturn: () => addRowAfter(key),
        onList: (list, overwrites) => addList(list, { key, replacesRow: overwrites }),
      });
    },

    canMove: (key, to) => moved(key, to) !== rows(),

    move(key, to) {
      const after = moved(key, to);
      if (after !== rows()) change({ rows: after }, { selectedKey: key });
    },
  };
}

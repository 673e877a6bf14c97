import { checkPasteSize, insertRows, isFilled, isOver, repeatItem } from '@tracker/rules/draft';
import { LIMITS } from '@tracker/rules/limits';
import { countOf, trimText } from '@tracker/rules/text';
import { loadEditorKit } from '#/utils/editorKit';
import { newId } from '#/utils/ids';

/**
 * Adding many items at once, for `openEditor`. The latest `addition` stays in the store, to be reported
 * and undone: the `keys` of its rows, the lines `leftOut`, and what it `replaced`.
 */
export function createAdding({ store, change, newRow }) {
  /** Items go after the row `key`, or take its place if it is blank or `replacesRow`; otherwise at the end. */
  function add({ title, items, leftOut = [] }, { key, replacesRow, replacesTitle }) {
    const { draft, keys } = store.getState();
    const index = keys.includes(key) ? keys.indexOf(key) : keys.length - 1;
    const row = draft.rows[index];
    const givesWay = items.length > 0 && (replacesRow || !isFilled(row));
    const takesTitle = Boolean(title) && (replacesTitle || !trimText(draft.title));
    const unusedTitle = title && !takesTitle && title !== trimText(draft.title);

    const added = items.map((text) => newRow(text));
    const others = givesWay ? draft.rows.filter((each) => each !== row) : draft.rows;
    const at = givesWay || !isFilled(row) ? index : index + 1;
    const addition = {
      id: newId(),
      keys: added.map((each) => each.key),
      at,
      leftOut: [...(unusedTitle ? [{ text: title, before: 0 }] : []), ...leftOut].map((line) => ({
        ...newRow(line.text),
        beforeKey: added[line.before]?.key,
      })),
      title: takesTitle ? title : null,
      replaced: { title: draft.title, rows: givesWay && isFilled(row) ? [row] : [] },
    };
    change(
      { rows: insertRows(others, at, added), ...(takesTitle && { title }) },
      { addition, selectedKey: null, keyToFocus: null },
    );
  }

  return {
    async addList(text, place = {}) {
      checkPasteSize(text);
      const { readChecklist } = await loadEditorKit();
      add(readChecklist(text), place);
    },

    /** A new row that already says `text` turns into the first day. */
    repeat({ text, count }) {
      const { draft, selectedKey } = store.getState();
      const source = draft.rows.find((row) => row.key === selectedKey && trimText(row.text) === text);
      const isSaved = draft.seen?.items.some(({ id }) => id === selectedKey);
      const title = `${text} for ${countOf(count, 'day')}`;
      const named = !trimText(draft.title) && !isOver(title, LIMITS.title);
      add(
        { title: named ? title : null, items: repeatItem(text, count) },
        source && !isSaved ? { key: source.key, replacesRow: true } : {},
      );
    },

    /** Puts left-out lines where they stood in the pasted text. */
    bringIn(lines) {
      const { draft, keys, addition } = store.getState();
      const present = new Set(keys);
      const pasted = new Set(addition.keys);
      const lastPasted = keys.findLastIndex((key) => pasted.has(key));
      const closingKey = keys[lastPasted === -1 ? addition.at : lastPasted + 1] ?? keys.at(-1);
      const before = new Map();
      for (const { beforeKey, ...row } of lines) {
        const key = present.has(beforeKey) ? beforeKey : closingKey;
        if (!before.has(key)) before.set(key, []);
        before.get(key).push(row);
      }
      const taken = new Set(lines);
      change(
        { rows: draft.rows.flatMap((row) => [...(before.get(row.key) ?? []), row]) },
        {
          addition: {
            ...addition,
            keys: addition.keys.concat(lines.map(({ key }) => key)),
            leftOut: addition.leftOut.filter((line) => !taken.has(line)),
          },
        },
      );
    },

    undoAddition() {
      const { draft, addition } = store.getState();
      const added = new Set(addition.keys);
      const others = draft.rows.filter(({ key }) => !added.has(key));
      change(
        {
          rows: insertRows(others, Math.min(addition.at, others.length - 1), addition.replaced.rows),
          ...(draft.title === addition.title && { title: addition.replaced.title }),
        },
        { addition: null, selectedKey: null },
      );
    },

    dismissAddition: () => store.setState({ addition: null }),
  };
}

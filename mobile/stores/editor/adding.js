import { checkPasteSize, isOver, repeatItem } from '@tracker/rules/editor/draft';
import { addToDraft, bringIntoDraft, undoInDraft } from '@tracker/rules/editor/draftAdditions';
import { LIMITS } from '@tracker/rules/limits';
import { countOf, trimText } from '@tracker/rules/text';
import { loadLazyKit } from '#/utils/platform/lazyKit';
import { newId } from '#/utils/ids';

const areSame = (texts, others) =>
  texts.length === others.length && texts.every((text, index) => text === others[index]);

/**
 * Adding many items at once, for `openEditor`. The latest `addition` stays in the store, to be reported and
 * undone. A paste's also has the count of lines `joined`, and its `plainLines` if they differ from its items.
 */
export function createAdding({ store, change, newRow, undoToast }) {
  const report = (fields, addition) =>
    change(fields, { addition: { ...addition, id: newId() }, selectedKey: null, keyToFocus: null });

  function add(list, place, facts) {
    const { fields, addition } = addToDraft(store.getState().draft, list, place, newRow);
    report(fields, { ...addition, ...facts });
  }

  return {
    async addList(text, place = {}) {
      checkPasteSize(text);
      const { readChecklist, readPlainLines } = await loadLazyKit();
      const list = readChecklist(text);
      const lines = readPlainLines(text);
      add(list, place, { joined: list.joined, plainLines: areSame(lines, list.items) ? null : lines });
    },

    redoAsPlainLines() {
      const { draft, addition } = store.getState();
      const rows = addition.plainLines.map((text) => newRow(text, addition.options));
      report(undoInDraft(draft, addition, rows), {
        ...addition,
        rows,
        title: null,
        joined: 0,
        plainLines: null,
      });
    },

    /** A new row that already says `text` turns into the first day. */
    repeat({ text, count }) {
      const { draft, selectedKey } = store.getState();
      const source = draft.rows.find(
        (row) => row.key === selectedKey && !row.heading && trimText(row.text) === text,
      );
      const isSaved = draft.seen?.items.some(({ id }) => id === selectedKey);
      const title = `${text} for ${countOf(count, 'day')}`;
      const named = !trimText(draft.title) && !isOver(title, LIMITS.title);
      add(
        { title: named ? title : null, items: repeatItem(text, count) },
        { plain: true, ...(source && !isSaved && { key: source.key, replacesRow: true }) },
      );
    },

    /** Lines of the latest addition join it, and are undone with it. */
    bringIn(lines) {
      const { draft, addition } = store.getState();
      const own = lines.filter(({ key }) => addition?.leftOutKeys.has(key));
      change(bringIntoDraft(draft, lines, addition), {
        addition: addition && { ...addition, rows: addition.rows.concat(own) },
      });
    },

    undoAddition() {
      const { draft, addition } = store.getState();
      change(undoInDraft(draft, addition), { addition: null, selectedKey: null });
    },

    dismissReport() {
      const { leftOut } = store.getState().draft;
      change({ leftOut: [] }, { addition: null });
      if (leftOut.length === 0) return;
      undoToast.offer(`Dismissed ${countOf(leftOut.length, 'left-out line')}`, () =>
        change({ leftOut: store.getState().draft.leftOut.concat(leftOut) }),
      );
    },
  };
}

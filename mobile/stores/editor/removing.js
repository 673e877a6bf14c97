import { insertRows, isBlank, isItem } from '@tracker/rules/editor/draft';
import { firstLeftOver } from '@tracker/rules/editor/draftBody';
import { isTicked } from '@tracker/rules/tracking/progress';
import { countOf, excerptOf } from '@tracker/rules/text';
import { totalOf } from '@tracker/rules/tracking/totals';
import { getRecords } from '#/stores/device';

function whatGoesWith(row, participation) {
  const { entries } = totalOf(participation, row.key);
  if (entries > 0) return `It has ${countOf(entries, 'entry', 'entries')}. `;
  return participation && isTicked(participation, row.key) ? 'You had ticked this. ' : '';
}

/**
 * Removing rows, for `openEditor`. The store's `removals` are those that can still be brought back, as
 * `{ rows, index, name, message }` with the latest last, or null before the first. A row that became the
 * title has the `formerTitle` too.
 */
export function createRemoving({ store, change, undoToast }) {
  function offerLatest() {
    const { removals } = store.getState();
    if (removals.length === 0) return undoToast.withdraw();
    undoToast.offer(removals.at(-1).message, bringBack);
  }

  function bringBack() {
    const { draft, removals } = store.getState();
    const { rows, index, formerTitle } = removals.at(-1);
    const givesTitleBack = formerTitle !== undefined && draft.title === rows[0].text;
    change(
      {
        rows: insertRows(draft.rows, Math.min(index, draft.rows.length - 1), rows),
        ...(givesTitleBack && { title: formerTitle }),
      },
      { removals: removals.slice(0, -1) },
    );
    offerLatest();
  }

  function takeOut(index, end, words) {
    const { draft, removals } = store.getState();
    const rows = draft.rows.slice(index, end);
    change({ rows: draft.rows.slice(0, index).concat(draft.rows.slice(end)) }, { selectedKey: null });
    if (rows.every(isBlank)) return;
    store.setState({ removals: [...(removals ?? []), { rows, index, ...words }] });
    offerLatest();
  }

  return {
    bringBack,

    /** A heading goes alone, and its items join those above. */
    remove(key) {
      const { draft, keys, names } = store.getState();
      const index = keys.indexOf(key);
      const row = draft.rows[index];
      const name = excerptOf(row.text, 40) || names[index];
      const warning = whatGoesWith(row, getRecords().participations[draft.seen?.id]);
      takeOut(index, index + 1, { name, message: `${warning}Removed “${name}”` });
    },

    makeTitle(key) {
      const { draft, keys } = store.getState();
      const index = keys.indexOf(key);
      const title = draft.rows[index].text;
      const name = excerptOf(title, 40);
      change({ title });
      takeOut(index, index + 1, { name, message: `“${name}” is now the title`, formerTitle: draft.title });
    },

    keepWhatFits() {
      const { rows } = store.getState().draft;
      const index = firstLeftOver(rows);
      const name = countOf(rows.slice(index).filter(isItem).length, 'item');
      takeOut(index, rows.length - 1, { name, message: `Removed the last ${name}` });
    },
  };
}

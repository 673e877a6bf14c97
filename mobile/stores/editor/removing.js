import { insertRows, isFilled } from '@tracker/rules/draft';
import { isTicked } from '@tracker/rules/progress';
import { excerptOf } from '@tracker/rules/text';
import { getRecords } from '#/stores/device';

/**
 * Removing rows, for `openEditor`. The store's `removals` are those that can still be brought back, as
 * `{ row, index }` with the latest last, or null before the first.
 */
export function createRemoving({ store, change, undoToast }) {
  function offerLatest() {
    const { draft, removals } = store.getState();
    if (removals.length === 0) return undoToast.withdraw();
    const { row } = removals.at(-1);
    const participation = getRecords().participations[draft.seen?.id];
    const warning = participation && isTicked(participation, row.key) ? 'You had ticked this. ' : '';
    undoToast.offer(`${warning}Removed “${excerptOf(row.text, 40)}”`, bringBack);
  }

  function bringBack() {
    const { draft, removals } = store.getState();
    const { row, index } = removals.at(-1);
    change(
      { rows: insertRows(draft.rows, Math.min(index, draft.rows.length - 1), [row]) },
      { removals: removals.slice(0, -1) },
    );
    offerLatest();
  }

  function remove(key) {
    const { draft, keys, removals } = store.getState();
    const index = keys.indexOf(key);
    const row = draft.rows[index];
    change({ rows: draft.rows.filter((each) => each !== row) }, { selectedKey: null });
    if (!isFilled(row)) return;
    store.setState({ removals: [...(removals ?? []), { row, index }] });
    offerLatest();
  }

  return { remove, bringBack };
}

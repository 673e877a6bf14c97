import { formatAmount } from '@tracker/rules/amounts';
import { asksAmount } from '@tracker/rules/challenge/kinds';
import { ListRow } from '#/components/ListRow';
import { openNote } from '#/stores/tracking/noting';
import { regionNumbers } from '#/utils/regionNumbers';

/** Leads to the entry's own sheet. A sheet that it is in must make way, in `onOpen`. */
export function LoggedRow({ item, entry, name, disabled, onOpen }) {
  const { challengeId, id, amount, note, photoId } = entry;
  function open() {
    onOpen?.();
    openNote({ challengeId, itemId: item.id, entryId: id });
  }
  return (
    <ListRow
      title={[asksAmount(item) && formatAmount(amount, item.unit, regionNumbers()), name]
        .filter(Boolean)
        .join(' · ')}
      detail={[entry.undone && 'Not done', note, photoId && 'Has a photo'].filter(Boolean).join('\n')}
      onPress={disabled ? undefined : open}
    />
  );
}

import { useCallback, useEffect } from 'react';
import { EntrySheet } from './EntrySheet';
import { ItemSheet } from './ItemSheet';
import { useIsTracked } from '#/screens/endings/NotTracked';
import { useRecords } from '#/stores/device';
import { useChallenge } from '#/stores/selectors';
import { useEntriesAtHand } from '#/stores/tracking/logging';
import { closeNote } from '#/stores/tracking/noting';

function useCloseUnless(isThere, onClose) {
  useEffect(() => {
    if (!isThere) onClose();
  }, [isThere, onClose]);
}

/** The sheet that `openNote` asks for. It goes with its challenge, item or entry, and what was typed is kept. */
export function NoteSheet({ challengeId, itemId, entryId, logs, day, onClose = closeNote }) {
  const item = useChallenge(challengeId)?.items.find(({ id }) => id === itemId);
  const named = useRecords((records) => records.entries[challengeId]?.[entryId]);
  const isThere = useIsTracked(challengeId) && Boolean(item) && Boolean(named || !entryId);
  useCloseUnless(isThere, onClose);
  if (!isThere) return null;
  const sheet = { challengeId, onClose };
  if (named) return <SheetOfEntry key={entryId} item={item} named={named} {...sheet} />;
  return logs ? (
    <EntrySheet key={itemId} item={item} day={day} {...sheet} />
  ) : (
    <ItemSheet itemId={itemId} {...sheet} />
  );
}

/** The `named` record may be one of two that are shown as one entry. */
function SheetOfEntry({ named: { id, itemId, day }, ...sheet }) {
  const isBeside = useCallback((each) => each.itemId === itemId && each.day === day, [itemId, day]);
  const entry = useEntriesAtHand(sheet.challengeId, isBeside).find(({ ids }) => ids.includes(id));
  useCloseUnless(Boolean(entry), sheet.onClose);
  return entry ? <EntrySheet entry={entry} {...sheet} /> : null;
}

import { useCallback, useEffect, useState } from 'react';
import { useIsTracked } from '#/screens/endings/NotTracked';
import { useRecords } from '#/stores/device';
import { useChallenge, useTracked } from '#/stores/selectors';
import { useEntriesAtHand } from '#/stores/tracking/logging';
import { closeNote } from '#/stores/tracking/noting';
import { DayAndNoteSheet } from './DayAndNoteSheet';
import { entrySubject, tickSubject } from './subjects';

/** The sheet that `openNote` asks for. It goes with its challenge or entry, and what was typed is kept. */
export function NoteSheet({ onClose = closeNote, ...noting }) {
  const { challengeId, itemId, entryId } = noting;
  const isListed = useChallenge(challengeId)?.items.some(({ id }) => id === itemId);
  const named = useRecords((records) => records.entries[challengeId]?.[entryId]);
  // The owner may remove the item meanwhile, and the note is still kept.
  const [wasListed] = useState(isListed);
  const isThere = useIsTracked(challengeId) && wasListed && Boolean(named || !entryId);
  useEffect(() => {
    if (!isThere) onClose();
  }, [isThere, onClose]);
  return isThere ? <Opened key={entryId ?? itemId} {...noting} named={named} onClose={onClose} /> : null;
}

/** The `named` record may be one of two that are shown as one entry. */
function Opened({ challengeId, itemId, named, logs, day, onClose }) {
  const { challenge, participation } = useTracked(challengeId);
  const [item] = useState(() => challenge.items.find(({ id }) => id === itemId));
  const isBeside = useCallback(
    (each) => each.itemId === itemId && each.day === named?.day,
    [itemId, named?.day],
  );
  const entry = useEntriesAtHand(challengeId, isBeside).find(({ ids }) => ids.includes(named.id));
  const isGone = Boolean(named) && !entry;
  useEffect(() => {
    if (isGone) onClose();
  }, [isGone, onClose]);
  if (isGone) return null;
  const subject =
    entry || logs ? entrySubject(participation, item, entry, day) : tickSubject(participation, item);
  return <DayAndNoteSheet {...{ challengeId, item, subject, onClose }} />;
}

import { useEffect } from 'react';
import { ItemSheet } from '#/screens/tracking/ItemSheet';
import { useIsTracked } from '#/screens/tracking/NotTracked';
import { useChallenge } from '#/stores/selectors';
import { closeNote } from '#/stores/tracking/noting';

/** The sheet that `openNote` asks for. It goes with its challenge or item, and what was typed is kept. */
export function NoteSheet({ challengeId, itemId }) {
  const hasItem = useChallenge(challengeId)?.items.some(({ id }) => id === itemId);
  const isThere = useIsTracked(challengeId) && hasItem;
  useEffect(() => {
    if (!isThere) closeNote();
  }, [isThere]);
  return isThere ? <ItemSheet challengeId={challengeId} itemId={itemId} onClose={closeNote} /> : null;
}

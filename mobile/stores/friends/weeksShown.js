import { useEffect } from 'react';
import { getKept, keep } from '#/stores/device';

/** Kept while, as last read, a friend shows their week on that challenge. */
export const weeksShownKey = (challengeId) => `weeksShown/${challengeId}`;

/** `friends` is undefined until they have been read. */
export function useNoteWeeksShown(challengeId, friends) {
  const isShown = friends?.some((friend) => 'days' in friend);
  useEffect(() => {
    const key = weeksShownKey(challengeId);
    if (isShown !== undefined && isShown !== Boolean(getKept(key))) keep(key, isShown || null);
  }, [challengeId, isShown]);
}

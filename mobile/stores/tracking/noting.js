import { create } from 'zustand';

/**
 * The tick or entry whose sheet is open over whatever screen is in front: `{ challengeId, itemId, entryId }`. With
 * `logs` it is a new entry, for `day` or today. With `about` it is another sheet: see below.
 */
export const useNoting = create(() => ({ noting: null }));

export const openNote = (noting) => useNoting.setState({ noting });

export const closeNote = () => openNote(null);

/** What was done on `day`, to fill in or correct. */
export const openDay = (challengeId, day) => openNote({ about: 'day', challengeId, day });

/** "I missed it", with a note. For a day that is already missed, its note and the way back. */
export const openMiss = (challengeId, day) => openNote({ about: 'miss', challengeId, day });

/** The items that are left, to tick one for `day` or today. */
export const openPick = (challengeId, day) => openNote({ about: 'pick', challengeId, day });

import { create } from 'zustand';

/**
 * The tick or entry whose sheet is open over whatever screen is in front: `{ challengeId, itemId, entryId }`. With
 * `logs` it is a new entry, for `day` or today.
 */
export const useNoting = create(() => ({ noting: null }));

export const openNote = (noting) => useNoting.setState({ noting });

export const closeNote = () => openNote(null);

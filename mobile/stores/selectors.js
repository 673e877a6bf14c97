import { useShallow } from 'zustand/react/shallow';
import { useMemo } from 'react';
import { useRecords } from './device';

export const useProfile = () => useRecords((records) => records.profile.me);

export const useChallenge = (challengeId) => useRecords((records) => records.challenges[challengeId]);

export const useParticipation = (challengeId) => useRecords((records) => records.participations[challengeId]);

export const useIsSaved = (challengeId) =>
  useRecords((records) => records.saves[challengeId]?.saved === true);

/** Only an outline, without items, while a heart tapped in a list has yet to reach the server. */
export const useSavedChallenge = (challengeId) =>
  useRecords((records) => records.challenges[challengeId] ?? records.saves[challengeId]?.outline);

export const useCategory = (categoryId) => useRecords((records) => records.categories[categoryId]);

export function useCategories() {
  const categories = useRecords((records) => records.categories);
  return useMemo(() => Object.values(categories).sort((a, b) => a.sortOrder - b.sortOrder), [categories]);
}

export const useIsOwner = (challengeId) =>
  useRecords((records) => records.challenges[challengeId]?.ownerId === records.profile.me?.id);

export const trackedIn = ({ challenges, participations }, challengeId) => ({
  challenge: challenges[challengeId],
  participation: participations[challengeId],
});

/** `{ challenge, participation }` of one moment. Defer the two together, never one of them. */
export const useTracked = (challengeId) =>
  useRecords(useShallow((records) => trackedIn(records, challengeId)));

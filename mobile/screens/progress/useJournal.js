import { journalOf } from '@tracker/rules/views/journal';
import { useMemo } from 'react';
import { useRecords } from '#/stores/device';
import { useChallenge, useParticipation } from '#/stores/selectors';

export function useJournal(challengeId) {
  const challenge = useChallenge(challengeId);
  const participation = useParticipation(challengeId);
  const entries = useRecords((records) => records.entries[challengeId]);
  return useMemo(
    () => (participation ? journalOf(participation, challenge, Object.values(entries ?? {})) : []),
    [participation, challenge, entries],
  );
}

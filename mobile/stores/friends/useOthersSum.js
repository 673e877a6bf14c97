import { useEffect } from 'react';
import { getKept, keep, useRecords } from '#/stores/device';
import { useRemote } from '#/stores/useRemote';
import { othersSumKey } from './joint';

/** Keeps what `usePooled` adds up to date, while its screen is in view. */
export function useOthersSum(challengeId) {
  // The server answers only those who have started, and sets this field once it knows.
  const isKnown = useRecords((records) => records.participations[challengeId]?.unavailable === null);
  const request = { url: `/challenges/${encodeURIComponent(challengeId)}/joint`, params: { others: true } };
  const total = useRemote(isKnown ? request : null, { live: true }).data?.total;
  useEffect(() => {
    const key = othersSumKey(challengeId);
    if (total !== undefined && total !== getKept(key)) keep(key, total);
  }, [challengeId, total]);
}

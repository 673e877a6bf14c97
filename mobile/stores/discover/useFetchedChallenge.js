import { useFocusEffect } from '@react-navigation/native';
import { useCallback, useState } from 'react';
import { explain } from '#/stores/attempt';
import { device } from '#/stores/device';
import { useChallenge } from '#/stores/selectors';

/** The cached challenge at once, and a fresh one behind it. `status` is "loading", "done" or "failed". */
export function useFetchedChallenge(challengeId) {
  const challenge = useChallenge(challengeId);
  const [tries, setTries] = useState(0);
  const [outcome, setOutcome] = useState({});
  const request = `${challengeId} ${tries}`;

  // Also on coming back, since a screen above may have ended the friendship that shared it.
  useFocusEffect(
    useCallback(() => {
      device.fetchChallenge(challengeId).then(
        () => setOutcome({ request, status: 'done' }),
        (error) => setOutcome({ request, status: 'failed', failure: explain(error) }),
      );
    }, [challengeId, request]),
  );

  const { status, failure } = outcome.request === request ? outcome : { status: 'loading' };
  return { challenge, status, failure, retry: () => setTries(tries + 1) };
}

import { tickHistory } from '@tracker/rules/views/charts';
import { stepsOf } from '@tracker/rules/views/chartSteps';
import { useMemo } from 'react';
import { useRecords } from '#/stores/device';
import { useChallenge } from '#/stores/selectors';
import { useWhen } from '#/stores/today';

/** What the charts of the present run draw from. */
export function useChartData(participation) {
  const when = useWhen();
  const challenge = useChallenge(participation.challengeId);
  const entries = useRecords((records) => records.entries[participation.challengeId]);
  return useMemo(() => {
    const { steps, ...scale } = stepsOf(challenge, participation, Object.values(entries ?? {}));
    return { ...tickHistory(participation, when, steps), ...scale };
  }, [participation, challenge, entries, when]);
}

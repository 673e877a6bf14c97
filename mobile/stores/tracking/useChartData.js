import { tickHistory } from '@tracker/rules/views/charts';
import { stepsOf } from '@tracker/rules/views/chartSteps';
import { useMemo } from 'react';
import { useRecords } from '#/stores/device';
import { useChallenge } from '#/stores/selectors';
import { useWhen } from '#/stores/today';

const lastLoggedMonth = ({ totals = {} }) =>
  Object.values(totals)
    .flatMap(({ months = {} }) => Object.keys(months))
    .sort()
    .at(-1);

/** What the charts of the present run draw from. With `lastMonthOnly` it is right just for the calendar as it opens. */
export function useChartData(participation, { lastMonthOnly } = {}) {
  const when = useWhen();
  const challenge = useChallenge(participation.challengeId);
  const entries = useRecords((records) => records.entries[participation.challengeId]);
  const from = (lastMonthOnly && lastLoggedMonth(participation)) || '';
  return useMemo(() => {
    const counted = Object.values(entries ?? {}).filter(({ day }) => day >= from);
    const { steps, ...scale } = stepsOf(challenge, participation, counted);
    return { ...tickHistory(participation, when, steps), ...scale };
  }, [participation, challenge, entries, when, from]);
}

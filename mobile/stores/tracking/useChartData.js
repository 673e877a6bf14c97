import { tickHistory } from '@tracker/rules/views/charts';
import { stepsOf } from '@tracker/rules/views/chartSteps';
import { isAbandoned } from '@tracker/rules/tracking/states';
import { useMemo } from 'react';
import { useRecords } from '#/stores/device';
import { useChallenge } from '#/stores/selectors';
import { dayOf, useToday, useWeekStart } from '#/stores/today';

/** Null until it is completed. A record from release 1.0 has only the moment. */
export const completedDayOf = ({ completedDay, completedAt }) =>
  completedAt ? (completedDay ?? dayOf(completedAt)) : null;

/** The charts of a challenge that has ended stop there, so that it misses no more days. Others run on to today. */
export function useChartData(participation) {
  const today = useToday();
  const weekStart = useWeekStart();
  const challenge = useChallenge(participation.challengeId);
  const entries = useRecords((records) => records.entries[participation.challengeId]);
  return useMemo(() => {
    const { startOn, startedDay, startedAt, updatedAt } = participation;
    const startDay = startOn ?? startedDay ?? dayOf(startedAt);
    const endDay = isAbandoned(participation) ? dayOf(updatedAt) : (completedDayOf(participation) ?? today);
    const { steps, ...scale } = stepsOf(challenge, participation, Object.values(entries ?? {}));
    return { ...tickHistory(participation, { startDay, endDay, today, weekStart, steps }), ...scale };
  }, [participation, challenge, entries, today, weekStart]);
}

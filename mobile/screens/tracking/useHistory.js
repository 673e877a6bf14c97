import { tickHistory } from '@tracker/rules/charts';
import { useMemo } from 'react';
import { dayOf, useToday } from '#/stores/today';

/** A completed challenge's charts end on the day it was completed; others run on to today. */
export function useHistory(participation) {
  const today = useToday();
  return useMemo(() => {
    const { startedAt, completedAt } = participation;
    const endDay = completedAt ? dayOf(completedAt) : today;
    return tickHistory(participation, { startDay: dayOf(startedAt), endDay, today });
  }, [participation, today]);
}

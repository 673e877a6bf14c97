import { tickHistory } from '@tracker/rules/charts';
import { useMemo } from 'react';
import { useToday } from '#/stores/today';
import { localDay } from '#/utils/localDays';

/** A completed challenge's charts end on the day it was completed; others run on to today. */
export function useHistory(participation) {
  const today = useToday();
  return useMemo(() => {
    const { startedAt, completedAt } = participation;
    const endDay = completedAt ? localDay(completedAt) : today;
    return tickHistory(participation, { startDay: localDay(startedAt), endDay, today });
  }, [participation, today]);
}

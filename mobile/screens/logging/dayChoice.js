import { addDays } from '@tracker/rules/days';
import { completedDayOf } from '@tracker/rules/plan/judgement';
import { dayOf } from '#/stores/today';
import { formatDay } from '#/utils/localDays';

/**
 * The `latest` day that a tick or an entry can be given, the message for one that is `tooLate`, and the `presets`.
 * One that has a `storedDay` stays within its run. What was skipped, or added since, can be done after the finish.
 */
export function dayChoice(participation, storedDay, today) {
  const end = (storedDay && completedDayOf(participation, dayOf)) || today;
  // After a flight west, it can be dated tomorrow.
  const latest = storedDay > end ? storedDay : end;
  return {
    latest,
    tooLate: latest < today ? `This run is complete. Choose ${formatDay(latest)} or earlier.` : undefined,
    presets: [
      { value: today, label: 'Today' },
      { value: addDays(today, -1), label: 'Yesterday' },
    ].filter(({ value }) => value <= latest),
  };
}

import { create } from 'zustand';
import { onForeground } from '#/utils/foreground';
import { localDay } from '#/utils/localDays';
import { useRecords } from './device';
import { useAlerts } from './reminders/state';

const MINUTE_MS = 60_000;

// Hermes keeps its first time zone; the reminders' `drift` says how far the phone has moved from it.
const localToday = () => localDay(Date.now() + useAlerts.getState().drift);

export const useToday = create(localToday);

export function refreshToday() {
  useToday.setState(localToday(), true);
  return useToday.getState();
}

/** Looks on each minute, not only at midnight, since the clock or the time zone may be changed. */
export function keepTodayCurrent() {
  let timer;
  function look() {
    refreshToday();
    clearTimeout(timer);
    timer = setTimeout(look, MINUTE_MS - (Date.now() % MINUTE_MS));
  }
  const stops = [onForeground(look), useAlerts.subscribe(refreshToday), () => clearTimeout(timer)];
  look();
  return () => stops.forEach((stop) => stop());
}

/** The weekday on which the member's weeks begin, with 0 for Sunday. */
export const useWeekStart = () => useRecords(({ profile }) => profile.me?.weekStart ?? 1);

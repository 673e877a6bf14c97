import { memberDay } from '@tracker/rules/memberDay';
import { dayStartOf, weekStartOf } from '@tracker/rules/people/profile';
import { useMemo } from 'react';
import { create } from 'zustand';
import { onForeground } from '#/utils/platform/foreground';

const MINUTE_MS = 60_000;

const settingsOf = (user) => ({ dayStartHour: dayStartOf(user), weekStart: weekStartOf(user) });

// Hermes keeps its first time zone; `drift` says how far the phone has moved from it.
const useClock = create(() => ({ drift: 0, ...settingsOf() }));

export const memberClock = useClock.getState;

export const useMemberClock = () => useClock();

export const followProfile = (user) => useClock.setState(settingsOf(user));

export const followDrift = (drift) => useClock.setState({ drift });

/** The member's day that holds a moment. Nothing else in the app turns one into the other. */
export const dayOf = (moment) => memberDay(moment, memberClock());

/** The date by which reminders ring. After midnight it is ahead of a day that starts late. */
export const calendarDayOf = (moment) => memberDay(moment, { ...memberClock(), dayStartHour: 0 });

export const useToday = create(() => dayOf(Date.now()));

/** The weekday on which the member's weeks begin, with 0 for Sunday. */
export const useWeekStart = () => useClock(({ weekStart }) => weekStart);

export function refreshToday() {
  useToday.setState(dayOf(Date.now()), true);
  return useToday.getState();
}

useClock.subscribe(refreshToday);

/** Looks on each minute, not only at midnight, since the clock or the time zone may be changed. */
export function keepTodayCurrent() {
  let timer;
  function look() {
    refreshToday();
    clearTimeout(timer);
    timer = setTimeout(look, MINUTE_MS - (Date.now() % MINUTE_MS));
  }
  const stops = [onForeground(look), () => clearTimeout(timer)];
  look();
  return () => stops.forEach((stop) => stop());
}

const whenOn = (day, weekStart) => ({ day, weekStart, isToday: true, dayOf });

/** The `when` that rules/plan/judgement.js takes. */
export const whenNow = () => whenOn(useToday.getState(), memberClock().weekStart);

export function useWhen() {
  const [day, weekStart] = [useToday(), useWeekStart()];
  return useMemo(() => whenOn(day, weekStart), [day, weekStart]);
}

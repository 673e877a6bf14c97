import { formatAmount } from '@tracker/rules/amounts';
import { kindOf } from '@tracker/rules/challenge/kinds';
import { canTick } from '@tracker/rules/tracking/states';
import { amountOf, countdownMs, endOf, isTimed } from '@tracker/rules/tracking/timer';
import { useShallow } from 'zustand/react/shallow';
import { getKept, getRecords, useKept, useRecords } from '#/stores/device';
import { isReadable } from '#/stores/reminders/queries';
import { regionNumbers } from '#/utils/regionNumbers';
import { TIMER } from './state';

/** A timer with its challenge's `title`, its `item` and its `goalMs`. Null while there is nothing to log it to. */
function timingOf(records, timer) {
  if (!timer || !isReadable(records, timer.challengeId)) return null;
  const { title, items } = records.challenges[timer.challengeId];
  const participation = records.participations[timer.challengeId];
  const item = items.find(({ id }) => id === timer.itemId);
  if (!isTimed(item) || !canTick(participation)) return null;
  return { timer, title, item, goalMs: countdownMs(item, participation, timer.day) };
}

export const getTiming = (records = getRecords()) => timingOf(records, getKept(TIMER));

export function useTiming() {
  const timer = useKept(TIMER);
  return useRecords(useShallow((records) => timingOf(records, timer)));
}

/** The timer's one notification, to come or past, as `{ moment, challengeId, title, body }`. Otherwise null. */
export function timerRing(records) {
  const timing = getTiming(records);
  const moment = timing?.timer.rings && endOf(timing.timer, timing.goalMs);
  if (!moment) return null;
  const { title, item, goalMs } = timing;
  const time = formatAmount(amountOf(goalMs, item.unit), item.unit, regionNumbers());
  const news = kindOf(item).isCeiling ? 'You have reached your limit' : 'Time is up';
  return {
    moment,
    challengeId: timing.timer.challengeId,
    title,
    body: `${news}: ${time}. Finish the timer to log it.`,
  };
}

import {
  amountOf,
  elapsedMs,
  isRunning,
  newTimer,
  paused,
  resumed,
  seemsForgotten,
} from '@tracker/rules/tracking/timer';
import { attempt } from '#/stores/attempt';
import { device, getKept, keep } from '#/stores/device';
import { askPermissionOnce } from '#/stores/reminders/permission';
import { undoAction, useToast } from '#/stores/toasts';
import { refreshToday } from '#/stores/today';
import { logWithUndo } from '#/stores/tracking/logging';
import { offerUndo } from '#/stores/tracking/ticking';
import { getTiming } from './queries';
import { hideTimer, showTimer, TIMER } from './state';

/** It replaces any other, so the caller finishes that first. */
export function startTimer(challengeId, item) {
  keep(TIMER, { ...newTimer(refreshToday(), Date.now()), challengeId, itemId: item.id, rings: true });
  showTimer();
  if (getTiming()?.goalMs) attempt(askPermissionOnce);
}

/** The timer that a new one would replace. Just after launch, its challenge may not be in memory yet. */
export async function timerInTheWay() {
  if (getKept(TIMER)) await device.whenLoaded();
  return getTiming();
}

export function pauseOrResume() {
  const timer = getKept(TIMER);
  keep(TIMER, (isRunning(timer) ? paused : resumed)(timer, Date.now()));
}

export const setRinging = (rings) => keep(TIMER, { ...getKept(TIMER), rings });

/** Gives a function that brings it back, paused, unless another has begun. */
function putAway() {
  const stopped = paused(getKept(TIMER), Date.now());
  keep(TIMER, null);
  hideTimer();
  return () => getKept(TIMER) ?? keep(TIMER, stopped);
}

export const discardTimer = () => offerUndo('Timer discarded.', putAway());

/** Logs `amount` to the day on which the timer began. Undo brings the timer back too. */
export function logTimer(amount) {
  const { timer, item } = getTiming();
  logWithUndo(timer.challengeId, item, { day: timer.day, amount });
  const bringBack = putAway();
  useToast.setState(({ toast }) => ({
    toast: { ...toast, action: undoAction(async () => (await toast.action.run()) && bringBack()) },
  }));
}

/** Gives false if it has to ask first how long it really was. */
export function finishTimer() {
  const { timer, item, goalMs } = getTiming();
  const now = Date.now();
  if (seemsForgotten(timer, goalMs, now)) {
    showTimer('asking');
    return false;
  }
  const amount = amountOf(elapsedMs(timer, now), item.unit);
  if (amount > 0) logTimer(amount);
  else offerUndo('That was too short to log.', putAway());
  return true;
}

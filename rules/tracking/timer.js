import { addAmounts } from '../addAmounts.js';
import { roundAmount } from '../amounts.js';
import { kindOf } from '../challenge/kinds.js';
import { secondsIn } from '../units.js';
import { countOnDay } from './terms.js';
import { fitTotal, totalOf } from './totals.js';

// A timer is moments alone, so nothing has to be running for it to count: the `day` on which it began, the `bankedMs`
// from before its last pause, and `runningSince`, which is null while it is paused.

const SECOND_MS = 1000;

/** Running this far past its number, a timer was more likely forgotten than used. */
const FORGOTTEN_MS = 2 * 3_600_000;

export const isTimed = (item) => Boolean(item?.unit && kindOf(item).asksAmount && secondsIn(item.unit));

export const newTimer = (day, now) => ({ day, bankedMs: 0, runningSince: now });

export const isRunning = ({ runningSince }) => runningSince !== null;

/** A clock that is put back takes away nothing that was banked. */
export const elapsedMs = (timer, now) =>
  timer.bankedMs + (isRunning(timer) ? Math.max(0, now - timer.runningSince) : 0);

export const paused = (timer, now) => ({ ...timer, bankedMs: elapsedMs(timer, now), runningSince: null });

export const resumed = (timer, now) => ({ ...paused(timer, now), runningSince: now });

/** What is left of the item's number for `day`, in whole seconds. Null, so that it counts up, if there is none. */
export function countdownMs(item, participation, day) {
  if (!kindOf(item).numberOn) return null;
  const { count = 0, goal } = countOnDay(fitTotal(totalOf(participation, item.id), item), day);
  const left = Math.round(addAmounts(goal, -count) * secondsIn(item.unit) * SECOND_MS);
  return left > 0 ? Math.ceil(left / SECOND_MS) * SECOND_MS : null;
}

/** When a running countdown reaches, or reached, its number. Null if that was before its last pause. */
export const endOf = (timer, goalMs) =>
  isRunning(timer) && goalMs > timer.bankedMs ? timer.runningSince + goalMs - timer.bankedMs : null;

export const seemsForgotten = (timer, goalMs, now) => elapsedMs(timer, now) - (goalMs ?? 0) >= FORGOTTEN_MS;

/** Its whole seconds, in `unit`. */
export const amountOf = (ms, unit) => roundAmount(Math.floor(ms / SECOND_MS) / secondsIn(unit));

/** "04:05" or "1:04:05". */
export function clockFace(seconds) {
  const [hours, ...rest] = [seconds / 3600, (seconds % 3600) / 60, seconds % 60].map(Math.floor);
  return [hours, ...rest.map((part) => String(part).padStart(2, '0'))].filter(Boolean).join(':');
}

/** What a timer shows: its `face`, whether it `countsDown` or `isPast` its number, and the `share` of its ring. */
export function readTimer(timer, goalMs, now) {
  const seconds = Math.floor(elapsedMs(timer, now) / SECOND_MS);
  const goal = goalMs && goalMs / SECOND_MS;
  const countsDown = seconds < goal;
  return {
    face: clockFace(countsDown ? goal - seconds : seconds),
    countsDown,
    isPast: Boolean(goal) && !countsDown,
    share: goal ? Math.min(1, seconds / goal) : (seconds % 60) / 60,
  };
}

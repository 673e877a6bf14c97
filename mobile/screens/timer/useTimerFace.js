import { kindOf } from '@tracker/rules/challenge/kinds';
import { elapsedMs, isRunning, readTimer } from '@tracker/rules/tracking/timer';
import { useEffect, useState } from 'react';

const SECOND_MS = 1000;

function stateWords({ timer, item }, { countsDown, isPast }) {
  if (!isRunning(timer)) return 'Paused';
  if (isPast) return kindOf(item).isCeiling ? 'Limit reached' : 'Time is up';
  return countsDown ? 'Time left' : 'Time so far';
}

/** What `readTimer` gives, with its `state` in words, drawn again on each of the timer's seconds. */
export function useTimerFace(timing) {
  const { timer, goalMs } = timing;
  const [now, setNow] = useState(() => Date.now());
  useEffect(() => {
    if (!isRunning(timer)) return;
    const untilNext = SECOND_MS - (elapsedMs(timer, Date.now()) % SECOND_MS);
    const timeout = setTimeout(() => setNow(Date.now()), untilNext);
    return () => clearTimeout(timeout);
  }, [timer, now]);
  const reading = readTimer(timer, goalMs, now);
  return { ...reading, state: stateWords(timing, reading) };
}

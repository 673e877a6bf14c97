import dayjs from 'dayjs';
import { daysBetween } from '../days.js';
import { countOf } from '../text.js';
import { rhythmKindOf } from './rhythms.js';

/** "Any time", "Every day", "Mon, Wed, Fri" or "3 times a week". */
export const describeRhythm = (rhythm, weekStart) => rhythmKindOf(rhythm).words(rhythm, weekStart);

/** "9 Oct", with the year once it is far enough from `today` to be mistaken. */
export const nameDay = (day, today, pattern = 'D MMM') =>
  dayjs(day).format(Math.abs(daysBetween(today, day)) > 300 ? `${pattern} YYYY` : pattern);

/** "Every day, from 1 Oct to 31 Oct", or null for a suggestion that leaves everything open. */
export function describeSuggestion({ rhythm, startOn, finishBy }, { day, weekStart }) {
  const dates = [
    startOn && `from ${nameDay(startOn, day)}`,
    finishBy && `${startOn ? 'to' : 'by'} ${nameDay(finishBy, day)}`,
  ].filter(Boolean);
  if (dates.length === 0) return rhythm ? describeRhythm(rhythm, weekStart) : null;
  return `${describeRhythm(rhythm, weekStart)}, ${dates.join(' ')}`;
}

// The rest take what `standingOn` gives.

/** "4-week streak", or null while it is too short to be one. */
export function describeStreak({ streak, streakUnit }) {
  if (streakUnit === 'time') return streak >= 2 ? `${streak} in a row` : null;
  return streak >= (streakUnit === 'day' ? 2 : 1) ? `${streak}-${streakUnit} streak` : null;
}

/** "5 days", or "2 weeks, 20 days" if the run has counted in both. */
export function describeBest({ bests, streakUnit }) {
  const units = [...new Set([streakUnit, ...Object.keys(bests)])].filter((unit) => bests[unit]);
  return units.map((unit) => countOf(bests[unit], unit)).join(', ') || countOf(0, streakUnit);
}

/** "2 of 3 this week", or null where nothing is counted by the week or month. */
export function describePeriod({ period, streakUnit }) {
  if (!period?.needed) return null;
  const { done, needed } = period;
  return `${done > needed ? `${done} days` : `${done} of ${needed}`} this ${streakUnit}`;
}

/** "Next on Friday", or null when no later day is asked for. */
export function describeNext({ nextDue }, today) {
  if (!nextDue || nextDue === today) return null;
  const ahead = daysBetween(today, nextDue);
  if (ahead === 1) return 'Next tomorrow';
  return `Next on ${ahead < 7 ? dayjs(nextDue).format('dddd') : nameDay(nextDue, today)}`;
}

export const describePause = ({ until }, today) =>
  until ? `Paused until ${until === today ? 'tonight' : nameDay(until, today)}` : 'Paused';

/** Why a challenge is or is not due. An any-time one never nags, so it gets null. */
export function describeStatus(standing, today) {
  const { status, startOn, pause } = standing;
  if (status === 'upcoming') {
    return `Starts ${daysBetween(today, startOn) === 1 ? 'tomorrow' : nameDay(startOn, today)}`;
  }
  if (status === 'done') return 'Done today';
  if (status === 'missed') return 'Missed today';
  if (status === 'over') return 'Its date has passed';
  if (status === 'paused') return describePause(pause, today);
  if (status === 'rest') return describeNext(standing, today) ?? 'Rest day';
  return status === 'due' ? 'Due today' : null;
}

import { addMonths, dayFromNumber, dayNumber, periodAround } from '../days.js';
import { completedDayOf, judgeRun } from '../plan/judgement.js';
import { standingOn } from '../plan/standing.js';
import { isKeptAsRun } from '../tracking/participation.js';
import { isActive } from '../tracking/states.js';
import { rankOf } from './shelves.js';

// A week, month or year across all challenges. Each day of each run is as `judgeRun` has it.
// A period is `{ per, first, last }`, in day numbers.

export function periodHolding(day, per, weekStart) {
  if (per !== 'year') return { per, ...periodAround(dayNumber(day), per, weekStart) };
  const first = `${day.slice(0, 4)}-01-01`;
  return { per, first: dayNumber(first), last: dayNumber(addMonths(first, 12)) - 1 };
}

export const periodBefore = ({ per, first }, weekStart) =>
  periodHolding(dayFromNumber(first - 1), per, weekStart);

/** Oldest first, and each once. */
export function runsOf(participation) {
  const isRepeated = participation.unavailable === 'removed' && isKeptAsRun(participation);
  return [...participation.runs, ...(isRepeated ? [] : [participation])];
}

/** A run that was kept by release 1.0 is only a summary, and says nothing of its days. */
const judgedRuns = (participation, when) =>
  runsOf(participation)
    .filter(({ ticks }) => ticks)
    .map((run) => judgeRun(run, when));

/**
 * Where two runs share a day, it is the later of these. A `slip` was said or went over, where one that is `missed`
 * is only blank. Only today can be `due`.
 */
const KINDS = ['outside', 'rest', 'paused', 'open', 'due', 'missed', 'slip', 'partial', 'done'];

const OWED = new Set(KINDS.slice(KINDS.indexOf('due')));

/** What each day from `first` to `last` was for one challenge. */
export function kindsOfDays(participation, { first, last }, when) {
  const kinds = new Array(last - first + 1).fill('outside');
  const note = (number, kind) => {
    const known = kinds[number - first];
    if (known === 'outside' || KINDS.indexOf(kind) > KINDS.indexOf(known)) kinds[number - first] = kind;
  };
  for (const run of judgedRuns(participation, when)) {
    const to = Math.min(last, run.last);
    for (
      let number = Math.max(first, Math.min(run.first, run.done[0] ?? Infinity));
      number <= to;
      number += 1
    ) {
      const kind = run.kindOf(number);
      note(number, kind === 'missed' && run.isSlip(number) ? 'slip' : kind);
    }
  }
  const today = dayNumber(when.day);
  if (today >= first && today <= last && isActive(participation) && !participation.unavailable) {
    const { status, isWhole, dormantFrom } = standingOn(participation, when);
    if (status === 'due' && !isWhole && !dormantFrom) note(today, 'due');
  }
  return kinds;
}

const hasDeed = (kind) => kind === 'done' || kind === 'partial';

const inOwnOrder = (a, b) => Number(isActive(b)) - Number(isActive(a)) || rankOf(a) - rankOf(b);

function longestRun(days) {
  let [longest, length] = [0, 0];
  for (const { isActive: counts } of days) {
    length = counts ? length + 1 : 0;
    longest = Math.max(longest, length);
  }
  return longest;
}

/**
 * The period up to today.
 * - `lines`: each `{ challengeId, kinds, done, owed, finished }`. Today is owed only once it is answered.
 * - `days`: each `{ done, owed, isActive }`, counted in challenges. An active day has something done, if only in part.
 * - `activeDays`, their `longestRun`, and the runs that were `finished`.
 */
export function overviewOf(participations, period, when) {
  const today = dayNumber(when.day);
  const soFar = { first: period.first, last: Math.min(period.last, today) };
  const days = Array.from({ length: soFar.last - soFar.first + 1 }, () => ({
    done: 0,
    owed: 0,
    isActive: false,
  }));
  const isWithin = (day) => dayNumber(day) >= period.first && dayNumber(day) <= period.last;

  const lines = [...participations].sort(inOwnOrder).map((participation) => {
    const kinds = kindsOfDays(participation, soFar, when);
    const finished = runsOf(participation).filter((run) => isWithin(completedDayOf(run, when.dayOf))).length;
    const line = { challengeId: participation.challengeId, kinds, done: 0, owed: 0, finished };
    kinds.forEach((kind, index) => {
      if (!OWED.has(kind)) return;
      const day = days[index];
      day.owed += 1;
      day.done += Number(kind === 'done');
      day.isActive ||= hasDeed(kind);
      line.done += Number(kind === 'done');
      line.owed += Number(kind !== 'due' && !(kind === 'partial' && soFar.first + index === today));
    });
    return line;
  });

  return {
    period,
    days,
    lines: lines.filter(({ kinds, finished }) => finished > 0 || kinds.some((kind) => kind !== 'outside')),
    activeDays: days.filter((day) => day.isActive).length,
    longestRun: longestRun(days),
    finished: lines.reduce((sum, { finished }) => sum + finished, 0),
  };
}

/** The number of the first day that any run has, or Infinity. */
export const firstDayOfAll = (participations, when) =>
  participations
    .flatMap((participation) => judgedRuns(participation, when))
    .reduce((least, { first, done }) => Math.min(least, first, done[0] ?? Infinity), Infinity);

/** The active days of the period before: all of it, or as many days as this one has had. Null before the record begins. */
export function activeDaysBefore(participations, period, when) {
  const before = periodBefore(period, when.weekStart);
  if (firstDayOfAll(participations, when) > before.last) return null;
  const today = dayNumber(when.day);
  const last = today < period.last ? Math.min(before.last, before.first + today - period.first) : before.last;
  const active = new Set();
  for (const { done, partial, kindOf } of participations.flatMap((each) => judgedRuns(each, when))) {
    for (const number of [...done, ...partial.filter((each) => kindOf(each) === 'partial')]) {
      if (number >= before.first && number <= last) active.add(number);
    }
  }
  return active.size;
}

/** How much of what was due got done: 0 for nothing, 1 for under half, 2 for half or more, and 3 for all. */
export function shadeOf({ done, owed, isActive: hasAny }) {
  if (!hasAny) return 0;
  return done === owed ? 3 : 1 + Number(done * 2 >= owed);
}

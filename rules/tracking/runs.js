import { datesOfSpan } from '../challenge/challenge.js';
import { addDays, daysBetween } from '../days.js';
import { daysAddedBy, pausesOf } from '../plan/pauses.js';
import { bestStreak, tickedDays } from '../plan/streaks.js';
import { dayOfStamp, toIso, wins } from '../stamps.js';
import { ACTIVE, COMPLETED, isCompleted } from './states.js';
import { BLANK_TICK, RUN_FIELDS, storedTick } from './tickFields.js';
import { changeTicks, earliestDay } from './ticks.js';
import { entryDays } from './totals.js';

// Restart ends a run and keeps it in `runs`. Runs are numbered from 0, so the present one's number is
// `runs.length`. A write's `run` is the one that its device showed, and `stamps.ends` says when each ended.

const KEPT_FIELDS = ['startedAt', 'startedDay', 'completedAt', 'completedDay'];

/** What a member sets for a run, apart from its pauses. */
export const PLAN_FIELDS = ['rhythm', 'startOn', 'finishBy', 'reward'];

/** The present run as it would be kept. `firstTickDay` can lie before the start: ticks can be back-dated. */
export function summariseRun(participation) {
  const fields = [...KEPT_FIELDS, ...PLAN_FIELDS, 'pauses'].map((name) => [name, participation[name]]);
  const { ticks, totals } = participation;
  return withTicks({ ...Object.fromEntries(fields), ...(totals && { totals }) }, ticks);
}

export const doneIdsOf = (ticks) => Object.keys(ticks).filter((itemId) => ticks[itemId].done);

export const hasProgress = ({ itemCount, totals = {} }) =>
  itemCount > 0 || Object.values(totals).some(({ entries }) => entries > 0);

function withTicks(run, ticks) {
  const doneItemIds = doneIdsOf(ticks);
  const days = tickedDays({ doneItemIds, ticks });
  const itemCount = doneItemIds.length;
  return { ...run, firstTickDay: days[0] ?? null, bestStreak: bestStreak(days), itemCount, ticks };
}

/** A write with no `run` may be a whole record whose last tick was taken away, which ends nothing. */
export function isRestart(current, write, at) {
  if (write.state !== ACTIVE || write.doneItemIds?.length !== 0) return false;
  if (write.run !== undefined) return true;
  if (isCompleted(current) && wins(at, current.stamps.state)) return true;
  return write.startedAt > current.startedAt && wins(at, current.stamps.startedAt);
}

/**
 * Ends the run that the write names, which takes the ticks made in it so far. If another device has ended
 * it already, the run that followed goes on.
 */
export function endRun(participation, write, at) {
  const { runs, stamps } = participation;
  const number = Math.min(write.run ?? runs.length, runs.length);
  const isPresent = number === runs.length;
  // A finish is kept whole, even one made after a restart that arrives late.
  const end = Math.max(
    at,
    (isPresent ? isCompleted(participation) && stamps.state : stamps.ends?.[number]) || 0,
  );
  const run = runs[number] ?? {
    ...summariseRun(participation),
    ticks: {},
    endedDay: write.startedDay ?? null,
  };
  const kept = { ...run.ticks };

  changeTicks(participation, Object.keys(participation.ticks), (item, itemId) => {
    const ended = item.marks.filter((mark) => mark.run <= number && wins(end, mark.at));
    item.marks = item.marks.filter((mark) => !ended.includes(mark));
    const endsWithRun = (name) => isPresent && wins(end, item.stamps[name]);
    const leaving = RUN_FIELDS.filter(endsWithRun);
    const left = Object.fromEntries(leaving.map((name) => [name, item.tick[name]]));
    keepTick(kept, itemId, {
      ...left,
      day: earliestDay(ended),
      note: isPresent ? item.tick.note : undefined,
    });
    for (const name of leaving) item.tick[name] = BLANK_TICK[name];
    if (isPresent || ended.length > 0) Object.assign(item.tick, { day: null, untickedOn: null });
  });

  if (isPresent && participation.totals) participation.totals = {};
  // A run kept by release 1.0 is only a summary, which must not be counted afresh.
  if (run.ticks) participation.runs = replaced(runs, number, withTicks(run, kept));
  participation.stamps = { ...participation.stamps, ends: { ...stamps.ends, [number]: end } };
}

/** Adds a run that ended elsewhere, as in an import. One that began at the same moment is the same run. */
export function addEarlierRun(participation, { ticks, ...run }) {
  if (participation.runs.some(({ startedAt }) => startedAt === run.startedAt)) return;
  const kept = Object.entries(ticks ?? {}).map(([itemId, tick]) => [
    itemId,
    storedTick({ ...tick, done: Boolean(tick.done && tick.day) }),
  ]);
  const whole = ticks ? withTicks(run, Object.fromEntries(kept.filter(([, tick]) => tick))) : run;
  participation.runs = [...participation.runs, whole];
}

/** The number of the ended run that a write belongs to, or -1 for the present one. A finish is of the run shown. */
export function endedRunOf({ runs, stamps }, write, at) {
  const madeAt = write.state === COMPLETED && write.run !== undefined ? -Infinity : at;
  return runs.findIndex((run, number) => number >= (write.run ?? 0) && stamps.ends?.[number] > madeAt);
}

/** An ended run still gains the ticks, notes and finish that arrive late. It loses none. */
export function addToEndedRun(participation, number, { write, changes, challenge, at }) {
  const run = participation.runs[number];
  const ticks = { ...run.ticks };
  for (const [itemId, { done, day, note, ...rest }] of changes) {
    const notes = note ? participation.ticks[itemId]?.note : undefined;
    keepTick(ticks, itemId, { ...rest, day: done && (day ?? dayOfStamp(at)), note: notes });
  }
  const finishes =
    write.state === COMPLETED &&
    !run.completedAt &&
    challenge.items.every(({ id }) => ticks[id]?.done || ticks[id]?.skipped);
  const finish = finishes && { completedAt: toIso(at), completedDay: write.completedDay ?? null };
  participation.runs = replaced(participation.runs, number, withTicks({ ...run, ...finish }, ticks));
}

function keepTick(ticks, itemId, added) {
  const known = ticks[itemId] ?? {};
  const day = earliestDay([known, added].filter((each) => each.day));
  const held = Object.fromEntries(RUN_FIELDS.map((name) => [name, added[name] || known[name]]));
  const unskipped = (day || !held.skipped) && { skipped: false, skippedOn: null };
  const tick = storedTick({ ...held, ...unskipped, done: Boolean(day), day, note: added.note ?? known.note });
  if (tick) ticks[itemId] = tick;
}

const replaced = (list, index, value) => Object.assign([...list], { [index]: value });

/** A run's first and last day. `dayOf` dates the moments of one that names no days of its own. */
export function spanOfRun(run, dayOf) {
  const started = run.startedDay ?? dayOf(run.startedAt);
  const finished = run.completedAt && (run.completedDay ?? dayOf(run.completedAt));
  const days = [
    started,
    ...doneIdsOf(run.ticks ?? {}).map((itemId) => run.ticks[itemId].day),
    ...Object.values(run.totals ?? {}).flatMap(entryDays),
  ].sort();
  const [first] = [days[0], run.firstTickDay].filter(Boolean).sort();
  return { first, last: finished || run.endedDay || days.at(-1) };
}

/** Dates for a run that begins `today` and has as long as the present one had, pauses apart. Null if that had no end. */
export function datesForNextRun(participation, { span }, today, dayOf) {
  const { startOn, startedDay, startedAt, finishBy } = participation;
  if (!finishBy) return null;
  if (span) return { startOn: today, ...datesOfSpan(span, today) };
  const paused = daysAddedBy(pausesOf(participation).filter(({ from }) => from <= today));
  const length = daysBetween(startOn ?? startedDay ?? dayOf(startedAt), finishBy) - paused;
  return { startOn: today, finishBy: addDays(today, Math.max(0, length)) };
}

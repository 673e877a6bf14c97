import { datesOfSpan } from '../challenge/challenge.js';
import { addDays, daysBetween } from '../days.js';
import { abandonedDayOf, spanOfRun } from '../plan/judgement.js';
import { daysAddedBy, pausesOf } from '../plan/pauses.js';
import { standingOn } from '../plan/standing.js';
import { dayOfStamp, toIso, wins } from '../stamps.js';
import { doneDays } from './doneDays.js';
import { mergeTerms } from './edits.js';
import { mergePhoto } from './photos.js';
import { mergeKeyed, takeMisses } from './planChanges.js';
import { ACTIVE, COMPLETED, isCompleted } from './states.js';
import { BLANK_TICK, RUN_FIELDS, storedTick } from './tickFields.js';
import { changeTicks, earliestDay } from './ticks.js';

// Restart ends a run and keeps it in `runs`. Runs are numbered from 0, so the present one's number is
// `runs.length`. A write's `run` is the one that its device showed, and `stamps.ends` says when each ended.

const KEPT_FIELDS = [
  'startedAt',
  'startedDay',
  'completedAt',
  'completedDay',
  'progress',
  'pauses',
  'misses',
  'totals',
];

/** What a member sets for a run, apart from its pauses and misses. */
export const PLAN_FIELDS = ['rhythm', 'rhythmFrom', 'rhythms', 'startOn', 'finishBy', 'reward', 'strict'];

/** The present run as it would be kept. */
export function summariseRun(participation) {
  const fields = [...KEPT_FIELDS, ...PLAN_FIELDS].map((name) => [name, participation[name]]);
  const abandonedDay = abandonedDayOf(participation);
  const run = Object.fromEntries(fields.filter(([, value]) => value !== undefined));
  return withTicks({ ...run, ...(abandonedDay && { abandonedDay }) }, participation.ticks);
}

export const doneIdsOf = (ticks) => Object.keys(ticks).filter((itemId) => ticks[itemId].done);

export const hasProgress = ({ itemCount, totals = {}, misses = {} }) =>
  itemCount > 0 || Object.values(totals).some(({ entries }) => entries > 0) || Object.keys(misses).length > 0;

/** A kept run with its summary made again. One kept by release 1.0 is only a summary, which stands. */
export function withFigures(run) {
  if (!run.ticks) return run;
  const done = doneDays(run);
  const day = [run.endedDay ?? run.startedAt.slice(0, 10), ...done.slice(-1)].sort().at(-1);
  const { bestStreak, bestStreakUnit } = standingOn(run, { day, weekStart: run.weekStart });
  return {
    ...run,
    firstTickDay: done[0] ?? null,
    bestStreak,
    bestStreakUnit,
    itemCount: doneIdsOf(run.ticks).length,
  };
}

const withTicks = (run, ticks) => withFigures({ ...run, ticks });

export const dayOfRestart = ({ startedDay, startedAt }, at) =>
  startedDay ?? startedAt?.slice(0, 10) ?? dayOfStamp(at);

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
    misses: takeMisses(participation, end),
    endedDay: dayOfRestart(write, at),
    ...(write.weekStart !== undefined && { weekStart: write.weekStart }),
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
export function addEarlierRun(participation, { ticks, terms, ...run }) {
  if (participation.runs.some(({ startedAt }) => startedAt === run.startedAt)) return;
  if (terms) mergeTerms(run, terms);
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

/** The name of the stamp that says when an ended run's photo of an item was last taken off or put back. */
export const photoStampName = (number, itemId) => `photo/${number}/${itemId}`;

/** Applies a change that says which photo it had `seen`, in the first run from `run` on whose tick has that one. */
export function replacePhoto(participation, itemId, change, { run, at }) {
  const { runs, stamps } = participation;
  const number = runs.findIndex(
    ({ ticks }, each) => each >= run && ticks && (ticks[itemId]?.photoId ?? null) === change.seen.photoId,
  );
  if (number === -1) {
    changeTicks(participation, [itemId], (item) => mergePhoto(item.tick, item.stamps, change, at));
    return;
  }
  const { [itemId]: held, ...ticks } = runs[number].ticks;
  const tick = storedTick({ ...held, photoId: change.photoId });
  const kept = { ...runs[number], ticks: { ...ticks, ...(tick && { [itemId]: tick }) } };
  participation.runs = replaced(runs, number, kept);
  const name = photoStampName(number, itemId);
  participation.stamps = { ...stamps, [name]: Math.max(at, (stamps[name] ?? 0) + 1) };
}

export function addMissesToEndedRun(participation, number, written) {
  const run = { ...participation.runs[number], stamps: {} };
  mergeKeyed(run, 'misses', Object.fromEntries(Object.entries(written).filter(([, miss]) => miss)), 0);
  const { stamps, ...kept } = run;
  participation.runs = replaced(participation.runs, number, kept);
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

/** Dates for a run that begins `today` and has as long as the present one had, pauses apart. Null if that had no end. */
export function datesForNextRun(participation, { span, dated }, today, dayOf) {
  const { finishBy } = participation;
  if (!finishBy) return null;
  if (span) {
    const dates = { startOn: today, ...datesOfSpan(span, today) };
    // Only a list whose items have dates has any use for days that are already past.
    return dates.startOn < today && !dated
      ? { startOn: today, finishBy: addDays(today, span.days - 1) }
      : dates;
  }
  const paused = daysAddedBy(pausesOf(participation).filter(({ from }) => from <= today));
  const length = daysBetween(spanOfRun(participation, { day: today, dayOf }).first, finishBy) - paused;
  return { startOn: today, finishBy: addDays(today, Math.max(0, length)) };
}

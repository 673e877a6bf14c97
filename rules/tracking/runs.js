import { isTickedByHand, kindNamed } from '../challenge/kinds.js';
import { datesOfSpan } from '../challenge/span.js';
import { addDays, daysBetween } from '../days.js';
import { abandonedDayOf, spanOfRun } from '../plan/judgement.js';
import { daysAddedBy, pausesOf } from '../plan/pauses.js';
import { standingOn } from '../plan/standing.js';
import { dayOfStamp, movedOn, toIso, wins } from '../stamps.js';
import { doneDays } from './doneDays.js';
import { mergeTerms } from './edits.js';
import { mergeNote } from './notes.js';
import { mergePhoto } from './photos.js';
import { mergeKeyed, takeMisses } from './planChanges.js';
import { ACTIVE, COMPLETED, isCompleted } from './states.js';
import { BLANK_TICK, RUN_FIELDS, storedTick } from './tickFields.js';
import { changeTicks, earliestDay, FORMER, withFate } from './ticks.js';
import { totalOf } from './totals.js';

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
  const finishedAt = isCompleted(participation) && !write.asItWas && stamps.state;
  const end = Math.max(at, (isPresent ? finishedAt : stamps.ends?.[number]) || 0);
  const run = runs[number] ?? {
    ...summariseRun(participation),
    ticks: {},
    misses: takeMisses(participation, end),
    ...(write.weekStart !== undefined && { weekStart: write.weekStart }),
  };
  const kept = { ...run.ticks };

  const itemIds = Object.keys({ ...stamps.ticks, ...participation.ticks, ...participation.keptNotes });
  changeTicks(participation, itemIds, (item, itemId) => {
    const hasEnded = (mark) => mark.run <= number && wins(end, mark.at);
    const [ended, endedPast] = [item.marks.filter(hasEnded), item.past.filter(hasEnded)];
    item.marks = item.marks.filter((mark) => !hasEnded(mark));
    item.past = item.past.filter((mark) => !hasEnded(mark));
    // What was written after the end belongs to the next run, as a tick made then does.
    const followsTick = ended.length > 0 && item.marks.length === 0;
    const endsWithRun = (name) => (isPresent || followsTick) && wins(end, item.stamps[name]);
    const leaving = RUN_FIELDS.filter(endsWithRun);
    const left = Object.fromEntries(leaving.map((name) => [name, item.tick[name]]));
    keepTick(kept, itemId, {
      ...left,
      day: earliestDay(ended),
      formerDay: earliestDay(withFate(endedPast, FORMER)),
      note: endsWithRun('note') ? item.tick.note || participation.keptNotes[itemId] : undefined,
    });
    for (const name of leaving) item.tick[name] = BLANK_TICK[name];
    if (isPresent || ended.length > 0) Object.assign(item.tick, { day: null, untickedOn: null });
  });

  if (isPresent && participation.totals) participation.totals = {};
  // A run kept by release 1.0 is only a summary, which must not be counted afresh.
  if (run.ticks)
    putRun(participation, number, withTicks({ endedDay: dayOfRestart(write, at), ...run }, kept), at);
  participation.stamps = { ...participation.stamps, ends: { ...stamps.ends, [number]: end } };
}

function writtenRun({ ticks, terms, ...run }) {
  if (terms) mergeTerms(run, terms);
  const kept = Object.entries(ticks ?? {}).map(([itemId, tick]) => [
    itemId,
    storedTick({ ...tick, done: Boolean(tick.done && tick.day) }),
  ]);
  return ticks ? withTicks(run, Object.fromEntries(kept.filter(([, tick]) => tick))) : run;
}

/**
 * Adds a run that ended elsewhere, as in an import. One that began at the same moment is the same run. A restored
 * device sends one `asItWas`, in place of the ended `run` that it names.
 */
export function takeEarlierRun(participation, { earlierRun, run: number, asItWas }, at) {
  const { runs } = participation;
  if (asItWas && runs[number]) {
    putRun(participation, number, writtenRun(earlierRun), at);
    // Its entries are to be counted again.
    participation.stamps.ends = { ...participation.stamps.ends };
    if (participation.runs[number].totals) participation.totals ??= {};
  } else if (!runs.some(({ startedAt }) => startedAt === earlierRun.startedAt)) {
    putRun(participation, runs.length, writtenRun(earlierRun), at);
  }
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
  for (const [itemId, { done, day, note, seen, ...rest }] of changes) {
    const dayField = isTickedByHand(kindNamed(totalOf(run, itemId).kind)) ? 'day' : 'formerDay';
    keepTick(ticks, itemId, {
      ...rest,
      ...(done && { [dayField]: day ?? dayOfStamp(at) }),
      note: note
        ? mergeNote(ticks[itemId]?.note ?? '', note, seen?.note ?? ticks[itemId]?.note ?? '')
        : undefined,
    });
  }
  const finishes =
    write.state === COMPLETED &&
    !run.completedAt &&
    challenge.items.every(({ id }) => ticks[id]?.done || ticks[id]?.skipped);
  const finish = finishes && { completedAt: toIso(at), completedDay: write.completedDay ?? null };
  putRun(participation, number, withTicks({ ...run, ...finish }, ticks), at);
}

/** Applies a change that says which photo it had `seen`, in the first run from `run` on whose tick has that one. */
export function replacePhoto(participation, itemId, change, { run, at }) {
  const { runs } = participation;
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
  putRun(participation, number, kept, at);
}

export function addMissesToEndedRun(participation, number, written, at) {
  const run = { ...participation.runs[number], stamps: {} };
  mergeKeyed(run, 'misses', Object.fromEntries(Object.entries(written).filter(([, miss]) => miss)), 0);
  const { stamps, ...kept } = run;
  putRun(participation, number, withFigures(kept), at);
}

function keepTick(ticks, itemId, added) {
  const known = ticks[itemId] ?? {};
  const day = earliestDay([known, added].filter((each) => each.day));
  const held = Object.fromEntries(RUN_FIELDS.map((name) => [name, added[name] || known[name]]));
  const unskipped = (day || !held.skipped) && { skipped: false, skippedOn: null };
  const [formerDay] = [known.formerDay, added.formerDay].filter(Boolean).sort();
  const note = added.note ?? known.note;
  const tick = storedTick({ ...held, ...unskipped, done: Boolean(day), day, formerDay, note });
  if (tick) ticks[itemId] = tick;
}

/** The name of the stamp that moves on with each change of an ended run. */
export const stampOfRun = (number) => `run/${number}`;

function putRun(participation, number, run, at) {
  const { runs, stamps } = participation;
  participation.runs = Object.assign([...runs], { [number]: run });
  participation.stamps = { ...stamps, [stampOfRun(number)]: movedOn(stamps[stampOfRun(number)], at) };
}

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

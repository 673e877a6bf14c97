import { kindNamed } from '../challenge/kinds.js';
import { addDays, dayFromNumber, dayNumber, daysBetween, LAST_DAY } from '../days.js';
import { firstOf, MOST_DUE_DAYS } from './calendar.js';
import { judgeRun } from './judgement.js';

/** The pauses as `{ id, from, to }`, the latest first. */
export const pausesOf = ({ pauses }) =>
  Object.entries(pauses ?? {})
    .map(([id, pause]) => ({ id, ...pause }))
    .sort((a, b) => daysBetween(a.from, b.from));

export const isOverBy = ({ to }, day) => to !== null && to < day;

export const pausesOn = (participation, day) =>
  pausesOf(participation).filter((pause) => pause.from <= day && !isOverBy(pause, day));

/** The write that ends `pauses`, so that `today` counts again. One that has had no whole day is removed. */
export const endPauses = (pauses, today) =>
  Object.fromEntries(
    pauses.map(({ id, ...pause }) => [id, pause.from < today ? { ...pause, to: addDays(today, -1) } : null]),
  );

const overlap = (a, b) => !isOverBy(a, b.from) && !isOverBy(b, a.from);

/** The days that `pauses` have added to the finish-by date. Those that overlap each hold what all of them added. */
export const daysAddedBy = (pauses) =>
  pauses
    .filter(({ movedBy }) => movedBy)
    .filter((pause, index, moving) => !moving.slice(0, index).some((other) => overlap(pause, other)))
    .reduce((sum, { movedBy }) => sum + movedBy, 0);

/** The plan as it would be without the pauses that its date has given back. Null if it has none. */
export function withoutRepaidPauses(participation) {
  const { pauses, finishBy } = participation;
  const repaid = pausesOf(participation).filter(({ movedBy, to }) => movedBy > 0 && to <= finishBy);
  if (repaid.length === 0) return null;
  return {
    ...participation,
    pauses: { ...pauses, ...Object.fromEntries(repaid.map(({ id }) => [id, null])) },
    finishBy: addDays(finishBy, -daysAddedBy(repaid)),
  };
}

function hasLimit({ totals = {} }) {
  return Object.values(totals).some((total) => kindNamed(total.kind).allowsTick);
}

/** The day nearest to `near` by which there are just `count` open days from `start` on. */
function dayWithOpenDays({ openDays }, count, start, near) {
  let day = near;
  while (openDays(start, day) > count) day -= 1;
  while (openDays(start, day) < count && day <= LAST_DAY) day += 1;
  return day;
}

/**
 * The finish-by date that gives back the days from `from` to `to`, and every due day among them. It is null when
 * there is no date, or the pause took nothing from it. `participation` is without that pause.
 */
export function finishAfterPause(participation, { from, to }, weekStart) {
  const { startOn, finishBy } = participation;
  const first = startOn > from ? startOn : from;
  if (!finishBy || finishBy < first || to < first) return null;
  const paused = { ...participation, pauses: { ...participation.pauses, '': { from, to } } };
  const [before, after] = [participation, paused].map((run) => judgeRun(run, { day: first, weekStart }));
  const finish = dayNumber(finishBy);
  const count = firstOf(before.ahead(), MOST_DUE_DAYS, finish).length;
  const start = dayNumber(first);
  let moved = finish + before.calendar.countOpen(start, dayNumber(to));
  if (moved === finish) return null;
  // A day more than it took would spread a limit thinner, and put its member over pace.
  if (hasLimit(participation))
    moved = dayWithOpenDays(after.calendar, before.calendar.openDays(start, finish), start, moved);
  else moved = Math.max(moved, firstOf(after.ahead(), count).at(-1) ?? moved);
  return moved <= LAST_DAY ? dayFromNumber(moved) : null;
}

/**
 * The `finishBy` that suits the `written` pauses, and the `pauses` with the days that it was `movedBy` for them.
 * That is remembered, so that a pause which grows, shrinks or goes moves the date only by the difference. Null when
 * the date suits them already, or one has no end. `participation` is as it was before they were written.
 */
export function dateForPauses(participation, written, weekStart) {
  const touched = Object.keys(written).flatMap((id) =>
    [written[id], participation.pauses[id]].filter(Boolean),
  );
  const isConcerned = (pause) =>
    pause.id in written || (pause.movedBy > 0 && touched.some((other) => overlap(pause, other)));
  const left = Object.entries({ ...participation.pauses, ...written }).filter(([, pause]) => pause);
  const [before, after] = [participation, { pauses: Object.fromEntries(left) }].map((each) =>
    pausesOf(each).filter(isConcerned),
  );
  if (!participation.finishBy || after.some(({ to }) => !to)) return null;

  const added = daysAddedBy(before);
  const unmoved = addDays(participation.finishBy, -added);
  // The member may have brought the date forward since.
  if (added > 0 && (unmoved < before.at(-1).from || unmoved < participation.startOn)) return null;
  const concerned = new Set([...before, ...after].map(({ id }) => id));
  const pauses = Object.fromEntries(left.filter(([id, pause]) => !concerned.has(id) && pause.movedBy));
  const paused = {
    from: after.at(-1)?.from,
    to: after
      .map(({ to }) => to)
      .sort()
      .at(-1),
  };
  const finishBy =
    (paused.to && finishAfterPause({ ...participation, pauses, finishBy: unmoved }, paused, weekStart)) ||
    unmoved;
  if (finishBy === participation.finishBy) return null;
  const movedBy = daysBetween(unmoved, finishBy);
  return {
    finishBy,
    pauses: Object.fromEntries(after.map(({ id, ...pause }) => [id, { ...pause, movedBy }])),
  };
}

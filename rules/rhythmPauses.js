import { addDays, daysBetween } from './days.js';
import { finishAfterPause } from './pace.js';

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

/**
 * The `finishBy` that suits the `written` pauses, and those `pauses` with the days that it was `movedBy` for them.
 * That is remembered, so that a pause which grows, shrinks or goes moves the date only by the difference. Null when
 * the date suits them already, or one has no end. `participation` is as it was before they were written.
 */
export function dateForPauses(participation, written, today) {
  const { finishBy: before, startOn } = participation;
  const kept = pausesOf({ pauses: Object.fromEntries(Object.entries(written).filter(([, pause]) => pause)) });
  if (!before || kept.some(({ to }) => !to)) return null;
  const given = Object.keys(written).reduce((sum, id) => sum + (participation.pauses[id]?.movedBy ?? 0), 0);
  // The member may have brought the date forward since.
  if (given > 0 && given > daysBetween(kept.at(-1)?.from ?? today, before)) return null;
  const unmoved = addDays(before, -given);
  const days = kept.length > 0 && { from: kept.at(-1).from, to: kept[0].to };
  const finishBy = (days && finishAfterPause({ ...participation, finishBy: unmoved }, days)) || unmoved;
  if (finishBy === before || finishBy < startOn) return null;
  const movedBy = (index) => (index === 0 ? daysBetween(unmoved, finishBy) : 0);
  const pauses = kept.map(({ id, ...pause }, index) => [id, { ...pause, movedBy: movedBy(index) }]);
  return { finishBy, pauses: Object.fromEntries(pauses) };
}

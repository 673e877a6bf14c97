import { addDays, daysBetween } from './days.js';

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
    pauses.map(({ id, from }) => [id, from < today ? { from, to: addDays(today, -1) } : null]),
  );

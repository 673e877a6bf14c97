import { EVERY_DAY } from '../days.js';
import { memberDay } from '../memberDay.js';
import { occurrencesAhead } from './quietDays.js';
import { scheduleKind, lastOccurrence, nextOccurrence, triggerOf } from './schedule.js';
import { isSnoozed } from './snooze.js';

const DAY_MS = 86_400_000;

/** Snoozes that need no place in the budget: iOS holds 64 requests, and its budget is 60. */
const FREE_SNOOZES = 4;

/** Requests are compressed rather than let the notice come sooner than this. */
export const LEAST_REACH_MS = 14 * DAY_MS;

/** A run of dated requests ends once it has both, since each tick rewords them all. */
const ENOUGH = { rings: 6, ms: 60 * DAY_MS };

// A slot is one request to be: `{ reminderIds, time }` with either `weekdays` or one `moment`.
const slotOf = ({ id, time }, when) => ({ reminderIds: [id], time, ...when });

function whenKey({ time, weekdays, moment, snooze }) {
  const digits = time.replace(':', '');
  if (moment) return `${snooze ? 'snooze' : 'on'}_${digits}_${moment}`;
  return `${weekdays.length === 7 ? 'daily' : weekdays[0]}_${digits}`;
}

/** The id names the trigger, so a request whose id is unchanged rings when it should. */
const toAlert = (slot) => ({
  id: `${slot.reminderIds[0]}_${whenKey(slot)}`,
  reminderIds: slot.reminderIds,
  trigger: triggerOf(slot),
});

function hasQuietAhead(occurrences) {
  for (const { quiet, steady } of occurrences) if (quiet || steady) return quiet;
  return false;
}

/** The first of the rings, and the moment at which the rest begin. */
function datedRun(occurrences, now) {
  const moments = [];
  for (const { moment, quiet } of occurrences) {
    if (quiet) continue;
    if (moments.length >= ENOUGH.rings && moment - now > ENOUGH.ms) return { moments, gapAt: moment };
    moments.push(moment);
  }
  return { moments, gapAt: Infinity };
}

/** A repeating request cannot skip a ring, so only a weekday with no quiet day ahead gets one. */
function slotsFor(reminder, { isQuiet, steadyFrom, ...clock }) {
  const days = { isQuiet: (day) => isQuiet?.(reminder, day), steadyFrom: steadyFrom?.(reminder) };
  const ahead = (schedule) => occurrencesAhead(schedule, days, clock);
  const weekly = [];
  const runs = [];
  if (scheduleKind(reminder) !== 'weekdays') runs.push(datedRun(ahead(reminder), clock.now));
  else {
    for (const weekday of new Set(reminder.weekdays)) {
      const slot = slotOf(reminder, { weekdays: [weekday] });
      if (isQuiet && hasQuietAhead(ahead(slot))) runs.push(datedRun(ahead(slot), clock.now));
      else weekly.push(slot);
    }
  }
  return {
    weekly,
    dated: runs.flatMap(({ moments }) => moments.map((moment) => slotOf(reminder, { moment }))),
    gapAt: Math.min(...runs.map(({ gapAt }) => gapAt)),
  };
}

function snoozeSlots(reminder, { isQuiet, now, ...clock }) {
  if (!isSnoozed(reminder, now)) return [];
  const moment = Date.parse(reminder.snoozedUntil);
  const ringsAnyway = lastOccurrence(reminder, moment, clock.drift) === moment;
  if (ringsAnyway || isQuiet?.(reminder, memberDay(moment, clock))) return [];
  return [slotOf(reminder, { moment, snooze: true })];
}

const dailyIfPossible = (weekly) => (weekly.length === 7 ? [{ ...weekly[0], weekdays: EVERY_DAY }] : weekly);

function shareSlots(slots) {
  const byWhen = new Map();
  for (const slot of slots) {
    const key = whenKey(slot);
    if (byWhen.has(key)) byWhen.get(key).reminderIds.push(...slot.reminderIds);
    else byWhen.set(key, { ...slot, reminderIds: [...slot.reminderIds] });
  }
  return [...byWhen.values()];
}

/** The `room` soonest. The last to ring before anything that is left out, here or from `gapAt`, is the notice. */
function keepSoonest(slots, room, gapAt, { now, drift }) {
  const timed = slots
    .map((slot) => ({ ...slot, next: slot.moment ?? nextOccurrence(slot, now, drift) }))
    .sort((a, b) => a.next - b.next || (a.weekdays?.length ?? 0) - (b.weekdays?.length ?? 0));
  const [kept, dropped] = [timed.slice(0, room), timed.slice(room)];
  const last = kept.filter(({ next }) => next < gapAt).at(-1);
  // What is cut off at the notice's very moment rings in the notice, which by that order repeats no more often.
  const tied = dropped.filter((slot) => slot.next === last.next && (last.moment || slot.time === last.time));
  const reminderIds = [...new Set([last, ...tied].flatMap((slot) => slot.reminderIds))];
  return {
    alerts: [
      ...kept.filter((slot) => slot !== last).map(toAlert),
      { ...toAlert({ ...last, reminderIds }), notice: true },
    ],
    scheduledUntil: new Date(last.next),
  };
}

/**
 * What a device should have scheduled: one weekly request for each reminder and weekday, and one for each
 * snooze. Other schedules get dated requests, as does a weekday for which `isQuiet(reminder, day)` is true on
 * a day ahead. `steadyFrom(reminder)` may give the day from which that answer no longer changes.
 *
 * `budget` is the most requests allowed, snoozes aside. Past it, seven days become one daily request; then
 * reminders at the same moment share one; then only the soonest stay. Where any ring is left out, an earlier
 * one is a `notice` to open the app, due at `scheduledUntil`. For `drift`, see schedule.js.
 */
export function planAlerts({ reminders, now, budget, drift = 0, dayStartHour = 0, isQuiet, steadyFrom }) {
  if (!(budget >= 1)) throw new RangeError('The budget must allow at least one request.');
  const scene = { now: +now, drift, dayStartHour, isQuiet, steadyFrom };
  // Sorted, so that the same reminders give the same plan in whatever order they arrive.
  const enabled = reminders
    .filter((reminder) => reminder.enabled && scheduleKind(reminder))
    .sort((a, b) => (a.id < b.id ? -1 : 1));
  const wanted = enabled.map((reminder) => slotsFor(reminder, scene));
  const gapAt = wanted.reduce((soonest, each) => Math.min(soonest, each.gapAt), Infinity);

  let snoozes = enabled.flatMap((reminder) => snoozeSlots(reminder, scene));
  let slots = wanted.flatMap(({ weekly, dated }) => [...weekly, ...dated]);
  const room = () => budget - Math.max(0, snoozes.length - FREE_SNOOZES);
  function fallsShort() {
    const near = slots.filter(({ moment }) => !moment || moment - now < LEAST_REACH_MS).length;
    // One further off must fit too, to carry the notice.
    return Math.min(near + 1, slots.length) > room();
  }

  if (fallsShort()) slots = wanted.flatMap(({ weekly, dated }) => [...dailyIfPossible(weekly), ...dated]);
  if (fallsShort()) [slots, snoozes] = [shareSlots(slots), shareSlots(snoozes)];
  if (slots.length <= room() && gapAt === Infinity)
    return { alerts: [...snoozes, ...slots].map(toAlert), scheduledUntil: null };

  if (room() < 1) return keepSoonest([...snoozes, ...slots], budget, gapAt, scene);
  const { alerts, scheduledUntil } = keepSoonest(slots, room(), gapAt, scene);
  return { alerts: [...snoozes.map(toAlert), ...alerts], scheduledUntil };
}

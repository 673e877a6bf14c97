import { EVERY_DAY } from '../days.js';
import { scheduleKind, nextOccurrence, triggerOf } from './schedule.js';
import { againSlots, ringSlots, shareSlots, snoozeSlots, whenKey } from './slots.js';

/** Snoozes that need no place in the budget: iOS holds 64 requests, and its budget is 60. */
const FREE_SNOOZES = 4;

/** Requests are compressed rather than let the notice come sooner than this. */
export const LEAST_REACH_MS = 14 * 86_400_000;

/** The id names the trigger, so a request whose id is unchanged rings when it should. */
const toAlert = (slot) => ({
  id: `${slot.reminderIds[0]}_${whenKey(slot)}`,
  reminderIds: slot.reminderIds,
  trigger: triggerOf(slot),
  ...(slot.day && { day: slot.day }),
  ...(slot.againOf && { isAgain: true }),
});

function dailyIfPossible(weekly) {
  const isAlike = ({ reminderIds }) => String(reminderIds) === String(weekly[0].reminderIds);
  return weekly.length === 7 && weekly.every(isAlike) ? [{ ...weekly[0], weekdays: EVERY_DAY }] : weekly;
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

/** The places that two weeks take. One further off must fit too, to carry the notice. */
function placesNeeded(slots, now) {
  const near = slots.filter(({ moment }) => !moment || moment - now < LEAST_REACH_MS).length;
  return Math.min(near + 1, slots.length);
}

/** Each way to hold the rings, as `{ slots, snoozes, gapAt }`, from the best to the smallest. */
function* arrangements(reminders, scene) {
  const snoozes = snoozeSlots(reminders, scene);
  let last;
  for (const hasOwnWords of new Set([scene.hasOwnWords, undefined])) {
    const wanted = ringSlots(reminders, { ...scene, hasOwnWords });
    const gapAt = wanted.reduce((soonest, each) => Math.min(soonest, each.gapAt), Infinity);
    yield { slots: wanted.flatMap(({ weekly, dated }) => [...weekly, ...dated]), snoozes, gapAt };
    last = {
      slots: wanted.flatMap(({ weekly, dated }) => [...dailyIfPossible(weekly), ...dated]),
      snoozes,
      gapAt,
    };
    yield last;
  }
  yield { ...last, slots: shareSlots(last.slots), snoozes: shareSlots(snoozes) };
}

/**
 * What a device should have scheduled: one weekly request for each reminder and weekday, and one for each snooze.
 * Other schedules get dated requests, which have the `day` that they are for. So does a weekday for which
 * `isQuiet(reminder, day)` is true on a day ahead, or `hasOwnWords(reminder, day)` on its next. `steadyFrom(reminder)`
 * may give the day from which the quiet no longer changes, and `lastDay(reminder)` the one after which it
 * is quiet for good, which needs dates only once it is near. A ring that has come asks again while
 * `isAwaited(reminder, moment)`.
 *
 * `budget` is the most requests allowed, snoozes aside. Asking again gets only the places that two weeks leave over.
 * Past it, seven days become one daily request; then no day has words of its own; then reminders at the same moment
 * share one; then only the soonest stay. Where any ring is left out, an earlier one is a `notice` to open the app, due
 * at `scheduledUntil`. For `drift`, see schedule.js.
 */
export function planAlerts({ reminders, now, budget, drift = 0, dayStartHour = 0, ...questions }) {
  if (!(budget >= 1)) throw new RangeError('The budget must allow at least one request.');
  const scene = { now: +now, drift, dayStartHour, ...questions };
  // Sorted, so that the same reminders give the same plan in whatever order they arrive.
  const enabled = reminders
    .filter((reminder) => reminder.enabled && scheduleKind(reminder))
    .sort((a, b) => (a.id < b.id ? -1 : 1));

  let slots, snoozes, gapAt, room;
  for ({ slots, snoozes, gapAt } of arrangements(enabled, scene)) {
    room = budget - Math.max(0, snoozes.length - FREE_SNOOZES);
    if (placesNeeded(slots, scene.now) <= room) break;
  }
  const agains = againSlots(enabled, scene).slice(0, Math.max(0, room - placesNeeded(slots, scene.now)));
  if (slots.length + agains.length <= room && gapAt === Infinity)
    return { alerts: [...snoozes, ...slots, ...agains].map(toAlert), scheduledUntil: null };

  if (room < 1) return keepSoonest([...snoozes, ...slots], budget, gapAt, scene);
  const { alerts, scheduledUntil } = keepSoonest(slots, room - agains.length, gapAt, scene);
  const reached = agains.filter(({ againOf }) => againOf <= scheduledUntil);
  return { alerts: [...snoozes.map(toAlert), ...alerts, ...reached.map(toAlert)], scheduledUntil };
}

import { memberDay, onWallClock } from '../memberDay.js';
import { occurrencesAhead } from './quietDays.js';
import { lastOccurrence, scheduleKind } from './schedule.js';
import { dayOfSnooze, isSnoozed } from './snooze.js';

// A slot is one request to be: `{ reminderIds, challengeId, time }` with either `weekdays`, or one `moment` and the
// `day` that it is for. A `scene` holds the arguments of `planAlerts`.

const MINUTE_MS = 60_000;

/** A run of dated requests ends once it has both, since each tick rewords them all. */
const ENOUGH = { rings: 6, ms: 60 * 1440 * MINUTE_MS };

/** A last day needs a request for each ring before it, so it counts only once they are few. */
const IN_SIGHT_MS = 14 * 1440 * MINUTE_MS;

/** How often a ring comes again, and for how many coming rings that is planned. */
const AGAIN = { times: [1, 2, 3], rings: 3 };

const challengeOf = ({ id, challengeId = id }) => challengeId;

const slotOf = (reminder, when) => ({
  reminderIds: [reminder.id],
  challengeId: challengeOf(reminder),
  time: reminder.time,
  ...when,
});

export function whenKey({ time, weekdays, moment, snooze, againOf }) {
  const digits = time.replace(':', '');
  if (moment) return `${snooze ? 'snooze' : againOf ? 'again' : 'on'}_${digits}_${moment}`;
  return `${weekdays.length === 7 ? 'daily' : weekdays[0]}_${digits}`;
}

/** Slots with the same key become one. */
export function shareSlots(slots, keyOf = whenKey) {
  const byKey = new Map();
  for (const slot of slots) {
    const key = keyOf(slot);
    if (byKey.has(key)) byKey.get(key).reminderIds.push(...slot.reminderIds);
    else byKey.set(key, { ...slot, reminderIds: [...slot.reminderIds] });
  }
  return [...byKey.values()];
}

/** A challenge never rings twice at once. */
const oncePerChallenge = (slots) =>
  shareSlots(slots, (slot) => `${slot.challengeId} ${slot.moment ?? whenKey(slot)}`);

const ahead = (reminder, schedule, { isQuiet, steadyFrom, ...clock }) =>
  occurrencesAhead(
    schedule,
    { isQuiet: (day) => isQuiet?.(reminder, day), steadyFrom: steadyFrom?.(reminder) },
    clock,
  );

/** A repeating request can neither skip a ring nor change its words. It serves until its last day is in sight. */
function needsDates({ reminder, schedule }, scene) {
  const lastDay = scene.lastDay?.(reminder);
  if (lastDay && lastDay < memberDay(scene.now + IN_SIGHT_MS, scene)) return true;
  const [next] = ahead(reminder, schedule, scene);
  if (scene.hasOwnWords?.(reminder, next.day)) return true;
  if (!scene.isQuiet) return false;
  for (const { quiet, steady } of ahead(reminder, schedule, scene)) if (quiet || steady) return quiet;
  return false;
}

/** The first of the rings, and the moment at which the rest begin. */
function datedRun({ reminder, schedule }, scene) {
  const slots = [];
  for (const { moment, day, quiet } of ahead(reminder, schedule, scene)) {
    if (quiet) continue;
    if (slots.length >= ENOUGH.rings && moment - scene.now > ENOUGH.ms) return { slots, gapAt: moment };
    slots.push(slotOf(reminder, { moment, day }));
  }
  return { slots, gapAt: Infinity };
}

/** `twins` share a challenge and a time. Where one has a dated request, none may have a weekly one. */
function slotsOfTwins(twins, scene) {
  const isWeekly = (reminder) => scheduleKind(reminder) === 'weekdays';
  const runs = twins
    .filter((reminder) => !isWeekly(reminder))
    .map((reminder) => datedRun({ reminder, schedule: reminder }, scene));
  const weekdays = twins.filter(isWeekly).flatMap((reminder) =>
    [...new Set(reminder.weekdays)].map((weekday) => ({
      reminder,
      weekday,
      schedule: slotOf(reminder, { weekdays: [weekday] }),
    })),
  );
  const taken = weekdays.length > 0 ? runs.flatMap(({ slots }) => slots) : [];
  const dated = new Set([
    ...taken.map(({ moment }) => onWallClock(moment, scene).day()),
    ...weekdays.filter((each) => needsDates(each, scene)).map(({ weekday }) => weekday),
  ]);
  runs.push(...weekdays.filter(({ weekday }) => dated.has(weekday)).map((each) => datedRun(each, scene)));
  return {
    weekly: oncePerChallenge(
      weekdays.filter(({ weekday }) => !dated.has(weekday)).map(({ schedule }) => schedule),
    ),
    dated: oncePerChallenge(runs.flatMap(({ slots }) => slots)),
    gapAt: Math.min(...runs.map(({ gapAt }) => gapAt)),
  };
}

/** For each challenge and time, its `weekly` and `dated` slots, and the moment of the first ring that they lack. */
export function ringSlots(reminders, scene) {
  const twins = new Map();
  for (const reminder of reminders) {
    const key = `${challengeOf(reminder)} ${reminder.time}`;
    twins.set(key, [...(twins.get(key) ?? []), reminder]);
  }
  return [...twins.values()].map((each) => slotsOfTwins(each, scene));
}

const ringsAnyway = (reminders, { challengeId, moment }, scene) =>
  reminders.some(
    (reminder) =>
      challengeOf(reminder) === challengeId &&
      lastOccurrence(reminder, moment, scene.drift) === moment &&
      !scene.isQuiet?.(reminder, memberDay(moment, scene)),
  );

export function snoozeSlots(reminders, scene) {
  const slots = reminders
    .filter((reminder) => isSnoozed(reminder, scene.now))
    .flatMap((reminder) => {
      const day = dayOfSnooze(reminder, scene);
      const moment = Date.parse(reminder.snoozedUntil);
      return scene.isQuiet?.(reminder, day) ? [] : [slotOf(reminder, { moment, day, snooze: true })];
    });
  return oncePerChallenge(slots).filter((slot) => !ringsAnyway(reminders, slot, scene));
}

/** The ring that has come and is still unanswered, if there is one, and the next few. */
function ringsToRepeat(reminder, scene) {
  const last = lastOccurrence(reminder, scene.now, scene.drift);
  const awaited =
    last && scene.isAwaited?.(reminder, last) ? [{ moment: last, day: memberDay(last, scene) }] : [];
  const coming = [];
  for (const ring of ahead(reminder, reminder, scene)) {
    if (!ring.quiet && coming.push(ring) === AGAIN.rings) break;
  }
  return [...awaited, ...coming];
}

/** The rings that ask again, soonest first. Each has the moment of the ring that it is `againOf`. */
export function againSlots(reminders, scene) {
  const slots = reminders
    .filter(({ againAfter }) => againAfter)
    .flatMap((reminder) =>
      ringsToRepeat(reminder, scene).flatMap(({ moment: againOf, day }) =>
        AGAIN.times.map((count) =>
          slotOf(reminder, { moment: againOf + count * reminder.againAfter * MINUTE_MS, day, againOf }),
        ),
      ),
    );
  return oncePerChallenge(slots)
    .filter((slot) => slot.moment > scene.now && memberDay(slot.moment, scene) === slot.day)
    .filter((slot) => !ringsAnyway(reminders, slot, scene))
    .sort((a, b) => a.moment - b.moment);
}

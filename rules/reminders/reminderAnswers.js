import { memberDay } from '../memberDay.js';
import { scheduleKind, lastOccurrence } from './schedule.js';
import { openTick } from '../tracking/ticks.js';

// A `scene` is the clock of memberDay.js with `now`, and `offset`: the server's clock, by which stamps are made,
// less this device's. For a started challenge it has the `participation`, its `quietDays` and its
// `entries` by id too.

/** For this long a ring waits for its answer, and the answer belongs to the ring's day. */
const ANSWER_MS = 12 * 3_600_000;

/** A phone may say that it rang a moment before the minute. */
const EARLY_MS = 30_000;

const onDevice = (stamp, { offset = 0 }) => stamp - offset;

/** The day that an answer at `now` counts for, to a notification that came at `rungAt`, snoozed or not. */
export function dayOfAnswer(reminder, rungAt, { now, ...clock }) {
  const ring = lastOccurrence(reminder, rungAt + EARLY_MS, clock.drift);
  return memberDay(ring !== null && now - ring < ANSWER_MS ? ring : now, clock);
}

function hasTickSince(moment, days, scene) {
  const { participation, entries = {} } = scene;
  const onDays = ({ day }) => days.includes(day);
  const marks = Object.keys(participation.ticks)
    .filter((itemId) => onDays(participation.ticks[itemId]))
    .flatMap((itemId) => openTick(participation, itemId).marks);
  const logged = Object.values(entries).filter((entry) => onDays(entry) && !entry.undone);
  return [...marks.map(({ at }) => at), ...logged.map(({ createdAt }) => Date.parse(createdAt))].some(
    (stamp) => onDevice(stamp, scene) >= moment,
  );
}

/**
 * True once a ring, or a snooze begun, at `moment` has nothing left to ask: its day is quiet, or today is.
 * One that rings on done days too waits for a tick that is newer than itself.
 */
export function isAnswered(reminder, moment, scene) {
  if (!scene.participation) return false;
  const days = [
    dayOfAnswer(reminder, moment, { ...scene, now: moment }),
    memberDay(moment, scene),
    memberDay(scene.now, scene),
  ];
  if (days.some((day) => scene.quietDays.reasonOn(reminder, day))) return true;
  return Boolean(reminder.evenWhenDone) && hasTickSince(moment, days, scene);
}

/** When its snooze rings or rang; null without one, or while it is answered. So an Undo brings it back. */
export function standingSnooze(reminder, scene) {
  if (!reminder.enabled || !reminder.snoozedUntil) return null;
  const until = Date.parse(reminder.snoozedUntil);
  const begun = Math.min(until, onDevice(reminder.stamps.snoozedUntil ?? until, scene));
  // Once its own day is no longer today, finishing that day must go on counting.
  const moments = until < scene.now ? [until, scene.now] : [scene.now];
  return moments.some((now) => isAnswered(reminder, begun, { ...scene, now })) ? null : until;
}

/**
 * When the reminder, or its snooze, last came due without an answer; otherwise null. `seenAt` is when the
 * member last opened or dismissed it on this device.
 */
export function unansweredSince(reminder, { seenAt = 0, ...scene }) {
  if (!reminder.enabled || !scheduleKind(reminder)) return null;
  const snooze = standingSnooze(reminder, scene);
  if (snooze > scene.now) return null;
  const waits = (moment) => moment > seenAt && scene.now - moment < ANSWER_MS;
  const { weekdays = 0, time = 0, enabled = 0 } = reminder.stamps;
  const ring = lastOccurrence(reminder, scene.now, scene.drift);
  const rang = ring > onDevice(Math.max(weekdays, time, enabled), scene) && waits(ring);
  if (rang && ring >= snooze && !isAnswered(reminder, ring, scene)) return ring;
  return waits(snooze) ? snooze : null;
}

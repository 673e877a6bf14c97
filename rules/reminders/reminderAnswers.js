import { kindNamed } from '../challenge/kinds.js';
import { memberDay } from '../memberDay.js';
import { openTick } from '../tracking/ticks.js';
import { lastFiring, lastOccurrence, scheduleKind } from './schedule.js';
import { ANSWER_MS, dayOfSnooze } from './snooze.js';

// A `ring` is `{ moment, day }`: when it sounded, and the day that it belongs to, which a snooze carries along.
// A `scene` is the clock of memberDay.js with `now`, and `offset`: the server's clock, by which stamps are made,
// less this device's. It has the challenge's `quietDays`, and for a started one the `participation` and its
// `entries` by id.

/** A phone may say that it rang a moment before the minute. */
const EARLY_MS = 30_000;

/** However early it rang, an answer on the way to bed is still for its day. */
const SMALL_HOURS_MS = 4 * 3_600_000;

const onDevice = (stamp, { offset = 0 }) => stamp - offset;

/** The ring of a request that sounded at `moment`. A repeating one has no `day` of its own. */
export function ringOf({ trigger, day }, moment, clock) {
  const firing = lastFiring(trigger, moment + EARLY_MS, clock.drift);
  // After a flight, Android fires once at the old zone's time.
  return { moment, day: day || memberDay(moment - firing < ANSWER_MS ? firing : moment, clock) };
}

/** The day that an answer counts for: its ring's, until that has long been left. */
export function dayOfAnswer({ moment, day }, { now, ...clock }) {
  const today = memberDay(now, clock);
  const holds = now - moment < ANSWER_MS || memberDay(now - SMALL_HOURS_MS, clock) <= day;
  return holds && day < today ? day : today;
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

const hasRunLimit = ({ totals = {} }) => Object.values(totals).some(({ kind }) => kindNamed(kind).asksNoDay);

/**
 * True once a ring has nothing left to ask: its day is quiet, or a day since has been done or missed. Where a done
 * day is no answer, it waits for a tick or an entry that is newer than itself, and leaves that day lacking nothing.
 */
export function isAnswered(reminder, { moment, day }, scene) {
  const { participation, quietDays } = scene;
  if (quietDays?.reasonOn(reminder, day)) return true;
  if (!participation) return false;
  const since = [memberDay(moment, scene), memberDay(scene.now, scene)];
  if (since.some((each) => ['done', 'missed'].includes(quietDays.reasonOn(reminder, each)))) return true;
  if (!reminder.evenWhenDone && !hasRunLimit(participation)) return false;
  const days = [day, ...since].filter((each) => !quietDays.fallsShortOn(each));
  return hasTickSince(moment, days, scene);
}

/** Its snooze as a ring, with when it was `begun`. Null without one, or while it is answered, so Undo brings it back. */
export function standingSnooze(reminder, scene) {
  if (!reminder.enabled || !reminder.snoozedUntil) return null;
  const moment = Date.parse(reminder.snoozedUntil);
  const begun = Math.min(moment, onDevice(reminder.stamps.snoozedUntil ?? moment, scene));
  const day = dayOfSnooze(reminder, scene);
  return isAnswered(reminder, { moment: begun, day }, scene) ? null : { moment, day, begun };
}

/**
 * The latest ring of a reminder or its snooze that awaits an answer, or null. `seenAt` is when the member last
 * opened or dismissed it on this device. `opened` is a ring that they opened after its day, dated by that tap.
 */
export function dueRing(reminder, { seenAt = 0, opened, ...scene }) {
  if (!reminder.enabled || !scheduleKind(reminder)) return null;
  const waits = (ring) => ring?.moment > seenAt && scene.now - ring.moment < ANSWER_MS;
  const snooze = standingSnooze(reminder, scene);
  const isSnoozed = ({ moment, day }) => snooze?.begun >= moment - EARLY_MS && snooze.day >= day;
  const { weekdays = 0, time = 0, enabled = 0 } = reminder.stamps;
  const setAt = onDevice(Math.max(weekdays, time, enabled), scene);
  const last = lastOccurrence(reminder, scene.now, scene.drift);
  const rings = [last && { moment: last, day: memberDay(last, scene) }, opened].filter(
    (ring) => waits(ring) && ring.moment > setAt && !isSnoozed(ring) && !isAnswered(reminder, ring, scene),
  );
  if (waits(snooze) && snooze.moment <= scene.now) rings.push({ moment: snooze.moment, day: snooze.day });
  return rings.sort((a, b) => b.moment - a.moment)[0] ?? null;
}

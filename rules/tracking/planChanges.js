import { daysBetween } from '../days.js';
import { LIMITS } from '../limits.js';
import { RuleError } from '../RuleError.js';
import { dayOfStamp, movedOn, wins } from '../stamps.js';
import { doneDays } from './doneDays.js';
import { checkNote, mergeNote } from './notes.js';

// The parts of a plan that do not simply take the later write's value.

/** Each member of these merges by itself, under a stamp of its own. */
const KEYED = {
  pauses: { prefix: 'pause/', most: LIMITS.pauses, merge: (stored, written) => written },
  misses: {
    prefix: 'miss/',
    most: LIMITS.misses,
    merge: ({ note: stored = '' } = {}, { note = stored, seen }) => ({
      note: seen ? mergeNote(stored, note, seen.note) : note,
    }),
  },
};

/** The `{ field, key }` that a stamp is about, if it is one of these. */
export function keyOfStamp(name) {
  const field = Object.keys(KEYED).find((each) => name.startsWith(KEYED[each].prefix));
  return field && { field, key: name.slice(KEYED[field].prefix.length) };
}

export const stampOfMiss = (day) => KEYED.misses.prefix + day;

/** A null removes one. */
export function mergeKeyed(participation, field, written, at) {
  const { prefix, most, merge } = KEYED[field];
  const merged = { ...participation[field] };
  for (const [key, value] of Object.entries(written)) {
    const isLater = wins(at, participation.stamps[prefix + key]);
    // A note that says what it replaces joins a later one.
    if (!isLater && !(value?.seen && merged[key])) continue;
    participation.stamps[prefix + key] = movedOn(participation.stamps[prefix + key], at);
    if (value) merged[key] = merge(merged[key], value);
    else delete merged[key];
  }
  if (Object.keys(merged).length > most) {
    throw new RuleError(`too_many_${field}`, `A challenge can have at most ${most} ${field}.`, field);
  }
  participation[field] = merged;
}

/** The first clocks on Earth are this far ahead of UTC. */
const EARLIEST_ZONE_MS = 14 * 3_600_000;

export const NOT_YET = 'Choose today or an earlier day.';

export function checkMisses({ misses: stored = {} }, written, at) {
  for (const [day, miss] of Object.entries(written).filter(([, each]) => each)) {
    if (day > dayOfStamp(at + EARLIEST_ZONE_MS)) throw new RuleError('invalid', NOT_YET, `misses.${day}`);
    checkNote(miss, stored[day]?.note, `misses.${day}.note`);
  }
}

/** Gives the misses that were said by `end`, and leaves the participation the rest. */
export function takeMisses(participation, end) {
  const [taken, left] = [{}, {}];
  const stamps = { ...participation.stamps };
  for (const [day, miss] of Object.entries(participation.misses ?? {})) {
    const name = stampOfMiss(day);
    (wins(end, stamps[name]) ? taken : left)[day] = miss;
    if (taken[day]) delete stamps[name];
  }
  Object.assign(participation, { misses: left, stamps });
  return taken;
}

/**
 * Each `{ rhythm, from }` of a run, oldest first. `from` is null for the first. One that was chosen `afterDone`,
 * on a day that was done already, leaves that day to the one before.
 */
export const rhythmsOf = ({ rhythms, rhythm = null }) => rhythms ?? [{ rhythm, from: null }];

/** A change replaces the earlier changes that begin on its day or later, in whichever order they arrive. */
export function mergeRhythm(participation, { rhythm, rhythmFrom: from = null, rhythms }, at) {
  const stored = rhythmsOf(participation).map((each) => ({ at: participation.stamps.rhythm ?? 0, ...each }));
  const last = stored.at(-1);
  const isEcho = last.from === from && JSON.stringify(last.rhythm) === JSON.stringify(rhythm);
  const isToday = from && Math.abs(daysBetween(from, dayOfStamp(at))) <= 1;
  const sent = rhythms?.find((each) => each.from === from) ?? (isEcho && last);
  const afterDone = sent ? sent.afterDone : isToday && doneDays(participation).includes(from);
  const earlier = (rhythms ?? []).filter((each) => (each.from ?? '') < (from ?? ''));
  const written = [...earlier, { rhythm, from, ...(afterDone && { afterDone }) }];
  const changes = [...stored, ...written.map((each) => ({ ...each, at }))]
    .sort((a, b) => a.at - b.at)
    .reduce(
      (kept, change) => [...kept.filter((each) => (each.from ?? '') < (change.from ?? '')), change],
      [],
    );
  if (changes.length > LIMITS.rhythmChanges) {
    throw new RuleError(
      'too_many_rhythms',
      `A run can change its rhythm at most ${LIMITS.rhythmChanges} times.`,
      'rhythm',
    );
  }
  Object.assign(participation, {
    rhythm: changes.at(-1).rhythm,
    rhythmFrom: changes.at(-1).from,
    rhythms: changes,
  });
  if (changes.length === 1) delete participation.rhythms;
  participation.stamps.rhythm = changes.at(-1).at;
}

/** A new run has its own first day. `current` is the participation before the restart. */
export function dropPastStart(participation, { startOn, stamps }, day, at) {
  if (participation.startOn !== startOn || !(startOn < day) || !wins(at, stamps.startOn)) return;
  participation.startOn = null;
  participation.stamps.startOn = at;
}

/** A new run has one rhythm. */
export function beginRhythmAfresh(participation) {
  delete participation.rhythms;
  participation.rhythmFrom = null;
}

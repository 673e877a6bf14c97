import { isTickedByHand, kindOf, takesEntries } from '@tracker/rules/challenge/kinds';
import { logsTicks } from '@tracker/rules/tracking/loggedTicks';
import { FORMER, isUnnamed, LOGGED, openTick, SIMPLE_TICK_FIELDS } from '@tracker/rules/tracking/ticks';
import { REACHED } from '@tracker/rules/tracking/totals';
import { isNewer, isNotOlder, pick } from '../../sync/newerValues.js';

function open(participation, itemId) {
  const item = openTick(participation, itemId);
  item.tick.note ||= participation.keptNotes[itemId] ?? '';
  return { ...item, all: [...item.marks, ...item.past] };
}

/** The fields that outlast their item. */
const OUTLASTING = ['note', 'photoId', 'formerItem'];

const like = ({ all }, mark) => all.find(({ id }) => id === mark.id);

const isByHand = (item) => Boolean(item) && isTickedByHand(kindOf(item));

const isCounted = (item) => Boolean(item) && takesEntries(item);

function taken(ours, stored) {
  const { unticked } = ours.stamps;
  if (!isNewer(unticked, stored.stamps.unticked)) return [];
  return stored.all.filter((mark) => !like(ours, mark) && mark.at <= unticked);
}

/** The server's marks that an untick has taken from this device's copy. */
export const takenMarks = (mine, theirs, itemId) => taken(open(mine, itemId), open(theirs, itemId));

const untickOf = (at, marks) => ({ at, change: { done: false, seen: { marks: marks.map(({ id }) => id) } } });

/** A skip would otherwise take away whatever tick the server has. */
const withoutUntick = (change) => (change.skipped ? { ...change, seen: { marks: [] } } : change);

function lostMarks({ mine, theirs, ours, stored }, { item, isCurrent, isShaken, isAhead }) {
  function isLost(mark) {
    const held = like(stored, mark);
    if (mark.fate === LOGGED || (mark.id === REACHED && !(isByHand(item) && isCurrent))) return false;
    // A limit may be passed for a moment while its entries go back, which would untick it.
    if (held) return mark.fate ? !held.fate : isAhead && (isShaken || isCounted(item));
    if (mark.id === REACHED) return mine.runs.length >= theirs.runs.length;
    const hasEnded = mark.run < theirs.runs.length && theirs.stamps.ends?.[theirs.runs.length - 1] >= mark.at;
    const { unticked } = stored.stamps;
    return !hasEnded && !(isNewer(unticked, ours.stamps.unticked) && unticked >= mark.at);
  }
  return ours.all.filter(isLost).map((mark) => ({
    at: mark.at,
    fields: { run: mark.run },
    change:
      mark.fate === FORMER
        ? { formerDay: mark.day, mark: mark.id }
        : { done: true, day: mark.day, mark: isUnnamed(mark) && !like(stored, mark) ? undefined : mark.id },
  }));
}

function lostUnticks({ ours, stored }, { item, isCurrent }) {
  const { unticked } = ours.stamps;
  // These went while the item was of a kind that the server will never hear of.
  const isSpent = (mark) =>
    mark.id === REACHED
      ? isByHand(item) && !like(ours, mark)
      : mark.fate !== LOGGED && like(ours, mark)?.fate === LOGGED;
  const spent = isCurrent && !(item && logsTicks(item)) ? stored.all.filter(isSpent) : [];
  return [
    ...(isNewer(unticked, stored.stamps.unticked) ? [untickOf(unticked, taken(ours, stored))] : []),
    ...spent.map((mark) => untickOf(mark.at, [mark])),
  ];
}

function lostDays({ ours, stored }) {
  const at = ours.stamps.day;
  if (!isNewer(at, stored.stamps.day)) return [];
  const moved = ours.all.filter((mark) => (like(stored, mark) ?? mark).day !== mark.day);
  if (moved.length === 0) return [{ at, change: { day: ours.tick.day, seen: { marks: [] } } }];
  return moved.map(({ id, day }) => ({ at, change: { day, seen: { marks: [id] } } }));
}

function lostValues({ ours, stored }, { item, isShaken, isAhead }) {
  function isLost(name) {
    const [at, theirAt] = [ours.stamps[name], stored.stamps[name]];
    // Even the same value goes back under its stamp, or an older device's would replace it.
    if (isNewer(at, theirAt)) return Boolean(item) || OUTLASTING.includes(name);
    const mayBeDisturbed = ours.tick[name] && (isShaken || (name === 'skipped' && isCounted(item)));
    return isNotOlder(at, theirAt) && isAhead && (ours.tick[name] !== stored.tick[name] || mayBeDisturbed);
  }
  return SIMPLE_TICK_FIELDS.filter(isLost).map((name) => ({
    at: ours.stamps[name],
    change: withoutUntick(pick(ours.tick, [name])),
  }));
}

/**
 * The `{ at, itemId, change }` of what one item has had in the present run, and `theirs` has not. `known` holds the
 * `item`, unless it has been removed, and whether this device:
 * - `isCurrent`: it lacks no edit of the challenge that the server has;
 * - `isShaken`: it will send edits or restarts, which may disturb the tick;
 * - `isAhead`: its copy is the later one, so its value stands under an equal stamp.
 */
export function lostTickChanges(mine, theirs, itemId, known) {
  const copies = { mine, theirs, ours: open(mine, itemId), stored: open(theirs, itemId) };
  return [lostMarks, lostUnticks, lostDays, lostValues]
    .flatMap((find) => find(copies, known))
    .map((value) => ({ ...value, itemId }));
}

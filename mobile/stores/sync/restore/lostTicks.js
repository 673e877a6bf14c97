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

const like = ({ all }, mark) => all.find(({ id }) => id === mark.id);

/** The server's marks that an untick has taken from this device's copy. */
export const takenMarks = (mine, theirs, itemId) => {
  const [ours, stored] = [open(mine, itemId), open(theirs, itemId)];
  const { unticked } = ours.stamps;
  if (!isNewer(unticked, stored.stamps.unticked)) return [];
  return stored.all.filter((mark) => !like(ours, mark) && mark.at <= unticked);
};

const untickOf = (at, marks) => ({ at, change: { done: false, seen: { marks: marks.map(({ id }) => id) } } });

/** A skip would otherwise take away whatever tick the server has. */
const withoutUntick = (change) => (change.skipped ? { ...change, seen: { marks: [] } } : change);

/**
 * The `{ at, itemId, change }` of what one item has had in the present run, and `theirs` has not. `isCurrent` says
 * that the server has had no edit which this device lacks, and `isShaken` that sending the rest may disturb the tick.
 */
export function lostTickChanges(mine, theirs, itemId, { item, isCurrent, isShaken, isAhead }) {
  const [ours, stored] = [open(mine, itemId), open(theirs, itemId)];
  const { unticked, day: redated } = ours.stamps;
  const byHand = item && isTickedByHand(kindOf(item));

  // Either would tick an item that is now ticked by hand.
  const isSpent = (mark) =>
    mark.id === REACHED ? byHand && !like(ours, mark) : like(ours, mark)?.fate === LOGGED;
  const spent = isCurrent && !(item && logsTicks(item)) ? stored.all.filter(isSpent) : [];
  const unticks = [
    ...(isNewer(unticked, stored.stamps.unticked)
      ? [untickOf(unticked, takenMarks(mine, theirs, itemId))]
      : []),
    ...spent.filter(({ fate }) => fate !== LOGGED).map((mark) => untickOf(mark.at, [mark])),
  ];

  function isLost(mark) {
    const held = like(stored, mark);
    if (mark.fate === LOGGED || (mark.id === REACHED && !(byHand && isCurrent))) return false;
    if (held) return mark.fate ? !held.fate : isAhead && (isShaken || (item && takesEntries(item)));
    const isOfEndedRun =
      mark.run < theirs.runs.length && theirs.stamps.ends?.[theirs.runs.length - 1] >= mark.at;
    const wasUnticked = isNewer(stored.stamps.unticked, unticked) && stored.stamps.unticked >= mark.at;
    return mark.id === REACHED ? mine.runs.length >= theirs.runs.length : !isOfEndedRun && !wasUnticked;
  }
  const ticks = ours.all.filter(isLost).map((mark) => ({
    at: mark.at,
    fields: { run: mark.run },
    change:
      mark.fate === FORMER
        ? { formerDay: mark.day, mark: mark.id }
        : { done: true, day: mark.day, mark: isUnnamed(mark) && !like(stored, mark) ? undefined : mark.id },
  }));

  const moved = ours.all.filter(
    (mark) => mark.id !== REACHED && (like(stored, mark) ?? mark).day !== mark.day,
  );
  const redates = isNewer(redated, stored.stamps.day)
    ? (moved.length > 0 ? moved : [{ day: ours.tick.day }]).map(({ id, day }) => ({
        at: redated,
        change: { day, seen: { marks: id ? [id] : [] } },
      }))
    : [];

  function isFieldLost(name) {
    const [at, theirAt] = [ours.stamps[name], stored.stamps[name]];
    const differs = ours.tick[name] !== stored.tick[name];
    const mayBeDisturbed =
      ours.tick[name] && (isShaken || (name === 'skipped' && item && takesEntries(item)));
    if (isNewer(at, theirAt) && differs) return true;
    return isNotOlder(at, theirAt) && isAhead && (differs || Boolean(mayBeDisturbed));
  }
  const values = SIMPLE_TICK_FIELDS.filter(isFieldLost).map((name) => ({
    at: ours.stamps[name],
    change: withoutUntick(pick(ours.tick, [name])),
  }));
  return [...ticks, ...unticks, ...redates, ...values].map((value) => ({ ...value, itemId }));
}

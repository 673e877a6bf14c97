import { asksAmount } from '@tracker/rules/challenge/kinds';
import { isActive } from '@tracker/rules/tracking/states';
import { canTake, entriesFor } from '@tracker/rules/transfer/historyGoal';
import { findDifferences, withHeldSources } from './corrections';
import { foreseeTargets } from './core/findTarget';

// Where a sheet's history goes. The member may give it `into`, as `{ challengeId, itemId }`, or be `isApart`; a
// `setup` for a new challenge, as `{ title, item, rhythm }`; and `onDifference`, which is 'update', 'keep' or 'add'.

/** Each `{ challenge, item }` that could take the history: of those under way, and of the one that it joined before. */
function placesFor({ history }, joined, { challenges, participations }) {
  const underWay = Object.values(participations).flatMap(
    (each) => (isActive(each) && challenges[each.challengeId]) || [],
  );
  return [...new Set([joined, ...underWay].filter(Boolean))].flatMap((challenge) =>
    challenge.items.filter((item) => canTake(item, history)).map((item) => ({ challenge, item })),
  );
}

/** The challenge that an earlier import made of this history, whatever kind it was given and however many columns it had. */
function joinedBefore({ history, challenge, ...found }, records) {
  const named = (title) => ({
    ...found,
    source: title.toLowerCase(),
    challenge: { title, items: [{ id: 'item', text: title }] },
  });
  const [same, other] = [challenge.title, history.otherTitle].map(
    (title) => title && foreseeTargets([named(title)], records)[0],
  );
  return (
    same ??
    (other && records.participations[other.id]?.startedDay === found.progress.startedDay ? other : undefined)
  );
}

const withItem = (entries, itemId) => entries.map((entry) => ({ ...entry, itemId }));

function asNew(found, records) {
  const { challenge, progress, history } = found;
  const { title, item, rhythm } = found.setup ?? {
    title: challenge.title,
    item: challenge.items[0],
    rhythm: progress.rhythm,
  };
  const entries = withItem(entriesFor(item, history), 'item');
  const made = {
    ...found,
    challenge: { title, items: [{ ...item, id: 'item', text: title }] },
    progress: { startedDay: entries[0].day, ...(rhythm && { rhythm }) },
    entries,
  };
  // It is shown as new, so it joins only what another device has imported meanwhile.
  return { item, rows: entries, found: { ...made, isApart: Boolean(foreseeTargets([made], records)[0]) } };
}

function intoExisting(found, place, records) {
  const { challenge, item } = place;
  const { startOn, finishBy } = records.participations[challenge.id] ?? {};
  const all = withItem(entriesFor(item, found.history), item.id);
  const within = all
    .filter(({ day }) => (!startOn || day >= startOn) && (!finishBy || day <= finishBy))
    // Two items' rows may share a day and an amount.
    .map((row) => (challenge.items.length > 1 ? { ...row, source: `${item.id} ${row.source}` } : row));
  const ids = { challengeId: challenge.id, itemId: item.id };
  const rows = asksAmount(item) ? withHeldSources(within, ids, records) : within;
  const differences = asksAmount(item) ? findDifferences(rows, ids, records) : [];
  const kept = new Set(found.onDifference === 'keep' ? differences.map(({ row }) => row) : []);
  return {
    item,
    place,
    rows,
    differences,
    outside: all.length - rows.length,
    found: {
      ...found,
      id: challenge.id,
      challenge: { title: challenge.title, items: [item] },
      entries: rows.filter((row) => !kept.has(row)),
    },
  };
}

/**
 * For each challenge in a file, what `runImport` takes as `found`, and the member's `existing` one that it can join.
 * A sheet's history has instead its `name`, `item`, `rows` and the `places` open to it. With a `place` come the
 * number of rows `outside` its dates, and the `differences`.
 */
export function placeAll(challenges, records) {
  const isMine = (joined) =>
    joined?.ownerId === records.profile.me.id || joined?.id in records.participations;
  if (!challenges.some(({ history }) => history))
    return foreseeTargets(challenges, records).map((joined, index) => ({
      found: challenges[index],
      existing: isMine(joined) && joined,
    }));

  // One import writes to a challenge once, and what the member chose comes first.
  const takenBy = new Map(
    challenges.flatMap((found) => (found.into && !found.isLeftOut ? [[found.into.challengeId, found]] : [])),
  );
  return challenges.map((found) => {
    const joined = joinedBefore(found, records);
    const places = placesFor(found, joined, records).filter(
      ({ challenge }) => (takenBy.get(challenge.id) ?? found) === found,
    );
    const { into, isApart, isLeftOut } = found;
    const ofJoined = isApart ? [] : places.filter(({ challenge }) => challenge === joined);
    const place = into
      ? places.find(({ challenge, item }) => challenge.id === into.challengeId && item.id === into.itemId)
      : (ofJoined.find(({ item }) => item.text === found.challenge.title) ?? ofJoined[0]);
    if (place && !isLeftOut) takenBy.set(place.challenge.id, found);
    const placed = place ? intoExisting(found, place, records) : asNew(found, records);
    return { ...placed, places, name: found.challenge.title };
  });
}

/** The changes that give the member's entries the sheet's figures where they chose that, each with its undo. */
export const correctionsFor = (placed) =>
  placed
    .flatMap(({ found: { onDifference = 'update' }, differences = [] }) =>
      onDifference === 'update' ? differences : [],
    )
    .map(({ row, entry: { id, challengeId, amount } }) => ({
      change: ['changeEntry', { challengeId, ids: [id] }, { amount: row.amount }],
      undo: ['changeEntry', { challengeId, ids: [id] }, { amount }],
    }));

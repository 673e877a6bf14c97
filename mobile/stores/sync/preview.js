import { firstOnHome, placeOnHome } from '@tracker/rules/views/homeOrder';
import { createClock } from './clock.js';
import { FORMAT } from './migrations.js';
import { change, EMPTY_TABLES, hasSynced, recordsIn, SMALL_TABLES, withChanges } from './tables.js';
import { applyWrite } from './writes.js';

// A preview is what Home showed when the app was last left. A launch shows it while the database opens.

/** What `firstOnHome` gives for `day`, and for any later one. */
function topOfHome({ participations, lists: { unread } }, day) {
  const places = Object.values(participations).flatMap((each) => placeOnHome(each) ?? []);
  if (!unread) return [firstOnHome(places, day), firstOnHome(places)];
  return [
    { first: places, unread },
    { first: [], unread: { ...unread, card: unread.any } },
  ];
}

/** `unstored` holds the `writes` and `keeps` that the database may lack, so that leaving at once loses nothing. */
export function previewOf(stores, { clock, day, unstored }) {
  const records = stores.records.getState();
  // Until the first pull is whole, the database has nothing to take its place.
  if (!hasSynced(records)) return null;
  const [sameDay, later] = topOfHome(records, day);
  const ids = new Set([...sameDay.first, ...later.first].map(({ challengeId }) => challengeId));
  const some = (table, wanted) => wanted.map((id) => change(table, id, records[table][id] ?? null));
  return {
    format: FORMAT,
    session: stores.session.getState(),
    day,
    unread: { sameDay: sameDay.unread, later: later.unread },
    changes: [
      ...SMALL_TABLES.flatMap((table) => recordsIn(records, table).map((each) => change(table, ...each))),
      ...some('participations', [...ids]),
      ...some('challenges', [...ids, ...(records.lists.forYou ?? [])]),
    ],
    kept: stores.kept.getState(),
    refused: stores.sync.getState().refused,
    clock: clock.snapshot(),
    unstored,
  };
}

/** Shows a preview, and takes taps on it. Null if there is none that this release can read. */
export function openPreview(stored, stores, { now, today }) {
  if (stored?.format !== FORMAT) return null;
  const { session, day, unread, changes, kept, refused, clock, unstored } = stored;
  const tables = withChanges(EMPTY_TABLES, [
    ...changes,
    change('lists', 'unread', today() <= day ? unread.sameDay : unread.later),
  ]);
  stores.kept.setState(kept, true);
  stores.sync.setState({ refused });
  stores.records.setState({ ...tables, loaded: false, isPreview: true }, true);
  stores.session.setState(session, true);
  return {
    accountId: session.accountId,
    unstored,
    clock: createClock(now, clock, unstored.writes),

    add(write) {
      const next = applyWrite(stores.records.getState(), write);
      unstored.writes.push(write);
      stores.records.setState(next, true);
    },

    keep(key, value) {
      unstored.keeps[key] = value;
    },
  };
}

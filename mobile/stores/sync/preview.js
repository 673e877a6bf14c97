import { firstOnHome, placeOnHome } from '@tracker/rules/homeOrder';
import { createClock } from './clock.js';
import { FORMAT } from './migrations.js';
import { change, EMPTY_TABLES, recordsIn, SMALL_TABLES, withChanges } from './tables.js';
import { applyWrite } from './writes.js';

// A preview is what Home showed when the app was last left. A launch shows it while the database opens.

function firstChanges(records) {
  const places = Object.values(records.participations).flatMap((each) => placeOnHome(each) ?? []);
  const { first, unread } = records.lists.unread
    ? { first: places, unread: records.lists.unread }
    : firstOnHome(places);
  const ids = first.map(({ challengeId }) => challengeId);
  const some = (table, wanted) => wanted.map((id) => change(table, id, records[table][id] ?? null));
  return [
    ...SMALL_TABLES.flatMap((table) => recordsIn(records, table).map((each) => change(table, ...each))),
    change('lists', 'unread', unread),
    ...some('participations', ids),
    ...some('challenges', [...ids, ...(records.lists.forYou ?? [])]),
  ];
}

/** `writes` are those that the database may lack, so that leaving straight after a tap loses nothing. */
export const previewOf = (stores, clock, writes) => ({
  format: FORMAT,
  session: stores.session.getState(),
  changes: firstChanges(stores.records.getState()),
  kept: stores.kept.getState(),
  refused: stores.sync.getState().refused,
  clock: clock.snapshot(),
  writes,
});

/** Shows a preview, and takes taps on it. Null if there is none that this release can read. */
export function openPreview(stored, stores, now) {
  if (stored?.format !== FORMAT) return null;
  const { session, changes, kept, refused, clock, writes } = stored;
  const tables = withChanges(EMPTY_TABLES, changes);
  stores.kept.setState(kept, true);
  stores.sync.setState({ refused });
  stores.records.setState({ ...tables, loaded: false, isPreview: true }, true);
  stores.session.setState(session, true);
  return {
    accountId: session.accountId,
    writes,
    clock: createClock(now, clock, writes),

    add(write) {
      const next = applyWrite(stores.records.getState(), write);
      writes.push(write);
      stores.records.setState(next, true);
    },
  };
}

/** Without a prototype, so that an id from an address, such as "constructor", finds nothing. */
const newTable = (records) => Object.assign(Object.create(null), records);

/**
 * Records by table and id. `participations` and `saves` go by challenge id, `profile` holds "me",
 * `lists.forYou` holds challenge ids, `lists.unread` is there while only Home's first challenges are,
 * and `cursor` holds the last pull's `since` and `clock`. For `deletions`, see restore/deletions.js.
 * `entries` holds a table for each challenge, so that a change copies only that one. Their ids are `entryKey`s.
 */
export const EMPTY_TABLES = {
  profile: newTable(),
  categories: newTable(),
  challenges: newTable(),
  participations: newTable(),
  entries: newTable(),
  saves: newTable(),
  reminders: newTable(),
  lists: newTable(),
  cursor: newTable(),
  deletions: newTable(),
};

/** Those that a launch reads whole. */
export const SMALL_TABLES = ['profile', 'categories', 'saves', 'reminders', 'lists', 'cursor'];

/** False until this device's first pull is whole. */
export const hasSynced = ({ cursor }) => cursor.since !== undefined;

/** A null record is a removal. */
export const change = (table, id, record) => ({ table, id, record });

export const entryKey = (challengeId, id) => `${challengeId}/${id}`;

export const entriesOf = (tables, challengeId) => Object.values(tables.entries[challengeId] ?? {});

export function recordIn(tables, table, id) {
  if (table !== 'entries') return tables[table]?.[id];
  const [challengeId, entryId] = id.split('/');
  return tables.entries[challengeId]?.[entryId];
}

/** Each as `[id, record]`. */
export function recordsIn(tables, table) {
  if (table !== 'entries') return Object.entries(tables[table]);
  const entries = Object.keys(tables.entries).flatMap((challengeId) => entriesOf(tables, challengeId));
  return entries.map((entry) => [entryKey(entry.challengeId, entry.id), entry]);
}

export const entryRemovals = (tables, challengeId) =>
  entriesOf(tables, challengeId).map(({ id }) => change('entries', entryKey(challengeId, id), null));

export const remindersOf = (tables, challengeId) =>
  Object.values(tables.reminders).filter((reminder) => reminder.challengeId === challengeId);

/** A table is copied once, when first changed. The rest keeps its identity. */
export function workingCopy(original) {
  const tables = { ...original };
  let reminderIds = null;

  function indexReminder({ id, challengeId }) {
    reminderIds.set(challengeId, (reminderIds.get(challengeId) ?? new Set()).add(id));
  }

  function placeOf(table, id) {
    if (tables[table] === original[table]) tables[table] = newTable(original[table]);
    if (table !== 'entries') return [tables[table], id];
    const [challengeId, entryId] = id.split('/');
    const { entries } = tables;
    if (!entries[challengeId] || entries[challengeId] === original.entries[challengeId])
      entries[challengeId] = newTable(entries[challengeId]);
    return [entries[challengeId], entryId];
  }

  return {
    tables,

    apply(changes) {
      const thinned = new Set();
      for (const { table, id, record } of changes) {
        const [records, key] = placeOf(table, id);
        if (record === null) delete records[key];
        else records[key] = record;
        if (!record && table === 'entries') thinned.add(id.split('/')[0]);
        if (record && table === 'reminders' && reminderIds) indexReminder(record);
      }
      for (const challengeId of thinned) {
        if (Object.keys(tables.entries[challengeId]).length === 0) delete tables.entries[challengeId];
      }
      return tables;
    },

    remindersOf(challengeId) {
      if (!reminderIds) {
        reminderIds = new Map();
        Object.values(tables.reminders).forEach(indexReminder);
      }
      return [...(reminderIds.get(challengeId) ?? [])].flatMap((id) => tables.reminders[id] ?? []);
    },
  };
}

export const withChanges = (tables, changes) => workingCopy(tables).apply(changes);

/** The ids whose records are not the same in two states of a table. */
export function changedIds(before, after) {
  if (before === after) return [];
  const changed = [];
  for (const id in after) if (after[id] !== before[id]) changed.push(id);
  for (const id in before) if (!after[id]) changed.push(id);
  return changed;
}

export function differs(tables, { table, id, record }) {
  const held = recordIn(tables, table, id);
  return held === undefined ? record !== null : JSON.stringify(held) !== JSON.stringify(record);
}

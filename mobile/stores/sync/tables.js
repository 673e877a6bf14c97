/** Without a prototype, so that an id from an address, such as "constructor", finds nothing. */
const newTable = (records) => Object.assign(Object.create(null), records);

/**
 * Records by table and id. `participations` and `saves` go by challenge id, `profile` holds "me",
 * `lists.forYou` holds challenge ids, and `cursor` holds the last pull's `since` and `clock`.
 */
export const EMPTY_TABLES = {
  profile: newTable(),
  categories: newTable(),
  challenges: newTable(),
  participations: newTable(),
  saves: newTable(),
  reminders: newTable(),
  lists: newTable(),
  cursor: newTable(),
};

/** A null record is a removal. */
export const change = (table, id, record) => ({ table, id, record });

export const remindersOf = (tables, challengeId) =>
  Object.values(tables.reminders).filter((reminder) => reminder.challengeId === challengeId);

/** A table is copied once, when first changed. The rest keeps its identity. */
export function workingCopy(original) {
  const tables = { ...original };
  let reminderIds = null;

  function indexReminder({ id, challengeId }) {
    reminderIds.set(challengeId, (reminderIds.get(challengeId) ?? new Set()).add(id));
  }

  return {
    tables,

    apply(changes) {
      for (const { table, id, record } of changes) {
        if (tables[table] === original[table]) tables[table] = newTable(original[table]);
        if (record === null) delete tables[table][id];
        else tables[table][id] = record;
        if (record && table === 'reminders' && reminderIds) indexReminder(record);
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

export const differs = (tables, { table, id, record }) =>
  JSON.stringify(tables[table]?.[id] ?? null) !== JSON.stringify(record);

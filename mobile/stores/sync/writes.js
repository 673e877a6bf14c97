import { applyChallengeWrite, newChallenge } from '@tracker/rules/challenge/challenge';
import { applySaveWrite } from '@tracker/rules/challenge/save';
import { applyProfileWrite } from '@tracker/rules/people/profile';
import {
  applyReminderWrite,
  checkRoomForReminder,
  disableReminder,
  newReminder,
} from '@tracker/rules/reminders/reminder';
import { RuleError } from '@tracker/rules/RuleError';
import { mergeFields, outlivesDeletion, toIso } from '@tracker/rules/stamps';
import { editNeedsEntries, followEdit } from '@tracker/rules/tracking/edits';
import {
  afterDeletion,
  applyEntryWrite,
  countEntry,
  needsRecount,
  previousDayOf,
  recountEntries,
} from '@tracker/rules/tracking/entries';
import { addEntries, removeEntries } from '@tracker/rules/tracking/entryBatch';
import { logTicks, ticksNeedLogging } from '@tracker/rules/tracking/loggedTicks';
import {
  applyParticipationWrite,
  hasJustEnded,
  newParticipation,
} from '@tracker/rules/tracking/participation';
import { change, entriesOf, entryKey, entryRemovals, workingCopy } from './tables.js';

const disableReminders = (reminders, at) =>
  reminders.map((each) => change('reminders', each.id, disableReminder(each, at)));

function readable(tables, challengeId) {
  if (tables.challenges[challengeId]) return tables.challenges[challengeId];
  throw new RuleError('not_found', 'This challenge is no longer available.');
}

function tracked(tables, challengeId) {
  const [challenge, participation] = [readable(tables, challengeId), tables.participations[challengeId]];
  if (!participation) throw new RuleError('not_found', 'You are no longer tracking this challenge.');
  return { challenge, participation };
}

/** This device's batches either add or remove. */
function batchChanges({ tables }, { challengeId, body: { entries, removedIds }, at }) {
  const { challenge, participation: before } = tracked(tables, challengeId);
  const isNew = ({ id }) => !tables.entries[challengeId]?.[id];
  const {
    participation,
    added = [],
    removed = [],
  } = removedIds
    ? removeEntries(before, challenge, entriesOf(tables, challengeId), removedIds)
    : addEntries(before, challenge, entries.filter(isNew), at);
  return [
    ...added.map((entry) => change('entries', entryKey(challengeId, entry.id), entry)),
    ...removed.map(({ id }) => change('entries', entryKey(challengeId, id), null)),
    change('participations', challengeId, participation),
  ];
}

/** `rewrite(before, { participation, challenge })` gives what becomes of one entry. */
function entryChanges(tables, challengeId, id, rewrite) {
  const { challenge, participation } = tracked(tables, challengeId);
  const before = tables.entries[challengeId]?.[id];
  const after = rewrite(before, { participation, challenge });
  if (!before && !after) return [];
  const besideOn = (day) =>
    day && entriesOf(tables, challengeId).filter((each) => each.itemId === before.itemId && each.day === day);
  const [sameDay, previous] = before ? [before.day, previousDayOf(participation, before)].map(besideOn) : [];
  const counted = countEntry(participation, challenge, { before, after, sameDay, previous });
  return [
    change('entries', entryKey(challengeId, id), after),
    change('participations', challengeId, counted),
  ];
}

/** The participation `after` a write or an edit, with the entries that follow from its ticks. */
function tickChanges(tables, before, after, challenge) {
  const { challengeId } = after;
  if (!ticksNeedLogging(before, after, challenge)) return [change('participations', challengeId, after)];
  const { participation, changed } = logTicks(before, after, challenge, entriesOf(tables, challengeId));
  return [
    ...changed.map((entry) => change('entries', entryKey(challengeId, entry.id), entry)),
    change('participations', challengeId, participation),
  ];
}

// Each kind of write: its route, and what the server will do with it, done here at once.
const KINDS = {
  profile: {
    route: () => ['put', '/me'],
    changes: ({ tables }, { body, at }) => [
      change('profile', 'me', applyProfileWrite(tables.profile.me, body, at)),
    ],
  },
  createChallenge: {
    route: () => ['post', '/challenges'],
    changes({ tables }, { challengeId, body, at }, userId) {
      if (tables.challenges[challengeId]) return [];
      return [change('challenges', challengeId, newChallenge(body, { ownerId: userId, at }))];
    },
  },
  editChallenge: {
    route: ({ challengeId }) => ['put', `/challenges/${challengeId}`],
    changes({ tables }, { challengeId, body, at }) {
      const challenge = applyChallengeWrite(readable(tables, challengeId), body, at);
      const participation = tables.participations[challengeId];
      const edited = change('challenges', challengeId, challenge);
      if (!participation) return [edited];
      const entries = editNeedsEntries(participation, challenge) && entriesOf(tables, challengeId);
      const after = followEdit(participation, challenge, entries);
      return [edited, ...tickChanges(tables, participation, after, challenge)];
    },
  },
  deleteChallenge: {
    route: ({ challengeId }) => ['delete', `/challenges/${challengeId}`],
    changes: ({ tables, remindersOf }, { challengeId }) => [
      ...entryRemovals(tables, challengeId),
      ...['challenges', 'participations', 'saves'].map((table) => change(table, challengeId, null)),
      ...remindersOf(challengeId).map(({ id }) => change('reminders', id, null)),
    ],
  },
  participation: {
    route: ({ recordId }) => ['put', `/participations/${recordId}`],
    changes({ tables, remindersOf }, { challengeId, recordId, body, at }, userId) {
      const before = tables.participations[challengeId];
      const challenge = readable(tables, challengeId);
      const current = before ?? {
        ...newParticipation({ id: recordId, userId, challengeId, challenge, write: body, at }),
        unavailable: null,
      };
      let after = applyParticipationWrite(current, body, challenge, at);
      if (needsRecount(current, after))
        after = recountEntries(after, challenge, entriesOf(tables, challengeId));
      return [
        ...tickChanges(tables, current, after, challenge),
        ...(hasJustEnded(before, after) ? disableReminders(remindersOf(challengeId), at) : []),
      ];
    },
  },
  hideParticipation: {
    route: ({ recordId }) => ['put', `/participations/${recordId}`],
    changes({ tables }, { challengeId, body, at }) {
      const current = tables.participations[challengeId];
      return current
        ? [change('participations', challengeId, mergeFields(current, body, ['dismissed'], at))]
        : [];
    },
  },
  deleteParticipation: {
    route: ({ recordId }) => ['delete', `/participations/${recordId}`],
    changes: ({ tables, remindersOf }, { challengeId, at }) => [
      ...entryRemovals(tables, challengeId),
      change('participations', challengeId, null),
      ...disableReminders(remindersOf(challengeId), at),
    ],
  },
  entry: {
    route: ({ recordId }) => ['put', `/entries/${recordId}`],
    changes: ({ tables }, { challengeId, recordId: id, body, at }) =>
      entryChanges(tables, challengeId, id, (before, context) =>
        applyEntryWrite(before, body, { ...context, id, at }),
      ),
  },
  deleteEntry: {
    route: ({ recordId, at, shown }) => [
      'delete',
      `/entries/${recordId}`,
      { only: true, updatedAt: toIso(at), ...shown },
    ],
    changes: ({ tables }, { challengeId, recordId, at, shown }) =>
      entryChanges(tables, challengeId, recordId, (before) =>
        before ? afterDeletion(before, shown, at) : null,
      ),
  },
  entryBatch: { route: () => ['post', '/entries/batch'], changes: batchChanges },
  save: {
    route: () => ['put', '/saves'],
    changes({ tables }, { challengeId, body, at, outline }, userId) {
      const save = applySaveWrite(tables.saves[challengeId], { ...body, userId }, at);
      return [change('saves', challengeId, outline ? { ...save, outline } : save)];
    },
  },
  reminder: {
    route: ({ recordId }) => ['put', `/reminders/${recordId}`],
    changes({ tables, remindersOf }, { challengeId, recordId, body, at }, userId) {
      let current = tables.reminders[recordId];
      if (!current) {
        readable(tables, challengeId);
        checkRoomForReminder(remindersOf(challengeId).length);
        current = newReminder({ id: recordId, userId, write: body, at });
      }
      const reminder = applyReminderWrite(current, body, tables.participations[challengeId], at);
      return [change('reminders', recordId, reminder)];
    },
  },
  deleteReminder: {
    route: ({ recordId, at }) => ['delete', `/reminders/${recordId}`, { updatedAt: toIso(at) }],
    changes: ({ tables }, { recordId, at }) =>
      outlivesDeletion(tables.reminders[recordId], at) ? [] : [change('reminders', recordId, null)],
  },
};

export function requestFor(write) {
  const [method, url, params] = KINDS[write.kind].route(write);
  return {
    method,
    url,
    params,
    data: write.body && { ...write.body, writeId: write.id, updatedAt: toIso(write.at) },
  };
}

const applyTo = (copy, write) =>
  copy.apply(KINDS[write.kind].changes(copy, write, copy.tables.profile.me.id));

/** Throws a RuleError when the write cannot apply. */
export const applyWrite = (tables, write) => applyTo(workingCopy(tables), write);

/** What the phone shows: the server's last known state with the queued writes on top. */
export function replay(tables, writes) {
  const copy = workingCopy(tables);
  for (const write of writes) {
    try {
      applyTo(copy, write);
    } catch (error) {
      // It stays queued: the server has the last word, and a refusal there is shown to the member.
      if (!(error instanceof RuleError)) throw error;
    }
  }
  return copy.tables;
}

// What the members did, worked out from the documented rules alone. It shares no code with the product and
// never sees a stamp: each intent carries the true time at which the member acted.
import { mayBeZero } from './counting.js';
import { Item } from './items.js';
import { Run } from './run.js';
import { Latest, pick } from './values.js';

const newAccount = () => ({
  profile: new Latest(),
  saves: new Latest(),
  runs: new Map(),
  reminders: new Map(),
});

function switchOff(reminder, time) {
  reminder.set({ enabled: false }, time);
  if (reminder.get('enabled')) return;
  reminder.set({ snoozedUntil: null }, time);
  reminder.force('snoozedUntil', null);
}

function takesEntry({ entries, everCounted }, { items, removed }, { entry, observed }) {
  const { id, itemId, shown, fields } = entry;
  const isKept = shown && Boolean(fields.note || fields.photoId);
  if (entries.hasDeleted(id) && !isKept) return false;
  if (!entries.get(id) && !everCounted.has(itemId) && !removed.has(itemId)) return false;
  // Whether a 0 is still taken, once its item is of another kind, depends on the days of the edits.
  const isZero = (fields.amount ?? shown?.amount) === 0;
  return isZero && items.has(itemId) && !mayBeZero(items.get(itemId).terms) ? observed.accepted : true;
}

export function createModel(userIds) {
  const accounts = new Map(userIds.map((id) => [id, newAccount()]));
  const challenges = new Map();
  const deletedReminders = new Set();

  const readable = (userId, challenge) =>
    Boolean(challenge) &&
    !challenge.deleted &&
    (challenge.ownerId === userId || challenge.fields.get('visibility') === 'friends');

  const remindersOn = (account, challengeId) =>
    [...account.reminders.values()].filter((reminder) => reminder.challengeId === challengeId);

  function endReminders(account, challengeId, time) {
    for (const { fields } of remindersOn(account, challengeId)) switchOff(fields, time);
  }

  function dropOthersSnoozes(challenge) {
    const others = [...accounts].filter(([id]) => id !== challenge.ownerId);
    for (const { fields } of others.flatMap(([, account]) => remindersOn(account, challenge.id))) {
      fields.force('snoozedUntil', null);
    }
  }

  // Each gives false where the server must refuse.
  const intents = {
    interests({ account, time, interestIds }) {
      account.profile.set({ interestIds }, time);
    },

    create({ userId, challengeId, time, fields, items }) {
      const challenge = { id: challengeId, ownerId: userId, fields: new Latest(), removed: new Set() };
      challenge.items = new Map(items.map((item) => [item.id, new Item(item, time)]));
      challenge.fields.set({ ...fields, order: items.map(({ id }) => id) }, time);
      challenges.set(challengeId, challenge);
    },

    edit({ challenge, time, fields, items, changed, removedIds, observed }) {
      if (!challenge || challenge.deleted) return false;
      const added = items.filter(({ id }) => !challenge.items.has(id) && !challenge.removed.has(id));
      const gone = removedIds.filter((id) => challenge.items.has(id));
      if (challenge.items.size + added.length === gone.length) return false;
      const before = new Map([...challenge.items].map(([id, { terms }]) => [id, terms]));
      for (const id of gone) challenge.items.delete(id);
      for (const id of removedIds) challenge.removed.add(id);
      for (const item of items) challenge.items.get(item.id)?.edit(item, changed[item.id] ?? [], time);
      for (const item of added) challenge.items.set(item.id, new Item(item, time));
      challenge.fields.set(fields, time);
      const [first, second] = challenge.items.values();
      if (second || first.terms.kind !== 'amount') challenge.fields.force('joint', false);
      if (challenge.fields.get('visibility') === 'private') dropOthersSnoozes(challenge);
      for (const [id, { runs }] of accounts)
        runs.get(challenge.id)?.followEdit(before, observed.appliesFrom?.[id]);
    },

    delete({ account, challenge, challengeId }) {
      if (!challenge) return false;
      if (challenge.deleted) return;
      challenge.deleted = true;
      account.runs.delete(challengeId);
      for (const { id } of remindersOn(account, challengeId))
        intents.deleteReminder({ account, reminderId: id });
      dropOthersSnoozes(challenge);
    },

    save({ account, userId, challenge, challengeId, time, saved }) {
      const reachable = !challenge?.deleted && readable(userId, challenge);
      if (saved && !reachable) return false;
      if (reachable || account.saves.get(challengeId) !== null)
        account.saves.set({ [challengeId]: saved }, time);
    },

    participate({ account, userId, challenge, challengeId, ...intent }) {
      const known = account.runs.get(challengeId);
      if (intent.deletedEntry && !known?.entries.get(intent.deletedEntry.id)) return true;
      if (!known && !readable(userId, challenge)) return false;
      const run = known ?? new Run(challenge);
      if (intent.entry && !takesEntry(run, challenge, intent)) return false;
      account.runs.set(challengeId, run);
      const stateBefore = run.get('state', 'active');
      run.receive(intent);
      if (![stateBefore, 'active'].includes(run.get('state', 'active')))
        endReminders(account, challengeId, intent.time);
    },

    dismiss({ account, challengeId, arrivedAt }) {
      account.runs.delete(challengeId);
      endReminders(account, challengeId, arrivedAt);
    },

    remind({ account, userId, challenge, challengeId, reminderId, time, shown, fields }) {
      if (deletedReminders.has(reminderId)) return false;
      if (!account.reminders.has(reminderId)) {
        if (!readable(userId, challenge) || remindersOn(account, challengeId).length >= 10) return false;
        account.reminders.set(reminderId, { id: reminderId, challengeId, fields: new Latest() });
        account.reminders.get(reminderId).fields.set({ ...shown }, -Infinity);
      }
      const reminder = account.reminders.get(reminderId).fields;
      reminder.set(fields, time);
      const run = account.runs.get(challengeId);
      const endedSince =
        run && run.get('state', 'active') !== 'active' && run.timeOf('state') > reminder.timeOf('enabled');
      if (endedSince) switchOff(reminder, run.timeOf('state'));
      if (!reminder.get('enabled') || !readable(userId, challenge)) reminder.force('snoozedUntil', null);
    },

    deleteReminder({ account, reminderId }) {
      account.reminders.delete(reminderId);
      deletedReminders.add(reminderId);
    },
  };

  function describeRun(userId, challenge, run) {
    if (!readable(userId, challenge)) return { unavailable: challenge.deleted ? 'removed' : 'unshared' };
    return run.describe();
  }

  const describeChallenge = ({ fields, items }) => ({
    ...pick(fields, ['title', 'description', 'visibility', 'joint']),
    items: Object.fromEntries([...items].map(([id, { text, terms }]) => [id, { text, ...terms }])),
  });

  return {
    /**
     * Takes an intent as it reaches the server, and says whether the server must accept it. Of the server
     * it is told only what is `observed`: whether it `accepted` a 0, and the day that an edit `appliesFrom`.
     */
    receive(intent, arrivedAt, observed) {
      const [account, challenge] = [accounts.get(intent.userId), challenges.get(intent.challengeId)];
      return intents[intent.type]({ ...intent, account, challenge, arrivedAt, observed }) !== false;
    },

    /** The items that the latest reordering placed, in its order. Those added elsewhere fall between them. */
    orderOf(challengeId) {
      const { fields, items } = challenges.get(challengeId);
      return fields.get('order').filter((id) => items.has(id));
    },

    /** What a member should see, in the shape that `summarise` gives. */
    summaryFor(userId) {
      const { profile, saves, runs, reminders } = accounts.get(userId);
      const open = [...challenges.values()].filter((challenge) => readable(userId, challenge));
      const followed = open.filter(({ id, ownerId }) => ownerId === userId || runs.has(id) || saves.get(id));
      return {
        interestIds: profile.get('interestIds', []),
        challenges: Object.fromEntries(followed.map((each) => [each.id, describeChallenge(each)])),
        participations: Object.fromEntries(
          [...runs].map(([id, run]) => [id, describeRun(userId, challenges.get(id), run)]),
        ),
        saved: open
          .map(({ id }) => id)
          .filter((id) => saves.get(id))
          .sort(),
        reminders: Object.fromEntries(
          [...reminders].map(([id, { challengeId, fields }]) => [
            id,
            {
              ...pick(fields, ['weekdays', 'monthDays', 'time', 'againAfter', 'snoozedUntil']),
              text: fields.get('text', ''),
              snoozedFor: fields.get('snoozedUntil') && fields.get('snoozedFor'),
              enabled: fields.get('enabled') && readable(userId, challenges.get(challengeId)),
            },
          ]),
        ),
      };
    },
  };
}

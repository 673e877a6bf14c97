// What the members did, worked out from the documented rules alone. It shares no code with the product and
// never sees a stamp: each intent carries the true time at which the member acted.

/** Values by name, each holding what was set latest. */
class Latest {
  #entries = new Map();

  get = (name, fallback = null) => (this.#entries.has(name) ? this.#entries.get(name).value : fallback);

  timeOf = (name) => this.#entries.get(name)?.time ?? -Infinity;

  set(values, time) {
    for (const [name, value] of Object.entries(values)) {
      if (time >= this.timeOf(name)) this.#entries.set(name, { value, time });
    }
  }

  /** For what follows from a rule, and is nobody's choice. */
  force = (name, value) => this.#entries.set(name, { value, time: this.timeOf(name) });
}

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

  function switchOffForOthers(challenge, arrivedAt) {
    const others = [...accounts].filter(([id]) => id !== challenge.ownerId);
    for (const { fields } of others.flatMap(([, account]) => remindersOn(account, challenge.id))) {
      if (fields.get('enabled')) switchOff(fields, arrivedAt);
    }
  }

  // Each gives false where the server must refuse.
  const intents = {
    interests({ account, time, interestIds }) {
      account.profile.set({ interestIds }, time);
    },

    create({ userId, challengeId, time, fields, items }) {
      const challenge = { id: challengeId, ownerId: userId, fields: new Latest(), texts: new Latest() };
      Object.assign(challenge, { addedAt: new Map(items.map(({ id }) => [id, time])), removed: new Set() });
      challenge.fields.set({ ...fields, order: items.map(({ id }) => id) }, time);
      challenge.texts.set(Object.fromEntries(items.map(({ id, text }) => [id, text])), time);
      challenges.set(challengeId, challenge);
    },

    edit({ challenge, time, arrivedAt, fields, items, reworded, removedIds }) {
      if (!challenge || challenge.deleted) return false;
      const added = items.filter(({ id }) => !challenge.addedAt.has(id) && !challenge.removed.has(id));
      const gone = removedIds.filter((id) => challenge.addedAt.has(id));
      if (challenge.addedAt.size + added.length === gone.length) return false;
      for (const id of gone) challenge.addedAt.delete(id);
      for (const id of gone) challenge.removed.add(id);
      for (const { id } of added) challenge.addedAt.set(id, time);
      challenge.texts.set(
        { ...Object.fromEntries(added.map(({ id, text }) => [id, text])), ...reworded },
        time,
      );
      challenge.fields.set(fields, time);
      if (challenge.fields.get('visibility') === 'private') switchOffForOthers(challenge, arrivedAt);
    },

    delete({ account, challenge, challengeId, arrivedAt }) {
      if (!challenge) return false;
      if (challenge.deleted) return;
      challenge.deleted = true;
      account.runs.delete(challengeId);
      for (const { id } of remindersOn(account, challengeId))
        intents.deleteReminder({ account, reminderId: id });
      switchOffForOthers(challenge, arrivedAt);
    },

    save({ account, userId, challenge, challengeId, time, saved }) {
      const reachable = !challenge?.deleted && readable(userId, challenge);
      if (saved && !reachable) return false;
      if (reachable || account.saves.get(challengeId) !== null)
        account.saves.set({ [challengeId]: saved }, time);
    },

    participate({ account, userId, challenge, challengeId, time, state, plan, ticks, restarts }) {
      if (!account.runs.has(challengeId) && !readable(userId, challenge)) return false;
      if (!account.runs.has(challengeId)) account.runs.set(challengeId, new Latest());
      const run = account.runs.get(challengeId);
      const stateBefore = run.get('state', 'active');
      run.set({ ...plan }, time);

      for (const id of [...challenge.addedAt.keys()]) {
        const wasDone = run.get(`${id} done`);
        const parts = restarts ? { done: false, day: null } : (ticks?.[id] ?? {});
        for (const [part, value] of Object.entries(parts)) run.set({ [`${id} ${part}`]: value }, time);
        if (wasDone && !run.get(`${id} done`) && stateBefore === 'completed') run.force('state', 'active');
      }
      for (const id of challenge.removed)
        if (ticks?.[id]?.note) run.set({ [`${id} note`]: ticks[id].note }, time);

      const allDone = [...challenge.addedAt].every(
        ([id, addedAt]) => run.get(`${id} done`) || addedAt > time,
      );
      if (state && (state !== 'completed' || allDone)) run.set({ state }, time);
      if (![stateBefore, 'active'].includes(run.get('state', 'active')))
        endReminders(account, challengeId, time);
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
      if (!readable(userId, challenge)) switchOff(reminder, time);
      else if (endedSince) switchOff(reminder, run.timeOf('state'));
      if (!reminder.get('enabled')) reminder.force('snoozedUntil', null);
    },

    deleteReminder({ account, reminderId }) {
      account.reminders.delete(reminderId);
      deletedReminders.add(reminderId);
    },
  };

  function describeRun(userId, challenge, run) {
    if (!readable(userId, challenge)) return { unavailable: challenge.deleted ? 'removed' : 'unshared' };
    const ids = [...challenge.addedAt.keys()];
    const ticks = ids
      .map((id) => [
        id,
        { done: run.get(`${id} done`, false), day: run.get(`${id} day`), note: run.get(`${id} note`, '') },
      ])
      .filter(([, { done, day, note }]) => done || day || note);
    const keptNotes = [...challenge.removed]
      .map((id) => [id, run.get(`${id} note`)])
      .filter(([, note]) => note);
    return {
      state: run.get('state', 'active'),
      progress: Math.floor((100 * ticks.filter(([, { done }]) => done).length) / ids.length),
      ticks: Object.fromEntries(ticks),
      keptNotes: Object.fromEntries(keptNotes),
      reward: run.get('reward', ''),
      finishBy: run.get('finishBy'),
    };
  }

  const describeChallenge = ({ fields, texts, addedAt }) => ({
    ...pick(fields, ['title', 'description', 'visibility']),
    texts: pick(texts, [...addedAt.keys()]),
  });

  return {
    /** Takes an intent as it reaches the server, and says whether the server must accept it. */
    receive(intent, arrivedAt) {
      const [account, challenge] = [accounts.get(intent.userId), challenges.get(intent.challengeId)];
      return intents[intent.type]({ ...intent, account, challenge, arrivedAt }) !== false;
    },

    /** The items that the latest reordering placed, in its order. Those added elsewhere fall between them. */
    orderOf(challengeId) {
      const { fields, addedAt } = challenges.get(challengeId);
      return fields.get('order').filter((id) => addedAt.has(id));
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
          [...reminders].map(([id, { fields }]) => [
            id,
            pick(fields, ['weekdays', 'time', 'enabled', 'snoozedUntil']),
          ]),
        ),
      };
    },
  };
}

const pick = (latest, names) => Object.fromEntries(names.map((name) => [name, latest.get(name)]));

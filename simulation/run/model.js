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

const earliest = (ticks) => ticks.map(({ day }) => day).sort()[0] ?? null;

/** A member's part in a challenge: its fields, every tick that stands, and the runs that have ended. */
class Run extends Latest {
  #ticks = [];
  #ended = [];
  #texts = new Map();
  #pauseIds = new Set();
  #entries = new Map();
  #deletedEntryIds = new Set();
  #goals;

  /** `goals` holds each counted item's `{ days }` or `{ target }`. */
  constructor(goals) {
    super();
    this.#goals = goals;
  }

  #endedAt = ({ shownRun, time }) => this.#ended.find(({ end }, number) => number >= shownRun && end > time);

  #entriesOn = (itemId) =>
    [...this.#entries.values()].filter((entry) => entry.itemId === itemId && !this.#endedAt(entry));

  #shareOf(itemId) {
    const { days, target } = this.#goals.get(itemId) ?? {};
    const entries = this.#entriesOn(itemId);
    if (days) return Math.min(1, new Set(entries.map(({ fields }) => fields.get('day'))).size / days);
    if (target)
      return Math.min(1, entries.reduce((sum, { fields }) => sum + fields.get('amount'), 0) / target);
    return Math.min(1, this.#ticksOn(itemId).length);
  }

  hasEntry = (id) => this.#entries.has(id);

  hasDeleted = (id) => this.#deletedEntryIds.has(id);

  #ticksOn = (itemId) => this.#ticks.filter((tick) => tick.itemId === itemId);

  #isSettled = (itemId) => this.#shareOf(itemId) === 1 || this.get(`${itemId} skipped`, false);

  #noteOn = (itemId) => (this.#texts.get(itemId) ?? []).join('\n\n');

  receive(intent, { addedAt, removed }) {
    const { time, shownRun, state, plan, pauses = {}, items = {}, restarts } = intent;
    const itemIds = [...addedAt.keys()];
    const wasComplete = this.get('state') === 'completed';
    const settled = itemIds.filter(this.#isSettled);
    const restartedElsewhere = restarts && shownRun < this.#ended.length;
    const finishes = state === 'completed';
    const ended = this.#endedAt(finishes ? { shownRun, time: -Infinity } : intent);

    this.set({ ...plan, ...pauses }, time);
    Object.keys(pauses).forEach((id) => this.#pauseIds.add(id));
    if (restarts) this.#restart(intent, itemIds, wasComplete);
    if (restarts && !restartedElsewhere && this.get('startOn') < intent.day)
      this.set({ startOn: null }, time);
    for (const [itemId, change] of Object.entries(items)) {
      if (addedAt.has(itemId) || (removed.has(itemId) && change.note)) this.#write(itemId, change);
      if (!addedAt.has(itemId)) continue;
      if (!ended) this.#change(itemId, change, intent);
      else if (change.ticks) ended.ticks.push({ itemId, day: change.day });
    }

    if (intent.entry) this.#log(intent);
    if (this.#entries.delete(intent.deletedEntryId)) this.#deletedEntryIds.add(intent.deletedEntryId);
    for (const itemId of itemIds) if (this.#shareOf(itemId) === 1) this.force(`${itemId} skipped`, false);

    if (wasComplete && !settled.every(this.#isSettled)) this.force('state', 'active');
    const allSettled = [...addedAt].every(([itemId, added]) => this.#isSettled(itemId) || added > time);
    const finishIsUnseen = restartedElsewhere && this.get('state') === 'completed';
    if (state && !finishIsUnseen && (!finishes || (allSettled && !ended))) this.set({ state }, time);
  }

  /** A device unticks and re-dates only the ticks that it showed. */
  #change(itemId, { ticks, unticks, redates, day, skipped }, { time, shownRun }) {
    if (ticks) this.#ticks.push({ id: ticks, itemId, day, time, shownRun });
    if (unticks) this.#ticks = this.#ticks.filter(({ id }) => !unticks.includes(id));
    if (redates && time >= this.timeOf(`${itemId} day`)) {
      this.set({ [`${itemId} day`]: day }, time);
      for (const tick of this.#ticks) if (redates.includes(tick.id)) tick.day = day;
    }
    if (ticks || skipped !== undefined) this.set({ [`${itemId} skipped`]: Boolean(skipped) }, time);
  }

  #log({ entry: { id, itemId, shown, fields }, time, shownRun }) {
    if (!this.#entries.has(id)) {
      const run = Math.min(shownRun, this.#ended.length);
      this.#entries.set(id, { itemId, time, shownRun: run, fields: new Latest() });
      this.#entries.get(id).fields.set({ ...shown }, -Infinity);
    }
    this.#entries.get(id).fields.set(fields, time);
  }

  /** A note replaces the texts that its device showed, where they still stand together. */
  #write(itemId, { note, shownNote }) {
    if (note === undefined) return;
    const texts = [...(this.#texts.get(itemId) ?? [])];
    const shown = shownNote ? shownNote.split('\n\n') : [];
    const start = texts.indexOf(shown[0]);
    if (start >= 0 && shown.every((text, index) => texts[start + index] === text))
      texts.splice(start, shown.length);
    this.#texts.set(itemId, note ? [...texts, note] : texts);
  }

  #restart({ time, shownRun }, itemIds, wasComplete) {
    const number = Math.min(shownRun, this.#ended.length);
    const isFirst = number === this.#ended.length;
    if (isFirst) this.#ended.push({ end: wasComplete ? this.timeOf('state') : time, ticks: [] });
    const run = this.#ended[number];
    run.end = Math.max(run.end, time);
    const leaves = (tick) => tick.shownRun <= number && tick.time <= run.end && itemIds.includes(tick.itemId);
    run.ticks.push(...this.#ticks.filter(leaves));
    this.#ticks = this.#ticks.filter((tick) => !leaves(tick));
    for (const name of itemIds.map((itemId) => `${itemId} skipped`)) {
      if (isFirst && this.timeOf(name) <= run.end) this.force(name, false);
    }
  }

  describe({ addedAt, removed }) {
    const itemIds = [...addedAt.keys()];
    const byId = (ids, valueOf) =>
      Object.fromEntries(ids.map((id) => [id, valueOf(id)]).filter(([, value]) => value));
    const daysIn = (ticks, ids) => byId(ids, (id) => earliest(ticks.filter(({ itemId }) => itemId === id)));
    const days = daysIn(this.#ticks, itemIds);
    return {
      state: this.get('state', 'active'),
      progress: Math.floor((100 * itemIds.reduce((sum, id) => sum + this.#shareOf(id), 0)) / itemIds.length),
      entries: Object.fromEntries(
        [...this.#entries].flatMap(([id, entry]) =>
          this.#endedAt(entry) ? [] : [[id, pick(entry.fields, ['day', 'amount'])]],
        ),
      ),
      days,
      notes: byId(itemIds, this.#noteOn),
      skips: byId(itemIds, (itemId) => this.get(`${itemId} skipped`)),
      keptNotes: byId([...removed], this.#noteOn),
      earlierDays: this.#ended.map(({ ticks }) => daysIn(ticks, [...itemIds, ...removed])),
      pauses: byId([...this.#pauseIds], this.get),
      reward: this.get('reward', ''),
      ...pick(this, ['rhythm', 'startOn', 'finishBy']),
    };
  }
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
      const challenge = { id: challengeId, ownerId: userId, fields: new Latest(), texts: new Latest() };
      Object.assign(challenge, { addedAt: new Map(items.map(({ id }) => [id, time])), removed: new Set() });
      challenge.fields.set({ ...fields, order: items.map(({ id }) => id) }, time);
      challenge.texts.set(Object.fromEntries(items.map(({ id, text }) => [id, text])), time);
      challenge.goals = new Map(items.map(({ id, days, target }) => [id, { days, target }]));
      challenges.set(challengeId, challenge);
    },

    edit({ challenge, time, fields, items, reworded, removedIds }) {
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
      if (challenge.fields.get('visibility') === 'private') dropOthersSnoozes(challenge);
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
      if (intent.deletedEntryId && !account.runs.get(challengeId)?.hasEntry(intent.deletedEntryId))
        return true;
      if (account.runs.get(challengeId)?.hasDeleted(intent.entry?.id)) return false;
      if (!account.runs.has(challengeId) && !readable(userId, challenge)) return false;
      if (!account.runs.has(challengeId)) account.runs.set(challengeId, new Run(challenge.goals));
      const run = account.runs.get(challengeId);
      const stateBefore = run.get('state', 'active');
      run.receive(intent, challenge);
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
    return run.describe(challenge);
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
          [...reminders].map(([id, { challengeId, fields }]) => [
            id,
            {
              ...pick(fields, ['weekdays', 'monthDays', 'time', 'snoozedUntil']),
              enabled: fields.get('enabled') && readable(userId, challenges.get(challengeId)),
            },
          ]),
        ),
      };
    },
  };
}

const pick = (latest, names) => Object.fromEntries(names.map((name) => [name, latest.get(name)]));

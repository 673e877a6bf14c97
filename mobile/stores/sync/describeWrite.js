const NAMES = {
  profile: 'Your settings',
  createChallenge: 'A new challenge',
  editChallenge: 'An edit to a challenge',
  deleteChallenge: 'Deleting a challenge',
  participation: 'Progress on a challenge',
  hideParticipation: 'Dismissing a challenge',
  deleteParticipation: 'Dismissing a challenge',
  entry: 'An entry',
  deleteEntry: 'Deleting an entry',
  entryBatch: 'Imported entries',
  save: 'Saving a challenge',
  reminder: 'A reminder',
  deleteReminder: 'Deleting a reminder',
};

/** An entry is described as a tick of its item is. */
function ticksIn(body = {}) {
  const entries = body.entries ?? (body.itemId && [body]);
  return entries ? Object.fromEntries(entries.map((entry) => [entry.itemId, entry])) : body.ticks;
}

/** A write keeps the words that name it if it is set aside, by when its challenge may have gone. */
export function withNames(write, { challenges }) {
  const { title, items = [] } = challenges[write.challengeId] ?? write.outline ?? {};
  const ticks = ticksIn(write.body);
  if (!ticks) return { ...write, title };
  const named = items.filter(({ id }) => ticks[id]).map(({ id, text }) => [id, text]);
  return { ...write, title, itemTexts: Object.fromEntries(named) };
}

function verbOf({ done, day, skipped, itemId, amount = 1 }) {
  if (itemId) return `Logged ${amount}`;
  if (done) return 'Ticked';
  if (skipped) return 'Skipped';
  if (done === false) return 'Unticked';
  if (skipped === false) return 'No longer skipped';
  return day ? 'Moved' : 'Note';
}

/** What a write was, what it did to each item, and everything that the member typed into it. */
export function describeWrite({ kind, title, itemTexts = {}, body = {} }) {
  const ticks = body.entries?.map((entry) => [entry.itemId, entry]) ?? Object.entries(ticksIn(body) ?? {});
  const typed = [
    body.title,
    body.description,
    ...(body.items ?? []).map((item) => item.text),
    ...ticks.map(([, tick]) => tick.note),
    body.reward,
    body.time,
  ];
  return {
    name: NAMES[kind],
    title: title ?? body.title,
    ticks: ticks.map(([id, tick]) => ({
      verb: verbOf(tick),
      item: itemTexts[id] ?? 'an item',
      day: tick.day,
    })),
    text: typed.filter(Boolean).join('\n'),
  };
}

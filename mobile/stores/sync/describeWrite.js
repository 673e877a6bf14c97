const NAMES = {
  profile: 'Your settings',
  createChallenge: 'A new challenge',
  editChallenge: 'An edit to a challenge',
  deleteChallenge: 'Deleting a challenge',
  participation: 'Progress on a challenge',
  deleteParticipation: 'Dismissing a challenge',
  save: 'Saving a challenge',
  reminder: 'A reminder',
  deleteReminder: 'Deleting a reminder',
};

/** What a write was, and everything that the member typed into it. */
export function describeWrite({ kind, title, body = {} }) {
  const typed = [
    body.title,
    body.description,
    ...(body.items ?? []).map((item) => item.text),
    ...Object.values(body.ticks ?? {}).map((tick) => tick.note),
    body.reward,
    body.time,
  ];
  return { name: NAMES[kind], title: title ?? body.title, text: typed.filter(Boolean).join('\n') };
}

import { LIMITS } from '../limits.js';
import { text } from '../schemas/fields.js';
import { validate } from '../schemas/validate.js';
import { excerptOf, textLength } from '../text.js';
import { proposeGoal } from './historyGoal.js';

/** A row has no id, so it is known by its day and amount, and its place among any that share them. */
function withSources(entries) {
  const counts = new Map();
  return entries.map((entry) => {
    const key = `${entry.day} ${entry.amount}`;
    counts.set(key, (counts.get(key) ?? 0) + 1);
    return { ...entry, source: `${key} ${counts.get(key)}` };
  });
}

/** The source that a row would have at another `place` among its equals. */
export const sourceAt = (source, place) => source.replace(/\d+$/, place);

/** What `readHistory` gave, as `readExport` gives it. Each keeps its `history`, for the member to place otherwise. */
export function challengesOfHistory({ challenges: histories, problems: rowProblems, units, details = [] }) {
  const problems = [...rowProblems];
  const challenges = histories.flatMap(({ title: whole, entries }, index) => {
    const title = excerptOf(whole, LIMITS.title - 1);
    const refusal =
      validate(text('Its title', LIMITS.title), title).problems?.[0].message ??
      (entries.length > LIMITS.entriesPerChallenge &&
        `A challenge can have at most ${LIMITS.entriesPerChallenge} entries.`);
    if (refusal) {
      problems.push(`“${title}” is left out. ${refusal}`);
      return [];
    }
    const isLong = ({ note }) => textLength(note) > LIMITS.note;
    const cutOn = entries.filter(isLong).map(({ day }) => day);
    if (cutOn.length > 0)
      problems.push(`“${title}”: notes are cut to ${LIMITS.note} characters on ${cutOn.join(', ')}.`);
    const fitted = entries.map((entry) => ({
      ...entry,
      itemId: 'item',
      note: isLong(entry) ? excerptOf(entry.note, LIMITS.note - 1) : entry.note,
    }));
    const history = { zeros: [], ...details[index], unit: units[index], entries: withSources(fitted) };
    const { item, rhythm } = proposeGoal(history, title);
    return {
      source: title.toLowerCase(),
      isOwn: true,
      challenge: { title, items: [{ id: 'item', text: title, ...item }] },
      progress: { startedDay: entries[0].day, ...(rhythm && { rhythm }) },
      runs: [],
      entries: history.entries,
      reminders: [],
      history,
    };
  });
  return { challenges, problems };
}

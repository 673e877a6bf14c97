import { addAmounts } from '../addAmounts.js';
import { LIMITS } from '../limits.js';
import { text } from '../schemas/fields.js';
import { validate } from '../schemas/validate.js';
import { excerptOf, textLength } from '../text.js';

const USUAL_DAYS = [30, 100, 365, 730, LIMITS.daysMax];

/** 1, 2 or 5 and some noughts: the next such number above the total. */
function roundTarget(total) {
  const power = 10 ** Math.max(0, Math.floor(Math.log10(total)));
  return Math.min(
    LIMITS.amount,
    [1, 2, 5, 10].map((step) => step * power).find((target) => target > total),
  );
}

function goalAfter(entries, unit) {
  const isOneADay =
    entries.every(({ amount }) => amount === 1) &&
    new Set(entries.map((entry) => entry.day)).size === entries.length;
  const length = isOneADay && USUAL_DAYS.find((count) => count > entries.length);
  if (length) return { days: length };
  const total = entries.reduce((sum, { amount }) => addAmounts(sum, amount), 0);
  return { target: roundTarget(total), unit: textLength(unit) <= LIMITS.unit ? unit : '' };
}

/** A row has no id, so it is known by its day and amount, and its place among any that share them. */
function withSources(entries) {
  const counts = new Map();
  return entries.map((entry) => {
    const key = `${entry.day} ${entry.amount}`;
    counts.set(key, (counts.get(key) ?? 0) + 1);
    return { ...entry, source: `${key} ${counts.get(key)}` };
  });
}

/** What `readHistory` gave, as `readExport` gives it: a daily or an amount challenge with a round goal ahead. */
export function challengesOfHistory({ challenges: histories, problems: rowProblems, units }) {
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
    const fitted = entries.map((entry) => {
      if (textLength(entry.note) <= LIMITS.note) return { ...entry, itemId: 'item' };
      problems.push(`“${title}”: the note of ${entry.day} is cut to ${LIMITS.note} characters.`);
      return { ...entry, itemId: 'item', note: excerptOf(entry.note, LIMITS.note - 1) };
    });
    const [{ day: startedDay }] = entries;
    return {
      source: title.toLowerCase(),
      isOwn: true,
      challenge: { title, items: [{ id: 'item', text: title, ...goalAfter(entries, units[index]) }] },
      progress: { startedDay },
      runs: [],
      entries: withSources(fitted),
      reminders: [],
    };
  });
  return { challenges, problems };
}

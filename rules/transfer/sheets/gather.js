import { toOneLine } from '../../text.js';
import { dimensionOf, secondsIn } from '../../units.js';
import { secondOfDay } from './dates.js';
import { quoted } from './questions.js';
import { nameKey } from './rows.js';
import { readValue } from './values.js';

const UNNAMED = 'Imported history';

/** A heading that, less its unit, says nothing of what was done. */
const PLAIN_SUBJECT =
  /^(?:value|amount|count|quantity|total|distance|duration|time|done|completed|status)?(?: in|\?)?$/i;

const COUNTED = /^(?:rep|set|lap|length|k?cal|calorie)s?$/i;

/** "Run (km)" as `{ subject: 'Run', unit: 'km' }`. Either may be empty. */
function splitHeading(heading) {
  const words = heading.replace(/\bh+:mm\b(?!:)/i, 'h').match(/[^\s_()[\]]+/g) ?? [];
  const unit = dimensionOf(words.at(-1)) || COUNTED.test(words.at(-1)) ? words.pop() : '';
  return { subject: words.join(' '), unit };
}

/** A heading such as "km" needs the name of its row, its table or its file. */
function titleOf({ heading, label, rowName, tableTitle }, isAlone, { name, isLoop }) {
  const { subject, unit } = splitHeading(heading);
  const isPlain = isLoop ? /^(?:value)?$/i.test(heading) : PLAIN_SUBJECT.test(subject);
  if (!isAlone) return [rowName ?? (isPlain && (tableTitle ?? name)), label].filter(Boolean).join(': ');
  return rowName ?? tableTitle ?? (isPlain ? (name ?? (unit ? heading : UNNAMED)) : heading);
}

/** A history's `unit`: its heading's, the earliest written, or minutes for durations. `bare` is a lone number's. */
function unitsOf({ heading, values }, reading) {
  const headed = splitHeading(heading).unit;
  const written = headed
    ? []
    : values.flatMap(({ cell, unit }) => readValue(cell, reading).unit || unit || []);
  const has = (pattern) => values.some(({ cell }) => pattern.test(cell));
  // Among small numbers, 5k is a distance.
  const isSmall = /distance|run/i.test(heading) || (has(/^[\d.,]+$/) && !has(/\d{3}/));
  const first = headed || written[0] || (isSmall && has(/\dk$/i) ? 'km' : '');
  const bare = first === 'm' && (/time|duration/i.test(heading) || written.some(secondsIn)) ? 'min' : first;
  return { bare, unit: secondsIn(bare) && (!headed || has(/\d:\d/)) ? 'min' : bare };
}

/** Of a day's readings, the last counts. */
const byTime = (a, b) =>
  Number(a.day > b.day) - Number(a.day < b.day) || secondOfDay(a.dateCell) - secondOfDay(b.dateCell);

/** `zeros` are the days on which 0 was written, which only a limit counts. Rows that say anything join `used`. */
function readEntries(history, reading, { problems, used }) {
  const { label, meanings, values } = history;
  values.sort(byTime);
  const { unit, bare } = unitsOf(history, reading);
  // One word for every tick says no more than the tick.
  const wordsDiffer = [...meanings.values()].filter(Boolean).length > 1;
  const [entries, zeros] = [[], []];
  for (const { number, cell, day, dateCell, noDay, note, unit: beside } of values) {
    const own = beside || bare;
    const spelt = own !== unit && /^[\d.,:' ]+$/.test(cell) ? `${cell} ${own}` : cell;
    const meant = meanings.get(cell.toLowerCase());
    const { amount = meant, problem } = meant === undefined ? readValue(spelt, { ...reading, unit }) : {};
    if (amount === 0 && !noDay && /\d/.test(cell)) zeros.push(day);
    if (amount === 0) continue;
    used.add(number);
    const notes = [meant && wordsDiffer && cell !== note && cell, note].filter(Boolean);
    if (noDay) problems.push({ number, cell: dateCell, cause: noDay });
    else if (!problem) entries.push({ day, amount, note: notes.join('\n') });
    else problems.push({ number, cell, cause: `under ${quoted(label)} was not understood. ${problem}` });
  }
  return { unit, entries, zeros };
}

/** The `histories` in the counted `columns`. Each has the `otherTitle` that more columns, or fewer, would give it. */
export function gather(columns, reading) {
  const [byKey, problems, used] = [new Map(), [], new Set()];
  for (const { values, ...column } of columns) {
    for (const value of values) {
      const key = nameKey(`${column.label} ${column.tableTitle} ${value.rowName}`);
      if (!byKey.has(key)) byKey.set(key, { ...column, rowName: value.rowName, values: [] });
      byKey.get(key).values.push(value);
    }
  }
  const read = [...byKey.values()].map((history) => {
    const { heading } = history;
    const { unit, ...found } = readEntries(history, reading, { problems, used });
    const titled = (isAlone) => toOneLine(titleOf(history, isAlone, reading));
    const [title, otherTitle] = [titled(columns.length === 1), titled(columns.length > 1)];
    // Beneath another name, a heading such as "Pages" says what is counted.
    const saysUnit = !title.includes(heading) && !PLAIN_SUBJECT.test(heading);
    return { ...found, title, otherTitle, heading, unit: unit || (saysUnit ? heading : '') };
  });
  const cause = 'is a note on a day when nothing was done.';
  for (const { number, note, day } of columns[0].values)
    if (note && day && !used.has(number)) problems.push({ number, cell: note, cause });
  return { histories: read.filter(({ entries }) => entries.length > 0), problems };
}

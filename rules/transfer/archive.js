import { strToU8, Zip, ZipDeflate } from 'fflate';
import Papa from 'papaparse';
import { asksAmount } from '../challenge/kinds.js';
import { journalOf } from '../views/journal.js';
import { RuleError } from '../RuleError.js';

// A member's export is one zip: `data.json`, `history.csv` and `photos/ID.jpg`.

export const DATA_FILE = 'data.json';

export const photoFileName = (id) => `photos/${id}.jpg`;

/** How the sheet of every release begins. */
export const CSV_FIELDS = ['challenge', 'run', 'item', 'day', 'amount', 'unit', 'note', 'photo'];

function statusOf({ missed, entry, done, skipped }) {
  if (missed) return 'missed';
  if (entry) return entry.undone ? 'not done' : 'logged';
  if (done) return 'done';
  return skipped ? 'skipped' : 'not done';
}

/** A tick counts 1 or 0, but not among amounts, where that would read as one. */
function amountOf({ missed, entry, done, item }) {
  if (entry && !entry.undone) return entry.amount;
  return missed || (item && asksAmount(item)) ? undefined : Number(Boolean(done));
}

/** A row for each tick, entry and miss of an export, oldest first. A spreadsheet runs none of it as a formula. */
export function historyCsv({ participations, entries }) {
  const byChallenge = new Map(participations.map(({ challengeId }) => [challengeId, []]));
  for (const entry of entries) byChallenge.get(entry.challengeId)?.push(entry);
  const data = participations.flatMap((participation) => {
    const { challenge, challengeId, title = '' } = participation;
    return journalOf(participation, challenge, byChallenge.get(challengeId))
      .reverse()
      .map((line) => [
        challenge?.title ?? title,
        line.run + 1,
        (line.item ?? line.formerItem)?.text,
        line.day,
        amountOf(line),
        (line.item ?? line.formerItem)?.unit,
        line.note,
        line.photoId && photoFileName(line.photoId),
        statusOf(line),
      ]);
  });
  const fields = [...CSV_FIELDS, 'status'];
  // The library's own pattern misses a text of several lines. The mark tells Excel that this is UTF-8.
  return `\ufeff${Papa.unparse({ fields, data }, { escapeFormulae: /^[=+\-@\t\r]/ })}\r\n`;
}

/** Gives `write` the zip piece by piece, so that only one photo is ever in memory. */
export function startArchive(data, write) {
  const zip = new Zip((error, piece) => {
    if (error) throw error;
    write(piece);
  });
  function add(file, bytes) {
    zip.add(file);
    file.push(bytes, true);
  }
  add(new ZipDeflate(DATA_FILE), strToU8(JSON.stringify(data, null, 2)));
  add(new ZipDeflate('history.csv'), strToU8(historyCsv(data)));
  // Sizes follow the data, which a streaming reader accepts only of a deflated file. Level 0 costs no time.
  const addPhoto = (id, bytes) => add(new ZipDeflate(photoFileName(id), { level: 0 }), bytes);
  return { addPhoto, end: () => zip.end() };
}

export const tooLarge = (what, bytes) =>
  new RuleError('too_large', `${what} is larger than ${bytes / 1024 ** 2} MB.`);

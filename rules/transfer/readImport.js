import Papa from 'papaparse';
import { CSV_FIELDS, DATA_FILE, photoFileName, tooLarge } from './archive.js';
import { readHistory } from './sheets/readSheet.js';
import { readExport } from './fromExport.js';
import { challengesOfHistory } from './fromHistory.js';
import { openZip } from './zipReader.js';
import { LIMITS } from '../limits.js';
import { RuleError } from '../RuleError.js';

const LOOP_HABITS = 'Habits.csv';
const LOOP_CHECKMARKS = 'Checkmarks.csv';

const START_BYTES = 100;

const toText = (bytes) => new TextDecoder().decode(bytes);

/** A second download, "Running (1).csv", is the same history. */
const titleIn = (fileName) => fileName.replace(/(?: ?\(\d\d?\))?\.\w+$/, '');

const startOf = (bytes) => toText(bytes.subarray(0, START_BYTES)).trimStart();

const isJson = (start) => start.startsWith('{');

function checkSize(start, size) {
  const [what, most] = isJson(start)
    ? ['This JSON', LIMITS.importedJsonBytes]
    : ['This history', LIMITS.historyBytes];
  if (size > most) throw tooLarge(what, most);
}

/**
 * `file` is as `openZip` takes it. A zip is read in pieces, and resolves to what is `found` in it, as `readImport`
 * gives that. An export's has `photoOf(id)` too. Any other file resolves to its `bytes`, for `readImport`.
 */
export async function openImport(file) {
  const start = startOf(await file.read(0, Math.min(file.size, START_BYTES)));
  if (start.startsWith('PK\u0003\u0004')) return { found: await readZip(await openZip(file)) };
  checkSize(start, file.size);
  return { bytes: await file.read(0, file.size) };
}

/**
 * What a sheet or JSON holds for a member's account: `{ challenges, problems }`, with the `question` and `sheet` of
 * `readHistory`, and for an export its `settings` and `drafts`. `answers` go to `readHistory`.
 * Throws a RuleError for a file that cannot be read at all.
 */
export function readImport(bytes, { name = '', ...answers } = {}) {
  const start = startOf(bytes);
  if (start.startsWith(CSV_FIELDS.join())) {
    throw new RuleError(
      'part_of_export',
      `This sheet is only for reading. Choose the zip that it came in, or its ${DATA_FILE}.`,
    );
  }
  if (isJson(start)) return readExport(toText(bytes));
  const history = readHistory(toText(bytes), { name: titleIn(name) || undefined, ...answers });
  return { ...challengesOfHistory(history), question: history.question, sheet: history.sheet };
}

async function readZip({ names, read }) {
  // A zip that was opened and packed again has its files in a folder.
  const find = (wanted) => names.find((name) => name === wanted || name.endsWith(`/${wanted}`));

  const [data, habits] = [find(DATA_FILE), find(LOOP_HABITS)];
  if (data) {
    const folder = data.slice(0, -DATA_FILE.length);
    const photoOf = (id) => read(folder + photoFileName(id), LIMITS.photoBytes);
    return { ...readExport(toText(await read(data, LIMITS.importedJsonBytes))), photoOf };
  }
  if (habits) {
    const textOf = async (name) => toText(await read(name, LIMITS.historyBytes));
    return readLoop(await textOf(habits), names, textOf);
  }
  throw new RuleError(
    'unknown_zip',
    'This zip is not an export of Challenge Tracker or Loop. Save a spreadsheet as CSV.',
  );
}

/** Each of Loop's habits has a folder that begins with its position, and only there are its notes. */
async function readLoop(habitsCsv, names, textOf) {
  const whole = { challenges: [], problems: [], units: [] };
  for (const { Position, Name, Unit = '' } of Papa.parse(habitsCsv, { header: true, skipEmptyLines: true })
    .data) {
    const file = names.find(
      (name) => name.endsWith(`/${LOOP_CHECKMARKS}`) && name.split('/').at(-2).split(' ')[0] === Position,
    );
    const text = file ? await textOf(file) : '';
    // A habit that was never done has a header at most.
    if (!/\d/.test(text)) continue;
    const { challenges, problems } = readHistory(text, { name: Name, isLoop: true });
    whole.challenges.push(...challenges);
    whole.units.push(...challenges.map(() => Unit));
    whole.problems.push(...problems.map((problem) => `“${Name}”: ${problem}`));
  }
  return challengesOfHistory(whole);
}

import Papa from 'papaparse';
import { CSV_FIELDS, DATA_FILE, openArchive, photoFileName, tooLarge } from './archive.js';
import { readHistory } from './sheets/readSheet.js';
import { readExport } from './fromExport.js';
import { challengesOfHistory } from './fromHistory.js';
import { LIMITS } from '../limits.js';
import { RuleError } from '../RuleError.js';

const LOOP_HABITS = 'Habits.csv';
const LOOP_CHECKMARKS = 'Checkmarks.csv';

const toText = (bytes) => new TextDecoder().decode(bytes);

/** A second download, "Running (1).csv", is the same history. */
const titleIn = (fileName) => fileName.replace(/(?: ?\(\d\d?\))?\.\w+$/, '');

/**
 * What a file holds for a member's account: `{ challenges, problems }`, with the `question` and `sheet` of
 * `readHistory`, and for an export its `settings`, `drafts` and `photoOf(id)`. `answers` go to `readHistory`.
 * Throws a RuleError for a file that cannot be read at all.
 */
export function readImport(bytes, { name = '', ...answers } = {}) {
  const start = toText(bytes.subarray(0, 100)).trimStart();
  if (start.startsWith('PK\u0003\u0004')) return readZip(openArchive(bytes));
  if (start.startsWith(CSV_FIELDS.join())) {
    throw new RuleError(
      'part_of_export',
      `This sheet is only for reading. Choose the zip that it came in, or its ${DATA_FILE}.`,
    );
  }
  if (start.startsWith('{')) {
    if (bytes.length > LIMITS.importedJsonBytes) throw tooLarge('This JSON', LIMITS.importedJsonBytes);
    return readExport(toText(bytes));
  }
  if (bytes.length > LIMITS.historyBytes) throw tooLarge('This history', LIMITS.historyBytes);
  const history = readHistory(toText(bytes), { name: titleIn(name) || undefined, ...answers });
  return { ...challengesOfHistory(history), question: history.question, sheet: history.sheet };
}

function readZip({ sizes, read }) {
  // A zip that was opened and packed again has its files in a folder.
  const find = (wanted) => [...sizes.keys()].find((name) => name === wanted || name.endsWith(`/${wanted}`));
  function readWithin(name, most) {
    if (sizes.get(name) > most) throw tooLarge(`“${name}”`, most);
    return read(name);
  }

  const [data, habits] = [find(DATA_FILE), find(LOOP_HABITS)];
  if (data) {
    const folder = data.slice(0, -DATA_FILE.length);
    const photoOf = (id) => readWithin(folder + photoFileName(id), LIMITS.photoBytes);
    return { ...readExport(toText(readWithin(data, LIMITS.importedJsonBytes))), photoOf };
  }
  if (habits) {
    const textOf = (name) => toText(readWithin(name, LIMITS.historyBytes));
    return readLoop(textOf(habits), [...sizes.keys()], textOf);
  }
  throw new RuleError(
    'unknown_zip',
    'This zip is not an export of Challenge Tracker or Loop. Save a spreadsheet as CSV.',
  );
}

/** Each of Loop's habits has a folder that begins with its position, and only there are its notes. */
function readLoop(habitsCsv, names, textOf) {
  const whole = { challenges: [], problems: [], units: [] };
  for (const { Position, Name, Unit = '' } of Papa.parse(habitsCsv, { header: true, skipEmptyLines: true })
    .data) {
    const file = names.find(
      (name) => name.endsWith(`/${LOOP_CHECKMARKS}`) && name.split('/').at(-2).split(' ')[0] === Position,
    );
    const text = file ? textOf(file) : '';
    // A habit that was never done has a header at most.
    if (!/\d/.test(text)) continue;
    const { challenges, problems } = readHistory(text, { name: Name, isLoop: true });
    whole.challenges.push(...challenges);
    whole.units.push(...challenges.map(() => Unit));
    whole.problems.push(...problems.map((problem) => `“${Name}”: ${problem}`));
  }
  return challengesOfHistory(whole);
}

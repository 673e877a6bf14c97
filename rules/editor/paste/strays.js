// An unmarked line between items has lost its marker, or has wrapped, unless something shows it to be a label.
import { isSentence, ofKind, withoutBlanks } from './lines.js';
import { inSeries, introduces } from './markers.js';

const OPENINGS = [/^\p{Lu}/u, /^\p{Ll}/u, /^\d/];

const styleOf = ({ text }) => `${introduces(text)} ${OPENINGS.findIndex((opening) => opening.test(text))}`;

const isEmphasised = ({ text }) => /^[*_].*[*_]$/.test(text);

const countsOn = (above, line) => parseInt(line.raw, 10) === parseInt(above.raw, 10) + 1;

/** The runs of items and plain lines that touch. Where every line stands alone, a gap sets nothing apart. */
function blocksOf(lines) {
  const unjoined = lines.filter(({ isJoined }) => !isJoined);
  const isFilled = (line) => line !== undefined && line.kind !== 'blank';
  const anyTouch = unjoined.some((line, index) => isFilled(line) && isFilled(unjoined[index + 1]));
  const blocks = [[]];
  for (const line of anyTouch ? unjoined : withoutBlanks(lines)) {
    if (line.kind === 'entry' || line.kind === 'text') blocks.at(-1).push(line);
    else blocks.push([]);
  }
  return blocks;
}

function straysIn(block) {
  const kinds = block.map(({ kind }) => kind);
  const [first, last] = [kinds.indexOf('entry'), kinds.lastIndexOf('entry')];
  const labelStyle = first > 0 && !isSentence(block[first - 1]) && styleOf(block[first - 1]);
  function isLabel(line, above, below) {
    if (below.kind !== 'entry' || countsOn(above, line)) return false;
    return isEmphasised(line) || below.indent > line.indent || styleOf(line) === labelStyle;
  }
  return block.filter(
    (line, index) =>
      line.kind === 'text' &&
      index > first &&
      index < last &&
      !isLabel(line, block[index - 1], block[index + 1]),
  );
}

/** The plain lines inside a marked list that are neither prose nor labels. */
export function findStrays(lines) {
  const series = new Set(inSeries(ofKind(lines, 'text')));
  return blocksOf(lines)
    .flatMap(straysIn)
    .filter((line) => !isSentence(line) && !series.has(line));
}

// Which of the lines without a marker are items too.
import { findNames } from './gaps.js';
import { isSentence, ofKind, withoutBlanks } from './lines.js';
import { inSeries, introduces, markerReader, readLabel } from './markers.js';
import { findStrays } from './strays.js';

/** Editors wrap a line somewhere past this. */
const WRAP_WIDTH = 55;

const startsMidSentence = ({ text }) => /^[\p{Ll}(]/u.test(text);

const couldBeItem = ({ text }) => !introduces(text) && !/^(?:<|\[?!\[)/.test(text);

const take = (chosen) => chosen.forEach((line) => (line.kind = 'entry'));

const breaksOff = (line) => line.raw.length >= WRAP_WIDTH && !isSentence(line) && !introduces(line.text);

/** A short line with more beneath it is the first of a list, not the end of a sentence. */
function carriesOn(above, line, below) {
  if (line.kind !== 'text' || line.cells || !breaksOff(above) || !startsMidSentence(line)) return false;
  return (
    !readLabel(line.text) &&
    (line.raw.length >= WRAP_WIDTH || below?.kind !== 'text' || !startsMidSentence(below))
  );
}

/** Joins to an item the rest of its sentence, where a long line broke off. Gives how many lines it joined. */
export function joinWrappedLines(lines) {
  let entry = null;
  let joined = 0;
  lines.forEach((line, index) => {
    if (entry && carriesOn(lines[index - 1], line, lines[index + 1])) {
      entry.text += ` ${line.text}`;
      Object.assign(line, { kind: 'blank', isJoined: true });
      joined += 1;
    } else {
      // Where items begin in lower case, a line that does so says nothing.
      entry = line.kind === 'entry' && !line.cells && !startsMidSentence(line) ? line : null;
    }
  });
  return joined;
}

/** Marked, indented and labelled lines are the list. Plain lines or headings are, when they outnumber those. */
export function chooseEntries(lines) {
  dropContents(ofKind(lines, 'entry'));
  const halfTicked = isHalfTicked(withoutBlanks(lines));
  takeIndented(lines);
  takeLabelled(lines);
  const marked = ofKind(lines, 'entry').length;
  const headings = ofKind(lines, 'heading');
  const runs = runsOfText(lines).filter((run) => !isWrappedParagraph(run));
  const names = findNames(lines, halfTicked);
  const unnamed = (plain) => plain.filter((line) => !names.has(line));
  const itemLike = unnamed(runs.flat()).filter(couldBeItem);

  if (marked > 0) {
    const count = countRivals(lines, runs);
    if (halfTicked || count > marked * (headings.length > 0 ? 2 : 1)) take(itemLike);
    else take(findStrays(lines).filter(couldBeItem));
  } else if (headings.length === 0) {
    take(withoutIntroductions(unnamed(ofKind(lines, 'text'))));
  } else {
    takeUnderHeadings({ headings, itemLike, listed: new Set(runs.filter((run) => run.length > 2).flat()) });
  }
}

/** Unlike a ticked box, a tick mark before every item is only the list's bullet. */
export function untickBullets(lines) {
  const entries = ofKind(lines, 'entry');
  if (entries.length > 1 && entries.every(({ hasTickMark }) => hasTickMark)) {
    for (const line of entries) line.ticked = false;
  }
}

const MARK_AT_END = /(?<=\S)\s?(?:[✅✓✔☑][\ufe0e\ufe0f]?|\s\[[xX]\])$/u;
const STRUCK_OUT = /^(?:~~(?:(?!~~).)+~~|<(s|del|strike)>[^<]+<\/\1>)$/;

/** An item that is struck out, or has a tick after it, is done. */
export function tickFinished(lines) {
  for (const line of ofKind(lines, 'entry').filter(({ cells, literal }) => !cells && !literal)) {
    const text = line.text.replace(MARK_AT_END, '');
    if (text !== line.text || STRUCK_OUT.test(text)) Object.assign(line, { text, ticked: true });
  }
}

/** How many plain lines could be the list. Sentences are prose unless they touch it, and a label only heads it. */
function countRivals(lines, runs) {
  const heads = headsOfLists(lines);
  const touching = new Set(
    lines.filter((line, index) => [lines[index - 1]?.kind, lines[index + 1]?.kind].includes('entry')),
  );
  return runs
    .filter(([line, next]) => next || isSentence(line) || !heads.has(line))
    .flatMap((run) =>
      run.some((line) => touching.has(line)) ? run : run.filter((line) => !isSentence(line)),
    )
    .filter(couldBeItem).length;
}

/** The lines that stand just above an item. */
export function headsOfLists(lines) {
  const filled = withoutBlanks(lines);
  return new Set(filled.filter((line, index) => filled[index + 1]?.kind === 'entry'));
}

/** A plain list in which only what is done has a mark. One line above nothing but ticks is their title. */
function isHalfTicked(filled) {
  const isRemark = (index) => filled[index - 1].kind === 'heading' && filled[index + 1]?.kind === 'entry';
  const isUnticked = (line, index) =>
    index > 0 && line.kind === 'text' && !isRemark(index) && !isSentence(line);
  const entries = ofKind(filled, 'entry');
  if (entries.length === 0) return false;
  return entries.every((line) => line.isTickAlone) && (entries.length === 1 || filled.some(isUnticked));
}

function takeIndented(lines) {
  let parent = null;
  for (const line of withoutBlanks(lines)) {
    const isInside = parent && line.indent > parent.indent;
    if (isInside && line.kind === 'text') line.kind = 'entry';
    else if (!isInside) parent = line.kind === 'entry' ? line : null;
  }
}

/** A few lines that end in a colon introduce the rest. When most do, they are prompts. */
function withoutIntroductions(plain) {
  const others = plain.filter(({ text }) => !introduces(text));
  return others.length * 2 >= plain.length ? others : plain;
}

/** "Day 1: …" is an item, and so are plain lines that follow it, unless it heads a marked list. */
function takeLabelled(lines) {
  const heads = headsOfLists(lines);
  const series = inSeries(ofKind(lines, 'text')).filter(({ text }) => readLabel(text).hasWords);
  const labelled = new Set(series.filter((line) => !heads.has(line)));
  if (labelled.size < 2) return;
  for (const run of runsOfText(lines)) {
    const start = run.findIndex((line) => labelled.has(line));
    if (start >= 0) take(run.slice(start));
  }
}

/** With nothing marked, the list is the runs of plain lines, or else numbered headings, or else what there is. */
function takeUnderHeadings({ headings, itemLike, listed }) {
  const readMarker = markerReader(headings);
  const numbered = [...new Set([...inSeries(headings), ...headings.filter(({ text }) => readMarker(text))])];
  const fragments = itemLike.filter((line) => listed.has(line) || !isSentence(line));
  if (numbered.length > 1 && fragments.length <= numbered.length) {
    take(numbered.map((line) => Object.assign(line, readMarker(line.text))));
  } else if (itemLike.length === 0) take(headings.slice(1));
  else take(fragments.length * 2 >= itemLike.length ? fragments : itemLike);
}

/** Links to places in the same page are its table of contents. */
function dropContents(entries) {
  const contents = entries.filter(({ text }) => /^\[[^[\]]+\]\(#[^()]*\)$/.test(text));
  if (contents.length * 2 < entries.length) for (const line of contents) line.kind = 'aside';
}

function runsOfText(lines) {
  const runs = [];
  lines.forEach((line, index) => {
    if (line.kind !== 'text') return;
    if (lines[index - 1]?.kind === 'text') runs.at(-1).push(line);
    else runs.push([line]);
  });
  return runs;
}

function isWrappedParagraph(run) {
  const full = run.slice(0, -1).filter(({ text }) => text.length >= WRAP_WIDTH);
  return full.length > (run.length - 1) * 0.7 && run.slice(1).some(startsMidSentence);
}

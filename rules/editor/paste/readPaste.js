import { joinCells } from './cells.js';
import { chooseEntries, joinWrappedLines, untickBullets } from './unmarkedLines.js';
import { readInline } from './inline.js';
import { readLines, splitLines } from './lines.js';
import { findOutline } from './outline.js';
import { toOneLine } from '../../text.js';

/**
 * A pasted list: its `title`, a string or null, and its `items`, with a section or null for each in
 * `sections` and a boolean for each in `ticked`. Nothing is cut to fit a limit.
 */
export function parseChecklist(text) {
  const { title, items, sections, ticked } = readChecklist(text);
  return { title, items, sections, ticked };
}

/**
 * `parseChecklist`, with how many wrapped lines were `joined` to an item, and all words that are in neither
 * the title nor an item as `leftOut`: `{ text, before }`, where `before` indexes `items`. A line that
 * heads some items also has the name of their `section`.
 */
export function readChecklist(text) {
  const { lines, linkLabels } = readLines(text);
  const joined = joinWrappedLines(lines);
  const isMarkdown = lines.some(({ kind }) => kind === 'entry' || kind === 'heading');
  chooseEntries(lines);
  untickBullets(lines);
  for (const line of lines) Object.assign(line, readWords(line, isMarkdown, linkLabels));
  const outline = findOutline(lines);

  const list = { title: nameOf(outline.title), items: [], sections: [], ticked: [], leftOut: [], joined };
  const leaveOut = (words) => list.leftOut.push({ text: words, before: list.items.length });
  let section = null;
  let headingAt = -1;
  for (const line of lines) {
    if (line.kind === 'blank') continue;
    if (outline.sections.has(line)) [section, headingAt] = [nameOf(line), list.leftOut.length];
    if (!line.words) {
      leaveOut(toOneLine(line.raw));
      continue;
    }
    if (line.kind === 'entry') {
      list.items.push(line.words);
      list.sections.push(section);
      list.ticked.push(line.ticked);
      if (section) list.leftOut[headingAt].section = section;
    } else if (line !== outline.title) leaveOut(line.words);
    line.unseen.forEach(leaveOut);
  }
  return list;
}

/** Every line of a text as an item, with nothing guessed. */
export const readPlainLines = (text) => splitLines(text).map(toOneLine).filter(Boolean);

const nameOf = (line) => line?.words.replace(/\s?[:：]$/, '') || null;

const LOOKS_MARKED_UP = /\]\(|\]\]|\*\*\S|~~\S|&#?\w{2,7};|<br|^\*\S.*\*$/;

function readWords({ kind, text, cells, literal }, isMarkdown, linkLabels) {
  if (kind === 'blank') return null;
  if (cells) {
    const read = cells.map((cell) => readInline(cell, linkLabels));
    return { words: joinCells(read.map(({ words }) => words)), unseen: read.flatMap(({ unseen }) => unseen) };
  }
  const marksUp = !literal && (isMarkdown || LOOKS_MARKED_UP.test(text));
  return marksUp ? readInline(text, linkLabels) : { words: toOneLine(text), unseen: [] };
}

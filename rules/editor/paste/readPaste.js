import { joinCells } from './cells.js';
import { chooseEntries, joinWrappedLines, tickFinished, untickBullets } from './unmarkedLines.js';
import { readInline } from './inline.js';
import { readLines, splitLines } from './lines.js';
import { findOutline } from './outline.js';
import { LIMITS } from '../../limits.js';
import { textLength, toOneLine } from '../../text.js';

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
 * heads some items also has the name of their `section`, and one that is only part of such a name `isInSection`.
 */
export function readChecklist(text) {
  const { lines, linkLabels } = readLines(text);
  const joined = joinWrappedLines(lines);
  const isMarkdown = lines.some(({ kind }) => kind === 'entry' || kind === 'heading');
  chooseEntries(lines);
  untickBullets(lines);
  tickFinished(lines);
  for (const line of lines) Object.assign(line, readWords(line, isMarkdown, linkLabels));
  const outline = findOutline(lines);

  const list = { title: nameOf(outline.title), items: [], sections: [], ticked: [], leftOut: [], joined };
  const leaveOut = (words) => list.leftOut.push({ text: words, before: list.items.length });
  const reported = new Map();
  let section = { name: null, path: [] };
  for (const line of lines) {
    if (line.kind === 'blank') continue;
    if (outline.sections.has(line)) {
      section = sectionOf(outline.sections.get(line));
      reported.set(line, list.leftOut.length);
    }
    if (!line.words) {
      leaveOut(toOneLine(line.raw));
      continue;
    }
    if (line.kind === 'entry') {
      list.items.push(line.words);
      list.sections.push(section.name);
      list.ticked.push(line.ticked);
      for (const heading of section.path) {
        const role = heading === section.path.at(-1) ? { section: section.name } : { isInSection: true };
        Object.assign(list.leftOut[reported.get(heading)], role);
      }
    } else if (line !== outline.title) leaveOut(line.words);
    line.unseen.forEach(leaveOut);
  }
  return list;
}

/** Every line of a text as an item, with nothing guessed. */
export const readPlainLines = (text) => splitLines(text).map(toOneLine).filter(Boolean);

const nameOf = (line) => line?.words.replace(/\s?[:：]$/, '') || null;

/** "Week 1 – Runs", or only the last heading of the `path` if they are too long together. */
function sectionOf(headings) {
  const named = nameOf(headings.at(-1)) ? headings.filter(nameOf) : [];
  const nameFor = (path) => path.map(nameOf).join(' – ') || null;
  const path = textLength(nameFor(named) ?? '') > LIMITS.section ? named.slice(-1) : named;
  return { name: nameFor(path), path };
}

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

import { trimText } from '../../text.js';
import {
  hasHeaderRow,
  hasQuotedCell,
  isTableRule,
  joinCells,
  spreadsheetRows,
  tableCells,
  tickedRows,
  withTruthsAsBoxes,
} from './cells.js';
import { linkLabel } from './inline.js';
import { markerReader } from './markers.js';

// Pasted text is seldom whole Markdown, where an indented line is code and a line joins the one above.
// So each line gets a `kind` here, and marked reads only what is inside it:
//   blank    nothing to read, such as a rule or an empty bullet
//   title    the title of front matter
//   heading  with its `level`
//   entry    an item by its marker, perhaps `ticked`; a table's has `cells`, and a spreadsheet's is `literal`
//   code     inside a fence
//   aside    words that are never an item, such as a table's header
//   text     anything else

const LINE_END = /\r\n|[\n\r\v\f\x85\u2028\u2029]/;
const INVISIBLE = /[\0-\x08\x0e-\x1f\ufeff\ufffc]|^[\u200e\u200f\u202a-\u202e]+/g;
const CHAT_STAMP =
  /^(?:\[(?=[^\]]{0,20}\d:\d\d)[\d/.:, -]{12,24}(?:\s?[ap]m)?[\d/., -]{0,12}\]|[\d/.]{6,10}, [\d:]{4,8}(?:\s?[ap]m)? -) [^:]{1,40}: /i;
const HEADING = /^(?:(#{1,6})\s+|(#{2,6})(?=[^#\s])|(#)(?=\p{Lu}\S* [^#])|<h([1-6])\b[^<>]*>)/u;
const PLAINLY_A_HEADING = /^#{1,6} /;
const RULE = /^[-*_=~—─\s]{3,}$/;
const FENCE = /^`{3,}[^`]*$/;
const BARE_FENCE = /^`+ ?(?:markdown|md|(?:plain)?text|txt|[ct]sv)?$/;
const LINK_DEFINITION = /^\[([^[\]]{1,200})\]:\s*[\w-]*[<#./:]\S/;
const HTML_LINE = /^<(?:li|h[1-6]|p|summary)\b/i;
const HTML_TAG = /<\/?[a-z][a-z\d]*(?:\s[^<>=]*=[^<>]*|\s?\/)?>/gi;
const BLOCK_TAGS = /^(?:<\/?(?:[uo]l|li|p|div|br|hr|details|center|aside)\b[^<>]*>\s*)+$/i;

export const ofKind = (lines, kind) => lines.filter((line) => line.kind === kind);

export const withoutBlanks = (lines) => lines.filter(({ kind }) => kind !== 'blank');

export const isSentence = ({ text }) => /[.!?…。]\W{0,4}$/.test(text) && text.includes(' ');

export const splitLines = (pasted) => pasted.split(LINE_END).map((source) => source.replace(INVISIBLE, ''));

/** Gives `{ lines, linkLabels }`. Each line has its `kind`, its `text` without markers, and itself as `raw`. */
export function readLines(pasted) {
  const linkLabels = new Set();
  const lines = classify(splitLines(pasted), linkLabels);
  const fenced = ofKind(lines, 'code');
  if (fenced.length === 0 || ofKind(lines, 'entry').length > 0) return { lines, linkLabels };

  // With no list outside them, fences hold the list itself, as in an answer copied from a chat.
  const sources = fenced.map(({ source }) => source);
  const inside = classify(sources, linkLabels);
  const unfenced = (line) => (line === fenced[0] ? inside : line.kind === 'code' ? [] : line);
  return { lines: lines.flatMap(unfenced), linkLabels };
}

function classify(sources, linkLabels) {
  if (isSpreadsheet(sources)) return spreadsheetLines(sources);

  const lines = apartFromChatStamps(sources.map(toLine));
  unquote(lines);
  markFrontMatter(lines);
  markFencesAndComments(lines);
  lines.forEach((line, index) => {
    if (line.kind === 'text') markBlock(lines, index, linkLabels);
  });
  markEntries(ofKind(lines, 'text'), ofKind(lines, 'heading').length > 0);
  markUnderlinedHeadings(lines);
  for (const line of lines) {
    if (HTML_LINE.test(line.raw)) line.text = line.text.replace(/<br\s?\/?>/gi, ' ').replace(HTML_TAG, '');
    if (['text', 'entry'].includes(line.kind) && line.text.includes('\t'))
      line.cells ??= line.text.split('\t');
  }
  for (const table of tablesOf(lines)) {
    const rows = table.filter(({ kind }) => kind !== 'aside');
    withTruthsAsBoxes(rows.map(({ cells }) => cells)).forEach((cells, row) => (rows[row].cells = cells));
    tickedRows(table.map(({ cells }) => cells)).forEach((ticked, row) => (table[row].ticked ||= ticked));
  }
  return lines;
}

function tablesOf(lines) {
  const tables = [[]];
  for (const line of lines) {
    if (line.cells) tables.at(-1).push(line);
    else if (tables.at(-1).length > 0) tables.push([]);
  }
  return tables;
}

function toLine(source) {
  const raw = trimText(source);
  const indent = /^\s*/.exec(source)[0].replaceAll('\t', '    ').length;
  // One stray space is no indent.
  return { kind: raw ? 'text' : 'blank', text: raw, raw, source, indent: indent >> 1, ticked: false };
}

/** Around a marked list, the time and sender of a chat's messages go on lines of their own. */
function apartFromChatStamps(lines) {
  if (!lines.some(({ text }) => CHAT_STAMP.test(text))) return lines;
  const readMarker = markerReader(withoutBlanks(lines));
  if (!lines.some(({ text }) => readMarker(text))) return lines;
  return lines.flatMap((line) => {
    const stamp = CHAT_STAMP.exec(line.text)?.[0];
    return stamp ? [{ ...toLine(stamp), kind: 'aside' }, toLine(line.text.slice(stamp.length))] : line;
  });
}

/** "> 5 km" is a comparison, not a quotation. */
function unquote(lines) {
  const quoted = lines.filter(({ text }) => text.startsWith('>'));
  const insides = quoted.map(({ text }) => text.replace(/^>[>\s]*/, ''));
  const compares = (inside) => /^(?:=|\d+(?![\d.)])|\d+\.\d)/.test(inside);
  const needed = lines.some(({ text }) => PLAINLY_A_HEADING.test(text)) ? 1 : 2;
  if (insides.filter((inside) => !compares(inside)).length < needed) return;
  quoted.forEach((line, index) => {
    Object.assign(line, { text: insides[index], kind: insides[index] ? 'text' : 'blank' });
  });
}

function isSpreadsheet(sources) {
  const filled = sources.filter((source) => source.trim());
  if (!filled.some((source) => /[\t"]/.test(source))) return false;
  if (filled.some((source) => PLAINLY_A_HEADING.test(source))) return false;
  const readMarker = markerReader(filled.map(toLine));
  const unmarked = filled.filter((source) => !readMarker(trimText(source)));
  const rows = unmarked.filter((source) => /\S\t/.test(source) && !/^\s*\||\|\s*$/.test(source));
  if (rows.length === 0) return unmarked.length === filled.length && hasQuotedCell(filled);
  return rows.length * 3 >= filled.length;
}

function spreadsheetLines(sources) {
  const rows = spreadsheetRows(sources.filter((source) => !BARE_FENCE.test(source))).filter((cells) =>
    cells.some(trimText),
  );
  // Unless a header follows it, a first row with one cell is an item whose other cells are empty.
  const isLone = (cells) => cells.filter(trimText).length === 1;
  const tableAt = rows.findIndex((cells) => !isLone(cells));
  const hasBanner = tableAt > 0 && hasHeaderRow(rows.slice(tableAt));
  const kinds = hasBanner ? ['title', ...Array(tableAt - 1).fill('aside')] : [];
  if (hasHeaderRow(rows.slice(kinds.length))) kinds.push('aside');
  const boxed = rows.slice(0, kinds.length).concat(withTruthsAsBoxes(rows.slice(kinds.length)));
  const ticks = tickedRows(boxed);
  return boxed.map((cells, index) => ({
    kind: kinds[index] ?? 'entry',
    text: joinCells(cells),
    raw: trimText(rows[index].join(' ')),
    indent: 0,
    ticked: ticks[index],
    literal: true,
  }));
}

function markFrontMatter(lines) {
  const start = lines.findIndex(({ kind }) => kind !== 'blank');
  const fence = lines[start]?.text;
  if (fence !== '---' && fence !== '+++') return;
  const end = lines.findIndex(({ text }, index) => index > start && text === fence);
  const inside = withoutBlanks(lines.slice(start + 1, Math.max(end, 0)));
  const hasBody = withoutBlanks(lines.slice(end + 1)).length > 0;
  if (!hasBody || !/^[\w-]+\s?[:=]/.test(inside[0]?.text ?? '')) return;
  lines[start].kind = lines[end].kind = 'blank';
  for (const line of inside) {
    const title =
      line.indent === 0 && /^title\s?[:=]\s*(.*)/i.exec(line.text)?.[1].replace(/^(["'])(.*)\1$/, '$2');
    Object.assign(line, title ? { kind: 'title', text: title, literal: true } : { kind: 'aside' });
  }
}

function markFencesAndComments(lines) {
  let within = null;
  for (const line of lines) {
    if (line.kind !== 'text') continue;
    if (within !== 'aside' && FENCE.test(line.text)) {
      line.kind = BARE_FENCE.test(line.text) ? 'blank' : 'aside';
      within = within ? null : 'code';
      continue;
    }
    if (!within && line.text.startsWith('<!--')) within = 'aside';
    if (within) line.kind = within;
    if (within === 'aside' && line.text.includes('-->')) within = null;
  }
}

function markBlock(lines, index, linkLabels) {
  const line = lines[index];
  const above = lines[index - 1];
  const heading = HEADING.exec(line.text);
  const definition = LINK_DEFINITION.exec(line.text);
  if (isTableRule(line.text)) {
    Object.assign(line, { kind: 'blank', inTable: true });
    const isHeader = above?.kind !== 'blank' && above?.text.includes('|') && !lines[index - 2]?.cells;
    if (isHeader) above.kind = 'aside';
  } else if (line.text.startsWith('|') || (above?.inTable && line.text.includes('|'))) {
    Object.assign(line, { kind: 'entry', cells: tableCells(line.text), inTable: true });
  } else if (RULE.test(line.text) || BLOCK_TAGS.test(line.text)) {
    line.kind = 'blank';
  } else if (heading) {
    const level = Number(heading[4] ?? (heading[1] ?? heading[2] ?? heading[3]).length);
    const text = line.text.slice(heading[0].length).replace(/\s#{1,6}$/, '');
    Object.assign(line, { kind: 'heading', level, text });
  } else if (definition) {
    linkLabels.add(linkLabel(definition[1]));
    Object.assign(line, { kind: 'aside', literal: true });
  }
}

function markUnderlinedHeadings(lines) {
  lines.forEach((line, index) => {
    const rule = lines[index + 1];
    const isUnderlined = rule?.kind === 'blank' && /^(?:={3,}|-{3,})$/.test(rule.text);
    if (isUnderlined && line.kind === 'text' && lines[index - 1]?.kind !== 'text') {
      Object.assign(line, { kind: 'heading', level: rule.text[0] === '=' ? 1 : 2 });
    }
  });
}

function markEntries(lines, underHeadings) {
  const readMarker = markerReader(lines, underHeadings);
  for (const line of lines) {
    const marked = readMarker(line.text);
    if (marked) Object.assign(line, marked, { kind: marked.text ? 'entry' : 'blank' });
  }
}

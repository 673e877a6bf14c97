// Which of the lines that are not items name the whole list, and which name a part of it.
import { LIMITS } from '../../limits.js';
import { textLength } from '../../text.js';
import { headsOfLists } from './unmarkedLines.js';
import { isSentence, ofKind } from './lines.js';
import { inSeries, introduces } from './markers.js';

const readsAsName = ({ words }) =>
  textLength(words) <= LIMITS.title && !/^(?:<|https?:)|[.。]$/.test(words) && words !== '';

/** Gives the `title` line, if there is one, and for each line that starts a section, its path: `sections`. */
export function findOutline(lines) {
  const parts = findParts(lines);
  const title = findTitle(lines, parts);
  const sections = parts.map(({ line }) => line).filter((line) => line.words !== title?.words);
  return { title, sections: pathsOf(sections) };
}

/** Each line, after the headings that it stands within. A plain label lies within any heading. */
function pathsOf(sections) {
  let path = [];
  return new Map(
    sections.map((line) => {
      path = [...path.filter(({ level }) => level < (line.level ?? Infinity)), line];
      return [line, path];
    }),
  );
}

/** The plain lines that head items. One that ends in a stop must stand as another does: after a gap, on top of its list. */
function findLabels(lines, heads) {
  const plain = ofKind(lines, 'text').filter((line) => heads.has(line));
  const onTop = new Set(
    lines.filter(
      (line, index) => lines[index + 1]?.kind === 'entry' && (lines[index - 1]?.kind ?? 'blank') === 'blank',
    ),
  );
  const sure = plain.filter((line) => readsAsName(line) && !isSentence(line));
  const hasPeer = sure.some((line) => onTop.has(line));
  const stopped = ({ words }) => readsAsName({ words: words.replace(/\.$/, '') }) && words.endsWith('.');
  return new Set([...sure, ...plain.filter((line) => hasPeer && onTop.has(line) && stopped(line))]);
}

/** Headings, and plain labels that divide the items under one. Parts of one `style` are each other's peers. */
function findParts(lines) {
  const heads = headsOfLists(lines);
  const labels = findLabels(lines, heads);
  const blocks = [{ heading: null, labels: [], hasItems: false, isDivided: false }];
  lines.forEach((line, index) => {
    const block = blocks.at(-1);
    if (line.kind === 'heading')
      blocks.push({ heading: line, labels: [], hasItems: false, isDivided: false });
    else if (line.kind === 'entry') block.hasItems = true;
    else if (labels.has(line)) {
      const style = `${introduces(line.text)} ${lines[index + 1].kind}`;
      block.labels.push({ line, style, hasItems: true });
      block.isDivided ||= block.hasItems;
    }
  });
  // The items under a heading are its parent's too.
  for (let index = blocks.length - 2; index > 0; index -= 1) {
    const [block, next] = blocks.slice(index, index + 2);
    block.hasItems ||= next.hasItems && next.heading.level > block.heading.level;
  }
  // A top heading with an introduction beneath it names the whole, whatever follows.
  const styleOf = (heading) => (heading.level === 1 && !heads.has(heading) ? heading : heading.level);
  return blocks.flatMap(({ heading, hasItems, isDivided, ...block }) => [
    ...(heading ? [{ line: heading, style: styleOf(heading), hasItems }] : []),
    ...(isDivided ? block.labels : []),
  ]);
}

function linesBefore(kind, lines) {
  const index = lines.findIndex((line) => line.kind === kind);
  return index === -1 ? lines : lines.slice(0, index);
}

function findTitle(lines, parts) {
  const opening = linesBefore('entry', lines);

  // "Week 1" above a list names its first part, not the whole. So does a line with peers further down.
  const partial = new Set(inSeries(lines.filter(({ kind }) => kind === 'heading' || kind === 'text')));
  const withItems = parts.filter(({ hasItems }) => hasItems);
  const lastOfStyle = new Map(withItems.map(({ line, style }) => [style, line]));
  for (const { line, style } of withItems) if (lastOfStyle.get(style) !== line) partial.add(line);

  const first = (kind, among) => ofKind(among, kind).find((line) => !partial.has(line) && line.words);
  const text = first('text', linesBefore('heading', opening));
  return (
    first('title', opening) ?? first('heading', opening) ?? (text && readsAsName(text) ? text : undefined)
  );
}

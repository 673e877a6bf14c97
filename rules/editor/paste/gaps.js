// What the gaps in a note without markers say about its lines.
import { LIMITS } from '../../limits.js';
import { isSentence } from './lines.js';
import { readLabel } from './markers.js';

/** One line above fewer than this is as likely to be one of them. */
const LEAST_UNDER_A_TITLE = 3;

function groupsOf(lines) {
  const groups = [[]];
  for (const line of lines) {
    if (line.kind !== 'blank') groups.at(-1).push(line);
    else if (groups.at(-1).length > 0) groups.push([]);
  }
  return groups.filter(({ length }) => length > 0);
}

const couldName = (line) => line.kind === 'text' && !line.cells && line.text.length <= LIMITS.title;

/**
 * The lines that name others: a first line alone above a gap, and where `someAreTicked`, the first of each group if
 * none of those is. Without ticks, nothing tells a group's name from its first item.
 */
export function findNames(lines, someAreTicked) {
  if (lines.some(({ kind }) => kind === 'heading' || kind === 'title')) return new Set();
  const all = groupsOf(lines);
  const [[first, second] = [], ...rest] = all;
  const standsAlone = !second && rest[0]?.length > 1 && rest.flat().length >= LEAST_UNDER_A_TITLE;
  const hasTitle = standsAlone && couldName(first) && !isSentence(first) && !readLabel(first.text);
  const groups = hasTitle ? rest : all;
  const areNamed =
    someAreTicked && groups.length > 1 && groups.every(([name, item]) => item && couldName(name));
  return new Set([...(hasTitle ? [first] : []), ...(areNamed ? groups.map(([name]) => name) : [])]);
}

import { Lexer } from 'marked';
import { toOneLine } from '../../text.js';

// marked's time grows with a line's length times its marks. A line past these is no item, and stays as typed.
const MOST_MARKS = 80;
const LONGEST_LINE = 2000;

const MARKS = /[*_~`[\]<\\&]/g;

// Tags without attributes stay: "<b>" or "<div>" may be what an item is about.
const TAG_WITH_ATTRIBUTES = /^<([a-z]+)\s+[\w-]+=["']/i;
const STRUCTURAL_TAG = /^<\/?(?:br|s|del|strike|ins|sup|sub|strong|em)\s*\/?>/i;

const ENTITIES = {
  amp: '&',
  apos: "'",
  bull: '•',
  check: '✓',
  copy: '©',
  deg: '°',
  eacute: 'é',
  emsp: ' ',
  ensp: ' ',
  euro: '€',
  gt: '>',
  hellip: '…',
  ldquo: '“',
  lsquo: '‘',
  lt: '<',
  mdash: '—',
  middot: '·',
  nbsp: ' ',
  ndash: '–',
  pound: '£',
  quot: '"',
  rarr: '→',
  rdquo: '”',
  rsquo: '’',
  times: '×',
};

function decodeEntities(text) {
  return text.replace(/&(?:#(\d{2,7}|x[\da-f]{2,6})|([a-z]{2,6}));/gi, (entity, number, name) => {
    if (name) return Object.hasOwn(ENTITIES, name) ? ENTITIES[name] : entity;
    const code = Number(`0${number}`);
    const printable = code >= 0x20 && code <= 0x10ffff && (code < 0xd800 || code > 0xdfff);
    return printable ? String.fromCodePoint(code) : entity;
  });
}

export const linkLabel = (label) => label.toLowerCase().replace(/\s+/g, ' ');

/**
 * One line of Markdown as the `words` that a reader sees, and the `unseen` words of its pictures and
 * comments. `linkLabels` are the text's link definitions.
 */
export function readInline(markdown, linkLabels) {
  const marks = markdown.length <= LONGEST_LINE ? markdown.match(MARKS) : null;
  if (!marks || marks.length > MOST_MARKS) return { words: toOneLine(markdown), unseen: [] };

  const source = toOneLine(markdown)
    .replace(/(?<=[^\\])\\$/, '')
    .replace(/!\[\[[^[\]]+\]\]/g, '')
    .replace(/\[\[(?:[^[\]|]+\|)?([^[\]|]+)\]\](?!\()/g, '$1')
    .replace(/(?<=\d)<sup>(?=\d)/g, '^')
    .replace(/ {2,}/g, ' ');
  const lexer = new Lexer();
  for (const [, label] of source.matchAll(/\[([^[\]]+)\]/g)) {
    if (linkLabels.has(linkLabel(label))) lexer.tokens.links[linkLabel(label)] = { href: '#' };
  }
  const found = { openTags: new Set(), unseen: [] };
  const words = toOneLine(flatten(lexer.inlineTokens(source), found).replace(/ {2,}/g, ' '));
  return { words, unseen: found.unseen.map(toOneLine).filter(Boolean) };
}

const flatten = (tokens, found) =>
  tokens
    .map((token, index) =>
      isAsTyped(token, tokens[index - 1], tokens[index + 1]) ? token.raw : tokenWords(token, found),
    )
    .join('');

/** Markdown finds emphasis in "M*A*S*H" and "5~10 or 3~4", and a link in "[Dune](1965)". Nobody meant them. */
function isAsTyped({ type, raw, href }, previous, next) {
  if (type === 'link') return raw.startsWith('[') && href !== '' && !/[./#:]/.test(href);
  if (!['em', 'strong', 'del'].includes(type)) return false;
  const opensInWord = /[\p{Lu}\p{Ll}\d]$/u.test(previous?.raw ?? '');
  const closesInWord = /^[\p{Lu}\p{Ll}\d]/u.test(next?.raw ?? '');
  return opensInWord || (closesInWord && raw[0] !== raw[1]);
}

function tokenWords(token, found) {
  if (token.type === 'image' || token.raw.startsWith('<!--')) {
    found.unseen.push(token.text);
    return ' ';
  }
  if (token.type === 'html') return tagWords(token.raw, found.openTags);
  if (token.type === 'text') return decodeEntities(token.raw);
  return token.tokens ? flatten(token.tokens, found) : token.text;
}

function tagWords(tag, openTags) {
  const opened = TAG_WITH_ATTRIBUTES.exec(tag)?.[1];
  if (opened) openTags.add(`</${opened}>`);
  if (/^<br/i.test(tag)) return ' ';
  return opened || openTags.has(tag) || STRUCTURAL_TAG.test(tag) ? '' : tag;
}

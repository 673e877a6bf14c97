// What writers put before an item. Most of it could be the item's own words ("1. FC Köln", "A. A. Milne"),
// so a marker counts only when the list shares it. Each pattern takes the space after it too.

const BOX =
  /^(?:\\?\[(?:[xXvV✓✔/~-]| {0,2})\\?\](?![([])|\( \)|:(?:x|\w{0,12}(?:check_mark|large_square)):|[☐☑☒✓✔✗✘✅❌⬜🔲][\ufe0e\ufe0f]?)\s*/u;
const TICKED = /\[[xXvV]\\?\]|check_mark|[☑☒✓✔✅]/u;
const TICK_MARK = /^(?:[✓✔✅]|☑\ufe0f|:\w*check_mark)/u;

// U+F0xx are the bullets of Word's symbol fonts; "o" and "§" before a tab are its inner levels.
const BULLET =
  /^(?:[-*+–—→»](?:\s+|$)|[o§]\t\s*|<li\b[^<>]*>\s*|([•◦▪▫‣⁃∙·・●○■□◻◽◾◆◇❖★☆►▶▸➤➢➔⬛🔳🔹🔸\uf000-\uf0ff])(?!\1|[★☆])[\ufe0e\ufe0f]?\s*)/u;
const TIGHT_DASH = /^(?:[-–](?=[\p{L}\d])|\*(?=[\p{L}\d][^*]*$))/u;
const EMOJI = /^(?:[\u2190-\u2bff\u{1f300}-\u{1faff}][\ufe0f\u200d]?)+\s*/u;

const NUMBER = /^(\d{1,6})\\?[.)](?:\s+|$|(?=[\p{L}*[“"]))/u;
const BRACKETED_NUMBER = /^\((\d{1,3})\)\s*/;
const LOOSE_NUMBER = /^(?:#(?=\d+[.:)]?\s)|(?=\d+(?:\s?[-–:/]|\s\.)\s))(\d{1,3})\s?[-–:/.)]?\s+/;
const OUTLINE_NUMBER = /^\d{1,3}(?:\.\d{1,2})+(?:\.\s+|\t)/;
const ORNATE_NUMBER =
  /^(?:[\d０-９]{1,3}[、．）](?![\d０-９])|[①-⑳]|(?:\d\ufe0f?\u20e3)+|🔟|[٠-٩۰-۹]{1,3}[.)-](?![٠-٩۰-۹]))\s*/u;
const LETTER = /^\(?([a-z]|[ivx]{2,7})[.)]\s+/i;

const after = (match) => match.input.slice(match[0].length);

const matchesIn = (texts, pattern) => texts.map((text) => pattern.exec(text)).filter(Boolean);

export const isTickedBox = (box) => TICKED.test(box);

export const introduces = (text) => /[:：][*_]{0,3}$/.test(text);

/** True when most numbers follow one seen before, count down, or start again. Years and dates do neither. */
function counts(matches) {
  const numbers = matches.map((match) => Number(match[1]));
  const seen = new Set();
  const inStep = numbers.filter((number, index) => {
    seen.add(number);
    return index > 0 && (number === 1 || seen.has(number - 1) || numbers[index - 1] === number + 1);
  });
  return numbers[0] < 1000 && inStep.length > 0 && inStep.length * 2 >= numbers.length - 1;
}

// German, Danish and Norwegian names of months and periods, or a month in figures.
const CALENDAR_WORD =
  /^(?:januar|jänner|februar|märz|mart?s|april|ma[ij]|ju[nl]i|august|september|oktober|november|de[csz]ember|advent|[dt]ag|woche|u[gk]e|monat|måned|\d\d?\.)(?![\p{L}\d])/iu;

/** True when most numbers belong to the next word: a date's month, or a lower-case label that repeats, as in "2. päivä:". */
function areOrdinals(matches) {
  const rests = matches.map(after);
  const labels = rests.map((rest) => /^\p{Ll}+:/u.exec(rest)?.[0]);
  const shareLabel = labels.length > 1 && labels.every((label) => label && label === labels[0]);
  return shareLabel || rests.filter((rest) => CALENDAR_WORD.test(rest)).length * 2 > rests.length;
}

const UNITS = ['', 'i', 'ii', 'iii', 'iv', 'v', 'vi', 'vii', 'viii', 'ix'];
const ROMAN = ['', 'x', 'xx', 'xxx'].flatMap((tens) => UNITS.map((units) => tens + units));

function countsInLetters(matches) {
  const expected = new Set(['a', 'i']);
  const inOrder = matches.every((match) => {
    const letter = match[1].toLowerCase();
    const fits = expected.has(letter);
    expected.add(String.fromCharCode(letter.charCodeAt(0) + 1)).add(ROMAN[ROMAN.indexOf(letter) + 1]);
    return fits;
  });
  const isInitial = (text) => /^[A-Z]\. /.test(text);
  const couldBeNames =
    matches.every(([marker]) => isInitial(marker)) &&
    (matches.length < 3 || matches.map(after).some(isInitial));
  return inOrder && !couldBeNames && new Set(matches.map((match) => match[1])).size > 1;
}

/** The patterns that `texts` share as markers. */
function sharedPatterns(texts, underHeadings) {
  const found = (pattern) => matchesIn(texts, pattern);
  const [boxes, bullets, numbers] = [BOX, BULLET, NUMBER].map(found);
  const [dashes, loose, outline, emoji] = [TIGHT_DASH, LOOSE_NUMBER, OUTLINE_NUMBER, EMOJI].map(found);
  // A digit after a dash makes a negative number or a range, unless other lines show that it does not.
  const beforeWords = (matches) => matches.filter((match) => !/^\d/.test(after(match))).length;
  // Markdown may number every line "1.", which a few plain lines can begin with too.
  const fewOnes =
    !underHeadings && numbers.length * 2 <= texts.length && numbers.every((match) => match[1] === '1');
  const oneEmoji = new Set(emoji.map(([marker]) => marker.trim())).size === 1;
  return [
    BOX,
    bullets.length + boxes.length + beforeWords(dashes) > 1 && BULLET,
    beforeWords(dashes) > 0 && beforeWords(dashes) + bullets.length > 1 && TIGHT_DASH,
    counts(numbers) && !fewOnes && !areOrdinals(numbers) && NUMBER,
    counts(found(BRACKETED_NUMBER)) && BRACKETED_NUMBER,
    counts(loose) && loose[0][1] <= 1 && beforeWords(loose) > 0 && LOOSE_NUMBER,
    /^1\.1\D/.test(outline[0]?.[0]) && (numbers.length > 0 || outline[0][0][3] === '.') && OUTLINE_NUMBER,
    found(ORNATE_NUMBER).length > 1 && ORNATE_NUMBER,
    countsInLetters(found(LETTER)) && LETTER,
    oneEmoji && emoji.length > 1 && emoji.length * 2 >= texts.length && EMOJI,
  ].filter(Boolean);
}

const FIRST_NUMBER = /^1\\?[.)]\s+/;

/**
 * Gives a function that reads the text of one of `lines` as `{ text, ticked, isTickAlone, hasTickMark }` without
 * its marker, or as null if it has none. `underHeadings` says that they come from a document, where prose is to
 * be expected.
 */
export function markerReader(lines, underHeadings = false) {
  const allTexts = lines.map(({ text }) => text);
  const patterns = sharedPatterns(allTexts, underHeadings);

  // A list of one has nobody to share with. Its marker counts unless plain lines make up the list.
  const known = [...patterns, BULLET, FIRST_NUMBER];
  const texts = lines.filter(({ indent }) => indent <= lines[0].indent).map(({ text }) => text);
  const plain = texts.filter((text) => !introduces(text) && !known.some((pattern) => pattern.test(text)));
  const mostlyMarked = plain.length * 2 < texts.length;
  const onlyTitle = plain.length === 1 && plain[0] === texts[0];
  if (mostlyMarked || onlyTitle || underHeadings) patterns.push(BULLET);
  if (mostlyMarked && !areOrdinals(matchesIn(allTexts, NUMBER))) patterns.push(FIRST_NUMBER);

  return (text) => {
    const pattern = patterns.find((each) => each.test(text));
    if (!pattern) return null;
    const rest = pattern === BOX ? text : text.replace(pattern, '');
    const box = BOX.exec(rest)?.[0] ?? '';
    const ticked = isTickedBox(box);
    return {
      text: rest.slice(box.length),
      ticked,
      isTickAlone: ticked && pattern === BOX,
      hasTickMark: TICK_MARK.test(box),
    };
  };
}

const LABEL = /^[^\p{L}\d]{0,8}(\p{L}{1,12}) ?#?(\d{1,3})(?![\d\p{L}]|[.,:]\d)[*_]{0,2}\s?([:.)|–—-])?/u;
const PERIOD = /^(?:day|week|month)$/;

/** The parts of "Day 3: …" or "Week 2 – …", or null. "Run 3 miles" is no label. */
export function readLabel(text) {
  const match = LABEL.exec(text);
  const word = match?.[1].toLowerCase();
  if (!match || !(match[3] || match[0].length === text.length || PERIOD.test(word))) return null;
  return { word, number: Number(match[2]), hasWords: /[\p{L}\d]/u.test(text.slice(match[0].length)) };
}

/** Those of `lines` that count through something, such as "Day 1", "Day 2". */
export function inSeries(lines) {
  const labels = lines.map(({ text }) => readLabel(text));
  const seen = new Set(labels.filter(Boolean).map(({ word, number }) => `${word} ${number}`));
  const counting = new Set(
    labels.filter((label) => label && seen.has(`${label.word} ${label.number + 1}`)).map(({ word }) => word),
  );
  return lines.filter((line, index) => counting.has(labels[index]?.word));
}

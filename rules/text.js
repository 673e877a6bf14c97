// Zero-width spaces arrive with pasted text. Joiners are left alone, since emoji and Persian need them.
const VISIBLE_SPAN = /[^\s\u200b\u2060](?:[\s\S]*[^\s\u200b\u2060])?/;

export const trimText = (text) => VISIBLE_SPAN.exec(text)?.[0] ?? '';

export const toOneLine = (text) =>
  trimText(text).replace(/\s+/g, (gap) => (/[\t\n\v\f\r\u2028\u2029]/.test(gap) ? ' ' : gap));

// Normalising a pile of accents takes time by the square of its height, so a pile is counted as it stands.
const withoutPiles = (text) =>
  text.replace(/\p{M}+/gu, (pile) => (pile.length > 100 ? '.'.repeat(Array.from(pile).length) : pile));

export const textLength = (text) => Array.from(withoutPiles(trimText(text)).normalize('NFC')).length;

/** The start of a text, with "…" if there is more. */
export function excerptOf(text, most) {
  const start = Array.from(toOneLine(text.slice(0, most * 4)));
  return start.length > most ? `${start.slice(0, most).join('').trimEnd()}…` : start.join('');
}

/** "1 item", "3 items". Hermes has no `Intl.PluralRules`. */
export const countOf = (count, one, many = `${one}s`) => `${count} ${count === 1 ? one : many}`;

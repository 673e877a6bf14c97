// A page asks the database for one row more than it shows, to learn whether another page follows.
import { LIMITS } from '#rules/limits';

export const EVERY_ROW = { after: '', limit: 2 ** 31 - 1 };

/** For lists in the order of one key, whose cursor is the last key shown. */
export const pageByKey = ({ cursor = '', limit }) => ({ after: cursor, limit: limit + 1 });

/** For lists that run newest first, whose cursor is `timeCursor` of the last row shown. */
export function pageByTime({ cursor, limit }) {
  const [time, afterId] = cursor?.split('.') ?? [Number.MAX_SAFE_INTEGER, ''];
  return { afterTime: Number(time), afterId, limit: limit + 1 };
}

export const timeCursor = ({ createdAt, id }) => `${createdAt}.${id}`;

/** Up to `limit` rows, ending with the one whose `bytes` fill the page. */
export function rowsThatFit(rows, limit) {
  let [count, bytes] = [0, 0];
  while (count < Math.min(limit, rows.length) && bytes < LIMITS.pageBytes) bytes += rows[count++].bytes ?? 0;
  return rows.slice(0, count);
}

/** Cuts the rows that were read for a page down to `{ results, next }`. */
export function toPage(rows, { limit }, cursorOf, present = (row) => row) {
  const shown = rowsThatFit(rows, limit);
  return { results: shown.map(present), next: rows.length > shown.length ? cursorOf(shown.at(-1)) : null };
}

export const wholeList = (results) => ({ results, next: null });

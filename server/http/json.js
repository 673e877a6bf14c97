// Records are stored as JSON, and are sent without being parsed and written out again.
import { toPage } from './paging.js';

/** Marks the reply as JSON, and gives back `text` for the handler to return. */
export function asJson(reply, text) {
  reply.header('content-type', 'application/json; charset=utf-8');
  return text;
}

const [PAGE_START, COMMA] = ['{"results":[', ','].map((text) => Buffer.from(text));

/** The same for a page whose results are each JSON already, as text or as bytes. */
export function asJsonPage(reply, { results, next }) {
  const parts = [PAGE_START];
  for (const json of results) {
    if (parts.length > 1) parts.push(COMMA);
    parts.push(typeof json === 'string' ? Buffer.from(json) : json);
  }
  parts.push(Buffer.from(`],"next":${JSON.stringify(next)}}`));
  return asJson(reply, Buffer.concat(parts));
}

/** The same for the rows read for a page, each with its JSON in `record`, in the order of column `key`. */
export function asRecordPage(reply, rows, query, key) {
  const cursorOf = (row) => row[key];
  return asJsonPage(
    reply,
    toPage(rows, query, cursorOf, ({ record }) => record),
  );
}

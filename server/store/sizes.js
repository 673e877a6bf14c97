import { sql } from 'kysely';
import { LIMITS } from '#rules/limits';
import { conflict } from '../errors.js';

/** Neither engine reads a value to answer this. */
export const bytesOf = (column) => sql`octet_length(${sql.ref(column)})`;

export const challengeBytes = sql`${bytesOf('summary')} + ${bytesOf('detail')}`;

const FULL = {
  challenge: {
    most: LIMITS.challengeBytes,
    message: 'This challenge has had too many items replaced. Make a new one to carry on.',
  },
  participation: {
    most: LIMITS.participationBytes,
    message:
      'This challenge holds all the notes and runs that it can. Shorten a note, or make a new challenge.',
  },
};

/** Refuses a record that is over its greatest size. One that was stored so by an earlier release may shrink. */
export async function checkSize(kind, json, readStoredBytes) {
  const bytes = Buffer.byteLength(json);
  if (bytes <= FULL[kind].most || bytes <= (await readStoredBytes())) return;
  throw conflict('record_full', FULL[kind].message);
}

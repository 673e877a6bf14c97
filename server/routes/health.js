import { LIMITS } from '#rules/limits';
import { addToTally } from '../store/tallies.js';
import { open } from './public.js';

/** Anyone may ask, so an answer serves for this long. */
const FRESH_MS = 1000;

export function healthRoutes(api, { database, now, reserve }) {
  let latest = null;

  api.get('/health', open({ summary: 'Check that the server is up', gives: 'Health' }), () => ({ ok: true }));

  api.get(
    '/ready',
    open({ summary: 'Check that the database takes writes', gives: 'Readiness' }),
    async () => {
      const time = now();
      if (!latest || Math.abs(time - latest.time) >= FRESH_MS) {
        // A write, since a full disk can still be read.
        latest = { time, written: database.write('ready', (tx) => addToTally(tx, 'ready', time, FRESH_MS)) };
      }
      await latest.written;
      return { ok: true, takesPhotos: reserve.hasRoomFor(LIMITS.photoBytes) };
    },
  );
}

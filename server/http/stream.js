import { finished, Readable } from 'node:stream';
import { setImmediate } from 'node:timers/promises';
import { asJson } from './json.js';

const STALLED_MS = 60_000;

/**
 * Sends the pieces of a JSON text as fast as the caller reads them. Resolves once the last is taken, or the
 * caller has gone or stalled. A fault halfway cuts the connection, so that no part passes for the whole.
 */
export function streamJson(reply, pieces, logError) {
  async function* paced() {
    for await (const piece of pieces) {
      yield piece;
      stall.refresh();
      // Reading SQLite waits for nothing, so other requests would otherwise get no turn.
      await setImmediate();
    }
  }
  const body = Readable.from(paced(), { objectMode: false });
  const stall = setTimeout(() => body.destroy(), STALLED_MS).unref();
  reply.send(asJson(reply, body));

  return new Promise((resolve) => {
    finished(body, (error) => {
      clearTimeout(stall);
      // Before the headers are sent, the error handler has the fault.
      if (error && error.code !== 'ERR_STREAM_PREMATURE_CLOSE' && reply.raw.headersSent) logError(error);
      resolve();
    });
  });
}

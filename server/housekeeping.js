import { purgeDeletedAccounts } from './actions/deletion.js';
import { purgeExpiredPhotos } from './actions/photos.js';
import { forgetOldCheers } from './store/cheers.js';
import { forgetEndedResetCodes } from './store/resetCodes.js';
import { forgetExpiredSessions } from './store/sessions.js';
import { forgetEndedTallies } from './store/tallies.js';

const INTERVAL_MS = 3_600_000;

export async function tidyUp(database, now, signal) {
  await purgeDeletedAccounts(database, now, signal);
  await purgeExpiredPhotos(database, now, signal);
  await database.write('housekeeping', async (tx) => {
    await forgetExpiredSessions(tx, now);
    await forgetEndedResetCodes(tx, now);
    await forgetOldCheers(tx, now);
    await forgetEndedTallies(tx, now);
  });
}

/** Tidies up now and every hour. Gives a function that stops it, and waits for the step under way. */
export function startHousekeeping({ database, now, logError }) {
  const stopping = new AbortController();
  let round = Promise.resolve();
  const queueRound = () => {
    round = round.then(() => tidyUp(database, now(), stopping.signal)).catch(logError);
  };
  queueRound();
  const timer = setInterval(queueRound, INTERVAL_MS);
  return () => {
    clearInterval(timer);
    stopping.abort();
    return round;
  };
}

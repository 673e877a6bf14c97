import { purgeDeletedAccounts } from './actions/accounts.js';
import { forgetExpiredSessions } from './store/sessions.js';
import { forgetEndedTallies } from './store/tallies.js';

const INTERVAL_MS = 3_600_000;

export async function tidyUp(database, now) {
  await purgeDeletedAccounts(database);
  await database.write('housekeeping', async (tx) => {
    await forgetExpiredSessions(tx, now);
    await forgetEndedTallies(tx, now);
  });
}

/** Tidies up now and every hour. Gives a function that stops it, and waits for a round under way. */
export function startHousekeeping({ database, now, logError }) {
  let round = Promise.resolve();
  const queueRound = () => {
    round = round.then(() => tidyUp(database, now())).catch(logError);
  };
  queueRound();
  const timer = setInterval(queueRound, INTERVAL_MS);
  return () => {
    clearInterval(timer);
    return round;
  };
}

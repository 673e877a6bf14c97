import { EVERYONE } from '../db/query.js';
import { noSession, notCurator } from '../errors.js';
import { sessionExists } from '../store/sessions.js';
import { findAccount } from '../store/users.js';
import { claimWrite } from '../store/writes.js';

/** The answer to a repeated write whose record has since gone. */
export const GONE = { deleted: true };

/**
 * Gives the function through which a signed-in request writes. `apply(tx, { userId, at, now, count })` does
 * the work, where `at` is when the write was made and `count(name, about)` holds the member to one of the
 * `RATES`. For a repeated `writeId`, `recall` gives the record as it stands instead. `reachesOthers` must be
 * set when other members' records may change.
 */
export function createMemberWrite({ database, rates, now: clock, inMembersTurn }) {
  async function run(tx, { session, body }, { apply, recall, reachesOthers, curatorsOnly }) {
    const { userId } = session;
    // The session or the role may have gone while this request sent its body, or waited its turn.
    if (!(await sessionExists(tx, session))) throw noSession();
    if (curatorsOnly && !(await findAccount(tx, userId)).curator) throw notCurator();

    // A write with nothing to recall is safe to repeat as it is, and its body may be unchecked.
    const { writeId, updatedAt } = recall ? body : {};
    const now = clock();
    const isDated = Date.parse(updatedAt) <= now;
    const count = (name, about = '') => rates.countIn(tx, [name, userId + about]);
    const context = { userId, now, at: isDated ? Date.parse(updatedAt) : now, count };
    const claim = { userId, writeId, routine: isDated && !reachesOthers, arrivedAt: now };
    if (writeId && !(await claimWrite(tx, claim))) return (await recall(tx, context)) ?? GONE;
    return apply(tx, context);
  }

  return (request, write) => {
    const { userId } = request.session;
    const scope = write.reachesOthers ? EVERYONE : userId;
    return inMembersTurn(userId, () => database.write(scope, (tx) => run(tx, request, write)), {
      slowMs: 20,
    });
  };
}

import { ApiError } from './errors.js';
import { createTurns } from './inTurns.js';
import { addToTally, findTally } from './store/tallies.js';

const MINUTE = 60_000;
const HOUR = 60 * MINUTE;

/**
 * The manual's table of limits repeats these. A phone that was long offline, or whose server was restored,
 * may send 1,000 challenges with their edits and reminders at once, and must not be held up.
 */
export const RATES = {
  signUps: { most: 20, windowMs: MINUTE, things: 'attempts' },
  failedSignIns: { most: 20, windowMs: MINUTE, things: 'attempts' },
  guessesAtAccount: { most: 50, windowMs: HOUR, things: 'wrong passwords for this account' },
  wrongCurrentPasswords: { most: 20, windowMs: MINUTE, things: 'attempts' },
  emailChanges: { most: 20, windowMs: HOUR, things: 'attempts' },
  codesFromAddress: { most: 20, windowMs: HOUR, things: 'codes' },
  codesForAccount: { most: 5, windowMs: HOUR, things: 'codes for this e-mail address' },
  guessesAtCode: { most: 10, windowMs: HOUR, things: 'wrong codes' },
  suggestions: { most: 60, windowMs: HOUR, things: 'suggestions' },
  friendRequests: { most: 60, windowMs: HOUR, things: 'friend requests' },
  requestsToOneMember: { most: 10, windowMs: HOUR, things: 'requests to this person' },
  cheers: { most: 600, windowMs: HOUR, things: 'cheers' },
  blocks: { most: 200, windowMs: HOUR, things: 'blocks' },
  reports: { most: 20, windowMs: HOUR, things: 'reports' },
  newChallenges: { most: 2000, windowMs: HOUR, things: 'new challenges' },
  challengeEdits: { most: 10_000, windowMs: HOUR, things: 'edits' },
  newIds: { most: 20_000, windowMs: HOUR, things: 'starts and new reminders' },
  deletedEntries: { most: 50_000, windowMs: HOUR, things: 'deleted entries' },
};

function tooMany({ things }, waitMs) {
  const minutes = Math.ceil(waitMs / MINUTE);
  const message = `Too many ${things}. Wait ${minutes > 1 ? `${minutes} minutes` : 'a minute'}, then try again.`;
  return Object.assign(new ApiError(429, 'too_many', message), {
    retryAfterSeconds: Math.ceil(waitMs / 1000),
  });
}

const UNLIMITED = {
  check: async () => {},
  count: async () => {},
  countIn: async () => {},
  countIfWrong: (_limits, guess) => guess(),
};

/** A limit is `[name, who]`: one of `RATES`, and whose count it is, such as a member's or an address's. */
export function createRates({ database, settings, now }) {
  if (!settings.rateLimit) return UNLIMITED;
  const inTurn = createTurns();

  async function checkIn(db, [name, who]) {
    const time = now();
    const tally = await findTally(db, `${name} ${who}`, time);
    if (tally?.count >= RATES[name].most) throw tooMany(RATES[name], tally.endsAt - time);
  }

  async function countIn(tx, [name, who]) {
    const time = now();
    const tally = await addToTally(tx, `${name} ${who}`, time, RATES[name].windowMs);
    if (tally.count > RATES[name].most) throw tooMany(RATES[name], tally.endsAt - time);
  }

  const count = (...limits) =>
    database.write(limits[0].join(), async (tx) => {
      for (const limit of limits) await countIn(tx, limit);
    });

  async function check(...limits) {
    for (const limit of limits) await checkIn(database, limit);
  }

  return {
    check,
    count,

    /** Counts as part of a write, so that one which is refused counts for nothing. */
    countIn,

    /**
     * Gives the result of `guess`, and counts it if false. A caller's guesses take turns, and the limits
     * are checked again afterwards, so that many sent at once cost and learn no more than those sent in turn.
     */
    countIfWrong: (limits, guess) =>
      inTurn(limits[0].join(), async () => {
        await check(...limits);
        const right = await guess();
        await (right ? check : count)(...limits);
        return right;
      }),
  };
}

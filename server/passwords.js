import { randomUUID } from 'node:crypto';
import { availableParallelism } from 'node:os';
import { hash, verify } from '@node-rs/argon2';
import { createTurns } from './inTurns.js';

// OWASP's setting for argon2id, which is the library's default algorithm.
const COST = { memoryCost: 19_456, timeCost: 2, parallelism: 1 };

// A hash fills a core, and one core is left for answering everyone else.
const HASHES_AT_ONCE = Math.max(1, availableParallelism() - 1);

export function createPasswords(cost = COST) {
  const inTurn = createTurns();
  let count = 0;
  const whenFree = (task) => inTurn(count++ % HASHES_AT_ONCE, task);
  let decoy;
  return {
    hash: (password) => whenFree(() => hash(password, cost)),

    /** With no account it checks a decoy, so that the time taken does not show which e-mails exist. */
    async matches(account, password) {
      decoy ??= hash(randomUUID(), cost);
      const stored = account?.passwordHash ?? (await decoy);
      return whenFree(() => verify(stored, password));
    },
  };
}

const LONGEST_REST_MS = 500;

/**
 * Gives `inTurn(key, task, { slowMs })`. Tasks with the same key run one at a time, in the order that they came.
 * After one that took `slowMs` or more, those in line wait as long again, so that they cannot fill the thread.
 */
export function createTurns() {
  const lastByKey = new Map();
  return async function inTurn(key, task, { slowMs = Infinity } = {}) {
    const previous = lastByKey.get(key);
    let resolve;
    const turn = new Promise((given) => (resolve = given));
    lastByKey.set(key, turn);
    function pass() {
      if (lastByKey.get(key) === turn) lastByKey.delete(key);
      resolve();
    }

    await previous;
    const started = performance.now();
    try {
      return await task();
    } finally {
      const tookMs = performance.now() - started;
      const noneWaits = lastByKey.get(key) === turn;
      if (tookMs < slowMs || noneWaits) pass();
      else setTimeout(pass, Math.min(tookMs, LONGEST_REST_MS));
    }
  };
}

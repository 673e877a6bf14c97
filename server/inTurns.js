const LONGEST_REST_MS = 500;

/**
 * Gives `inTurn(key, task)`. Tasks with the same key run one at a time, in the order that they came. After
 * one that took `slowMs` or more, the next waits as long again, so that a run of them cannot fill the thread.
 */
export function createTurns({ slowMs = Infinity } = {}) {
  const lastByKey = new Map();
  return async function inTurn(key, task) {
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
      if (tookMs < slowMs) pass();
      else setTimeout(pass, Math.min(tookMs, LONGEST_REST_MS));
    }
  };
}

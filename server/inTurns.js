// Time enough for someone else's request to be read, stored and answered.
const REST_MS = 10;

/**
 * Gives `inTurn(key, task)`. Tasks with the same key run one at a time, in the order that they came. After
 * one that took `slowMs` or more, the next waits a moment, so that a run of them cannot fill the thread.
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
      if (performance.now() - started < slowMs) pass();
      else setTimeout(pass, REST_MS);
    }
  };
}

/** Gives `inTurn(key, task)`. Tasks with the same key run one at a time, in the order that they came. */
export function createTurns() {
  const lastByKey = new Map();
  return async function inTurn(key, task) {
    const previous = lastByKey.get(key);
    let pass;
    const turn = new Promise((resolve) => (pass = resolve));
    lastByKey.set(key, turn);
    try {
      await previous;
      return await task();
    } finally {
      if (lastByKey.get(key) === turn) lastByKey.delete(key);
      pass();
    }
  };
}

import { setImmediate as nextTurn } from 'node:timers/promises';

/**
 * Gives a hook that holds requests until all that have arrived are read, and no longer. They then take each step
 * together, while its code is in the processor's cache. Under load that can halve what a request costs.
 */
export function inStep() {
  let turn = null;
  return () => (turn ??= nextTurn().then(() => void (turn = null)));
}

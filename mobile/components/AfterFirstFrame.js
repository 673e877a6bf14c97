import { useDeferredValue } from 'react';

/** Mounts its children once what appeared with it has been drawn, so that they do not hold that up. */
export function AfterFirstFrame({ children }) {
  return useDeferredValue(true, false) ? children : null;
}

import { ApiError } from '../api';
import { onNetworkChange } from './connectivity';

// A browser fetches large libraries apart from the app, through `import()`.

/** Takes what `import()` gave, and makes a failed fetch an ordinary ApiError. */
export const fetchChunk = (importing) =>
  importing.catch((error) => {
    if (error.name !== 'AsyncRequireError') throw error;
    throw new ApiError(navigator.onLine ? 'trouble' : 'offline');
  });

/** Fetches it once the first screen is drawn, so that the network may drop later. Gives a function that stops it. */
export function preloadChunk(load) {
  const loadIfReachable = () =>
    load().catch((error) => {
      if (!(error instanceof ApiError)) throw error;
    });
  const whenIdle = window.requestIdleCallback ?? setTimeout;
  whenIdle(loadIfReachable);
  return onNetworkChange(loadIfReachable);
}

import { onNetworkChange } from './connectivity';
import { onForeground } from './foreground';

// Expo's development server has no service worker, and some private windows allow none.
const workers = __DEV__ ? undefined : navigator.serviceWorker;

/** Has the browser fetch the server's release, for the next launch, unless it holds that one already. */
export async function lookForRelease() {
  if (!workers) return;
  try {
    await workers.register('/service-worker.js');
    await (await workers.ready).update();
  } catch (error) {
    // The server is out of reach, and the next cue tries again.
    if (!(error instanceof TypeError)) throw error;
  }
}

function reportScripts() {
  const scripts = [...document.querySelectorAll('script[src^="/_expo/"]')].map(({ src }) => src);
  workers?.controller?.postMessage({ scripts });
}

/** Keeps the app itself in the browser, once the launch is over. Gives a function that stops it. */
export function keepAppStored() {
  const whenIdle = window.requestIdleCallback ?? setTimeout;
  whenIdle(() => {
    reportScripts();
    lookForRelease();
  });
  const stops = [onForeground(lookForRelease), onNetworkChange(lookForRelease)];
  return () => stops.forEach((stop) => stop());
}

/** Otherwise a browser that is short of space may clear the site, with its unsent changes. */
export const askToKeepData = () => navigator.storage.persist();

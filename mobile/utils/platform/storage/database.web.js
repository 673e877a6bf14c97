import { openDatabaseAsync } from 'expo-sqlite';
import { claimForThisTab } from './otherTabs';

const NO_STORAGE =
  'This window cannot store your challenges. It is a private one, or blocks this site’s data. Open this address in an ordinary window.';

/** After one failure SQLite's worker refuses every later try, so only a new page can recover. */
const RELOAD = { label: 'Try again', run: async () => location.reload() };

/** SQLite needs the site's own file system, which a private window lacks. */
const hasFileSystem = async () => Boolean(await navigator.storage?.getDirectory?.().catch(() => null));

/** How browsers refuse a file that another worker holds. The second is WebKit's. */
const STILL_HELD = /NoModificationAllowedError|InvalidStateError/;

const RELOADS = 'challenge-tracker.reloads';
const MOST_RELOADS = 4;
const RELOAD_AFTER_MS = 1000;

/** A busy worker outlives its page, and so its lock, by a few seconds. Gives whether a reload is on its way. */
function reloadIfStillHeld({ message }) {
  const reloads = Number(sessionStorage.getItem(RELOADS));
  if (!STILL_HELD.test(message) || reloads >= MOST_RELOADS) return false;
  sessionStorage.setItem(RELOADS, reloads + 1);
  setTimeout(RELOAD.run, RELOAD_AFTER_MS);
  return true;
}

export async function openDatabase() {
  await claimForThisTab();
  try {
    const database = await openDatabaseAsync('tracker.db');
    sessionStorage.removeItem(RELOADS);
    return database;
  } catch (cause) {
    if (reloadIfStillHeld(cause)) return new Promise(() => {});
    sessionStorage.removeItem(RELOADS);
    const advice = (await hasFileSystem()) ? undefined : NO_STORAGE;
    throw Object.assign(new Error(cause.message, { cause }), { advice, remedy: RELOAD });
  }
}

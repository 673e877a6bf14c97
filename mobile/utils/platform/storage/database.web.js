import { openDatabaseAsync } from 'expo-sqlite';
import { claimForThisTab } from './otherTabs';

const NO_STORAGE =
  'This window cannot store your challenges. It is a private one, or blocks this site’s data. Open this address in an ordinary window.';

/** After one failure SQLite's worker refuses every later try, so only a new page can recover. */
const RELOAD = { label: 'Try again', run: async () => location.reload() };

/** SQLite needs the site's own file system, which a private window lacks. */
const hasFileSystem = async () => Boolean(await navigator.storage?.getDirectory?.().catch(() => null));

export async function openDatabase() {
  await claimForThisTab();
  try {
    return await openDatabaseAsync('tracker.db');
  } catch (cause) {
    const advice = (await hasFileSystem()) ? undefined : NO_STORAGE;
    throw Object.assign(new Error(cause.message, { cause }), { advice, remedy: RELOAD });
  }
}

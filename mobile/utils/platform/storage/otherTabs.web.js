import { recordError } from '../crashReports';
import { unsavedForms } from '../../unsavedForms';

// A browser lets only one tab open the database. That tab holds a lock, and lets both go only by unloading.

const LOCK = 'tracker.db';

/** Long enough for the page that a reload replaced to let go. */
const LOCK_WAIT_MS = 2000;

const HAND_OVER_WAIT_MS = 10_000;

/** Tells the page after a hand-over's reload not to take the lock back. */
const GAVE_WAY = 'challenge-tracker.gaveWay';

const REFUSALS = {
  open: { advice: 'Challenge Tracker is open in another tab.' },
  silent: { advice: 'The other tab did not answer. Close it, then try again.' },
  unstored: { advice: 'The other tab could not save its changes. Free some space, then try again.' },
  unsavedForm: {
    advice: 'The other tab has a form that is not saved. Finish it there, or discard it.',
    label: 'Discard and use here',
    discard: true,
  },
};

const channel = new BroadcastChannel(LOCK);
let claim;

// WebKit takes the lock from a page that it keeps for Back, and another tab may have run the app since.
window.addEventListener('pageshow', ({ persisted }) => persisted && location.reload());

function refusal(reason, cause) {
  const { advice, label = 'Use here', discard = false } = REFUSALS[reason];
  const remedy = { label, run: () => takeOver({ discard }) };
  return Object.assign(new Error(advice, { cause }), { advice, remedy });
}

/** Gives whether this page got the lock, which it then never gives up. */
const holdLock = (options) =>
  new Promise((resolve, reject) => {
    const hold = (lock) => (lock ? new Promise(() => resolve(true)) : resolve(false));
    navigator.locks.request(LOCK, options, hold).catch(reject);
  });

async function takeOver({ discard }) {
  const asking = new AbortController();
  const { signal } = asking;
  channel.addEventListener('message', ({ data }) => data.refused && asking.abort(data.refused), { signal });
  setTimeout(() => asking.abort('silent'), HAND_OVER_WAIT_MS);
  const held = holdLock({ signal });
  channel.postMessage({ asks: true, discard });
  await held.catch((error) => {
    throw signal.aborted ? refusal(signal.reason) : error;
  });
  // This page may have waited through a release, and must not open what a newer one has stored.
  location.reload();
}

async function claimLock() {
  if (!window.isSecureContext) {
    const advice = 'A browser stores your challenges only over https, or on localhost.';
    throw Object.assign(new Error(advice), { advice });
  }
  if (sessionStorage.getItem(GAVE_WAY)) {
    sessionStorage.removeItem(GAVE_WAY);
    throw refusal('open');
  }
  // First without a timer, which on a busy page can fire before a free lock is granted.
  if (await holdLock({ ifAvailable: true })) return;
  await holdLock({ signal: AbortSignal.timeout(LOCK_WAIT_MS) }).catch((cause) => {
    throw refusal('open', cause);
  });
}

/** Rejects with `advice` and a `remedy` while another tab runs the app. */
export const claimForThisTab = () => (claim ??= claimLock());

/** Hands the app to a tab that asks, once `storeEverything` has succeeded. Gives a function that stops it. */
export function giveWayToOtherTabs(storeEverything) {
  async function answer({ data: { asks, discard } }) {
    if (!asks) return;
    if (unsavedForms.size > 0 && !discard) return channel.postMessage({ refused: 'unsavedForm' });
    document.body.inert = true;
    try {
      await storeEverything();
      sessionStorage.setItem(GAVE_WAY, 'yes');
      location.reload();
    } catch (error) {
      recordError(error);
      document.body.inert = false;
      channel.postMessage({ refused: 'unstored' });
    }
  }
  channel.addEventListener('message', answer);
  return () => channel.removeEventListener('message', answer);
}

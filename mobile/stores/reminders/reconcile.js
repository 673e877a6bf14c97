import { LEAST_REACH_MS } from '@tracker/rules/reminders/alerts';
import { getKept, getRecords, keep } from '#/stores/device';
import { recordError } from '#/utils/platform/crashReports';
import { notifications } from '#/utils/platform/notifications/notifications';
import { oneAtATime } from '#/utils/oneAtATime';
import { liveReminders, sceneAt } from './queries';
import { dueIds, fingerprint, isAwaited, isOutdated, mayBeLate, repeats, wantedRequests } from './requests';
import { getSession, KEPT, useAlerts } from './state';

const inTurn = oneAtATime();

let prepared = false;
let failureReported = false;
/** The plan that the phone is known to match, so that an unchanged one costs no native call. */
let matchedPlan = null;
/** Requests that are listed as pending but may have no alarm, or the wrong one. */
const doubtedIds = new Set();
/** Requests scheduled since this process began. Whatever takes alarms away ends the process too. */
const armedIds = new Set();

/**
 * Makes the phone's notifications match the records. Never rejects: a failure shows on its reminders.
 * `cue` is "front" when the member has come to the app or permission may have changed, "leaving" when they
 * go, and otherwise absent.
 */
export function reconcile(cue) {
  if (!notifications) return Promise.resolve();
  return inTurn(() => run(cue)).catch((error) => {
    matchedPlan = null;
    reportFailure(error);
    useAlerts.setState({ failedIds: liveReminders(getRecords()).map(({ id }) => id) });
  });
}

/** True while a request that failed or was spared awaits another try, or a short plan would reach further with time. */
export const changesWithTime = () => matchedPlan === null || isShort(useAlerts.getState());

export const isShort = ({ scheduledUntil, now }) =>
  scheduledUntil !== null && scheduledUntil - now < LEAST_REACH_MS;

/** Retries come regularly, and one report of a lasting failure is enough. */
function reportFailure(error) {
  if (!failureReported) recordError(error);
  failureReported = true;
}

async function run(cue) {
  if (cue === 'front' || !prepared) await readPhone(cue);
  const { status, accountId } = getSession();
  const records = getRecords();
  if (status === 'opening' || (accountId && !records.loaded)) return;

  const scene = { ...sceneAt(Date.now()), records, accountId };
  const { requests, ...reach } = wantedRequests(scene, notifications.budget);
  const plan = [accountId, ...dueIds(scene), ...requests.map(fingerprint)].join();
  if (plan === matchedPlan) return;

  const { failed, settled } = await apply(requests, scene, cue);
  matchedPlan = settled ? plan : null;
  failureReported = failed.length > 0;
  if (getSession().accountId !== accountId) return;
  useAlerts.setState({ ...reach, failedIds: failed.flatMap(({ data }) => data.reminderIds) });
  if (accountId) await keepLocalIds(requests.filter((request) => !failed.includes(request)));
}

async function readPhone(cue) {
  if (!prepared) await notifications.prepare();
  const [answer, drift] = await Promise.all([notifications.readPermission(), notifications.readDrift()]);
  // Android would ask a second time, but a member who said no is sent to the settings, not asked again.
  const askable = getKept(KEPT.asked) ? 'denied' : 'unasked';
  const permission = answer === 'askable' ? askable : answer;
  const before = useAlerts.getState().permission;
  useAlerts.setState({ permission, drift });
  const justGranted = permission === 'granted' && before !== null && before !== 'granted';
  if (justGranted || (cue === 'front' && notifications.losesAlarms)) {
    for (const { id } of await notifications.pending()) doubtedIds.add(id);
  }
  prepared = true;
  matchedPlan = null;
}

async function apply(requests, scene, cue) {
  const [pending, delivered] = await Promise.all([notifications.pending(), notifications.delivered()]);
  const wantedIds = new Set(requests.map(({ id }) => id));
  // A late alarm that is not spared is set again, or it would ring for what has been done meanwhile.
  const late = new Set(notifications.losesAlarms ? pending.filter((each) => mayBeLate(each, scene)) : []);
  const spared = new Set(
    [...late].filter((each) => isSpared(each, wantedIds, scene, cue)).map(({ id }) => id),
  );
  const present = new Set(
    pending.filter((each) => !doubtedIds.has(each.id) && !late.has(each)).map(fingerprint),
  );

  // Cancelling comes first, to make room under the phone's limit.
  for (const { id } of pending) if (!wantedIds.has(id) && !spared.has(id)) await notifications.cancel(id);

  const failed = [];
  for (const request of requests) {
    if (present.has(fingerprint(request)) || spared.has(request.id)) continue;
    try {
      await notifications.schedule(request);
      doubtedIds.delete(request.id);
      armedIds.add(request.id);
    } catch (error) {
      reportFailure(error);
      failed.push(request);
    }
  }

  for (const shown of delivered) if (isOutdated(shown, scene)) await notifications.dismiss(shown.id);
  return { failed, settled: failed.length === 0 && spared.size === 0 };
}

/**
 * An alarm that may be running late is left alone. But if it may instead have been lost, it is set again
 * as the member leaves: the app has shown them what was due, and next week's must not depend on a visit.
 * Nor does a repeating request stay that is no longer wanted, since it would go on to ring on a quiet day.
 */
function isSpared(request, wantedIds, scene, cue) {
  if (!wantedIds.has(request.id) && repeats(request)) return false;
  const mayBeLost = doubtedIds.has(request.id) && !armedIds.has(request.id);
  return isAwaited(request, scene) && !(cue === 'leaving' && mayBeLost);
}

async function keepLocalIds(scheduled) {
  const ids = {};
  for (const { id, data } of scheduled) {
    for (const reminderId of data.reminderIds) (ids[reminderId] ??= []).push(id);
  }
  const unchanged = JSON.stringify(ids) === JSON.stringify(getKept(KEPT.localNotificationIds) ?? {});
  if (!unchanged) await keep(KEPT.localNotificationIds, ids);
}

import { device, getKept } from '#/stores/device';
import { TIMER } from '#/stores/timer/state';
import { isInForeground, onBackground, onForeground } from '#/utils/platform/foreground';
import { notifications } from '#/utils/platform/notifications/notifications';
import { changesWithTime, reconcile } from './reconcile';
import { respond } from './respond';
import { KEPT, needsOpenPage, useAlerts } from './state';

/** Long enough for a change to be drawn first, and for a run of quick ticks to count as one. */
const SETTLE_MS = 200;

const CLOCK_MS = 15_000;

const moveClock = () => useAlerts.setState({ now: Date.now() });

const sameFor = (challengeId, a, b) =>
  a.challenges[challengeId] === b.challenges[challengeId] &&
  a.participations[challengeId] === b.participations[challengeId];

const concernsReminders = (records, before) =>
  records.loaded !== before.loaded ||
  records.reminders !== before.reminders ||
  records.profile !== before.profile ||
  [...Object.values(records.reminders), getKept(TIMER)].some(
    (ringer) => ringer && !sameFor(ringer.challengeId, records, before),
  );

/** Keeps the phone's notifications in step with the records, and answers them. Gives a function that stops it. */
export function keepRinging() {
  let settling;

  function reconcileSoon() {
    clearTimeout(settling);
    settling = setTimeout(reconcile, SETTLE_MS);
  }

  function comeToFront() {
    moveClock();
    reconcile('front');
  }

  function asTimePasses() {
    moveClock();
    if (changesWithTime()) reconcile();
  }

  // A page may stay open for weeks, unseen, so each ring plans the next ones.
  function onRing() {
    moveClock();
    if (needsOpenPage) reconcile();
  }

  const clock = setInterval(() => isInForeground() && asTimePasses(), CLOCK_MS);
  const stops = [
    device.stores.records.subscribe((records, before) => {
      // Android stops timers in the background, where a late answer from the server can still arrive.
      if (concernsReminders(records, before)) (isInForeground() ? reconcileSoon : reconcile)();
    }),
    device.stores.kept.subscribe(
      (kept, before) => [TIMER, KEPT.seenAt].some((key) => kept[key] !== before[key]) && reconcile(),
    ),
    device.stores.session.subscribe(
      ({ accountId }, before) => accountId !== before.accountId && comeToFront(),
    ),
    onForeground(comeToFront),
    onBackground(() => reconcile('leaving')),
    notifications?.listen({ onRing, onResponse: respond, onPermission: comeToFront }),
    () => clearInterval(clock),
    () => clearTimeout(settling),
  ];
  comeToFront();
  return () => stops.forEach((stop) => stop?.());
}

import { onNetworkChange } from '#/utils/platform/connectivity';
import { recordError } from '#/utils/platform/crashReports';
import { isInForeground, onForeground } from '#/utils/platform/foreground';
import { pushGateway } from '#/utils/platform/notifications/pushGateway';
import { device } from './device';

const POLL_MS = 10_000;

/** Syncs now, on coming to the front, on a change of network, on a remote push, and regularly. Gives a function that stops it. */
export function keepInSync() {
  const poll = setInterval(() => isInForeground() && device.poll(), POLL_MS);
  const stops = [
    onForeground(device.refresh),
    onNetworkChange(device.syncNow),
    pushGateway.onReceive(() => device.syncNow()),
    () => clearInterval(poll),
  ];
  pushGateway.register().catch(recordError);
  device.syncNow();
  return () => stops.forEach((stop) => stop());
}

import { onNetworkChange } from '#/utils/connectivity';
import { recordError } from '#/utils/crashReports';
import { isInForeground, onForeground } from '#/utils/foreground';
import { pushGateway } from '#/utils/pushGateway';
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

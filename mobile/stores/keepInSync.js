import { onNetworkChange } from '#/utils/connectivity';
import { isInForeground, onForeground } from '#/utils/foreground';
import { device } from './device';

const POLL_MS = 10_000;

/** Syncs now, on coming to the front, on a change of network, and regularly. Gives a function that stops it. */
export function keepInSync() {
  const poll = setInterval(() => isInForeground() && device.poll(), POLL_MS);
  const stops = [onForeground(device.refresh), onNetworkChange(device.syncNow), () => clearInterval(poll)];
  device.syncNow();
  return () => stops.forEach((stop) => stop());
}

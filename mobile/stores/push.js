import { recordError } from '#/utils/crashReports';
import { pushGateway } from '#/utils/pushGateway';
import { device } from './device';

/** A remote push is a cue to sync. Gives a function that stops listening. */
export function listenForPushes() {
  pushGateway.register().catch(recordError);
  return pushGateway.onReceive(() => device.syncNow());
}

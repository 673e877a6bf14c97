import { recordError } from '#/utils/platform/crashReports';
import { askToKeepData, keepAppStored, lookForRelease } from '#/utils/platform/installation';
import { device } from './device';

/** Keeps the web app and its data in the browser, and up to date. Gives a function that stops it. */
export function keepInstalled() {
  const { session, sync } = device.stores;
  // Some browsers put the question to the member, so it waits until there is something to keep.
  const askOnceSignedIn = ({ status }, before) =>
    status === 'signedIn' && before?.status !== status && askToKeepData().catch(recordError);
  askOnceSignedIn(session.getState());

  const stops = [
    keepAppStored(),
    session.subscribe(askOnceSignedIn),
    sync.subscribe(
      ({ connection }, before) =>
        connection === 'appTooOld' && before.connection !== connection && lookForRelease(),
    ),
  ];
  return () => stops.forEach((stop) => stop());
}

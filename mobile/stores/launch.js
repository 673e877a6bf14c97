import { create } from 'zustand';
import { recordError, startCrashReports } from '#/utils/platform/crashReports';
import { preloadLazyKit } from '#/utils/platform/lazyKit';
import { preloadPictures } from '#/utils/platform/sharing/sharePicture';
import { giveWayToOtherTabs } from '#/utils/platform/storage/otherTabs';
import { device } from './device';
import { flushDrafts } from './editor/drafts';
import { watchPastedTicks } from './editor/pastedTicks';
import { watchInviteLinks } from './friends/invites';
import { keepInstalled } from './keepInstalled';
import { keepInSync } from './keepInSync';
import { keepPhotosInOrder } from './photos/keepPhotosInOrder';
import { keepRinging } from './reminders/keepRinging';
import { keepTodayCurrent } from './today';

export const useLaunchFailure = create(() => ({ advice: null, action: null }));

function showFailure(error) {
  if (!error.advice) recordError(error);
  const { label, run } = error.remedy ?? { label: 'Try again', run: launch };
  function onPress() {
    useLaunchFailure.setState({ action: { label, busy: true } });
    run().catch(showFailure);
  }
  useLaunchFailure.setState({
    advice: error.advice ?? 'The challenges stored on this device could not be opened.',
    action: { label, onPress },
  });
}

/** Opens the device's database. Called before React's first render, so that the two overlap. */
export async function launch() {
  useLaunchFailure.setState({ advice: null });
  try {
    await device.whenLoaded();
  } catch (error) {
    showFailure(error);
  }
}

/** For the tab that runs the app. Gives a function that stops it. */
export const answerOtherTabs = () =>
  giveWayToOtherTabs(() => {
    flushDrafts();
    return device.whenStored();
  });

/** What runs behind the screens once the first is drawn. Gives a function that stops it all. */
export function startBackgroundWork() {
  startCrashReports();
  require('./tracking/firstTap');
  const stops = [
    keepInSync(),
    keepRinging(),
    keepTodayCurrent(),
    keepPhotosInOrder(),
    watchInviteLinks(),
    watchPastedTicks(),
    preloadLazyKit(),
    preloadPictures(),
    keepInstalled(),
  ];
  return () => stops.forEach((stop) => stop());
}

import { create } from 'zustand';
import { recordError, startCrashReports } from '#/utils/crashReports';
import { preloadEditorKit } from '#/utils/editorKit';
import { preloadPictures } from '#/utils/sharePicture';
import { device } from './device';
import { watchPastedTicks } from './editor/pastedTicks';
import { watchInviteLinks } from './friends/invites';
import { keepInSync } from './keepInSync';
import { keepPhotosInOrder } from './photos/keepPhotosInOrder';
import { keepRinging } from './reminders/keepRinging';
import { keepTodayCurrent } from './today';

export const useLaunchFailure = create(() => ({ advice: null }));

/** Opens the device's database. Called before React's first render, so that the two overlap. */
export async function launch() {
  useLaunchFailure.setState({ advice: null });
  try {
    await device.whenLoaded();
  } catch (error) {
    if (!error.advice) recordError(error);
    useLaunchFailure.setState({
      advice: error.advice ?? 'The challenges stored on this device could not be opened.',
    });
  }
}

/** What runs behind the screens once the first is drawn. Gives a function that stops it all. */
export function startBackgroundWork() {
  startCrashReports();
  const stops = [
    keepInSync(),
    keepRinging(),
    keepTodayCurrent(),
    keepPhotosInOrder(),
    watchInviteLinks(),
    watchPastedTicks(),
    preloadEditorKit(),
    preloadPictures(),
  ];
  return () => stops.forEach((stop) => stop());
}

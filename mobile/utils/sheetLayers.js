import { Platform } from 'react-native';

// Told to dismiss a sheet that has a picker or a share sheet above it, iOS dismisses only that one. The sheet's
// empty layer then stays, and takes every touch. So whatever would take a sheet away waits for these first.

/** How long iOS takes to push a screen or put a picker away, with some to spare. */
export const TRANSITION_MS = 600;

let openSheets = 0;
const above = new Set();
const waiting = [];

function goOnIfClear() {
  if (above.size === 0) for (const run of waiting.splice(0)) run();
}

/** Call as a sheet opens. Gives a function to call as it closes. */
export function noteSheet() {
  openSheets += 1;
  return () => {
    openSheets -= 1;
    above.clear();
    goOnIfClear();
  };
}

/** Call as something opens that `close`, if given, can put away. Gives a function to call as it starts to go. */
export function noteAboveSheet(close) {
  if (Platform.OS !== 'ios' || openSheets === 0) return () => {};
  const layer = { close };
  above.add(layer);
  function gone() {
    above.delete(layer);
    goOnIfClear();
  }
  return () => void setTimeout(gone, TRANSITION_MS);
}

/** For a share sheet, which only the member can close. `show` resolves when they have. */
export async function aboveSheet(show) {
  const leave = noteAboveSheet();
  try {
    return await show();
  } finally {
    leave();
  }
}

/** Calls `run` once nothing lies above a sheet, which is nearly always at once. */
export function whenSheetsMayGo(run) {
  waiting.push(run);
  for (const { close } of above) close?.();
  goOnIfClear();
}

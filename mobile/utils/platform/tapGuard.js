import { Platform } from 'react-native';
import { create } from 'zustand';
import { admitTap, DOUBLE_TAP_MS } from '../doubleTaps';

/** What was tapped a moment ago, so that a second tap may yet follow: "control", "dialog" or null. */
export const useJustTapped = create(() => null);

let timer;

function noteTapOn(what) {
  clearTimeout(timer);
  useJustTapped.setState(what);
  timer = setTimeout(() => useJustTapped.setState(null), DOUBLE_TAP_MS);
}

/**
 * A touch carries its own time, so a busy app does not stretch a double tap into two. Sheets fill the window,
 * so their places are the screen's. A press by a key or a screen reader has no place.
 */
function tapOf(event) {
  const { pageX, pageY, timestamp } = event?.nativeEvent ?? {};
  return pageX === undefined ? null : { x: pageX, y: pageY, time: timestamp };
}

export function admitPress(event, repeats) {
  const tap = tapOf(event);
  if (tap && useJustTapped.getState() === 'dialog') return false;
  if (!admitTap(tap, repeats)) return false;
  if (tap) noteTapOn('control');
  return true;
}

/** Android's dialogs let touches through as soon as they are answered, and do not say where that tap fell. */
export function noteDialogAnswered() {
  if (Platform.OS === 'android') noteTapOn('dialog');
}

import { create } from 'zustand';

const SHOWN_MS = 6000;

/** `second` holds news that came while `toast` offered Undo. */
export const useToast = create(() => ({ toast: null, second: null }));

const timers = {};

const offersUndo = (toast) => toast?.action?.label === 'Undo';

export function hideToast(place = 'toast') {
  clearTimeout(timers[place]);
  useToast.setState({ [place]: null });
}

export function hideAllToasts() {
  hideToast('toast');
  hideToast('second');
}

/**
 * `action` is `{ label, run }`, such as Undo or Retry, and `otherAction`, which has an `icon` too, goes before it.
 * It replaces the toast that is showing, except that only an Undo replaces an Undo.
 */
export function showToast(message, action, otherAction) {
  const toast = { message, action, otherAction };
  const place = offersUndo(useToast.getState().toast) && !offersUndo(toast) ? 'second' : 'toast';
  if (!offersUndo(toast)) hideToast('second');
  clearTimeout(timers[place]);
  useToast.setState({ [place]: toast });
  timers[place] = setTimeout(() => hideToast(place), SHOWN_MS);
}

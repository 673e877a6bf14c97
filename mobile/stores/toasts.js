import { create } from 'zustand';

const SHOWN_MS = 6000;

/** `second` holds news that came while `toast` offered Undo. */
export const useToast = create(() => ({ toast: null, second: null }));

const timers = {};

const offersUndo = (toast) => Boolean(toast?.action?.undoes);

export const undoAction = (run) => ({ label: 'Undo', undoes: true, run });

export function hideToast(place = 'toast') {
  clearTimeout(timers[place]);
  useToast.setState({ [place]: null });
}

/** An Undo left over from an earlier change would now undo the wrong thing. */
export function withdrawUndo() {
  if (offersUndo(useToast.getState().toast)) hideToast();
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

/** Adds a line of good news to the toast that offers Undo. */
export const cheerInToast = (cheer) =>
  useToast.setState(({ toast }) => ({ toast: offersUndo(toast) ? { ...toast, cheer } : toast }));

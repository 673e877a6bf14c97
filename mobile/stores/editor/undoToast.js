import { hideToast, showToast, undoAction, useToast } from '#/stores/toasts';

/** The Editor's Undo toast, which must not outlast the draft that it would change. */
export function createUndoToast() {
  let undo = null;
  return {
    offer(message, run) {
      undo = undoAction(run);
      showToast(message, undo);
    },
    withdraw() {
      if (undo && useToast.getState().toast?.action === undo) hideToast();
    },
  };
}

import { useStore } from 'zustand';
import { useShallow } from 'zustand/react/shallow';
import { device, keep } from '#/stores/device';

const PREFIX = 'draft/';

/** The most typing that a crash can lose. */
const STORE_EVERY_MS = 200;

/** There is one draft for a new challenge, and one for each challenge being edited or copied. */
export function draftKey({ challengeId, copyOf }) {
  if (challengeId) return `${PREFIX}edit/${challengeId}`;
  return copyOf ? `${PREFIX}copy/${copyOf}` : `${PREFIX}new`;
}

/** The Editor's route parameters for a draft's key. */
export function draftParams(key) {
  const [, kind, id] = key.split('/');
  return { edit: { challengeId: id }, copy: { copyOf: id } }[kind];
}

export const useDraftKeys = () =>
  useStore(
    device.stores.kept,
    useShallow((kept) => Object.keys(kept).filter((key) => key.startsWith(PREFIX))),
  );

const waitingFlushes = new Set();

/** Starts to write every draft that is waiting its turn. */
export const flushDrafts = () => waitingFlushes.forEach((flush) => flush());

/** Writes `read()`, a draft or null, to the device soon after each `schedule`. */
export function draftWriter(key, read) {
  let timer = null;
  function cancel() {
    clearTimeout(timer);
    timer = null;
    waitingFlushes.delete(flush);
  }
  function flush() {
    if (timer === null) return;
    cancel();
    keep(key, read());
  }
  function schedule() {
    timer ??= setTimeout(flush, STORE_EVERY_MS);
    waitingFlushes.add(flush);
  }
  return { schedule, flush, cancel };
}

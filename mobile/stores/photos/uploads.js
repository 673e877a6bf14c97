import { useStore } from 'zustand';
import { device } from '#/stores/device';
import { showToast } from '#/stores/toasts';

/** `refusal` says why the server will not take a photo that this device holds. */
export const useUploads = (selector) => useStore(device.stores.photos, selector);

/** Gives a function that stops it. */
export const announceRefusals = () =>
  device.stores.photos.subscribe(({ refusal }, before) => {
    if (refusal && refusal !== before.refusal) showToast(`${refusal} The photo stays on this device.`);
  });

import { create } from 'zustand';

/** The key of this device's one timer: that of rules/tracking/timer.js, with `challengeId`, `itemId` and `rings`. */
export const TIMER = 'timer';

/** `view` is "ring", "asking" how long it really was, or null while the sheet is closed. */
export const useTimerSheet = create(() => ({ view: null }));

export const showTimer = (view = 'ring') => useTimerSheet.setState({ view });

export const hideTimer = () => showTimer(null);

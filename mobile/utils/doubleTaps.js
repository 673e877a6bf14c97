export const DOUBLE_TAP_MS = 350;

/** About half a touch target, so that the middles of neighbouring controls are never the same spot. */
const SAME_SPOT = 24;

/** A finger that is still tapping after this long means it. */
const LONGEST_FLURRY_MS = 1000;

/** The tap that last pressed a control, with `tappedAt`: its time, or that of the latest second tap since. */
let lastPress = null;

/**
 * `tap` is `{ x, y, time }`, or null where a keyboard or a screen reader acts and no finger can slip.
 * A second tap is noted, so that a third is timed from it.
 */
export function isSecondTap(tap) {
  if (!tap || !lastPress) return false;
  const distance = Math.hypot(tap.x - lastPress.x, tap.y - lastPress.y);
  const isSoon =
    tap.time - lastPress.tappedAt < DOUBLE_TAP_MS && tap.time - lastPress.time < LONGEST_FLURRY_MS;
  if (!isSoon || distance > SAME_SPOT) return false;
  lastPress.tappedAt = tap.time;
  return true;
}

/** Whether a tap may press its control. After a control that `repeats`, the next tap counts too. */
export function admitTap(tap, repeats) {
  if (isSecondTap(tap)) return false;
  lastPress = tap && !repeats ? { ...tap, tappedAt: tap.time } : null;
  return true;
}

export const DOUBLE_TAP_MS = 350;

/** About half a touch target, so that the middles of neighbouring controls are never the same spot. */
const SAME_SPOT = 24;

let lastPress = null;

/** `tap` is `{ x, y, time }`, or null where a keyboard or a screen reader acts and no finger can slip. */
export function isSecondTap(tap) {
  if (!tap || !lastPress) return false;
  const distance = Math.hypot(tap.x - lastPress.x, tap.y - lastPress.y);
  return tap.time - lastPress.time < DOUBLE_TAP_MS && distance <= SAME_SPOT;
}

/** Whether a tap may press its control. After a control that `repeats`, the next tap counts too. */
export function admitTap(tap, repeats) {
  if (isSecondTap(tap)) return false;
  lastPress = repeats ? null : tap;
  return true;
}

import { admitPress } from '#/utils/platform/tapGuard';
import { PressTarget } from './PressTarget';

/**
 * The base of every control: a button by default, which shows that it is pressed. A double tap presses it once,
 * and nothing that then appears beneath, unless it `repeats`, as a stepper does.
 */
export function Touchable({ role = 'button', repeats, onPress, ...rest }) {
  const press = (event) => admitPress(event, repeats) && onPress?.(event);
  return <PressTarget role={role} onPress={press} {...rest} />;
}

/** A place that a finger can tap, where keyboards and screen readers have a control of their own for the job. */
export function TapArea({ onPress, ...rest }) {
  return <PressTarget onPress={(event) => admitPress(event) && onPress(event)} {...rest} />;
}

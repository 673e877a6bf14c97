import { Platform, Pressable } from 'react-native';
import { pressedLook } from '#/styles/tokens';
import { admitPress } from '#/utils/tapGuard';

/** In a browser the space bar presses only real buttons, though it is the key for a checkbox, radio or switch. */
const pressOnSpace = (onPress) => (event) => {
  if (event.key !== ' ') return;
  event.preventDefault();
  if (!event.repeat) onPress(event);
};

/**
 * The base of every control: a button by default, which shows that it is pressed. A double tap presses it once,
 * and nothing that then appears beneath, unless it `repeats`, as a stepper does.
 */
export function Touchable({ style, role = 'button', repeats, onPress, ...rest }) {
  const needsSpace = Platform.OS === 'web' && role !== 'button' && !rest.disabled;
  function press(event) {
    if (admitPress(event, repeats)) onPress?.(event);
  }
  return (
    <Pressable
      role={role}
      style={({ pressed }) => [style, pressed && pressedLook]}
      onPress={press}
      onKeyDown={needsSpace ? pressOnSpace(press) : undefined}
      // Without it VoiceOver presses by faking a touch, which could pass for a second tap.
      onAccessibilityTap={rest.disabled ? undefined : press}
      {...rest}
    />
  );
}

/** A place that a finger can tap, where keyboards and screen readers have a control of their own for the job. */
export function TapArea({ onPress, ...rest }) {
  const press = (event) => admitPress(event) && onPress(event);
  return <Pressable accessible={false} tabIndex={-1} onPress={press} {...rest} />;
}

import { Platform, Pressable } from 'react-native';
import { pressedLook } from '#/styles/tokens';

/** In a browser the space bar presses only real buttons, though it is the key for a checkbox, radio or switch. */
const pressOnSpace = (onPress) => (event) => {
  if (event.key !== ' ') return;
  event.preventDefault();
  if (!event.repeat) onPress?.(event);
};

/** The base of every control: a button by default, which shows that it is pressed. */
export function Touchable({ style, role = 'button', ...rest }) {
  const needsSpace = Platform.OS === 'web' && role !== 'button' && !rest.disabled;
  return (
    <Pressable
      role={role}
      style={({ pressed }) => [style, pressed && pressedLook]}
      onKeyDown={needsSpace ? pressOnSpace(rest.onPress) : undefined}
      {...rest}
    />
  );
}

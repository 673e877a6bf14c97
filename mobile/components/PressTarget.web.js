import { StyleSheet, View } from 'react-native';
import { pressedLook } from '#/styles/tokens';

// A browser knows what is pressed. React Native Web's Pressable keeps that in state, with hover and focus, which
// costs a render between the finger lifting and the tick.
const textContent = `[data-control]:not([aria-disabled=true]):active { opacity: ${pressedLook.opacity} }`;
document.head.append(Object.assign(document.createElement('style'), { textContent }));

const CONTROL = { control: '' };

/** A view that can be pressed. With a `role` it is a control, and shows that it is pressed. */
export function PressTarget({ role, disabled, style, onPress, ...rest }) {
  function click(event) {
    event.stopPropagation();
    if (!disabled) onPress(event);
  }

  /** By themselves keys click only a real button, and a held Enter does so again and again. */
  function pressByKey(event) {
    if (event.key !== ' ' && event.key !== 'Enter') return;
    if (role === 'button' && !event.repeat) return;
    event.preventDefault();
    if (!event.repeat) click(event);
  }

  return (
    <View
      role={role}
      aria-disabled={disabled}
      tabIndex={role && !disabled ? 0 : -1}
      dataSet={role && CONTROL}
      style={[!disabled && styles.pressable, style]}
      onClick={click}
      onKeyDown={role && pressByKey}
      {...rest}
    />
  );
}

const styles = StyleSheet.create({ pressable: { cursor: 'pointer', touchAction: 'manipulation' } });

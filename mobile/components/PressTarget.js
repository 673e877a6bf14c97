import { Pressable } from 'react-native';
import { pressedLook } from '#/styles/tokens';

/** A view that can be pressed. With a `role` it is a control, and shows that it is pressed. */
export function PressTarget({ role, style, ...rest }) {
  if (!role) return <Pressable accessible={false} tabIndex={-1} style={style} {...rest} />;
  return (
    <Pressable
      role={role}
      style={({ pressed }) => [style, pressed && pressedLook]}
      // Without it VoiceOver presses by faking a touch, which could pass for a second tap.
      onAccessibilityTap={rest.disabled ? undefined : rest.onPress}
      {...rest}
    />
  );
}

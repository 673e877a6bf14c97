import { StyleSheet } from 'react-native';
import { sizes } from '#/styles/tokens';
import { Icon } from './icons/Icon';
import { Touchable } from './Touchable';

export function IconButton({ icon, label, size = 22, tone, filled, disabled, style, ...rest }) {
  return (
    <Touchable aria-label={label} disabled={disabled} style={[styles.target, style]} {...rest}>
      <Icon name={icon} size={size} tone={disabled ? 'track' : tone} filled={filled} />
    </Touchable>
  );
}

const styles = StyleSheet.create({
  target: { width: sizes.touch, height: sizes.touch, alignItems: 'center', justifyContent: 'center' },
});

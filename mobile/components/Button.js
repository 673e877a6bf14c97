import { ActivityIndicator, View } from 'react-native';
import { themedStyles, useColours } from '#/styles/theme';
import { corners, sizes, space } from '#/styles/tokens';
import { Icon } from './icons/Icon';
import { Text } from './Text';
import { Touchable } from './Touchable';

const TONES = { solid: 'onInk', soft: 'ink', plain: 'ink', danger: 'danger' };

/**
 * `kind` is solid, soft, plain or danger. A `compact` one is drawn small and keeps a full touch
 * target. `name` replaces the label for screen readers, where several buttons share one.
 */
export function Button({
  label,
  name,
  icon,
  kind = 'solid',
  compact,
  disabled,
  busy,
  lines,
  style,
  ...rest
}) {
  const styles = useStyles();
  const colours = useColours();
  const tone = disabled ? 'hint' : TONES[kind];
  return (
    <Touchable
      aria-label={name ?? label}
      aria-busy={busy}
      disabled={disabled || busy}
      style={[styles.target, compact && styles.compactTarget, style]}
      {...rest}
    >
      <View style={[styles.face, styles[disabled ? 'off' : kind], compact && styles.compact]}>
        {busy && <ActivityIndicator aria-hidden size="small" color={colours[tone]} />}
        {icon && !busy && <Icon name={icon} size={compact ? 16 : 18} tone={tone} strokeWidth={2.4} />}
        <Text
          variant={compact ? 'strongLabel' : 'button'}
          tone={tone}
          centred
          numberOfLines={lines}
          style={styles.label}
        >
          {label}
        </Text>
      </View>
    </Touchable>
  );
}

const useStyles = themedStyles((colours) => ({
  target: { minHeight: sizes.touch, minWidth: sizes.touch, maxWidth: '100%', justifyContent: 'center' },
  // Keeps wrapped rows apart once enlarged text has filled the target.
  compactTarget: { paddingVertical: 2 },
  face: {
    minHeight: sizes.action,
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    gap: space.sm,
    paddingHorizontal: space.lg,
    paddingVertical: space.xs,
    borderRadius: corners.action,
  },
  compact: { minHeight: 32, gap: space.xs, paddingHorizontal: space.md, borderRadius: corners.compact },
  label: { flexShrink: 1 },
  solid: { backgroundColor: colours.ink },
  soft: { borderWidth: 1, borderColor: colours.track, backgroundColor: colours.surface },
  danger: { borderWidth: 1, borderColor: colours.track, backgroundColor: colours.surface },
  plain: {},
  off: { backgroundColor: colours.inset },
}));

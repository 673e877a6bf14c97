import { Text as NativeText } from 'react-native';
import { themedStyles } from '#/styles/theme';
import { type } from '#/styles/type';

/** `variant` is a key of `styles/type`, and `tone` one of the colours below. */
export function Text({ variant = 'body', tone = 'ink', centred = false, style, ...rest }) {
  const styles = useStyles();
  return <NativeText style={[styles[variant], styles[tone], centred && styles.centred, style]} {...rest} />;
}

export const Heading = (props) => <Text role="heading" aria-level={2} variant="heading" {...props} />;

const useStyles = themedStyles((colours) => ({
  ...type,
  ink: { color: colours.ink },
  onInk: { color: colours.onInk },
  onInkMuted: { color: colours.onInkMuted },
  muted: { color: colours.muted },
  hint: { color: colours.hint },
  danger: { color: colours.danger },
  centred: { textAlign: 'center' },
}));

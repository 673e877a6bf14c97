import { unstable_createElement as createElement } from 'react-native-web';
import { themedStyles, useScheme } from '#/styles/theme';
import { corners, space } from '#/styles/tokens';
import { type } from '#/styles/type';

/** A browser's own input, for dates and times, which TextInput cannot be. `variant` is a key of `styles/type`. */
export function BrowserInput({ label, variant, ...input }) {
  const styles = useStyles();
  const colorScheme = useScheme();
  const style = [styles.field, type[variant], { colorScheme }];
  return createElement('input', { 'aria-label': label, style, ...input });
}

const useStyles = themedStyles((colours) => ({
  field: {
    width: '100%',
    boxSizing: 'border-box',
    padding: space.md,
    borderWidth: 1,
    borderStyle: 'solid',
    borderColor: colours.track,
    borderRadius: corners.input,
    color: colours.ink,
    backgroundColor: colours.surface,
  },
}));

import { View } from 'react-native';
import { themedStyles } from '#/styles/theme';
import { corners, space } from '#/styles/tokens';
import { Heading } from './Text';

/** A flat, bordered group. `action` is a control beside its title. */
export function Card({ title, action, style, children, ...rest }) {
  const styles = useStyles();
  return (
    <View style={[styles.card, style]} {...rest}>
      {title && (
        <View style={styles.top}>
          <Heading style={styles.title}>{title}</Heading>
          {action}
        </View>
      )}
      {children}
    </View>
  );
}

const useStyles = themedStyles((colours) => ({
  card: {
    gap: space.md,
    padding: space.lg,
    borderWidth: 1,
    borderColor: colours.border,
    borderRadius: corners.card,
    backgroundColor: colours.surface,
  },
  top: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    justifyContent: 'space-between',
    columnGap: space.sm,
  },
  title: { flexShrink: 1 },
}));

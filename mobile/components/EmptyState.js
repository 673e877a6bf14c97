import { ActivityIndicator, View } from 'react-native';
import { themedStyles, useColours } from '#/styles/theme';
import { corners, space } from '#/styles/tokens';
import { Button } from './Button';
import { Icon } from './icons/Icon';
import { Text } from './Text';

/** Says why there is nothing here, and offers the next step as `action`, a Button's props. */
export function EmptyState({ icon, message, detail, action }) {
  const styles = useStyles();
  return (
    <View style={[styles.area, styles.inset]}>
      {icon && <Icon name={icon} size={26} tone="muted" />}
      <Text variant="button" centred>
        {message}
      </Text>
      {detail && (
        <Text variant="label" tone="muted" centred>
          {detail}
        </Text>
      )}
      {action && <Button compact {...action} />}
    </View>
  );
}

export function Loading({ label = 'Loading' }) {
  const styles = useStyles();
  const colours = useColours();
  return <ActivityIndicator aria-label={label} color={colours.ink} style={styles.area} />;
}

const useStyles = themedStyles((colours) => ({
  area: { alignItems: 'center', gap: space.sm, paddingHorizontal: space.lg, paddingVertical: space.xl },
  inset: { borderRadius: corners.card, backgroundColor: colours.inset },
}));

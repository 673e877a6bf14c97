import { View } from 'react-native';
import { themedStyles } from '#/styles/theme';
import { corners, space } from '#/styles/tokens';
import { Button } from './Button';
import { Icon } from './icons/Icon';
import { Text } from './Text';

/** Something the member should know here. `actions` are Buttons' props, the first being the main one. */
export function Banner({ icon = 'circle-alert', message, detail, actions = [] }) {
  const styles = useStyles();
  return (
    <View style={styles.banner}>
      <Icon name={icon} />
      <View style={styles.words}>
        <Text variant="strongLabel">{message}</Text>
        {detail && (
          <Text variant="label" tone="muted">
            {detail}
          </Text>
        )}
        {actions.length > 0 && (
          <View style={styles.actions}>
            {actions.map((action, index) => (
              <Button key={action.label} compact kind={index === 0 ? 'solid' : 'soft'} {...action} />
            ))}
          </View>
        )}
      </View>
    </View>
  );
}

const useStyles = themedStyles((colours) => ({
  banner: {
    flexDirection: 'row',
    gap: space.md,
    padding: space.md,
    borderRadius: corners.input,
    backgroundColor: colours.inset,
  },
  words: { flex: 1, gap: 2 },
  actions: { flexDirection: 'row', flexWrap: 'wrap', columnGap: space.sm },
}));

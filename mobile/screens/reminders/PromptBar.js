import { View } from 'react-native';
import { Button } from '#/components/Button';
import { Icon } from '#/components/Icon';
import { IconButton } from '#/components/IconButton';
import { Text } from '#/components/Text';
import { themedStyles } from '#/styles/theme';
import { corners, space } from '#/styles/tokens';
import { useLargeText } from '#/styles/type';
import { liveRegion } from '#/utils/announce';

/** A question in one low bar. `action` is a Button's props, and `dismiss` is `{ label, onPress }`. */
export function PromptBar({ icon, message, detail, action, dismiss }) {
  const styles = useStyles();
  const largeText = useLargeText();
  return (
    <View style={[styles.bar, largeText && styles.stacked]}>
      {!largeText && <Icon name={icon} />}
      <View {...liveRegion} style={!largeText && styles.words}>
        <Text variant="strongLabel" numberOfLines={2}>
          {message}
        </Text>
        <Text variant="meta" tone="muted" numberOfLines={1}>
          {detail}
        </Text>
      </View>
      <View style={styles.controls}>
        <Button compact {...action} />
        <IconButton icon="x" size={18} tone="muted" {...dismiss} />
      </View>
    </View>
  );
}

const useStyles = themedStyles((colours) => ({
  bar: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.sm,
    paddingLeft: space.md,
    paddingVertical: space.xs,
    borderRadius: corners.input,
    backgroundColor: colours.inset,
  },
  stacked: { flexDirection: 'column', alignItems: 'stretch' },
  words: { flex: 1 },
  controls: { flexDirection: 'row', alignItems: 'center', justifyContent: 'space-between' },
}));

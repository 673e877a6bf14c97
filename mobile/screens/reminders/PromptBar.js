import { View } from 'react-native';
import { Button } from '#/components/Button';
import { IconButton } from '#/components/IconButton';
import { Text } from '#/components/Text';
import { Touchable } from '#/components/Touchable';
import { themedStyles } from '#/styles/theme';
import { corners, sizes, space } from '#/styles/tokens';
import { useLargeText } from '#/styles/type';
import { liveRegion } from '#/utils/announce';

/**
 * A question in one low bar, whose words lead somewhere by `onPress`. `action` is a Button's props, and `more`
 * and `dismiss` are each `{ label, onPress }`.
 */
export function PromptBar({ message, detail, onPress, action, more, dismiss }) {
  const styles = useStyles();
  const largeText = useLargeText();
  const Words = onPress ? Touchable : View;
  return (
    <View style={[styles.bar, largeText && styles.stacked]}>
      <View {...liveRegion} style={!largeText && styles.fill}>
        <Words style={styles.words} {...(onPress && { onPress })}>
          <Text variant="strongLabel" numberOfLines={2}>
            {message}
          </Text>
          <Text variant="meta" tone="muted" numberOfLines={1}>
            {detail}
          </Text>
        </Words>
      </View>
      <View style={styles.controls}>
        <Button compact {...action} />
        {more && <IconButton icon="alarm-clock" size={18} {...more} />}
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
  fill: { flex: 1 },
  words: { minHeight: sizes.touch, justifyContent: 'center' },
  controls: { flexDirection: 'row', alignItems: 'center', justifyContent: 'space-between' },
}));

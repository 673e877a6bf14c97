import { View } from 'react-native';
import { Button } from '#/components/Button';
import { IconButton } from '#/components/IconButton';
import { Text } from '#/components/Text';
import { Touchable } from '#/components/Touchable';
import { themedStyles } from '#/styles/theme';
import { corners, sizes, space } from '#/styles/tokens';
import { useLargeText } from '#/styles/type';
import { liveRegion } from '#/utils/platform/announce';

/**
 * A question in a low bar, whose words lead somewhere by `onPress`. `actions` are Buttons' props, and `more`
 * and `dismiss` are each `{ label, onPress }`. Buttons that would crowd the words go beneath them.
 */
export function PromptBar({ message, detail, onPress, actions, more, dismiss }) {
  const styles = useStyles();
  const stacked = useLargeText() || actions.length > 1;
  const Words = onPress ? Touchable : View;
  const controls = (
    <View style={styles.line}>
      <View style={[styles.buttons, stacked && styles.fill]}>
        {actions.map((action) => (
          <Button key={action.label} compact style={styles.button} {...action} />
        ))}
      </View>
      {more && <IconButton icon="alarm-clock" size={18} {...more} />}
    </View>
  );
  return (
    <View style={styles.bar}>
      <View style={styles.line}>
        <View {...liveRegion} style={styles.fill}>
          <Words style={styles.words} {...(onPress && { onPress })}>
            <Text variant="strongLabel" numberOfLines={2}>
              {message}
            </Text>
            <Text variant="meta" tone="muted" numberOfLines={1}>
              {detail}
            </Text>
          </Words>
        </View>
        {!stacked && controls}
        <IconButton icon="x" size={18} tone="muted" {...dismiss} />
      </View>
      {stacked && controls}
    </View>
  );
}

const useStyles = themedStyles((colours) => ({
  bar: {
    paddingLeft: space.md,
    paddingVertical: space.xs,
    borderRadius: corners.input,
    backgroundColor: colours.inset,
  },
  line: { flexDirection: 'row', alignItems: 'center' },
  fill: { flex: 1 },
  words: { minHeight: sizes.touch, justifyContent: 'center', paddingRight: space.sm },
  buttons: { flexDirection: 'row', flexWrap: 'wrap', columnGap: space.sm },
  button: { flexGrow: 1 },
}));

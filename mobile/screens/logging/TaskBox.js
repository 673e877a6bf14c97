import { StyleSheet, View } from 'react-native';
import { Text } from '#/components/Text';
import { Touchable } from '#/components/Touchable';
import { sizes, space } from '#/styles/tokens';
import { TickBox } from './ChecklistRow';

/** An item as a checkbox, on a card or in a sheet. */
export function TaskBox({ text, detail, done, disabled, onPress }) {
  return (
    <Touchable
      role="checkbox"
      aria-label={text}
      aria-checked={done}
      disabled={disabled}
      style={styles.task}
      onPress={onPress}
    >
      <TickBox done={done} />
      <View style={styles.words}>
        <Text tone={done ? 'muted' : 'ink'}>{text}</Text>
        {detail ? (
          <Text variant="meta" tone="muted">
            {detail}
          </Text>
        ) : null}
      </View>
    </Touchable>
  );
}

const styles = StyleSheet.create({
  task: { minHeight: sizes.touch, flexDirection: 'row', alignItems: 'center', gap: space.md },
  words: { flex: 1, paddingVertical: 4 },
});

import { StyleSheet, View } from 'react-native';
import { Icon } from '#/components/Icon';
import { Sheet } from '#/components/Sheet';
import { Text } from '#/components/Text';
import { space } from '#/styles/tokens';
import { fullDay } from '#/utils/localDays';

/** What was ticked on one day, with its notes. */
export function DaySheet({ day, items, ticks, onClose }) {
  const ticked = items.filter(({ id }) => ticks[id]?.done && ticks[id].day === day);
  return (
    <Sheet title={fullDay(day)} onClose={onClose}>
      {ticked.map(({ id, text }) => (
        <View key={id} accessible style={styles.item}>
          <Icon name="check" />
          <View style={styles.words}>
            <Text>{text}</Text>
            {ticks[id].note ? (
              <Text selectable variant="label" tone="muted">
                {ticks[id].note}
              </Text>
            ) : null}
          </View>
        </View>
      ))}
      {ticked.length === 0 && <Text tone="muted">Nothing is ticked on this day.</Text>}
    </Sheet>
  );
}

const styles = StyleSheet.create({
  item: { flexDirection: 'row', gap: space.md },
  words: { flex: 1, gap: 2 },
});

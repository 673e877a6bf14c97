import { StyleSheet, View } from 'react-native';
import { Text } from '#/components/Text';
import { space } from '#/styles/tokens';
import { useLargeText } from '#/styles/type';

/** Numbers side by side, each `{ value, label }`. */
export function Figures({ figures }) {
  const largeText = useLargeText();
  return (
    <View style={largeText ? styles.stacked : styles.row}>
      {figures.map(({ value, label }) => (
        <View
          key={label}
          accessible
          role="group"
          aria-label={`${label}: ${value}`}
          style={!largeText && styles.figure}
        >
          <Text variant="heading" centred>
            {value}
          </Text>
          <Text variant="meta" tone="muted" centred>
            {label}
          </Text>
        </View>
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  row: { alignSelf: 'stretch', flexDirection: 'row', gap: space.xs },
  stacked: { gap: space.sm },
  figure: { flex: 1 },
});

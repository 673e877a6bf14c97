import { StyleSheet, View } from 'react-native';
import { Text } from '#/components/Text';
import { space } from '#/styles/tokens';
import { useLargeText } from '#/styles/type';

const LONGEST_BESIDE_OTHERS = 16;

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
          style={!largeText && [styles.figure, value.length > LONGEST_BESIDE_OTHERS && styles.alone]}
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
  row: { alignSelf: 'stretch', flexDirection: 'row', flexWrap: 'wrap', gap: space.sm },
  stacked: { gap: space.sm },
  figure: { flexGrow: 1, flexShrink: 1 },
  alone: { flexBasis: '100%' },
});

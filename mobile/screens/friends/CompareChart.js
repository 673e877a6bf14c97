import { StyleSheet, View } from 'react-native';
import Svg, { Rect } from 'react-native-svg';
import { Text } from '#/components/Text';
import { useColours } from '#/styles/theme';
import { space } from '#/styles/tokens';

const BAR = { height: 20, rx: 6 };

/** One bar for each `{ key, name, note, percent, own }`. The words are plain text, so that they scale and wrap. */
export function CompareChart({ bars }) {
  const colours = useColours();
  return (
    <View style={styles.chart}>
      {bars.map(({ key, name, note, percent, own }) => (
        <View
          key={key}
          accessible
          role="img"
          aria-label={[`${name}: ${percent}%`, note].filter(Boolean).join(', ')}
          style={styles.bar}
        >
          <View style={styles.words}>
            <Text variant="button" style={styles.name}>
              {name}
              {note && <Text variant="label" tone="muted">{` · ${note}`}</Text>}
            </Text>
            <Text variant="heading">{percent}%</Text>
          </View>
          <Svg width="100%" height={BAR.height}>
            <Rect {...BAR} width="100%" fill={colours.border} />
            <Rect {...BAR} width={`${percent}%`} fill={own ? colours.ink : colours.outline} />
          </Svg>
        </View>
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  chart: { gap: space.lg },
  bar: { gap: space.xs },
  words: { flexDirection: 'row', alignItems: 'flex-end', gap: space.md },
  name: { flex: 1 },
});

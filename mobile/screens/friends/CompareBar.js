import { hasEnded, stateLabel } from '@tracker/rules/tracking/states';
import { StyleSheet, View } from 'react-native';
import Svg, { Rect } from 'react-native-svg';
import { Text } from '#/components/Text';
import { useColours } from '#/styles/theme';
import { space } from '#/styles/tokens';
import { useLargeText } from '#/styles/type';

const BAR = { height: 20, rx: 6 };

/**
 * The words are plain text, so that they scale and wrap. `progress` is null where there is none to show yet.
 * `children` go in a column of their own.
 */
export function CompareBar({ name, progress, state, count, own, children }) {
  const colours = useColours();
  const largeText = useLargeText();
  const percent = progress === null ? '' : `${progress}%`;
  const saysState = hasEnded({ state }) || !(count || percent);
  const note = [count, saysState && stateLabel({ state })].filter(Boolean).join(', ');
  return (
    <View style={!largeText && styles.row}>
      <View
        accessible
        role="img"
        aria-label={`${name}: ${[percent, note].filter(Boolean).join(', ')}`}
        style={[styles.bar, !largeText && styles.fill]}
      >
        <View style={styles.words}>
          <Text variant="button" style={styles.fill}>
            {name}
            {note ? <Text variant="label" tone="muted">{` · ${note}`}</Text> : null}
          </Text>
          <Text variant="heading">{percent}</Text>
        </View>
        <Svg width="100%" height={BAR.height}>
          <Rect {...BAR} width="100%" fill={colours.border} />
          <Rect {...BAR} width={percent || 0} fill={own ? colours.ink : colours.outline} />
        </Svg>
      </View>
      <View style={!largeText && styles.beside}>{children}</View>
    </View>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'flex-end', gap: space.md },
  bar: { gap: space.xs, paddingBottom: space.xs },
  words: { flexDirection: 'row', alignItems: 'flex-end', gap: space.md },
  fill: { flex: 1 },
  // The same in every row, so that the bars share a scale.
  beside: { width: 100 },
});

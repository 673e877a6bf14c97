import { runningTotal } from '@tracker/rules/charts';
import { daysBetween } from '@tracker/rules/days';
import { countOf } from '@tracker/rules/text';
import { useId } from 'react';
import { StyleSheet, View } from 'react-native';
import Svg, { Circle, Defs, LinearGradient, Path, Stop } from 'react-native-svg';
import { Text } from '#/components/Text';
import { useContentWidth } from '#/hooks/useContentWidth';
import { useColours } from '#/styles/theme';
import { space } from '#/styles/tokens';
import { briefDay, formatSpan } from '#/utils/localDays';
import { ChartCard } from './ChartCard';

const HEIGHT = 132;

/** Keeps the dot at the line's end inside the picture. */
const EDGE = 6;

/** The ticks so far, climbing towards a dashed line at the whole challenge. */
export function RunningTotal({ history, itemCount, today }) {
  const { ink, page, track } = useColours();
  const width = useContentWidth();
  const fadeId = `fade${useId().replace(/\W/g, '')}`;
  const { firstDay, lastDay, tickCount } = history;
  const right = width - EDGE;
  const heightOf = (total) => HEIGHT - EDGE - (total / itemCount) * (HEIGHT - 2 * EDGE);
  const corners = runningTotal(history).map(
    ({ x, total }) => `${(1 + x * (right - 1)).toFixed(1)} ${heightOf(total).toFixed(1)}`,
  );
  const line = `M${corners.join('L')}`;
  const summary = `${tickCount} of ${itemCount} in ${countOf(daysBetween(firstDay, lastDay) + 1, 'day')}`;

  return (
    <ChartCard name="Running total" summary={summary}>
      <View
        accessible
        role="img"
        aria-label={`Line from 0 to ${tickCount}, ${formatSpan(firstDay, lastDay)}`}
      >
        <Text variant="tiny" tone="muted">
          {itemCount}
        </Text>
        <Svg aria-hidden width={width} height={HEIGHT} fill="none">
          <Defs>
            <LinearGradient id={fadeId} x1="0" y1="0" x2="0" y2="1">
              <Stop offset="0" stopColor={ink} stopOpacity={0.18} />
              <Stop offset="1" stopColor={ink} stopOpacity={0.02} />
            </LinearGradient>
          </Defs>
          <Path d={`M0 ${heightOf(itemCount)}H${width}`} stroke={track} strokeDasharray="4 4" />
          <Path d={`M0 ${heightOf(0)}H${width}`} stroke={track} />
          <Path d={`${line}V${heightOf(0)}z`} fill={`url(#${fadeId})`} />
          <Path d={line} stroke={ink} strokeWidth={2} strokeLinejoin="round" strokeLinecap="round" />
          <Circle cx={right} cy={heightOf(tickCount)} r={4} fill={page} stroke={ink} strokeWidth={2} />
        </Svg>
        <View style={styles.axis}>
          <Text variant="tiny" tone="muted">
            {firstDay === lastDay ? 'Start' : briefDay(firstDay, today)}
          </Text>
          <Text variant="tiny" tone="muted">
            {briefDay(lastDay, today)}
          </Text>
        </View>
      </View>
    </ChartCard>
  );
}

const styles = StyleSheet.create({
  axis: { flexDirection: 'row', justifyContent: 'space-between', gap: space.sm },
});
